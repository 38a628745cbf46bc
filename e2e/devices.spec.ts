import { readdirSync, readFileSync } from 'node:fs';
import { expect, line, newId, PHONE, test, TV } from './fixtures';
import { press } from './steps/buttons';
import { openFromMore, openTab } from './steps/navigation';
import { addDish, send, startOrder } from './steps/ordering';
import { ticketCard } from './steps/kitchen';

/** As WebKit's `WakeLock.cpp` has it: no lock until one is asked for during a tap. It also has an audio session, as iOS does. */
const likeAnIpad = () => {
  let wasAskedInTap = false;
  navigator.audioSession = { type: 'auto' };
  window.locks = new Set();
  navigator.wakeLock.request = async () => {
    wasAskedInTap ||= ['click', 'keydown'].includes(window.event?.type);
    if (!wasAskedInTap) throw new DOMException('Permission was denied', 'NotAllowedError');
    const lock = new EventTarget();
    lock.release = async () => window.locks.delete(lock) && lock.dispatchEvent(new Event('release'));
    window.locks.add(lock);
    return lock;
  };
};

const onIpad = async page => {
  await page.addInitScript(likeAnIpad);
  await page.reload();
  return page;
};

const locksOf = page => () => page.evaluate(() => window.locks.size);

test('the kitchen and the pickup screen say that an iPad may sleep, until a tap keeps it awake', async ({ place, device }) => {
  const { pickupToken } = await place.owner.call('createPickupLink', {});
  const cook = await onIpad(await device(place.owner, 'kitchen'));
  const tv = await onIpad(await device(null, `/p/${pickupToken}`, TV));
  for (const [page, warning] of [
    [cook, 'Screen may sleep'],
    [tv, 'Tap to keep the screen awake'],
  ]) {
    await expect(page.getByText(warning)).toBeVisible();
    await page.getByText(warning).click();
    await expect(page.getByText(warning)).toBeHidden();
    await expect.poll(locksOf(page)).toBe(1);

    // The system takes the lock back, as when the battery runs low.
    await page.evaluate(() => window.locks.forEach(lock => lock.release()));
    await page.getByText(/keep the screen awake/).click();
    await expect.poll(locksOf(page)).toBe(1);
  }
  expect(await cook.evaluate(() => navigator.audioSession.type)).toBe('playback');
  await openTab(cook, 'More');
  await expect.poll(locksOf(cook)).toBe(0);
});

test("a kitchen screen keeps a paid order's ticket when its clock is corrected by 5 hours", async ({ place, device }) => {
  const pie = await place.addItem('Pie', 1000);
  const cook = await device(place.owner, 'kitchen');
  await expect(cook.getByRole('heading', { name: 'Kitchen', exact: true })).toBeVisible();
  await cook.evaluate(() => {
    const { now } = Date;
    Date.now = () => now() + 5 * 3_600_000;
  });
  const order = await place.openOrder([line(pie)], { customerName: 'Kim' });
  await place.edit('settleOrder', order, { payments: [{ id: newId(), method: 'card', amountMinor: order.totalMinor }] });
  await expect(ticketCard(cook, 'Kim')).toContainText('Pie');
});

test.describe('a tab on plain http', () => {
  const onLan = link => ({ origin: link.origin.replace('127.0.0.1', 'pos.test'), ...PHONE });

  /** The page that the server gives from now on names another script, as after an upgrade. */
  const upgrade = page =>
    page.route('**/app/index.html', route =>
      route.fulfill({ contentType: 'text/html', body: '<script type="module" src="/app/static/index-next.js"></script>' })
    );

  test('learns of an upgrade when the server is back, and keeps its order through it', async ({ place, device, link }) => {
    await place.addItem('Pie', 1000);
    const page = await device(place.owner, 'orders', onLan(link));
    await press(page, 'New order');
    await startOrder(page);
    await addDish(page, 'Pie');
    await upgrade(page);
    link.drop();
    await send(page);
    await expect(page.getByRole('button', { name: /^Offline/ })).toBeVisible();
    link.restore();
    await press(page, 'Update ready');
    await Promise.all([page.waitForEvent('load'), press(page, 'Update now')]);
    await expect.poll(async () => (await place.snapshot()).tickets).toHaveLength(1);
  });

  test('opens a screen whose old file is gone, by itself after an upgrade and otherwise at Try again', async ({ place, device, link }) => {
    for (const isUpgraded of [true, false]) {
      const page = await device(place.owner, 'more', onLan(link));
      await page.route('**/ReportsScreen-*.js', route => route.fulfill({ status: 404 }));
      await page.reload();
      await page.getByRole('tab', { name: 'More' }).waitFor();
      page.once('domcontentloaded', () => page.unrouteAll());
      if (isUpgraded) await upgrade(page);
      await openFromMore(page, 'Reports');
      if (!isUpgraded) await press(page, 'Try again');
      await expect(page.getByRole('heading', { name: 'Reports' })).toBeVisible();
    }
  });
});

test('an app that is older than its server says so, on the kitchen board too', async ({ place, device }) => {
  const page = await device(place.owner, 'kitchen', PHONE);
  await expect(page.getByRole('heading', { name: 'Kitchen', exact: true })).toBeVisible();
  await page.waitForFunction(() => Object.keys(localStorage).some(key => key.endsWith('/head')));
  await page.routeWebSocket(/live/, socket => socket.onMessage(() => socket.send(JSON.stringify({ seq: 1, events: [], version: 999 }))));
  await page.reload();
  await expect(page.getByRole('alert')).toContainText('Update the app');
  await press(page, 'This app is too old');
  await expect(page.getByText('Waiting changes are kept until then').last()).toBeVisible();
});

test('only a browser that is too old is told so, even when it can run no script', async ({ device }) => {
  const page = await device(null, '', PHONE);
  await expect(page.getByRole('heading', { name: 'Sign in' })).toBeVisible();
  await expect(page.getByText('This browser is too old')).toBeHidden();
  // A unit that this browser does not know stands for the one that an old browser does not.
  await page.route('**/app/**', route =>
    route.request().isNavigationRequest()
      ? route.fulfill({ contentType: 'text/html', body: readFileSync('dist/web/index.html', 'utf8').replace('1rlh', '1unknown') })
      : route.abort()
  );
  await page.reload();
  await expect(page.getByText('This browser is too old')).toBeVisible();
});

test("the first screen's script holds only the words and the parts of react-native-web that it needs", () => {
  const read = files => files.map(file => readFileSync(`dist/web/static/${file}`, 'utf8')).join();
  const first = read(readFileSync('dist/web/index.html', 'utf8').match(/[\w-]+\.js\b/g));
  const all = read(readdirSync('dist/web/static').filter(file => file.endsWith('.js')));
  expect([first.includes('Your orders are safe'), first.includes('Not live'), all.includes('Not live')]).toEqual([true, false, true]);
  // FlashList's built copy is CommonJS, and would keep all of react-native-web, so `vite.config.mjs` takes its source.
  // Nothing uses `ProgressBar`, the only part with this animation.
  const unused = 'translateX(400%)';
  expect(readFileSync('node_modules/react-native-web/dist/exports/ProgressBar/index.js', 'utf8')).toContain(unused);
  expect(all.includes(unused)).toBe(false);
});

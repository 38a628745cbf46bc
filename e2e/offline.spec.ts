import { expect, line, PHONE, TABLET, test } from './fixtures';
import { markReady, ticketCard } from './steps/kitchen';
import { goBack, openTab, screensFetched } from './steps/navigation';
import { addDish, cart, dish, enterPayment, openBill, send, showCart, startOrder } from './steps/ordering';
import { expectTable, openTable } from './steps/tables';

const banner = (page, name = /^Offline/) => page.getByRole('button', { name });
const ONE_WAITING = 'Offline – 1 change waiting';

const orderTakeaway = async (page, customer, dishName, times = 1) => {
  await page.getByRole('button', { name: 'New order' }).first().click();
  await startOrder(page, 'Takeaway', { 'Customer name': customer });
  await addDish(page, dishName, times);
};

for (const [size, options] of Object.entries({ phone: PHONE, tablet: TABLET })) {
  test(`check 8: an order made in airplane mode waits as 1 change and then reaches other devices, on a ${size}`, async ({
    place,
    device,
  }) => {
    await place.addItem('Pie', 1000);
    const [waiter, other] = [await device(place.owner, 'orders', options), await device(await place.hire('Cashier'), 'orders')];
    await screensFetched(waiter);
    await waiter.context().setOffline(true);
    await orderTakeaway(waiter, 'Kim', 'Pie');
    await expect(banner(waiter, ONE_WAITING)).toBeVisible();
    expect((await place.snapshot()).orders).toEqual([]);

    await waiter.context().setOffline(false);
    await expect(other.getByText('Kim')).toBeVisible();
    await expect(banner(waiter)).toBeHidden();
    expect((await place.snapshot()).orders).toMatchObject([{ number: 1, type: 'takeaway', totalMinor: 1050 }]);
  });
}

test('the banner moves nothing under a finger, and settling says No network', async ({ place, device, link }) => {
  const { id } = await place.openOrder([line(await place.addItem('Pie', 1000))]);
  const page = await device(place.owner, `orders/${id}`, { ...PHONE, origin: link.origin });
  await screensFetched(page);
  await addDish(page, 'Pie');
  const controls = [
    dish(page, 'Pie'),
    page.getByRole('button', { name: 'Order actions' }),
    page.getByRole('button', { name: 'Send to kitchen' }),
  ];
  const places = () => Promise.all(controls.map(control => control.boundingBox()));
  const before = await places();
  link.drop();
  await expect(banner(page)).toBeVisible();
  expect(await places()).toEqual(before);
  await openBill(page);
  await expect(page.getByText('No network')).toBeVisible();
});

test('on plain http over a LAN, an offline order takes the next number at its return and never shows another', async ({
  place,
  device,
  link,
}) => {
  const pie = await place.addItem('Pie', 1000);
  await place.addTable('T1');
  await place.openOrder([line(pie)]);
  const page = await device(place.owner, 'tables', { origin: `http://pos.test:${link.port}`, serviceWorkers: 'allow' });
  expect(await page.evaluate(() => [isSecureContext, 'serviceWorker' in navigator])).toEqual([false, false]);
  await screensFetched(page);
  link.drop();
  await openTable(page, 'T1');
  await addDish(page, 'Pie', 2);
  await send(page);
  await expect(banner(page, ONE_WAITING)).toBeVisible();
  await expect(page.getByText('Not in the kitchen yet').first()).toBeVisible();
  await expect(page.getByText(/Order \d/)).toHaveCount(0);

  expect((await place.openOrder([line(pie)])).number).toBe(2);
  link.restore();
  await expect.poll(async () => (await place.snapshot()).tickets).toMatchObject([{ label: 'T1', orderNumber: 3, lines: [{ qty: 2 }] }]);
  await expect(banner(page)).toBeHidden();
});

test('a reload with no network keeps the room and what waits', async ({ place, device, link }) => {
  await place.addItem('Pie', 1000);
  await place.addTable('T1');
  const page = await device(place.owner, 'tables', { origin: link.origin, serviceWorkers: 'allow' });
  await screensFetched(page);
  await page.waitForFunction(() => navigator.serviceWorker.controller && Object.keys(localStorage).some(key => key.endsWith('/head')));
  const devTools = await page.context().newCDPSession(page);
  expect((await devTools.send('Page.getAppManifest')).errors).toEqual([]);
  await devTools.send('Network.clearBrowserCache');
  link.drop();
  await openTable(page, 'T1');
  await addDish(page, 'Pie', 2);

  await page.goto('tables');
  await expectTable(page, 'T1', 'Occupied', '$21.00');
  await expect.poll(() => page.evaluate(() => [...document.fonts].map(font => font.status))).toEqual(['loaded']);
  await banner(page, ONE_WAITING).click();
  await expect(page.getByRole('group', { name: 'T1' })).toContainText('2 × Pie');
  link.restore();
  await expect(page.getByText('Nothing is waiting')).toBeVisible();
  expect((await place.snapshot()).orders).toMatchObject([{ label: 'T1', totalMinor: 2100 }]);
});

test('two tabs make one order of an offline one whose first answer is lost', async ({ place, device, link }) => {
  await place.addItem('Tea', 450);
  const first = await device(place.owner, 'orders', { origin: link.origin });
  const second = await first.context().newPage();
  await second.goto('waiting');
  await Promise.all([first, second].map(screensFetched));
  link.drop();
  await orderTakeaway(first, 'Kim', 'Tea', 2);
  await expect(banner(first, ONE_WAITING)).toBeVisible();

  link.dropOnAnswerTo(/^POST \/orders/);
  link.restore();
  await expect.poll(link.isDown).toBe(true);
  link.restore();
  for (const tab of [first, second]) await expect(banner(tab)).toBeHidden();
  await expect.poll(() => first.evaluate(() => Object.keys(localStorage).filter(key => key.includes('/outbox/')))).toEqual([]);
  expect((await place.snapshot()).orders).toMatchObject([{ number: 1, subtotalMinor: 900, lines: [{ qty: 2 }] }]);
  expect((await place.openOrder([])).number).toBe(2);
  for (const tab of [first, second]) await expect(tab.getByText(/Updated on another device|not saved/)).toHaveCount(0);
});

test('one order whose item was deleted goes to Not saved, and the others arrive once', async ({ place, device, link }) => {
  const [, soup] = [await place.addItem('Pie', 1000), await place.addItem('Soup', 600)];
  const page = await device(place.owner, 'orders', { origin: link.origin });
  await screensFetched(page);
  link.drop();
  for (const [customer, dishName] of Object.entries({ Xavi: 'Pie', Yara: 'Soup', Zoe: 'Pie' })) {
    await orderTakeaway(page, customer, dishName);
    await goBack(page);
  }
  await expect(banner(page, 'Offline – 3 changes waiting')).toBeVisible();
  await place.owner.call('deleteMenuItem', { id: soup.id });

  link.restore();
  await banner(page, '1 change not saved').click();
  await expect(page.getByRole('group', { name: 'Yara' })).toContainText('Soup is not available');
  await expect
    .poll(async () => (await place.snapshot()).orders.map(order => `${order.label} ${order.subtotalMinor}`).sort())
    .toEqual(['Xavi 1000', 'Zoe 1000']);
});

test('a payment whose answer is lost reads Checking payment, and is taken once', async ({ place, device, link }) => {
  const { id } = await place.openOrder([line(await place.addItem('Pie', 1000))]);
  const page = await device(place.owner, `orders/${id}/bill`, { origin: link.origin });
  await enterPayment(page, 'Card');
  await screensFetched(page);
  link.dropOnAnswerTo(/^POST \S+\/payments/);
  await page.getByRole('button', { name: /^Settle/ }).click();
  await expect(banner(page, ONE_WAITING)).toBeVisible();
  await expect(page.getByText('Checking payment').or(page.getByRole('heading', { name: 'Paid' }))).toBeVisible();
  link.restore();
  await expect(banner(page)).toBeHidden();
  await expect(page.getByRole('heading', { name: 'Paid' })).toBeVisible();
  expect((await place.owner.call('getOrder', { id })).payments).toMatchObject([{ method: 'card', amountMinor: 1050 }]);
});

test('a kitchen screen whose link swallows traffic says Not live, and catches up on all it missed', async ({ place, device, link }) => {
  const pie = await place.addItem('Pie', 1000);
  const sendFor = async customerName => place.edit('sendOrder', await place.openOrder([line(pie)], { customerName }));
  const [cancelled, cooked] = [await sendFor('Gone'), await sendFor('Done')];
  const page = await device(await place.hire('Kitchen'), 'kitchen', { origin: link.origin, viewport: { width: 1920, height: 1080 } });
  await expect(ticketCard(page, 'Gone')).toBeVisible();

  link.swallow();
  await markReady(page, 'Done');
  for (const name of ['First', 'Second', 'Third']) await sendFor(name);
  await place.edit('cancelOrder', cancelled, { reason: 'Left' });
  await expect(page.getByText('Not live', { exact: true })).toBeVisible();
  await expect(banner(page, ONE_WAITING)).toBeVisible();
  await expect(ticketCard(page, 'First')).toBeHidden();

  link.restore();
  await expect(page.getByRole('article')).toHaveText([/Gone.*Cancelled/i, /First/, /Second/, /Third/]);
  await expect(page.getByText('Not live', { exact: true })).toBeHidden();
  await expect.poll(async () => (await place.owner.call('getOrder', { id: cooked.id })).status).toBe('ready');
});

test('a new version waits for a person, and the order in hand survives the update', async ({ place, device, link }) => {
  await place.addItem('Pie', 1000);
  const page = await device(place.owner, 'orders', { origin: link.origin, serviceWorkers: 'allow' });
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  await orderTakeaway(page, 'Kim', 'Pie');

  // A worker at another address is a new version to the browser.
  await page.evaluate(() => navigator.serviceWorker.register('/app/sw.js?next').then(() => (window.isFirstLoad = true)));
  await expect(banner(page, 'Update ready')).toBeVisible();
  await addDish(page, 'Pie');
  await showCart(page);
  await expect(cart(page).getByRole('group', { name: '2 × Pie' })).toBeVisible();
  await banner(page, 'Update ready').click();
  expect(await page.evaluate(() => window.isFirstLoad)).toBe(true);

  await Promise.all([page.waitForEvent('load'), page.getByRole('button', { name: 'Update now' }).click()]);
  expect(await page.evaluate(() => navigator.serviceWorker.controller.scriptURL)).toContain('?next');
  await goBack(page);
  await openTab(page, 'Orders');
  await expect(page.getByText('Kim')).toBeVisible();
  expect((await place.snapshot()).orders).toMatchObject([{ subtotalMinor: 2000 }]);
});

import { createHash, X509Certificate } from 'node:crypto';
import { join } from 'node:path';
import { guestLink } from '@pos/domain/orders/guestLinks';
import { startBuiltServer } from '../../scripts/builtServer';
import { chromiumOptions } from '../../scripts/chromium';
import { findProgram } from '../../scripts/programs';
import { signedInPage, TABLET } from '../../scripts/signedInPage';
import { expect, line, openRestaurant, test } from '../fixtures';
import { screensFetched } from '../steps/navigation';
import { expectTable } from '../steps/tables';
import { startCaddy } from './inFront';
import { runCommand } from './service';

/** Has one browser accept what this authority issued, as a tablet does once Caddy's root certificate is installed on it. */
const trusting = certificate => {
  const key = new X509Certificate(certificate).publicKey.export({ type: 'spki', format: 'der' });
  const options = chromiumOptions();
  return {
    ...options,
    args: [...options.args, `--ignore-certificate-errors-spki-list=${createHash('sha256').update(key).digest('base64')}`],
  };
};

test('HTTPS on a local network carries live screens, and a reload with no network', async ({ server, place, playwright }) => {
  test.skip(!findProgram('caddy'), 'Caddy is not installed');
  const [pie, table] = [await place.addItem('Pie', 1000), await place.addTable('T1')];
  const caddy = await startCaddy('https://pos.test', [server.url]);
  const browser = await playwright.chromium.launch(trusting(caddy.issuerCertificate()));
  try {
    const context = await browser.newContext({ ...TABLET, locale: 'en-US', serviceWorkers: 'allow' });
    const [page, guest] = [await signedInPage(context, place.owner, place.id), await context.newPage()];
    await guest.goto(guestLink(caddy.url, 'pickup', (await place.owner.call('createPickupLink', {})).pickupToken));
    await page.goto(`${caddy.url}/app/tables`);
    await screensFetched(page);
    await place.openOrder([line(pie, 2)], { tableId: table.id });
    await place.edit('sendOrder', await place.openOrder([line(pie)]));
    await expectTable(page, 'T1', 'Occupied', '$21.00');
    await expect(guest.getByText('2', { exact: true })).toBeVisible();

    await page.waitForFunction(() => navigator.serviceWorker.controller && Object.keys(localStorage).some(key => key.endsWith('/head')));
    await caddy.stop();
    await page.reload();
    await expectTable(page, 'T1');
    await expect(page.getByRole('button', { name: /^Offline/ })).toBeVisible();
  } finally {
    await browser.close();
    await caddy.stop();
  }
});

test('an open screen follows a restore, and says what time the data went back to', async ({ device }, { outputDir }) => {
  const env = { DATA_DIR: join(outputDir, 'data') };
  const backup = join(outputDir, 'copy.sqlite.gz');
  let server = await startBuiltServer(env);
  try {
    const place = await openRestaurant(server.url);
    const [pie, table] = [await place.addItem('Pie', 1000), await place.addTable('T1')];
    const page = await device(place.owner, 'tables', { origin: server.url });
    await runCommand(['backup', backup], env);
    await place.openOrder([line(pie)], { tableId: table.id });
    await expectTable(page, 'T1', 'Occupied');

    await server.stop();
    await runCommand(['restore', backup], env);
    server = await startBuiltServer({ ...env, PORT: new URL(server.url).port });
    await expect(page.getByRole('alert').filter({ hasText: /the data went back to .*\d:\d\d/ })).toBeVisible();
    await expectTable(page, 'T1', 'Free');
    expect((await place.openOrder([line(pie, 2)], { tableId: table.id })).number).toBe(2);
    await expectTable(page, 'T1', 'Occupied', '$21.00');
    await page.getByRole('button', { name: 'Got it' }).click();
    await page.goto('activity');
    await expect(page.getByText(/went back to/)).toHaveText(/^A backup was restored, and the data went back to .*\d:\d\d[^.]*$/);
  } finally {
    await server.stop();
  }
});

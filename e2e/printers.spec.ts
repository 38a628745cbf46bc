import { textOf } from '../server/src/demo/standIn/mechanism';
import { startStandInPrinter } from '../server/src/demo/standIn/standInPrinter';
import { pairWith, remoteDesk } from '../server/src/printing/remoteDesk';
import { startPrinting } from '../server/src/printing/startPrinting';
import { expect, line, test } from './fixtures';
import { press, pressTopmost } from './steps/buttons';

test('a printer is added and paired from a phone, and its empty roll reaches whoever sent the order', async ({ place, device, server }) => {
  const printer = await startStandInPrinter();
  const paper = () => printer.sheets.map(sheet => textOf(sheet).join(' ')).join('\n');
  for (const name of ['Grill', 'Bar']) await place.owner.call('createStation', { name });
  const page = await device(place.owner, 'kitchen-setup');
  await page.setViewportSize({ width: 375, height: 740 });
  await pressTopmost(page, 'Printers');
  await press(page, 'Add printer');
  await page.getByRole('textbox', { name: 'Name' }).fill('Hot line');
  await page.getByRole('textbox', { name: 'IP address' }).fill('127.000.000.001');
  await page.getByRole('switch', { name: 'Bills and receipts' }).click();
  await page.getByRole('textbox', { name: 'Port' }).fill(String(printer.port));
  await press(page, 'Save');
  await press(page, 'Pair a computer');
  const code = (await page.getByText(/^restaurant-cloud-pos print /).textContent()).split(' ').at(-1);

  const desk = remoteDesk(await pairWith(server.url, code, 'Office PC'));
  const stop = startPrinting({
    desk,
    mayDial: ({ host, port }) => host === printer.host && port === printer.port,
    holderId: 'agent',
    onError() {},
  });
  try {
    await expect(page.getByText('Office PC')).toBeVisible();
    await expect(page.getByRole('group', { name: 'Hot line' })).toContainText('Ready');

    printer.set({ linesLeft: 0 });
    await place.openOrder([line(await place.addItem('Pie', 900))], { customerName: 'Ana', send: true });
    await expect(page.getByText('Hot line: Out of paper. Not printed: Ana.')).toBeVisible({ timeout: 10_000 });
    printer.set({ linesLeft: Infinity });
    await expect.poll(paper).toMatch(/^Ana .* 1 x Pie$/);
    await expect(page.getByText(/Not printed/)).toBeHidden();
  } finally {
    await stop();
    await printer.close();
  }
});

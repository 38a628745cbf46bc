import { expect, line, PHONE, test } from './fixtures';
import { pressTopmost } from './steps/buttons';
import { chooseTable, expectTable, tableTile } from './steps/tables';

test("a block is added and placed, a wide plan fills a phone, and a tab and a paid table show on a colleague's room", async ({
  place,
  device,
}) => {
  const pie = await place.addItem('Pie', 1000);
  const tables = await place.owner.call('createTableRun', { firstLabel: 'T1', lastLabel: 'T15', seats: 4 });
  const [owner, waiter] = [await device(place.owner, 'tables'), await device(await place.hire('Cashier', 'Ben Cole'), 'tables', PHONE)];
  for (const page of [owner, waiter]) await page.getByRole('radio', { name: 'Plan' }).click();
  await expect(waiter.getByRole('button', { name: 'New tab' })).toHaveCount(0);

  await pressTopmost(owner, 'Arrange');
  await pressTopmost(owner, 'Add a block');
  await owner.getByLabel('Label', { exact: true }).fill('Counter');
  await pressTopmost(owner, 'Save');
  await owner.getByRole('button', { name: 'Counter, column 1, row 16' }).press('ArrowRight');
  await expect.poll(async () => (await place.snapshot()).planBlocks[0].x).toBe(1);
  await expect(waiter.getByText('Counter')).toBeVisible();
  const [first, fifth] = [await tableTile(waiter, 'T1').boundingBox(), await tableTile(waiter, 'T5').boundingBox()];
  expect(fifth.y + fifth.height - first.y).toBeGreaterThan(PHONE.viewport.height / 2);

  await pressTopmost(owner, 'Done');
  await pressTopmost(owner, 'Room settings');
  for (const name of ['Named tabs', 'Flag tables for clearing']) {
    await owner.getByRole('switch', { name }).click();
    await expect(owner.getByRole('switch', { name })).toBeChecked();
  }
  await pressTopmost(owner, 'Close');
  await pressTopmost(waiter, 'New tab');
  await waiter.getByLabel('Name', { exact: true }).fill('Red hat');
  await pressTopmost(waiter, 'Open tab');
  await expectTable(owner, 'Red hat', 'Tab', 'Ben Cole');

  const order = await place.openOrder([line(pie)], { tableId: tables[0].id });
  await place.edit('settleOrder', order, { payments: [{ id: order.id, method: 'card', amountMinor: order.totalMinor }] });
  await expectTable(owner, 'T1', 'Free', 'Paid, food to come');
  await chooseTable(owner, 'T1');
  await pressTopmost(owner, 'Served: T1');
  await expectTable(owner, 'T1', 'Needs clearing');
  await pressTopmost(owner, 'Mark as cleared');
  await expect(tableTile(owner, 'T1')).toHaveAccessibleName('T1, Free, 4 seats');
});

import { AxeBuilder } from '@axe-core/playwright';
import { card } from '../server/testing/restaurant';
import { expect, line, PHONE, test } from './fixtures';
import { pressTopmost } from './steps/buttons';
import { markReady, ticketCard } from './steps/kitchen';
import { goBack, openTab } from './steps/navigation';
import { addDish, cartLine, enterPayment, openLine, send } from './steps/ordering';
import { addTables, chooseTable, expectTable, openTable, tableTile } from './steps/tables';

const choose = (page, name) => page.getByRole('radio', { name }).click();
const addRun = (place, firstLabel, lastLabel, more) => place.owner.call('createTableRun', { firstLabel, lastLabel, seats: 4, ...more });

test("a manager watches a waiter's table from its first tap to its bill", async ({ place, device }) => {
  await place.addItem('Pie', 1000);
  const [manager, waiter] = [await device(place.owner, 'tables'), await device(await place.hire('Cashier', 'Ana Ruiz'), 'tables', PHONE)];
  await addTables(manager, 'T1', { lastLabel: 'T3' });

  await openTable(waiter, 'T2');
  await expectTable(manager, 'T2', 'Free', 'Ana Ruiz has this table open');
  await addDish(waiter, 'Pie', 2);
  await expectTable(manager, 'T2', 'Occupied', '$21.00', 'Not sent');
  await send(waiter);
  await expectTable(manager, 'T2', '0 of 2 ready');
  await goBack(waiter);
  await expect(tableTile(manager, 'T2')).not.toHaveAccessibleName(/has this table open/);

  const { tickets } = await place.snapshot();
  await place.owner.call('bumpTicket', { id: tickets[0].id, status: 'ready' });
  await expectTable(manager, 'T2', 'Food ready', '2 of 2 ready');
  await tableTile(manager, 'T2').click({ button: 'right' });
  await expect(manager.getByRole('region', { name: 'T2' }).getByRole('listitem')).toHaveText(/2 × Pie.*Ready/);
  await pressTopmost(manager, 'Mark as served');
  await expectTable(waiter, 'T2', 'Served');

  await tableTile(waiter, 'T2').click({ delay: 900 });
  await Promise.all([waiter.waitForEvent('download'), pressTopmost(waiter, 'Print bill')]);
  await expectTable(manager, 'T2', 'Bill printed');
});

test('two waiters who tap one free table land in one order', async ({ place, device }) => {
  await Promise.all([place.addItem('Pie', 1000), place.addItem('Tea', 200), place.addTable('T1')]);
  const pages = [await device(place.owner, 'tables'), await device(await place.hire('Cashier'), 'tables')];
  for (const page of pages) await openTable(page, 'T1');
  await Promise.all([addDish(pages[0], 'Pie'), addDish(pages[1], 'Tea')]);

  for (const page of pages) for (const name of ['1 × Pie', '1 × Tea']) await expect(cartLine(page, name)).toBeVisible();
  await expect.poll(async () => (await place.snapshot()).orders).toMatchObject([{ label: 'T1', subtotalMinor: 1200 }]);
});

test('tickets follow a merge, a move and a split, and nothing is cooked twice', async ({ place, device }) => {
  const [curry, tables] = [await place.addItem('Curry', 900), await addRun(place, 'T1', 'T5')];
  await place.edit('sendOrder', await place.openOrder([line(curry)], { tableId: tables[1].id }));
  await place.edit('sendOrder', await place.openOrder([line(curry, 4)], { tableId: tables[4].id }));
  const [waiter, kitchen] = [await device(place.owner, 'tables', PHONE), await device(await place.hire('Kitchen'), 'kitchen')];

  await chooseTable(waiter, 'T2');
  await pressTopmost(waiter, 'Merge');
  await choose(waiter, 'T5');
  await pressTopmost(waiter, 'Merge T5 into T2');
  await expectTable(waiter, 'T2', '$47.25');
  await expectTable(waiter, 'T5', 'Free');
  await expect(ticketCard(kitchen, 'T2')).toHaveCount(2);

  await chooseTable(waiter, 'T2');
  await pressTopmost(waiter, 'Move to another table');
  await waiter.getByRole('dialog', { name: 'Move T2 to' }).getByRole('button', { name: 'T1' }).click();
  await expect(ticketCard(kitchen, 'T1')).toHaveCount(2);

  await chooseTable(waiter, 'T1');
  await pressTopmost(waiter, 'Split');
  await waiter.getByRole('checkbox', { name: /Curry/ }).last().click();
  await pressTopmost(waiter, 'Split off 1 item ($9.45)');
  await expect(waiter.getByRole('button', { name: 'Card $9.45' })).toBeVisible();
  await pressTopmost(waiter, 'Back');
  await expectTable(waiter, 'T1', '$47.25', '0 of 5 ready', '+1 bill');
  await expect(kitchen.getByRole('article')).toHaveCount(2);
  await markReady(kitchen, 'T1');
  await expectTable(waiter, 'T1', 'Food ready', '1 of 5 ready');
});

test('a party stays one through a split whose answer is lost, a move, and its bills being paid on another device', async ({
  place,
  device,
  link,
}) => {
  const [curry, [first]] = [await place.addItem('Curry', 900), await addRun(place, 'T1', 'T2')];
  const order = await place.edit('sendOrder', await place.openOrder([line(curry, 3)], { tableId: first.id, guests: 3 }));
  await place.edit('splitOrder', order, { newOrderId: `${order.id}-2`, lines: [{ id: order.lines[0].id, qty: 1 }] });
  const waiter = await device(await place.hire('Cashier'), 'tables', { ...PHONE, origin: link.origin });
  const [till, kitchen] = [await device(place.owner, 'tables'), await device(await place.hire('Kitchen'), 'kitchen')];

  await chooseTable(waiter, 'T1');
  await pressTopmost(waiter, 'Split');
  await pressTopmost(waiter, 'More: Curry');
  link.dropOnAnswerTo(/\/split/);
  await pressTopmost(waiter, 'Split off 1 item ($9.45)');
  await expect(waiter.getByText('No answer yet')).toBeVisible();
  link.restore();
  await expect(waiter.getByText('Split off to T1 (3)')).toBeVisible();
  await pressTopmost(waiter, 'Back');

  await chooseTable(waiter, 'T1');
  await pressTopmost(waiter, 'Move to another table');
  await waiter.getByRole('dialog', { name: 'Move T1 to' }).getByRole('button', { name: 'T2' }).click();
  await expectTable(till, 'T1', 'Free');
  await expect(ticketCard(kitchen, 'T2')).toContainText('T2 (3)');

  // The second bill is open on the till while a colleague takes the first, and is paid with no conflict.
  await chooseTable(till, 'T2');
  await pressTopmost(till, 'Bill: T2 (2)');
  await enterPayment(till, 'Card');
  await place.edit('settleOrder', order, { payments: [card(945)] });
  await expectTable(waiter, 'T2', 'Occupied', '$18.90', '3 guests', '+1 bill');
  await till.getByRole('button', { name: /^Settle/ }).click();
  await expectTable(waiter, 'T2', '$9.45', 'Occupied', '3 guests');
  const last = (await place.snapshot()).orders.find(bill => !bill.closedAt);
  await place.edit('settleOrder', last, { payments: [card(945)] });
  await expectTable(waiter, 'T2', 'Free');
});

test("a phone's plan keeps each table's number, and a flag above the table below", async ({ place, device }) => {
  const [pie, tables] = [await place.addItem('Pie', 1000), await addRun(place, 'Terrace 10', 'Terrace 14')];
  await place.owner.call('updateTable', { id: tables[1].id, x: 0, y: 4 });
  await place.openOrder([line(pie)], { tableId: tables[0].id });
  const [phone, tablet] = [await device(place.owner, 'tables', PHONE), await device(place.owner, 'tables')];
  for (const page of [phone, tablet]) await choose(page, 'Plan');

  const [tile, number] = [tableTile(phone, 'Terrace 11'), tableTile(phone, 'Terrace 11').getByText('11', { exact: true })];
  await expect(number).toBeVisible();
  const [outer, inner] = [await tile.boundingBox(), await number.boundingBox()];
  expect(inner.x + inner.width).toBeLessThanOrEqual(outer.x + outer.width);

  const flag = await tableTile(tablet, 'Terrace 10').locator('..').getByText('Not sent').boundingBox();
  const below = await tableTile(tablet, 'Terrace 11').boundingBox();
  expect(flag.y + flag.height).toBeGreaterThan(below.y);
  const layerOf = label => tableTile(tablet, label).evaluate(node => Number(getComputedStyle(node.parentElement).zIndex));
  expect(await layerOf('Terrace 10')).toBeGreaterThan(await layerOf('Terrace 11'));
});

test('the plan is arranged by mouse, keyboard and touch, and another device follows', async ({ place, device }) => {
  await addRun(place, 'T1', 'T2');
  const [manager, waiter] = [await device(place.owner, 'tables'), await device(await place.hire('Cashier'), 'tables', PHONE)];
  for (const page of [manager, waiter]) await choose(page, 'Plan');
  await pressTopmost(manager, 'Arrange');
  const expectSaved = saved =>
    expect.poll(async () => (await place.snapshot()).tables.find(({ label }) => label === 'T1')).toMatchObject(saved);
  const middleOfT1 = async () => {
    await tableTile(manager, 'T1').hover();
    const { x, y, width } = await tableTile(manager, 'T1').boundingBox();
    return { x: x + width / 2, y: y + width / 2, cell: width / 4 };
  };

  const from = await middleOfT1();
  await manager.mouse.down();
  await manager.mouse.move(from.x + 10.3 * from.cell, from.y + 5.8 * from.cell, { steps: 4 });
  await manager.mouse.up();
  await expectSaved({ x: 10, y: 6 });

  for (const key of ['ArrowRight', 'ArrowRight', 'ArrowUp']) await manager.keyboard.press(key);
  await expectSaved({ x: 12, y: 5 });

  const { x, y, cell } = await middleOfT1();
  const screen = await manager.context().newCDPSession(manager);
  const touch = (type, ...touchPoints) => screen.send('Input.dispatchTouchEvent', { type, touchPoints });
  await touch('touchStart', { x, y });
  for (const cells of [1, 2]) await touch('touchMove', { x, y: y + cells * cell });
  await touch('touchEnd');
  await choose(manager, 'Long');
  await expectSaved({ x: 12, y: 7, shape: 'long' });

  await expect(async () => {
    const [moved, still] = [await tableTile(waiter, 'T1').boundingBox(), await tableTile(waiter, 'T2').boundingBox()];
    const inCells = length => Math.round(length / (still.width / 4));
    expect([moved.x - still.x, moved.y - still.y, moved.width].map(inCells)).toEqual([7, 7, 6]);
  }).toPass();
  await expect(tableTile(waiter, 'T1')).toBeInViewport({ ratio: 1 });
});

for (const colorScheme of ['light', 'dark']) {
  test(`twenty tables in two areas fit a tablet, and all can use them, in ${colorScheme}`, async ({ place, device }) => {
    const [pie, [first, second]] = [await place.addItem('Pie', 1000), await addRun(place, 'T1', 'T14', { area: 'Inside' })];
    await addRun(place, 'P1', 'P6', { area: 'Patio' });
    await place.openOrder([line(pie)], { tableId: first.id, guests: 2 });
    const sent = await place.edit('sendOrder', await place.openOrder([line(pie)], { tableId: second.id }));
    await place.owner.call('printBill', { id: sent.id });
    const page = await device(place.owner, 'tables', { colorScheme });

    for (const label of ['T1', 'T14', 'P6']) await expect(tableTile(page, label)).toBeInViewport({ ratio: 1 });
    await chooseTable(page, 'T1');
    for (const view of ['Grid', 'Plan']) {
      await choose(page, view);
      await expectTable(page, 'T2', 'Bill printed');
      await page.mouse.move(0, 0);
      expect((await new AxeBuilder({ page }).include('[role=main]').withTags(['wcag2a', 'wcag2aa']).analyze()).violations).toEqual([]);
    }
  });
}

test('a large room keeps its place under an order, draws no more of itself, and is current when it is uncovered', async ({
  place,
  device,
}) => {
  await place.addItem('Pie', 1000);
  for (const letter of 'ABC') await addRun(place, `${letter}1`, `${letter}99`);
  const page = await device(place.owner, 'tables');
  const drawnTiles = page.locator('[aria-label^="Actions for"]');
  await tableTile(page, 'A1').hover();
  await page.mouse.wheel(0, 1000);
  await expect(tableTile(page, 'A51')).toBeInViewport({ ratio: 1 });

  await openTable(page, 'A51');
  await addDish(page, 'Pie');
  await expect(cartLine(page, '1 × Pie')).toBeVisible();
  expect(await drawnTiles.count()).toBeLessThan(150);
  await goBack(page);
  await expect(tableTile(page, 'A51')).toBeInViewport({ ratio: 1 });
  await expectTable(page, 'A51', '$10.50');
});

test("the browser's Back takes a table's sheet with it, and asks before it drops a typed note", async ({ place, device }) => {
  await Promise.all([place.addItem('Pie', 1000), place.addTable('T1')]);
  const page = await device(place.owner, 'orders', PHONE);
  await openTab(page, 'Tables');
  await chooseTable(page, 'T1');
  await expect(page.getByRole('dialog', { name: 'T1' })).toBeVisible();
  await page.goBack();
  await expect(page.getByRole('dialog')).toBeHidden();

  await page.goForward();
  await openTable(page, 'T1');
  await addDish(page, 'Pie');
  await openLine(page, '1 × Pie');
  await page.getByRole('textbox', { name: 'Note for the kitchen' }).fill('No crust');
  await page.goBack();
  await pressTopmost(page, 'Keep editing');
  await pressTopmost(page, 'Save');
  await expect(cartLine(page, '1 × Pie')).toContainText('No crust');
});

import { expect, line, newId, PHONE, test } from './fixtures';
import { button, press, pressTopmost } from './steps/buttons';
import { goBack, screensFetched } from './steps/navigation';
import { expectCard, orderCard, takeStep } from './steps/orders';
import { chooseTable, expectTable } from './steps/tables';

test('a party is seated twice, merged under an open Bill and split by seat, and a voided table is freed', async ({
  place,
  device,
  link,
}) => {
  const [pie, wine] = [await place.addItem('Pie', 1000), await place.addItem('Wine', 2000)];
  const [t1, t2, t3] = [await place.addTable('T1'), await place.addTable('T2'), await place.addTable('T3')];
  const till = await device(place.owner, 'tables');
  const waiter = await device(await place.hire('Cashier'), 'tables', { ...PHONE, origin: link.origin });
  const openBills = async () => (await place.snapshot()).orders.filter(order => !order.closedAt);
  await screensFetched(waiter);

  link.drop();
  for (const page of [waiter, till]) {
    await chooseTable(page, 'T1');
    for (const name of ['Seat guests', '4 guests']) await pressTopmost(page, name);
  }
  await expect.poll(openBills).toHaveLength(1);
  link.restore();
  await expect(button(waiter, /^Offline/)).toBeHidden({ timeout: 30_000 });
  await expectTable(waiter, 'T1', '4 guests', 'Olivia Owner');
  const [first, ...others] = await openBills();
  expect([first.tableId, first.guests, others]).toEqual([t1.id, 4, []]);

  const pies = seats => seats.map(seat => line(pie, 1, { seat }));
  await place.edit('addLines', first, { lines: [...pies([1, 2, 3, 4]), line(wine)] });
  await place.edit('sendOrder', first);
  const second = await place.openOrder(pies([1, 2]), { tableId: t2.id, guests: 2, send: true });
  await till.goto(`orders/${second.id}/bill`);
  await expect(button(till, 'Card $21.00')).toBeVisible();
  await chooseTable(waiter, 'T1');
  await pressTopmost(waiter, 'Merge');
  await expect(button(waiter, 'Choose a bill first')).toBeDisabled();
  await waiter.getByRole('radio', { name: /^T2/ }).click();
  await press(waiter, 'Merge T2 into T1');
  await press(till, 'Ask for $84.00');
  await expect(button(till, 'Card $84.00')).toBeVisible();
  await expectTable(waiter, 'T2', 'Free');

  await chooseTable(waiter, 'T1');
  await pressTopmost(waiter, 'Split');
  await expect(waiter.getByText(/^Items with no seat/)).toBeVisible();
  await press(waiter, 'Make 6 bills');
  await expect(button(waiter, 'Card $31.50')).toBeVisible();
  await goBack(waiter);

  const left = await place.openOrder([line(pie)], { tableId: t3.id, send: true });
  await place.edit('voidLine', left, { lineId: left.lines[0].id, reason: 'Left' });
  await expectTable(waiter, 'T3', '$0.00');
  await chooseTable(waiter, 'T3');
  await pressTopmost(waiter, 'Free the table');
  await expectTable(waiter, 'T3', 'Free');
});

test('the board finds orders as people type them, takes an early hand-over, and keeps what has just closed', async ({ place, device }) => {
  const pie = await place.addItem('Pie', 1000);
  const paid = await place.openOrder([line(pie)], { customerName: "O'Brien", customerPhone: '+44 7700 900123' });
  await place.edit('settleOrder', paid, { payments: [{ id: newId(), method: 'card', amountMinor: 1050 }] });
  const [ana, bo] = [
    await place.openOrder([line(pie)], { customerName: 'Ana', send: true }),
    await place.openOrder([], { customerName: 'Bo' }),
  ];
  await place.edit('mergeOrders', ana, { fromOrderId: bo.id, fromVersion: bo.version });
  await place.owner.call('bumpTicket', { id: ana.lines[0].ticketId, status: 'ready' });
  const cashier = await place.hire('Cashier');
  const page = await device(cashier, 'orders');
  for (const [typed, found, missed] of [
    ['obrien', "O'Brien", 'Ana'],
    ['bo', 'Ana', "O'Brien"],
    ['07700', "O'Brien", 'Ana'],
  ]) {
    await page.getByRole('searchbox').fill(typed);
    await expect(orderCard(page, missed)).toBeHidden();
    await expect(orderCard(page, found)).toBeVisible();
  }
  await takeStep(page, 'Collected', "O'Brien");
  await expect.poll(async () => (await place.owner.call('getOrder', { id: paid.id })).handedOverAt).not.toBeNull();
  await page.getByRole('radio', { name: 'Ready to serve' }).click();
  await page.getByRole('searchbox').fill('ana');
  await expect(button(page, 'Take payment: Ana')).toBeVisible();

  for (let count = 0; count < 51; count += 1) await place.openOrder([line(pie)]);
  await page.goto('orders');
  await expectCard(page, "O'Brien", 'Paid');
});

import { screen } from '@testing-library/react-native';
import { said, testRoom } from '../../../testing/testRoom';

const choose = async (room, label, ...buttons) => {
  for (const name of [`Actions for ${label}`, ...buttons]) await room.press(name);
};

it('occupies a table with a guest count, changes the count, hands it over and frees it again', async () => {
  const room = testRoom(['T1']);
  await room.open('tables');
  await choose(room, 'T1', 'Seat guests', '4 guests');
  expect(said('T1')).toBe('T1, Occupied, $0.00, 0 min, 4 guests, Sam');
  await choose(room, 'T1', 'Guests', 'More: Guests', 'Save');
  await choose(room, 'T1', /^Hand over/, 'Alex');
  expect(Object.values(room.api.records.orders)).toMatchObject([{ guests: 14, waiterId: room.api.colleague.id }]);
  await choose(room, 'T1', 'Free the table');
  expect(said('T1')).toBe('T1, Free, 4 seats');
});

it('moves to a free table, and merges only once the choice is confirmed', async () => {
  const room = testRoom(['T1', 'T2', 'T3']);
  await room.seatAndSend('T1', [1]);
  await room.seatAndSend('T2', [4]);
  await room.open('tables');
  await choose(room, 'T1', 'Move to another table');
  expect(screen.queryByRole('button', { name: /^T2$/ })).toBeNull();
  await room.press(/^T3$/);
  expect([said('T1'), said('T3')]).toEqual([expect.stringContaining('Free'), expect.stringContaining('$10.50')]);

  await choose(room, 'T3', 'Merge');
  await room.press(/^T2/, 'radio');
  expect(said('T2')).toContain('Occupied');
  await room.press('Merge T2 into T3');
  expect([said('T2'), said('T3')]).toEqual([expect.stringContaining('Free'), expect.stringContaining('$52.50, 0 min, 0 of 5 ready')]);
});

it('splits part of a line onto a second bill, which stays with its table until it is paid', async () => {
  const room = testRoom(['T1']);
  const order = await room.seatAndSend('T1', [2]);
  await room.open('tables');
  await choose(room, 'T1', 'Split', 'More: Pie', 'More: Pie');
  expect(screen.getByText('Leave at least one item on this bill')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Split' })).toBeDisabled();
  await room.press('Fewer: Pie');
  await room.press('Split off 1 item ($10.50)');
  expect(screen.getByRole('button', { name: 'Card $10.50' })).toBeOnTheScreen();
  await room.press('Back');
  expect(said('T1')).toMatch(/Occupied, \$21.00.*\+1 bill/);

  const settle = ({ id }) =>
    room.meanwhile(() => room.api.act('settleOrder', { id, payments: [{ id, method: 'card', amountMinor: 1050 }] }));
  await settle(order);
  expect(said('T1')).toMatch(/Occupied, \$10.50/);
  await settle(Object.values(room.api.records.orders).find(({ closedAt }) => !closedAt));
  expect(said('T1')).toMatch(/^T1, Free, Paid, food to come/);
});

const splitParty = async room => {
  const order = await room.seatAndSend('T1', [3]);
  await room.api.act('splitOrder', { id: order.id, newOrderId: 'second-bill', lines: [{ id: order.lines[0].id, qty: 1 }] });
  return order;
};
const openBills = room => Object.values(room.api.records.orders).filter(order => !order.closedAt);

it('serves, hands over, moves and merges a whole party, or the one bill that is picked', async () => {
  const room = testRoom(['T1', 'T2', 'T3']);
  const order = await splitParty(room);
  await room.api.act('bumpTicket', { id: order.lines[0].ticketId, status: 'ready' });
  await room.open('tables');
  await choose(room, 'T1', 'Mark as served');
  await choose(room, 'T1', /^Hand over/, 'Sam');
  await choose(room, 'T1', 'Move to another table', /^T2$/);
  expect([said('T1'), said('T2')]).toEqual(['T1, Free, 4 seats', 'T2, Occupied, $31.50, 0 min, Served, Sam, +1 bill']);
  expect(openBills(room).map(bill => bill.waiterId)).toEqual([room.api.user.id, room.api.user.id]);

  await room.meanwhile(() => room.seatAndSend('T3', [1]));
  await choose(room, 'T3', 'Merge');
  expect(screen.getByRole('button', { name: 'Choose a bill first' })).toBeDisabled();
  await room.press(/^T2 · All 2 bills/, 'radio');
  await room.press('Merge T2 into T3');
  expect([said('T2'), said('T3')]).toEqual(['T2, Free, 4 seats', expect.stringContaining('$42.00')]);

  await choose(room, 'T3');
  await room.press('T3 (2)', 'radio');
  await room.press('Move to another table');
  await room.press(/^T1$/);
  expect([said('T1'), said('T3')]).toEqual([expect.stringContaining('$10.50'), expect.stringContaining('$31.50')]);
});

it('lets a waiter free a table whose dishes are all voided', async () => {
  const room = testRoom(['T1'], { permissions: ['orders.create'] });
  const order = await room.seatAndSend('T1', [1]);
  await room.api.act('voidLine', { id: order.id, lineId: order.lines[0].id, reason: 'Left' });
  await room.open('tables');
  await choose(room, 'T1', 'Free the table');
  expect(said('T1')).toBe('T1, Free, 4 seats');
});

it("offers a split at the new bill's total, and checks on a lost answer rather than call it a failure", async () => {
  const room = testRoom(['T1']);
  const order = await room.seatAndSend('T1', [2]);
  await room.api.act('discountOrder', { id: order.id, discountPct: 50 });
  await room.open('tables');
  room.api.loseNextAnswer('splitIntoBills');
  await choose(room, 'T1', 'Split', 'More: Pie', 'Split off 1 item ($5.25)');
  expect(screen.getByText(/^No answer yet/)).toBeOnTheScreen();
  expect(screen.queryByText('No network')).toBeNull();
  await room.meanwhile(async () => room.clock.advance(2000));
  expect(await screen.findByText('Split off to T1 (2)')).toBeOnTheScreen();
  expect(openBills(room)).toHaveLength(2);
});

it('splits onto a free table', async () => {
  const room = testRoom(['T1', 'T2']);
  await room.seatAndSend('T1', [3]);
  await room.open('tables');
  await choose(room, 'T1', 'Split', 'More: Pie');
  for (const name of ['Another table', /^T2$/, 'Move 1 item to T2']) await room.press(name);
  expect([said('T1'), said('T2')]).toEqual([expect.stringContaining('$21.00'), expect.stringContaining('Occupied, $10.50')]);
});

it('moves an item to an occupied table, and says so when that bill has closed meanwhile', async () => {
  const room = testRoom(['T1', 'T2', 'T3']);
  await room.seatAndSend('T1', [3]);
  await room.seatAndSend('T2', [1]);
  const { id } = await room.seatAndSend('T3', [1]);
  await room.open('tables');
  await choose(room, 'T1', 'Split', 'More: Pie', 'Another table', 'T2', 'Move 1 item to T2');
  expect([said('T1'), said('T2')]).toEqual([expect.stringContaining('$21.00'), expect.stringContaining('$21.00')]);

  await choose(room, 'T1', 'Split', 'More: Pie', 'Another table', 'T3');
  await room.meanwhile(() => room.api.act('cancelOrder', { id, reason: 'Left' }));
  expect(screen.getByText(/^T3 has been closed/)).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Split' })).toBeDisabled();
});

it('makes a bill for each seat in one tap, opens the first, and leads from each paid bill to the next', async () => {
  const room = testRoom(['T1']);
  const lines = [1, 2, 3].map(seat => ({ ...room.api.line(room.pie, seat), seat }));
  await room.api.openOrder(lines, { tableId: room.tables.T1.id });
  await room.open('tables');
  await choose(room, 'T1', 'Split', 'Make 3 bills');
  expect(openBills(room).map(bill => `${bill.label} ${bill.totalMinor}`)).toEqual(['T1 1050', 'T1 (2) 2100', 'T1 (3) 3150']);
  for (const name of ['Card $10.50', 'Next: T1 (2)', 'Card $21.00', 'Next: T1 (3)', 'Card $31.50']) await room.press(name);
  expect(openBills(room)).toEqual([]);
});

it("prints every bill of a party from its table's sheet, or only the one that is picked", async () => {
  const room = testRoom(['T1']);
  const order = await splitParty(room);
  await room.api.act('splitOrder', { id: order.id, newOrderId: 'third-bill', lines: [{ id: order.lines[0].id, qty: 1 }] });
  const printed = [];
  room.api.answer('receipt', ({ id }) => {
    printed.push(room.api.records.orders[id].label);
    return { fileName: 'bill.pdf', mediaType: 'application/pdf', bytes: new Uint8Array([1]) };
  });
  await room.open('tables');
  await choose(room, 'T1');
  await room.press('T1 (2)', 'radio');
  await room.press('Print bill');
  expect(printed.splice(0)).toEqual(['T1 (2)']);
  await choose(room, 'T1', 'Print bill');
  expect(printed).toEqual(['T1', 'T1 (2)', 'T1 (3)']);
  expect(openBills(room).map(bill => Boolean(bill.billPrintedAt))).toEqual([true, true, true]);
});

it('says offline which actions need the network, and still takes a guest count', async () => {
  const room = testRoom(['T1', 'T2']);
  await room.seatAndSend('T1', [2]);
  await room.open('tables');
  await room.setOnline(false);
  await choose(room, 'T1');
  for (const name of ['Move to another table', 'Merge', 'Split', 'Print bill'])
    expect(screen.getByRole('button', { name, disabled: true })).toHaveTextContent(/No network/);
  await room.press('Guests');
  await room.press('3 guests');
  expect(said('T1')).toContain('3 guests');
});

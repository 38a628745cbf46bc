import { screen } from '@testing-library/react-native';
import { said, testRoom } from '../../../testing/testRoom';

const TABLET = { width: 1180, height: 820 };

/** Two guests at T1, whose starters are in the kitchen and whose mains and desserts are held. */
const threeCourses = async () => {
  const room = testRoom(['T1']);
  const lines = [1, 2, 3].flatMap(course => [1, 2].map(seat => ({ ...room.api.line(room.pie), course, seat })));
  const { id } = await room.api.openOrder(lines, { tableId: room.tables.T1.id });
  const order = await room.api.act('sendOrder', { id });
  const starters = step =>
    room.meanwhile(() =>
      step === 'served' ? room.api.act('serveLines', { id }) : room.api.act('bumpTicket', { id: order.lines[0].ticketId, status: step })
    );
  const firedCourses = () =>
    Object.values(room.api.records.orders).flatMap(bill => bill.lines.filter(line => line.sentAt).map(line => line.course));
  return { ...room, order, starters, firedCourses };
};

it('says where the meal stands, flags a long gap, and fires the next course on every bill in two taps', async () => {
  const room = await threeCourses();
  const lines = room.order.lines.filter(line => line.seat === 2).map(({ id, qty }) => ({ id, qty }));
  await room.api.act('splitOrder', { id: room.order.id, newOrderId: 'second-bill', lines });
  await room.open('tables');
  await room.starters('ready');
  for (const id of [room.order.id, 'second-bill']) await room.meanwhile(() => room.api.act('serveLines', { id }));
  await room.pass(9 * 60_000);
  expect(said('T1')).toContain('9 min, Starters served 9 min ago, Next: Mains');
  await room.pass(6 * 60_000);
  expect(said('T1')).toContain('Mains due');

  await room.press('Actions for T1');
  await room.press('Fire Mains: T1');
  expect(room.firedCourses().sort()).toEqual([1, 1, 2, 2]);
  expect(said('T1')).toContain('Mains sent 0 min ago, Next: Desserts');
});

it('fires offline, and a second tap in the pane does not fire the dessert', async () => {
  const room = await threeCourses();
  await room.open('tables', { size: TABLET });
  await room.setOnline(false);
  await room.press('Actions for T1');
  await room.press('Fire Mains: T1');
  expect(screen.getByRole('button', { name: 'Fire Desserts: T1' })).toBeDisabled();
  expect(said('T1')).toContain('Not sent');
  await room.setOnline(true);
  await room.pass(5000);
  expect(room.firedCourses()).toEqual([1, 1, 2, 2]);
});

it('names the seats at the pass, and offers Fire on the board once the course before is out', async () => {
  const room = await threeCourses();
  await room.open('orders');
  expect(await screen.findByText('Held: 4 × Pie')).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: /^Fire/ })).toBeNull();
  await room.starters('ready');
  await room.press(/^Ready to serve/, 'radio');
  await room.press('Served: 1 × Pie (Seat 2)');
  expect([screen.queryByText('Seat 1'), screen.queryByText('Seat 2')].map(Boolean)).toEqual([true, false]);
  await room.starters('served');
  await room.press(/^Live/, 'radio');
  await room.press('Fire Mains: T1');
  expect(room.firedCourses()).toEqual([1, 1, 2, 2]);
});

it('shows a table that has paid as free with its food to come, and then as needing to be cleared', async () => {
  const room = testRoom(['T1']);
  room.api.records.restaurant.marksClearing = true;
  room.api.answer('clearTable', ({ id }) =>
    room.api.emit({ type: 'table.changed', record: { ...room.api.records.tables[id], needsClearing: false } })
  );
  const { id, lines } = await room.seatAndSend('T1', [1]);
  await room.api.act('settleOrder', { id, payments: [{ id, method: 'card', amountMinor: 1050 }] });
  await room.open('tables');
  expect(said('T1')).toBe('T1, Free, Paid, food to come, 0 min, 0 of 1 ready, Alex');
  await room.meanwhile(() => room.api.act('bumpTicket', { id: lines[0].ticketId, status: 'ready' }));
  expect(said('T1')).toContain('Food ready');
  for (const name of ['Actions for T1', 'Served: T1']) await room.press(name);
  expect(said('T1')).toBe('T1, Free, Needs clearing, 4 seats');
  for (const name of ['Actions for T1', 'Mark as cleared']) await room.press(name);
  expect(said('T1')).toBe('T1, Free, 4 seats');
});

it('opens a tab under a name that is not taken, shows it with the room, and moves it to a table', async () => {
  const room = testRoom(['T1']);
  room.api.records.restaurant.usesTabs = true;
  await room.api.openOrder([room.api.line(room.pie)], { type: 'dine_in', customerName: 'Zoë' });
  await room.open('tables');
  expect(said('Zoë')).toMatch(/^Zoë, Tab, \$10.50/);
  await room.press('New tab');
  await room.type('Name', ' zoë ');
  await room.press('Open tab');
  expect(Object.keys(room.api.records.orders)).toHaveLength(1);
  await room.type('Name', 'Red hat');
  for (const name of ['Open tab', 'Back']) await room.press(name);
  expect(said('Red hat')).toMatch(/^Red hat, Tab, \$0.00/);
  expect(screen.getByRole('checkbox', { name: 'Occupied: 0' })).toBeOnTheScreen();

  for (const name of ['Actions for Zoë', 'Move to another table', /^T1$/]) await room.press(name);
  expect(said('T1')).toMatch(/Occupied, \$10.50/);
  expect(screen.queryByRole('button', { name: 'Actions for Zoë' })).toBeNull();
});

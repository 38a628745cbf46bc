import { MINUTE_MS } from '@pos/domain/time/durations';
import { fireEvent, screen, within } from '@testing-library/react-native';
import { TABLET } from '../../testing/renderApp';
import { said, shownTables, testRoom, tile } from '../../testing/testRoom';

it('adds a run of tables to an empty room, and says beside the label when one is taken', async () => {
  const room = testRoom([]);
  await room.open('tables');
  await room.press('Add tables');
  await room.type('Label', 'T9');
  await room.type('Up to (optional)', ' 11 ');
  await room.type('Area', 'Patio');
  await room.press('Save');
  expect(shownTables()).toEqual(['T9', 'T10', 'T11']);

  await room.press('Add tables');
  await room.type('Label', 't10');
  await room.press('Save');
  expect(screen.getByText('There is already a table called T10')).toBeOnTheScreen();
  await room.meanwhile(() => fireEvent.changeText(screen.getByLabelText('Label'), 'Bar'));
  await room.press('Save');
  expect(shownTables()).toEqual(['Bar', 'T9', 'T10', 'T11']);
  expect(screen.getByRole('heading', { name: 'Patio' })).toBeOnTheScreen();
});

it.each([
  ['Orders', []],
  ['Tables', ['T1']],
])('starts a food truck on %s when its tables are %j', async (name, labels) => {
  await testRoom(labels, { restaurant: { outletType: 'food_truck' } }).open();
  expect(await screen.findByRole('heading', { name })).toBeOnTheScreen();
});

it('follows a table from free to billed, and tells of late and ready food together', async () => {
  const room = testRoom(['T1'], { restaurant: { warnAfterMinutes: 1, lateAfterMinutes: 2 } });
  const { api, meanwhile } = room;
  await room.open('tables');
  expect(said('T1')).toBe('T1, Free, 4 seats');

  let order;
  await meanwhile(async () => (order = await room.seat('T1', [3, 2], { guests: 2 })));
  expect(said('T1')).toBe('T1, Occupied, $52.50, 0 min, Not sent, 2 guests, Alex');
  await meanwhile(() => api.act('sendOrder', { id: order.id }));
  await room.pass(2 * MINUTE_MS);
  expect(said('T1')).toBe('T1, Occupied, $52.50, 2 min, Late by 1 min, 0 of 5 ready, 2 guests, Alex');
  await meanwhile(() => api.act('bumpTicketLine', { id: order.lines[0].id, status: 'ready' }));
  expect(said('T1')).toContain('Late by 1 min, Food ready, 3 of 5 ready');
  for (const shown of ['Occupied', '$52.50', '2 min', 'Late by 1 min', 'A']) expect(within(tile('T1')).getByText(shown)).toBeOnTheScreen();

  await meanwhile(() => api.act('bumpTicketLine', { id: order.lines[1].id, status: 'ready' }));
  await room.press('Actions for T1');
  await room.press('Mark as served');
  await meanwhile(() => api.act('printBill', { id: order.id }));
  expect(said('T1')).toBe('T1, Bill printed, $52.50, 2 min, Served, 2 guests, Alex');
});

it('says that a course is held once the one before it is served, and offers to undo the serving', async () => {
  const room = testRoom(['T1']);
  const { api, pie } = room;
  const { id } = await api.openOrder([api.line(pie), { ...api.line(pie, 2), held: true }], { tableId: room.tables.T1.id });
  const { lines } = await api.act('sendOrder', { id });
  await api.act('bumpTicketLine', { id: lines[0].id, status: 'ready' });
  await room.open('tables');
  for (const name of ['Actions for T1', 'Mark as served']) await room.press(name);
  expect(said('T1')).toContain('0 min, 2 held');
  await room.press('Undo');
  expect(said('T1')).toContain('Food ready');
});

it('filters by each figure of the summary and by My tables', async () => {
  const room = testRoom(['T1', 'T2', 'T3']);
  await room.seat('T1', [1], { guests: 3 });
  await room.api.act('editOrder', { id: (await room.seatAndSend('T2', [2])).id, waiterId: room.api.user.id });
  await room.open('tables');

  const kept = {
    'Free: 1': ['T3'],
    'Occupied: 2': ['T1', 'T2'],
    'Guests: 3': ['T1'],
    'Open total: $31.50': ['T1', 'T2'],
    'Attention: 1': ['T1'],
  };
  for (const [figure, labels] of Object.entries(kept)) {
    await room.press(figure, 'checkbox');
    expect(shownTables()).toEqual(labels);
  }
  await room.press('My tables', 'checkbox');
  await room.press('Show all tables');
  expect(shownTables()).toHaveLength(3);
  await room.press('My tables', 'checkbox');
  expect(shownTables()).toEqual(['T2']);
});

it('writes nothing for a tap on a free table, and tells colleagues of it', async () => {
  const room = testRoom(['T1']);
  await room.open('tables');
  await room.press(/^T1, /);
  await screen.findByRole('button', { name: /^Pie/ });
  expect(room.api.announced.at(-1)).toMatchObject({ tableId: room.tables.T1.id });
  expect(room.api.records.tables[room.tables.T1.id].status).toBe('free');
});

it('shows who has a table open, until they leave', async () => {
  const room = testRoom(['T1', 'T2']);
  const order = await room.seat('T2', [1]);
  await room.open('tables');
  await room.meanwhile(() => room.api.setPresence({ orderId: 'a-draft-order', tableId: room.tables.T1.id }));
  expect(said('T1')).toBe('T1, Free, 4 seats, Alex has this table open');
  await room.meanwhile(() => room.api.setPresence({ orderId: order.id }));
  expect([said('T1'), said('T2')].map(words => words.includes('has this table open'))).toEqual([false, true]);
  await room.meanwhile(() => room.api.setPresence({}));
  expect(said('T2')).not.toContain('has this table open');
});

it('renames and deletes from a long press, but deletes no table with an open order', async () => {
  const room = testRoom(['T1', 'T2']);
  await room.seat('T1', [1]);
  await room.open('tables');
  fireEvent(tile('T1'), 'longPress');
  expect(screen.getByRole('button', { name: 'T1 has an open order, so it cannot be deleted' })).toBeDisabled();
  await room.press('Rename or edit');
  await room.type('Label', 'Window');
  await room.press('Save');

  fireEvent(tile('T2'), 'longPress');
  await room.press('Delete table');
  await room.press('Delete');
  expect(shownTables()).toEqual(['Window']);
});

it('offers a waiter no way to change the room', async () => {
  const room = testRoom(['T1'], { permissions: ['orders.create'] });
  await room.open('tables');
  await room.press('Plan', 'radio');
  expect(screen.queryAllByRole('button', { name: /Add|Arrange/ })).toEqual([]);
  fireEvent(tile('T1'), 'longPress');
  expect(screen.getByRole('button', { name: 'Seat guests' })).toBeOnTheScreen();
  expect(screen.queryAllByRole('button', { name: /Add|Rename|Delete/ })).toEqual([]);
});

it('shows no money to someone who only manages tables, and answers their tap with the sheet', async () => {
  const room = testRoom(['T1'], { permissions: ['tables.manage'] });
  await room.seat('T1', [1]);
  await room.open('tables');
  await room.press('T1, Occupied, 4 seats');
  expect(screen.getByRole('button', { name: /Delete table/ })).toBeDisabled();
  expect(screen.queryByText(/\$/)).toBeNull();
});

it("lists what needs attention beside a wide room, and then the chosen table's lines", async () => {
  const room = testRoom(['T1', 'T2']);
  const order = await room.seatAndSend('T2', [2]);
  await room.api.act('addLines', { id: order.id, lines: [room.api.line(room.pie)] });
  await room.open('tables', { size: TABLET });
  await room.press(/^T2 · Not sent/);
  for (const shown of ['2 × Pie', 'Sent', '1 × Pie']) expect(screen.getByText(shown)).toBeOnTheScreen();
  await room.meanwhile(() => room.api.act('bumpTicket', { id: order.lines[0].ticketId, status: 'preparing' }));
  expect(screen.getByText('Preparing')).toBeOnTheScreen();
});

describe('the plan', () => {
  const touch = (pageX, pageY) => ({ nativeEvent: { pageX, pageY } });
  const arrange = async () => {
    const room = testRoom(['T1', 'T2']);
    await room.open('tables');
    await room.press('Plan', 'radio');
    await room.press('Arrange');
    const drag = async (label, dx, dy) => {
      fireEvent(tile(label), 'responderGrant', touch(100, 100));
      fireEvent(tile(label), 'responderMove', touch(100 + dx / 2, 100 + dy / 2));
      fireEvent(tile(label), 'responderRelease', touch(100 + dx, 100 + dy));
      await room.meanwhile();
    };
    return { ...room, drag, saved: label => room.api.records.tables[room.tables[label].id] };
  };

  it('snaps a dragged table to the grid, and saves its shape, its size and its steps', async () => {
    const room = await arrange();
    // A cell is 15 wide on a phone.
    await room.drag('T1', 32, 101);
    expect(room.saved('T1')).toMatchObject({ x: 2, y: 7 });
    await room.press('Round', 'radio');
    await room.press('Large', 'radio');
    await room.press('Move right');
    expect(room.saved('T1')).toMatchObject({ x: 3, y: 7, shape: 'round', size: 'large' });
  });

  it('puts a table back, and says why, when its move cannot be saved', async () => {
    const room = await arrange();
    await room.setOnline(false);
    await room.drag('T1', 0, 90);
    expect(screen.getByText('No network')).toBeOnTheScreen();
    expect(tile('T1')).toHaveStyle({ top: 0 });
  });
});

import { diningRoom } from '../../testing/diningRoom';

let room;
/** Six guests at T1, who split their bill three ways after 40 minutes. */
beforeEach(() => {
  room = diningRoom();
  room.sent('a', 4, { tableId: 'T1', guests: 6 });
  room.wait(40);
  room.split('a', 'b');
  room.split('a', 'c');
});

describe('paying', () => {
  it.each(['abc', 'acb', 'bac', 'cba'])('keeps the table, its guests and its time until the last bill, in the order %s', ids => {
    for (const id of ids) {
      expect(room.glance('T1')).toMatchObject({ table: { status: 'occupied' }, guests: 6, minutes: 40 });
      room.pay(id);
    }
    expect(room.table('T1')).toMatchObject({ status: 'free', currentOrderId: null, secondBills: 0 });
  });

  it('passes the table to the next bill, which whoever is paying it does not notice', () => {
    const { label, version, totalMinor, guests } = room.order('b');
    room.pay('a');
    expect(room.order('b')).toMatchObject({ tableId: 'T1', originTableId: null, label, version, totalMinor, guests });
    expect(room.table('T1')).toMatchObject({ currentOrderId: 'b', secondBills: 1 });
    expect(() => room.sent('next', 1, { tableId: 'T1' })).toThrow('T1 already has an open order');
  });

  it('takes a new count of guests for the whole table', () => {
    room.pay('a');
    room.run('editOrder', 'b', { guests: 2 });
    expect(room.glance('T1').guests).toBe(2);
  });

  it('never gives two open bills one label', () => {
    room.run('addLines', 'b', { lines: [{ id: 'more', menuItemId: 'pie', qty: 1 }] });
    room.pay('a');
    room.split('b', 'd');
    expect(room.labelsAt('T1')).toEqual(['T1 (2)', 'T1 (3)', 'T1 (4)']);
  });

  it("marks the table when any of the party's bills is printed", () => {
    room.run('printBill', 'c');
    expect(room.table('T1').status).toBe('billed');
  });
});

describe('moving', () => {
  it.each([
    ['a', {}],
    ['b', { oneBill: false }],
  ])('takes every bill and its food along, from bill %s with %j', (id, more) => {
    room.run('moveOrder', id, { tableId: 'T2', ...more });
    expect([room.labelsAt('T1'), room.labelsAt('T2')]).toEqual([[], ['T2', 'T2 (2)', 'T2 (3)']]);
    expect(
      room
        .ticketLines()
        .map(line => line.label)
        .sort()
    ).toEqual(['T2', 'T2 (2)', 'T2 (3)']);
    expect(room.table('T1')).toMatchObject({ status: 'free', secondBills: 0 });
    expect(room.glance('T2')).toMatchObject({ totalMinor: 4000, minutes: 40, table: { currentOrderId: 'a', secondBills: 2 } });
  });

  it('leaves the table to the next bill when its holder moves alone', () => {
    room.run('moveOrder', 'a', { tableId: 'T2', oneBill: true });
    expect([room.labelsAt('T1'), room.labelsAt('T2')]).toEqual([['T1 (2)', 'T1 (3)'], ['T2']]);
    expect([room.table('T1').currentOrderId, room.glance('T1').minutes]).toEqual(['b', 40]);
  });

  it('takes a second bill alone unless told otherwise', () => {
    room.run('moveOrder', 'b', { tableId: 'T2' });
    expect([room.labelsAt('T1'), room.labelsAt('T2')]).toEqual([['T1', 'T1 (3)'], ['T2']]);
  });
});

describe('merging', () => {
  beforeEach(() => room.sent('new', 1, { tableId: 'T2', guests: 2 }));

  it('brings the whole party, and keeps the time of those who sat down first', () => {
    room.run('mergeOrders', 'new', { fromOrderId: 'a' });
    expect([room.table('T1').status, room.labelsAt('T2')]).toEqual(['free', ['T2', 'T2 (2)', 'T2 (3)']]);
    expect(room.glance('T2')).toMatchObject({ totalMinor: 5000, guests: 8, minutes: 40 });
    room.pay('b');
    room.pay('c');
    expect(room.glance('T2').minutes).toBe(40);
  });

  it('brings one bill when asked, and counts its guests once', () => {
    room.run('mergeOrders', 'new', { fromOrderId: 'a', oneBill: true });
    expect([room.labelsAt('T1'), room.table('T1').currentOrderId]).toEqual([['T1 (2)', 'T1 (3)'], 'b']);
    expect([room.glance('T1').guests, room.glance('T2').guests]).toEqual([0, 8]);
  });

  it("leaves a party's other bills as they are when two of its own are joined", () => {
    room.run('mergeOrders', 'c', { fromOrderId: 'a' });
    expect([room.labelsAt('T1'), room.table('T1').currentOrderId]).toEqual([['T1', 'T1 (2)'], 'c']);
  });
});

it('seats a second bill that arrives after its table was freed', () => {
  room.sent('late', 1, { type: 'dine_in', originTableId: 'T3' });
  expect([room.labelsAt('T3'), room.table('T3').currentOrderId]).toEqual([['T3'], 'late']);
});

it('lets a waiter cancel a bill only once all of its dishes are voided', () => {
  room.sent('gone', 1, { tableId: 'T3' });
  const free = () => room.run('cancelOrder', 'gone', {}, ['orders.create']);
  expect(free).toThrow("You don't have permission");
  room.run('voidLine', 'gone', { lineId: room.order('gone').lines[0].id, reason: 'Left' });
  free();
  expect(room.table('T3').status).toBe('free');
});

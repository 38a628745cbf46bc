import { diningRoom } from '../../testing/diningRoom';
import { byId } from '../records/byId';

const charge = more => ({ name: more.id, orderTypes: ['dine_in'], minGuests: 6, pct: null, amountMinor: null, ...more });
const CHARGES = byId([charge({ id: 'gratuity', gratuity: true, pct: 18 }), charge({ id: 'room', amountMinor: 1000 })]);

const partyOfSix = (records = {}) => {
  const room = diningRoom(records);
  room.sent('a', 6, { tableId: 'T1', guests: 6 });
  const pies = (id, qty = 1, more = {}) => ({ id, lines: [{ id: room.order('a').lines[0].id, qty }], ...more });
  const split = (...bills) => room.run('splitIntoBills', 'a', { bills });
  return { ...room, pies, split, totals: ids => [...ids].map(id => room.order(id).totalMinor) };
};

it('makes six bills at once, each with a label and a number of its own, and cooks nothing again', () => {
  const room = partyOfSix();
  const { tickets, activity } = room.split(...[...'bcdef'].map(id => room.pies(id)));
  expect(room.labelsAt('T1')).toEqual(['T1', 'T1 (2)', 'T1 (3)', 'T1 (4)', 'T1 (5)', 'T1 (6)']);
  expect([...'abcdef'].map(id => room.order(id).number)).toEqual([1, 2, 3, 4, 5, 6]);
  expect(room.totals('abcdef')).toEqual(Array(6).fill(1000));
  expect(tickets.map(ticket => ticket.lines.map(line => line.qty))).toEqual([Array(6).fill(1)]);
  expect(room.glance('T1')).toMatchObject({ guests: 6, secondBills: 5, totalMinor: 6000 });
  expect(activity.detail.newOrderIds).toBe('b c d e f');
});

it('shares a discount and the charges between the bills to the cent', () => {
  const room = partyOfSix({ charges: CHARGES });
  room.run('discountOrder', 'a', { discountMinor: 600 });
  // 5400, with 972 of gratuity and 1000 for the room.
  expect(room.totals('a')).toEqual([7372]);
  room.split(room.pies('b', 2), room.pies('c', 2));
  expect(room.totals('abc').sort()).toEqual([2457, 2457, 2458]);
});

it("moves a dish to an occupied table with its discount, and with none of its party's charges", () => {
  const room = partyOfSix({ charges: CHARGES });
  room.sent('other', 2, { tableId: 'T2', guests: 2 });
  room.run('discountOrder', 'a', { discountPct: 10 });
  room.run('discountOrder', 'other', { discountPct: 50 });
  const { version } = room.order('other');
  const { activity } = room.split(room.pies('other', 1, { existing: true }));
  expect(room.totals(['a', 'other'])).toEqual([4500 + 810 + 1000, 1000 + 900]);
  expect(room.order('other')).toMatchObject({ version: version + 1, guests: 2, charges: [] });
  expect(activity).toMatchObject({ action: 'order.dishes_moved', detail: { to: 'T2', lines: '1 × Pie' } });
});

it("keeps a party's total when a dish goes to another of its bills", () => {
  const room = partyOfSix({ charges: CHARGES });
  room.split(room.pies('b', 2));
  room.split(room.pies('b', 1, { existing: true }));
  expect(room.totals('ab')).toEqual([4040, 4040]);
});

it('refuses the whole split when any part of it cannot be made', () => {
  const room = partyOfSix();
  room.sent('paid', 1, { tableId: 'T3' });
  room.pay('paid');
  const atT2 = { tableId: 'T2' };
  expect(() => room.split(room.pies('b', 1, atT2), room.pies('c', 1, atT2))).toThrow('T2 already has an open order');
  expect(() => room.split(room.pies('b', 3), room.pies('c', 3))).toThrow('Leave at least one item');
  expect(() => room.split(room.pies('b'), room.pies('paid', 1, { existing: true }))).toThrow('T3 has been closed');
  expect(() => room.split(room.pies('a', 1, { existing: true }))).toThrow('Only two orders');
  room.run('takePayment', 'a', { newId: 'card', method: 'card', amountMinor: 4500 });
  expect(() => room.split(room.pies('b'), room.pies('c'))).toThrow('Payments have been taken');
  expect(room.labelsAt('T1')).toEqual(['T1']);
});

it('gives each bill of a tab a name of its own', () => {
  const room = diningRoom();
  room.sent('a', 5, { type: 'dine_in', customerName: 'Red hat' });
  room.run('splitOrder', 'a', { newOrderId: 'b', lines: [{ id: room.order('a').lines[0].id, qty: 2 }] });
  room.split('b', 'c');
  room.split('a', 'd');
  expect([...'abcd'].map(id => room.order(id).label)).toEqual(['Red hat', 'Red hat (2)', 'Red hat (3)', 'Red hat (4)']);
});

describe('a table with seats', () => {
  const withSeats = (room, id, tableId, seats, more = {}) => {
    const lines = seats.flatMap(seat => [1, 2].map(course => ({ id: `${id}${seat}.${course}`, menuItemId: 'pie', qty: 1, seat, course })));
    room.run('createOrder', id, { type: 'dine_in', tableId, lines, send: true, ...more });
  };
  const seatsOn = (room, id) => [...new Set(room.order(id).lines.map(line => line.seat))];
  const seatTwo = { id: 'b', lines: ['a2.1', 'a2.2'].map(id => ({ id, qty: 1 })) };

  it("still tells the kitchen of every bill's held course after a split, until it is fired or leaves the table", () => {
    const room = diningRoom();
    const toCome = ({ tickets }) => tickets.find(ticket => ticket.seq === 1).toCome.map(dish => dish.id);
    withSeats(room, 'a', 'T1', [1, 2]);
    expect(toCome(room.run('splitIntoBills', 'a', { bills: [seatTwo] }))).toEqual(['a1.2', 'a2.2']);
    expect(toCome(room.run('fireOrder', 'a'))).toEqual(['a2.2']);
    expect(toCome(room.run('moveOrder', 'b', { tableId: 'T2' }))).toEqual([]);
  });

  it("seats another table's guests after its own, so that no two people share a seat or its bill", () => {
    const room = diningRoom();
    withSeats(room, 'own', 'T2', [1, 2], { guests: 3 });
    withSeats(room, 'a', 'T1', [1, 2]);
    room.run('splitIntoBills', 'a', { bills: [seatTwo] });
    room.run('mergeOrders', 'own', { fromOrderId: 'a' });
    expect([seatsOn(room, 'own'), seatsOn(room, 'b')]).toEqual([[1, 2, 4], [5]]);
    expect(
      room
        .ticketLines()
        .map(line => line.seat)
        .sort()
    ).toEqual([1, 2, 4, 5]);
    room.run('mergeOrders', 'own', { fromOrderId: 'b' });
    withSeats(room, 'c', 'T3', [1, 2]);
    room.run('splitIntoBills', 'c', { bills: [{ id: 'own', existing: true, lines: [{ id: 'c1.1', qty: 1 }] }] });
    expect(seatsOn(room, 'own')).toEqual([1, 2, 4, 5, 6]);
  });

  it('leaves seats alone where two tables have none in common', () => {
    const room = diningRoom();
    withSeats(room, 'own', 'T2', [1, 2]);
    withSeats(room, 'a', 'T1', [3, 4]);
    room.run('mergeOrders', 'own', { fromOrderId: 'a' });
    expect(seatsOn(room, 'own')).toEqual([1, 2, 3, 4]);
  });
});

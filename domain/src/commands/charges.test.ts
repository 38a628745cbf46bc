import { DELIVERY, diningRoom } from '../../testing/diningRoom';
import { byId } from '../records/byId';

const CASHIER = ['orders.create', 'bill.settle'];
const MANAGER = [...CASHIER, 'orders.discount'];
const CHARGE = { minGuests: null, gratuity: false, pct: null, amountMinor: null, taxClassId: null };
const CHARGES = [
  { ...CHARGE, id: 'gratuity', name: 'Gratuity', orderTypes: ['dine_in'], pct: 18, minGuests: 6, gratuity: true },
  { ...CHARGE, id: 'fee', name: 'Fee', orderTypes: ['delivery'], amountMinor: 300 },
];

let room;
beforeEach(() => {
  room = diningRoom({ charges: byId(CHARGES) });
  room.sent('six', 10, { tableId: 'T1', guests: 6 });
});

const chargesAfter = (id, details, permissions) => room.run('editOrder', id, details, permissions).orders[0].chargesMinor;
const serve = id => room.run('serveLines', id, { early: true });

describe('without orders.discount', () => {
  it.each([5, null])('a count of %j guests leaves the gratuity on, through a merge too', guests => {
    expect(chargesAfter('six', { guests }, CASHIER)).toBe(1800);
    room.run('createOrder', 'empty', { type: 'dine_in' });
    expect(room.run('mergeOrders', 'empty', { fromOrderId: 'six' }, CASHIER).orders[0].chargesMinor).toBe(1800);
  });

  it('a count can be put right before anything is ordered', () => {
    room.run('createOrder', 'slip', { type: 'dine_in', guests: 6 });
    expect(room.run('editOrder', 'slip', { guests: 5 }, CASHIER).orders[0].charges).toEqual([]);
  });

  it("charges follow the order's type only until a dish has been served", () => {
    room.sent('collected', 1, DELIVERY);
    expect(chargesAfter('collected', { type: 'takeaway' }, CASHIER)).toBe(0);
    serve('six');
    expect(chargesAfter('six', { type: 'takeaway' }, CASHIER)).toBe(1800);
    expect(chargesAfter('six', { type: 'dine_in', guests: 2 }, CASHIER)).toBe(1800);
  });

  it('a served dish cannot leave its gratuity behind by going to another party', () => {
    room.sent('two', 1, { tableId: 'T2', guests: 2 });
    const moveOne = permissions => {
      const bills = [{ id: 'two', existing: true, lines: [{ id: room.order('six').lines[0].id, qty: 1 }] }];
      return room.run('splitIntoBills', 'six', { bills }, permissions).orders[0].chargesMinor;
    };
    expect(moveOne(CASHIER)).toBe(1620);
    serve('six');
    expect(() => moveOne(CASHIER)).toThrow(expect.objectContaining({ code: 'charge_stays' }));
    expect(moveOne(MANAGER)).toBe(1440);
  });
});

it.each([{ guests: 5 }, { type: 'takeaway' }])('with orders.discount, %j takes the gratuity off', details => {
  serve('six');
  expect(chargesAfter('six', details, MANAGER)).toBe(0);
});

it("puts a party's gratuity on a second bill that is opened at its table", () => {
  room.sent('second', 2, { type: 'dine_in', originTableId: 'T1' });
  expect(room.order('second').chargesMinor).toBe(360);
});

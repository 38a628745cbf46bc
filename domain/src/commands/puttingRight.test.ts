import { diningRoom } from '../../testing/diningRoom';
import { overpaidByMethod } from '../money/ledger';

const CASHIER = ['orders.create', 'bill.settle'];
const refusal = code => expect.objectContaining({ code });

let room, rows;
beforeEach(() => {
  room = diningRoom({ restaurant: { id: 'restaurant', taxRatePct: 0, cashRoundingMinor: 1 } });
  rows = 0;
  room.sent('bill', 6);
});

const take = (method, amountMinor) =>
  room.run('takePayment', 'bill', { newId: `row-${++rows}`, method, amountMinor, settle: true }, CASHIER);
const giveBack = (method, amountMinor, permissions = CASHIER) =>
  room.run('refundOrder', 'bill', { newId: `row-${++rows}`, method, amountMinor, reason: 'Twice' }, permissions);
const overpaid = () => Object.fromEntries(overpaidByMethod(room.order('bill')));

it('lets no cashier take out the cash that paid a bill by entering a card and then more cash', () => {
  take('cash', 6000);
  take('card', 6000);
  take('cash', 100);
  expect(overpaid()).toEqual({ cash: 100, card: 6000 });
  expect(() => giveBack('cash', 6100)).toThrow(refusal('forbidden'));
  giveBack('cash', 100);
  expect(() => giveBack('cash', 100)).toThrow(refusal('forbidden'));
  giveBack('card', 6000);
  expect(room.order('bill').dueMinor).toBe(0);
});

it('counts what a manager gave back by another method against the money that came last', () => {
  take('card', 6000);
  take('other', 2000);
  giveBack('cash', 500, ['bill.refund']);
  expect(overpaid()).toEqual({ other: 1500 });
});

it('gives back by the method that came last in time when two paid bills are merged', () => {
  take('cash', 2000);
  take('cash', 2000);
  room.wait(5);
  room.sent('other', 1);
  room.run('takePayment', 'other', { newId: 'late', method: 'card', amountMinor: 4000 });
  room.run('mergeOrders', 'bill', { fromOrderId: 'other' });
  expect(overpaid()).toEqual({ card: 1000 });
});

it("refuses a correction that would replace a colleague's unseen one", () => {
  take('card', 6000);
  const correct = (changes, seen) =>
    room.run('correctPayment', 'row-1', { newId: `row-${++rows}`, reason: 'Slip', ...changes, seen }, ['bill.refund']);
  correct({ tipMinor: 900 }, { method: 'card', tipMinor: 0 });
  expect(() => correct({ tipMinor: 500 }, { method: 'card', tipMinor: 0 })).toThrow(refusal('changed_meanwhile'));
  expect(correct({ tipMinor: 900 }, { method: 'card', tipMinor: 0 })).toBeNull();
  correct({ method: 'cash' }, { method: 'card' });
  expect(() => correct({ method: 'other' }, { method: 'card' })).toThrow(refusal('changed_meanwhile'));
});

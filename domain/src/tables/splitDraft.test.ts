import { billsOfDraft, billToPay, draftBySeat, NOTHING_SPLIT, withPortionsMoved } from './splitDraft';

const line = (id, qty, seat = null, more = {}) => ({ id, qty, seat, ...more });
const order = (...lines) => ({ id: 'own', lines });
const bySeat = bill =>
  billsOfDraft(
    bill,
    draftBySeat(bill, seat => `seat ${seat}`)
  );
const told = bills => bills.map(({ id, lines }) => `${id}: ${lines.map(({ id, qty }) => `${qty} ${id}`).join(', ')}`);
const move = (bill, bills, [billId, lineId, qty], to) => billsOfDraft(bill, withPortionsMoved(bills, [{ billId, lineId, qty }], to));

it('gives each seat a bill, the lowest keeping the first, and leaves out voids and remakes', () => {
  const bills = bySeat(
    order(line('soup', 1, 10), line('pie', 2, 2), line('tea', 1, 3, { voidedAt: 'x' }), line('again', 1, 4, { remakeOfId: 'pie' }))
  );
  expect(told(bills)).toEqual(['own: 2 pie', 'seat 10: 1 soup']);
});

it("makes no further bill for the table's dishes: a round that goes evenly is shared, and the rest is on the first", () => {
  const bill = order(line('wine', 1), line('beer', 4), line('pie', 1, 1), line('soup', 1, 2));
  const bills = bySeat(bill);
  expect([told(bills), billToPay(bills)]).toEqual([['own: 1 wine, 2 beer, 1 pie', 'seat 2: 2 beer, 1 soup'], 'seat 2']);
  expect(told(move(bill, bills, ['own', 'wine', 1], { id: 'seat 2' }))).toEqual(['own: 2 beer, 1 pie', 'seat 2: 1 wine, 2 beer, 1 soup']);
});

it('never takes more than a colleague has left on a line', () => {
  const draft = withPortionsMoved(billsOfDraft(order(line('pie', 5)), NOTHING_SPLIT), [{ billId: 'own', lineId: 'pie', qty: 4 }], {
    id: 'new',
  });
  const bills = billsOfDraft(order(line('pie', 2), line('tea', 1)), draft);
  expect([told(bills), billToPay(bills)]).toEqual([['own: 1 tea', 'new: 2 pie'], 'new']);
});

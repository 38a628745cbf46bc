import fc from 'fast-check';
import { divideEqually } from './arithmetic';
import { changeOfPayment } from './ledger';
import { settlementOf } from './payments';

const cash = (amountMinor, tenderedMinor) => ({ id: 'cash', method: 'cash', amountMinor, tenderedMinor });
const card = amountMinor => ({ id: 'card', method: 'card', amountMinor });
const sum = amounts => amounts.reduce((a, b) => a + b, 0);

it.each([
  ['gives change on cash', 2100, [cash(2100, 3000)], { payments: [{ amountMinor: 2100, tenderedMinor: 3000 }] }],
  [
    'counts the card first, wherever it stands',
    4200,
    [cash(2000), card(2500)],
    { payments: [{ amountMinor: 1700, tenderedMinor: 2000 }, { amountMinor: 2500 }] },
  ],
  ["takes a card's excess as a tip", 2100, [card(2500)], { payments: [{ tipMinor: 400 }] }],
  [
    'gives back cash that the card made needless',
    2100,
    [card(2500), cash(500)],
    { payments: [{ tipMinor: 400 }, { amountMinor: 0, tenderedMinor: 500 }] },
  ],
  ['is short by one minor unit', 1061, [cash(1060)], { shortMinor: 1 }],
  ['needs no payment for a zero total', 0, [], { shortMinor: 0, payments: [] }],
])('%s', (_rule, totalMinor, tenders, expected) => expect(settlementOf(totalMinor, tenders, 1)).toMatchObject(expected));

it('accounts for all money handed over as sale, tip or change', () => {
  const anyTender = fc.oneof(
    fc.nat(5000).map(card),
    fc.tuple(fc.nat(5000), fc.nat(500)).map(([amount, more]) => cash(amount, amount + more))
  );
  fc.assert(
    fc.property(fc.nat(10_000), fc.array(anyTender, { maxLength: 6 }), (totalMinor, tenders) => {
      const { shortMinor, payments } = settlementOf(totalMinor, tenders, 1);
      const [tipMinor, changeMinor] = [sum(payments.map(payment => payment.tipMinor)), sum(payments.map(changeOfPayment))];
      const kept = sum(payments.map(payment => payment.amountMinor));
      expect(shortMinor).toBe(Math.max(0, totalMinor - sum(tenders.map(tender => tender.amountMinor))));
      expect(kept).toBe(totalMinor - shortMinor + tipMinor);
      expect(kept + changeMinor).toBe(sum(tenders.map(tender => tender.tenderedMinor ?? tender.amountMinor)));
    }),
    { seed: 4200, numRuns: 1000 }
  );
});

it('divides a total into shares that add up to it', () => {
  expect(divideEqually(1000, 3)).toEqual([334, 333, 333]);
  expect(divideEqually(2, 3)).toEqual([1, 1, 0]);
});

import fc from 'fast-check';
import { NOT_DISCOUNTED } from './discounts';
import { orderTotals } from './totals';

const exclusive = (unitPriceMinor, qty = 1) => ({ unitPriceMinor, qty, taxInclusive: false, voidedAt: null });
const inclusive = (unitPriceMinor, qty = 1) => ({ ...exclusive(unitPriceMinor, qty), taxInclusive: true });
const totalsOf = (lines, taxRatePct, discount = {}) =>
  orderTotals({
    type: 'dine_in',
    lines: lines.map(line => ({ ...NOT_DISCOUNTED, taxes: null, discountedQty: line.qty, ...line })),
    charges: [],
    taxRatePct,
    discountPct: null,
    discountTypedMinor: 0,
    ...discount,
  });

it.each([
  ['adds tax to exclusive prices', [exclusive(1000, 2)], 5, {}, { subtotalMinor: 2000, taxMinor: 100, totalMinor: 2100 }],
  ['rounds a half up where floats round it down', [exclusive(3000)], 8.45, {}, { taxMinor: 254 }],
  ['takes a rate with three decimals', [exclusive(10_000)], 14.975, {}, { taxMinor: 1498 }],
  ['taxes what is left after the discount', [exclusive(1100)], 5, { discountTypedMinor: 90 }, { taxMinor: 51, totalMinor: 1061 }],
  ['rounds once for the order, not for each line', [exclusive(10), exclusive(10), exclusive(10)], 5, {}, { taxMinor: 2 }],
  [
    'adds nothing to inclusive prices',
    [inclusive(199, 3), inclusive(105)],
    20,
    {},
    { totalMinor: 702, taxMinor: 0, includedTaxMinor: 117 },
  ],
  [
    'shares a discount between inclusive and exclusive lines',
    [exclusive(1000), inclusive(1100)],
    10,
    { discountTypedMinor: 210 },
    { taxMinor: 90, includedTaxMinor: 90, totalMinor: 1980 },
  ],
  [
    'leaves a voided line out of a percentage',
    [exclusive(1000), { ...exclusive(1000), voidedAt: 'now' }],
    0,
    { discountPct: 50 },
    { totalMinor: 500 },
  ],
  ['shrinks an amount to the subtotal', [exclusive(300)], 5, { discountTypedMinor: 500 }, { discountMinor: 300, totalMinor: 0 }],
  ['totals dinars in fils', [exclusive(1275, 3)], 5, {}, { totalMinor: 4016 }],
  ['totals yen', [exclusive(480, 2)], 10, {}, { totalMinor: 1056 }],
  ['totals an empty order to zero', [], 5, { discountPct: 10 }, { subtotalMinor: 0, discountMinor: 0, totalMinor: 0 }],
])('%s', (_rule, lines, rate, discount, expected) => expect(totalsOf(lines, rate, discount)).toMatchObject(expected));

/** The written rule in BigInt, rounding by the remainder. It shares no code with the product. */
const byTheRule = (lines, milliRate, { amount, milliPct }) => {
  const round = (top, bottom) => (bottom === 0n ? 0n : top / bottom + ((top % bottom) * 2n >= bottom ? 1n : 0n));
  let [added, included] = [0n, 0n];
  for (const line of lines.filter(({ voidedAt }) => !voidedAt)) {
    const sum = BigInt(line.qty) * BigInt(line.unitPriceMinor);
    if (line.taxInclusive) included += sum;
    else added += sum;
  }
  const subtotal = added + included;
  const asked = milliPct === undefined ? BigInt(amount) : round(subtotal * BigInt(milliPct), 100_000n);
  const discount = asked > subtotal ? subtotal : asked;
  const offAdded = round(discount * added, subtotal);
  const tax = round((added - offAdded) * BigInt(milliRate), 100_000n);
  return {
    subtotalMinor: Number(subtotal),
    discountMinor: Number(discount),
    taxMinor: Number(tax),
    includedTaxMinor: Number(round((included - (discount - offAdded)) * BigInt(milliRate), 100_000n + BigInt(milliRate))),
    totalMinor: Number(subtotal - discount + tax),
  };
};

it('matches an independent integer calculation over random bills', () => {
  const anyLine = fc.record({
    unitPriceMinor: fc.oneof(fc.nat(5000), fc.nat(2_000_000_000)),
    qty: fc.integer({ min: 1, max: 40 }),
    taxInclusive: fc.boolean(),
    voidedAt: fc.constantFrom(null, null, null, 'now'),
  });
  const anyDiscount = fc.oneof(
    fc.record({ amount: fc.oneof(fc.nat(9000), fc.nat(2_000_000_000)) }),
    fc.record({ milliPct: fc.nat(100_000) })
  );
  const anyRate = fc.oneof(fc.nat(50_000), fc.constantFrom(5000, 8450, 10_000, 20_000));
  fc.assert(
    fc.property(fc.array(anyLine, { maxLength: 12 }), anyRate, anyDiscount, (lines, milliRate, discount) => {
      const typed = 'amount' in discount ? { discountTypedMinor: discount.amount } : { discountPct: discount.milliPct / 1000 };
      expect(totalsOf(lines, milliRate / 1000, typed)).toMatchObject(byTheRule(lines, milliRate, discount));
    }),
    { seed: 1061, numRuns: 5000 }
  );
});

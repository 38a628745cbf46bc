import fc from 'fast-check';
import { check } from '../input/problems';
import { STOCK_UNITS } from '../records/stock';
import { toTypedText, typedQty, typedUnitCost } from './typedStock';
import { UNITS } from './units';

const read = (schema, typed) => {
  const { value, problems } = check(schema, typed);
  return problems ? problems[''].code : value;
};

it.each([
  ['g', '250', false, 250],
  ['g', ' 0,5 ', false, 0.5],
  ['g', '25', true, 25_000],
  ['g', '1.250', true, 1250],
  ['g', '1,250', true, 'ambiguous_comma'],
  ['g', '25 000', false, 25_000],
  ['g', '25,000', false, 'ambiguous_number'],
  ['pcs', '1.500', false, 'ambiguous_number'],
  ['pcs', '12', true, 12],
  ['kg', '1.275', false, 1.275],
  ['kg', '1.2755', false, 'too_many_decimals'],
  ['l', '330', true, 0.33],
  ['l', '0.5', true, 'not_whole'],
  ['ml', '', false, 'required'],
])('for an item held in %s, "%s" (in the sister unit: %s) is %s', (unit, text, inSister, expected) =>
  expect(read(typedQty(unit), { text, unit: inSister ? UNITS[unit].sister : unit })).toBe(expected)
);

it.each([
  ['g', 2, '0.80', 0.08],
  ['kg', 2, '0,80', 80],
  ['pcs', 2, '0.015', 1.5],
  ['ml', 0, '480', 0.48],
  ['kg', 0, '15.000', 'ambiguous_number'],
  ['kg', 3, '1.275', 1275],
])('for an item held in %s and a currency of %i decimals, a price of "%s" is %s', (unit, decimals, text, expected) =>
  expect(read(typedUnitCost(unit, decimals), text)).toBe(expected)
);

it('reads back any quantity that it puts in a field', () => {
  const milli = fc.oneof(fc.integer({ min: -999_999, max: 999_999 }), fc.integer({ min: 0, max: 999_999_999_999 }));
  fc.assert(
    fc.property(milli, fc.constantFrom(...STOCK_UNITS), fc.constantFrom('.', ','), (qtyMilli, unit, mark) => {
      expect(read(typedQty(unit), { text: toTypedText(qtyMilli / 1000, mark), unit: null })).toBe(qtyMilli / 1000);
    }),
    { seed: 1, numRuns: 300 }
  );
});

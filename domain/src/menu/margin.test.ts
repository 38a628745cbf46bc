import { marginOf } from './margin';

const taxes = [
  { name: 'VAT', ratePct: 19, orderTypes: ['dine_in'] },
  { name: 'VAT', ratePct: 7, orderTypes: ['takeaway'] },
];
const records = { restaurant: { taxRatePct: 25 }, categories: { food: { taxClassId: 'food' } }, taxClasses: { food: { taxes } } };

it.each([
  ['tax on top', { priceMinor: 1000, taxInclusive: false }, 700, 70],
  ["the restaurant's rate inside", { priceMinor: 1000, taxInclusive: true }, 500, 63],
  ["its category's class inside", { priceMinor: 1190, taxInclusive: true, categoryId: 'food' }, 700, 70],
  ['no price', { priceMinor: 0, taxInclusive: false }, -300, null],
])('works out the margin on a cost of 300 with %s', (_case, item, marginMinor, marginPct) => {
  expect(marginOf(item, 300, records)).toEqual({ marginMinor, marginPct });
});

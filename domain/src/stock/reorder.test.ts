import { reorderQty } from './reorder';
import { typedQty } from './typedStock';

it.each([
  ['enough for the week', { qty: 20, lowThreshold: 5 }, 2, 0],
  ['the week’s use above the threshold', { qty: 10, lowThreshold: 5 }, 2.5, 13],
  ['whole packs', { qty: 10, lowThreshold: 5, packQty: 12 }, 2.5, 24],
  ['nothing extra for stock below zero', { qty: -40, lowThreshold: 0 }, 1, 7],
  ['a low item that is not in use', { qty: 5, lowThreshold: 5, packQty: 6 }, 0, 6],
  ['nothing of an item that nobody uses or watches', { qty: 0, lowThreshold: 0 }, 0, 0],
])('suggests %s', (_about, item, usePerDay, qty) => {
  expect(reorderQty(item, usePerDay, 7)).toBe(qty);
});

it.each([
  ['2', 'lb', 'g', 907.185],
  ['2,5', 'lb', 'kg', 1.134],
  ['8', 'oz', 'g', 226.796],
  ['1.5', 'pack', 'pcs', 36],
  ['3', 'lb', 'l', 3],
])('reads %s %s of an item in %s as %d', (text, unit, itemUnit, qty) => {
  expect(typedQty(itemUnit, 24).parse({ text, unit })).toBe(qty);
});

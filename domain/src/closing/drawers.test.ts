import { decimalsOf } from '../money/currency';
import { ownDrawerOf } from './drawers';
import { notesAndCoinsMinor } from './notesAndCoins';

const [bar, till] = [
  { id: 'bar today', name: 'Bar' },
  { id: 'till today', name: null },
];

it("knows a device's drawer by its name on the next day, and never guesses among several", () => {
  expect(ownDrawerOf([bar, till], { id: 'bar yesterday', name: 'bar' })).toBe(bar);
  expect(ownDrawerOf([bar, till], till)).toBe(till);
  expect(ownDrawerOf([till], bar)).toBe(till);
  expect(ownDrawerOf([bar, till], null)).toBeUndefined();
  expect(ownDrawerOf([bar, { ...bar, id: 'twin' }], { id: 'bar yesterday', name: 'Bar' })).toBeUndefined();
});

it("counts in a currency's own notes and coins, and otherwise in steps that can make any sum", () => {
  const of = currency => notesAndCoinsMinor({ currency, currencyDecimals: decimalsOf(currency) });
  expect(of('USD')).toEqual([10_000, 5000, 2000, 1000, 500, 100, 25, 10, 5, 1]);
  expect(of('JPY').slice(0, 2)).toEqual([10_000, 5000]);
  expect(of('KWD').slice(-3)).toEqual([5, 2, 1]);
});

import { percentOf } from '../money/arithmetic';
import type { TimedPrice } from '../records/menu';

/** One rule for the prices of many items. `value` is in minor units, or a percentage. */
export interface PriceRule {
  how: 'set' | 'raise' | 'lower';
  unit: 'amount' | 'percent';
  value: number;
}

/** It may be below zero, which the caller must refuse. */
export const priceByRule = (priceMinor: number, { how, unit, value }: PriceRule): number => {
  if (how === 'set') return value;
  const stepMinor = unit === 'percent' ? percentOf(priceMinor, value) : value;
  return how === 'raise' ? priceMinor + stepMinor : priceMinor - stepMinor;
};

const periodOf = ({ days, from, to }: TimedPrice): string => `${[...days].sort()} ${from} ${to}`;

/** A timed price takes the place of one for the same days and times. */
export const withTimedPrice = (timedPrices: readonly TimedPrice[], added: TimedPrice): TimedPrice[] => [
  ...timedPrices.filter(timed => periodOf(timed) !== periodOf(added)),
  added,
];

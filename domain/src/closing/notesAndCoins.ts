import { sumOf } from '../money/arithmetic';
import type { Currency } from '../money/currency';
import type { BlindDrawer } from '../records/closing';

/** The notes and coins that a till commonly holds, in whole units. */
const IN_USE: Record<string, number[]> = {
  AED: [1000, 500, 200, 100, 50, 20, 10, 5, 1, 0.5, 0.25],
  AUD: [100, 50, 20, 10, 5, 2, 1, 0.5, 0.2, 0.1, 0.05],
  BRL: [200, 100, 50, 20, 10, 5, 2, 1, 0.5, 0.25, 0.1, 0.05],
  CAD: [100, 50, 20, 10, 5, 2, 1, 0.25, 0.1, 0.05],
  CHF: [1000, 200, 100, 50, 20, 10, 5, 2, 1, 0.5, 0.2, 0.1, 0.05],
  DKK: [500, 200, 100, 50, 20, 10, 5, 2, 1, 0.5],
  EUR: [200, 100, 50, 20, 10, 5, 2, 1, 0.5, 0.2, 0.1, 0.05, 0.02, 0.01],
  GBP: [50, 20, 10, 5, 2, 1, 0.5, 0.2, 0.1, 0.05, 0.02, 0.01],
  INR: [500, 200, 100, 50, 20, 10, 5, 2, 1],
  JPY: [10_000, 5000, 2000, 1000, 500, 100, 50, 10, 5, 1],
  KRW: [50_000, 10_000, 5000, 1000, 500, 100, 50, 10],
  MXN: [1000, 500, 200, 100, 50, 20, 10, 5, 2, 1, 0.5],
  NOK: [1000, 500, 200, 100, 50, 20, 10, 5, 1],
  NZD: [100, 50, 20, 10, 5, 2, 1, 0.5, 0.2, 0.1],
  SEK: [1000, 500, 200, 100, 50, 20, 10, 5, 2, 1],
  SGD: [100, 50, 10, 5, 2, 1, 0.5, 0.2, 0.1, 0.05],
  USD: [100, 50, 20, 10, 5, 1, 0.25, 0.1, 0.05, 0.01],
  ZAR: [200, 100, 50, 20, 10, 5, 2, 1, 0.5, 0.2, 0.1],
};

/** Most currencies step by 1, 2 and 5. */
const COMMON_STEPS_MINOR = [100_000, 10_000, 1000, 100, 10, 1].flatMap(power => [5 * power, 2 * power, power]);

/** The values to count a drawer by, the largest first. */
export const notesAndCoinsMinor = ({ currency, currencyDecimals }: Currency): number[] =>
  IN_USE[currency]?.map(value => Math.round(value * 10 ** currencyDecimals)) ?? COMMON_STEPS_MINOR;

export const countedTotalMinor = (counts: BlindDrawer['counts']): number => sumOf(counts, ({ valueMinor, qty }) => valueMinor * qty);

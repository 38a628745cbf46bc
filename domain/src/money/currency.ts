import type { Restaurant } from '../records/restaurant';

export type Currency = Pick<Restaurant, 'currency' | 'currencyDecimals'>;

// ISO 4217's minor units. They are listed because platforms' `Intl` data disagrees about several currencies.
const NO_DECIMALS = 'BIF CLP DJF GNF ISK JPY KMF KRW PYG RWF UGX VND VUV XAF XOF XPF'.split(' ');
const THREE_DECIMALS = 'BHD IQD JOD KWD LYD OMR TND'.split(' ');

export const decimalsOf = (currency: string): number => (NO_DECIMALS.includes(currency) ? 0 : THREE_DECIMALS.includes(currency) ? 3 : 2);

export const toMajor = (minor: number, decimals: number): number => minor / 10 ** decimals;

/** An amount as it stands in a text field, with no symbol and no grouping. */
export const toTypedAmount = (minor: number, decimals: number): string => toMajor(minor, decimals).toFixed(decimals);

export const moneyFormatter = (
  { currency, currencyDecimals }: Currency,
  locale: string,
  extraPlaces = 0,
  currencyDisplay: 'symbol' | 'narrowSymbol' = 'symbol'
): ((minor: number) => string) => {
  const format = new Intl.NumberFormat(locale, {
    style: 'currency',
    currency,
    currencyDisplay,
    minimumFractionDigits: currencyDecimals,
    maximumFractionDigits: currencyDecimals + extraPlaces,
  });
  return minor => format.format(toMajor(minor, currencyDecimals));
};

/** The same figure in a currency with another number of decimals, rounded half up: 480.00 dollars become 480 yen, not 48,000. */
export const withDecimals = (minor: bigint, from: number, to: number): bigint =>
  (2n * minor * 10n ** BigInt(to) + 10n ** BigInt(from)) / (2n * 10n ** BigInt(from));

/** Currencies whose smallest coin is worth more than the minor unit, with that coin in minor units. */
const SMALLEST_COINS: Record<string, number> = {
  ...{ AUD: 5, CAD: 5, CHF: 5, MYR: 5, SGD: 5 },
  ...{ HKD: 10, ILS: 10, NZD: 10, ZAR: 10 },
  ...{ DKK: 50, CZK: 100, INR: 100, NOK: 100, SEK: 100, TWD: 100, HUF: 500 },
};

/** The step that cash is usually rounded to. The euro has none, since its countries differ. */
export const usualCashRoundingMinor = (currency: string): number => SMALLEST_COINS[currency] ?? 1;

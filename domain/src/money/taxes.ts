import type { Order } from '../records/order';
import type { OrderTax, Tax } from '../records/tax';
import { percentOf, scaleRounded, shareOut, sumOf, toMilli, WHOLE_MILLI_PCT } from './arithmetic';

export type Rate = Pick<Tax, 'name' | 'ratePct'>;

/** An amount, and the taxes that are added to it or included in it. */
export interface Taxable {
  amountMinor: number;
  rates: readonly Rate[];
  included: boolean;
}

/** The taxes of a class that apply to an order's type. With no class there is the order's own rate, which has no name. */
export const ratesFor = (taxes: readonly Tax[] | null, { type, taxRatePct }: Pick<Order, 'type' | 'taxRatePct'>): Rate[] => {
  if (taxes) return taxes.filter(tax => tax.orderTypes?.includes(type) ?? true);
  return taxRatePct > 0 ? [{ name: '', ratePct: taxRatePct }] : [];
};

/** Taxes of one name and rate are one tax, whichever classes they come from. */
export const taxKeyOf = ({ name, ratePct }: Rate): string => `${ratePct} ${name}`;

const bears = (part: Taxable, tax: Rate): boolean => part.rates.some(({ name, ratePct }) => name === tax.name && ratePct === tax.ratePct);

/** A price that includes its taxes, in thousandths of a percent of the price without them. */
const grossMilliPctOf = ({ rates }: Taxable): number => WHOLE_MILLI_PCT + sumOf(rates, rate => toMilli(rate.ratePct));

/** What some rate comes to inside prices that include tax. The fractions are added exactly, so that the sum is rounded once. */
const roundedWithin = (parts: readonly Taxable[], milliPctOf: (part: Taxable) => number): number => {
  const denominator = [...new Set(parts.map(grossMilliPctOf))].reduce((product, gross) => product * BigInt(gross), 1n);
  const numerator = parts.reduce(
    (sum, part) => sum + (BigInt(part.amountMinor) * BigInt(milliPctOf(part)) * denominator) / BigInt(grossMilliPctOf(part)),
    0n
  );
  return scaleRounded(1, numerator, denominator);
};

const taxRowOf = (parts: readonly Taxable[], tax: Rate): OrderTax => {
  const taxed = parts.filter(part => bears(part, tax));
  const inclusive = taxed.filter(part => part.included);
  const exclusiveMinor = sumOf(taxed, part => (part.included ? 0 : part.amountMinor));
  const includedMinor = roundedWithin(inclusive, () => toMilli(tax.ratePct));
  const otherTaxesMinor = roundedWithin(inclusive, part => grossMilliPctOf(part) - WHOLE_MILLI_PCT - toMilli(tax.ratePct));
  return {
    name: tax.name,
    ratePct: tax.ratePct,
    taxMinor: percentOf(exclusiveMinor, tax.ratePct) + includedMinor,
    includedMinor,
    baseMinor: sumOf(taxed, part => part.amountMinor) - includedMinor - otherTaxesMinor,
  };
};

/** One row for each tax, in the order in which the taxes first appear. */
export const taxRowsOf = (parts: readonly Taxable[]): OrderTax[] => {
  const taxes = new Map(parts.flatMap(part => part.rates).map(tax => [taxKeyOf(tax), tax]));
  return [...taxes.values()].map(tax => taxRowOf(parts, tax));
};

/** Keeps twelve digits of a weight that is a fraction. */
const WEIGHT_SCALE = 10n ** 18n;

/** A tax, shared between the parts that bear it. */
export const taxSharesOf = (parts: readonly Taxable[], tax: OrderTax): number[] => {
  const weightsOf = (included: boolean): bigint[] =>
    parts.map(part => {
      if (part.included !== included || !bears(part, tax)) return 0n;
      return (BigInt(part.amountMinor) * WEIGHT_SCALE) / BigInt(included ? grossMilliPctOf(part) : WHOLE_MILLI_PCT);
    });
  const added = shareOut(tax.taxMinor - tax.includedMinor, weightsOf(false));
  return shareOut(tax.includedMinor, weightsOf(true)).map((share, index) => share + (added[index] ?? 0));
};

import type { Records } from '../commands/command';
import { sumOf } from '../money/arithmetic';
import { ratesFor } from '../money/taxes';
import { taxClassIdOf } from '../orders/pricing';
import type { MenuItem } from '../records/menu';

export type Priced = Pick<MenuItem, 'priceMinor' | 'taxInclusive' | 'taxClassId' | 'categoryId'>;

export interface Margin {
  marginMinor: number;
  /** Of the price without tax. Null for a dish that is free. */
  marginPct: number | null;
}

type Taxing = Pick<Records, 'restaurant' | 'categories' | 'taxClasses'>;

const ratePctOf = (item: Priced, { restaurant, categories, taxClasses }: Taxing): number => {
  const taxes = taxClasses[taxClassIdOf(item, categories[item.categoryId]) ?? '']?.taxes;
  return sumOf(ratesFor(taxes ?? null, { type: 'dine_in', taxRatePct: restaurant.taxRatePct }), rate => rate.ratePct);
};

/** What one portion earns at its usual price, eaten in. Tax inside the price is not the restaurant's. */
export const marginOf = (item: Priced, costMinor: number, records: Taxing): Margin => {
  const netMinor = item.taxInclusive ? (item.priceMinor * 100) / (100 + ratePctOf(item, records)) : item.priceMinor;
  const marginMinor = netMinor - costMinor;
  return { marginMinor: Math.round(marginMinor), marginPct: netMinor > 0 ? Math.round((marginMinor / netMinor) * 100) : null };
};

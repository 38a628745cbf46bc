import type { StockUnit } from '../records/stock';

/** Each unit's size as a power of ten, the other unit that measures the same thing, and the one that prices are quoted in. */
export const UNITS: Record<StockUnit, { power: number; sister: StockUnit | null; bulk: StockUnit }> = {
  g: { power: 0, sister: 'kg', bulk: 'kg' },
  kg: { power: 3, sister: 'g', bulk: 'kg' },
  ml: { power: 0, sister: 'l', bulk: 'l' },
  l: { power: 3, sister: 'ml', bulk: 'l' },
  pcs: { power: 0, sister: null, bulk: 'pcs' },
};

/** How many of a unit make up the one that its price is quoted in. */
export const perBulkUnit = (unit: StockUnit): number => 10 ** (UNITS[UNITS[unit].bulk].power - UNITS[unit].power);

/** A price per kilo, litre or piece is shown and typed with this many decimals beyond the currency's. */
export const EXTRA_COST_PLACES = 2;

/** What a quantity can be typed in, apart from an item's own pack. */
export type Measure = StockUnit | 'lb' | 'oz';

const GRAMS = { lb: 453.59237, oz: 28.349523125 };

/** How much of an item's unit one of a measure is. Undefined if they do not measure the same thing. */
export const sizeIn = (unit: StockUnit, measure: Measure): number | undefined => {
  const { power, bulk } = UNITS[unit];
  if (measure === 'lb' || measure === 'oz') return bulk === 'kg' ? GRAMS[measure] / 10 ** power : undefined;
  return UNITS[measure].bulk === bulk ? 10 ** (UNITS[measure].power - power) : undefined;
};

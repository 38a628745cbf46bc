import { fromMilli, toMilli } from '../money/arithmetic';
import type { StockItem } from '../records/stock';

/** Use is averaged over this many days: two whole weeks, so that every weekday counts alike. */
export const USE_DAYS = 14;

/**
 * How much to buy so that an item is still above its threshold after some days, in whole packs or whole units.
 * Stock below zero is an error in the books, and counts as none.
 */
export const reorderQty = ({ qty, lowThreshold, packQty }: StockItem, usePerDay: number, days: number): number => {
  const shortMilli = Math.round(usePerDay * days * 1000) + toMilli(lowThreshold) - toMilli(Math.max(0, qty));
  if (shortMilli < 0 || (shortMilli === 0 && lowThreshold === 0)) return 0;
  const stepMilli = toMilli(packQty ?? 1);
  return fromMilli(Math.max(1, Math.ceil(shortMilli / stepMilli)) * stepMilli);
};

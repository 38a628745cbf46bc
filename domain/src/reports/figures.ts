import { DateTime } from 'luxon';
import { sumOf } from '../money/arithmetic';
import { movesOf } from '../money/ledger';
import { taxKeyOf } from '../money/taxes';
import type { LedgerRow } from '../records/ledger';
import type { Order } from '../records/order';

/** Each running total of a day, and what its `key` is. */
export type FigureName =
  /** Settled totals: by order type, by the hour of settling and by waiter. */
  | 'sales'
  | 'hour'
  | 'waiter'
  /** By waiter. */
  | 'gratuity'
  /** By rate and name. */
  | 'tax'
  /** By method. */
  | 'payments'
  /** By the person who made them. */
  | 'correction'
  | 'giveBack'
  | 'refund'
  /** With no key. */
  | 'netSales'
  | 'discounts'
  | 'charges'
  | 'tips'
  | 'rounding';

/** What something adds to one running total. */
export interface Figure {
  date: string;
  name: FigureName;
  key: string;
  count: number;
  amountMinor: number;
}

type Addition = [name: FigureName, amountMinor: number, key?: string, count?: number];

const on = (date: string, additions: Addition[]): Figure[] =>
  additions.map(([name, amountMinor, key = '', count = 0]) => ({ date, name, key, count, amountMinor }));

/** What a settled order adds to the day on which it was settled. */
export const figuresOfSale = (order: Order, timeZone: string): Figure[] => {
  const { totalMinor, gratuityMinor } = order;
  const { hour } = DateTime.fromISO(order.settledAt as string, { zone: timeZone });
  return on(order.settledDate as string, [
    ['sales', totalMinor, order.type, 1],
    ['hour', totalMinor, String(hour), 1],
    ['waiter', totalMinor, order.waiterId, 1],
    ['netSales', totalMinor - order.taxMinor - order.includedTaxMinor - gratuityMinor],
    ['discounts', order.discountMinor],
    ['charges', order.chargesMinor],
    ['gratuity', gratuityMinor, order.waiterId],
    ...order.taxes.map((tax): Addition => ['tax', tax.taxMinor, taxKeyOf(tax)]),
  ]);
};

/** What a ledger row adds to its own day. `taxes` and `waiterId` are those of its order. */
export const figuresOfLedgerRow = (row: LedgerRow, { taxes, waiterId }: Pick<Order, 'taxes' | 'waiterId'>): Figure[] => {
  const additions = movesOf(row).flatMap((move): Addition[] => [
    ['payments', move.amountMinor, move.method],
    ['tips', move.tipMinor],
    ['rounding', move.roundingMinor],
  ]);
  if (row.kind !== 'payment') additions.push([row.kind, row.former?.amountMinor ?? row.amountMinor, row.userId, 1]);
  if (row.kind === 'refund')
    additions.push(
      ['netSales', -sumOf(row.parts, part => part.netMinor)],
      ['charges', -sumOf(row.parts, part => part.chargesMinor)],
      ['gratuity', -sumOf(row.parts, part => part.gratuityMinor), waiterId],
      ...taxes.map((tax, index): Addition => ['tax', -sumOf(row.parts, part => part.taxesMinor[index] ?? 0), taxKeyOf(tax)])
    );
  return on(row.businessDate, additions);
};

/** One figure for each running total, without those that add nothing. */
export const addedUp = (figures: readonly Figure[]): Figure[] => {
  const totals = new Map<string, Figure>();
  for (const figure of figures) {
    const id = `${figure.date} ${figure.name} ${figure.key}`;
    const { count = 0, amountMinor = 0 } = totals.get(id) ?? {};
    totals.set(id, { ...figure, count: count + figure.count, amountMinor: amountMinor + figure.amountMinor });
  }
  return [...totals.values()].filter(({ count, amountMinor }) => count !== 0 || amountMinor !== 0);
};

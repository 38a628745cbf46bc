import { scaleRounded } from '../money/arithmetic';
import type { ById } from '../records/byId';
import { FORMER_STAFF, type Colleague } from '../records/people';
import { PUT_RIGHT_KINDS, type Report, type SalesFigures } from '../records/report';
import { Refusal } from '../refusal';
import { compareText } from '../sorting';
import type { Figure, FigureName } from './figures';

type Total = Pick<Figure, 'key' | 'count' | 'amountMinor'>;

export const exact = (sum: number): number => {
  if (!Number.isSafeInteger(sum)) throw new Refusal('report_too_large');
  return sum;
};

const totalsBy = (figures: readonly Figure[], keyOf: (figure: Figure) => string): Total[] => {
  const totals = new Map<string, Total>();
  for (const figure of figures) {
    const key = keyOf(figure);
    const { count = 0, amountMinor = 0 } = totals.get(key) ?? {};
    totals.set(key, { key, count: count + figure.count, amountMinor: exact(amountMinor + figure.amountMinor) });
  }
  return [...totals.values()].sort((a, b) => compareText(a.key, b.key));
};

const asSales = ({ count, amountMinor }: Total): { salesMinor: number; orderCount: number } => ({
  salesMinor: amountMinor,
  orderCount: count,
});

/** The reverse of `taxKeyOf`. */
const asTax = ({ key, amountMinor }: Total): Report['taxes'][number] => ({
  name: key.slice(key.indexOf(' ') + 1),
  ratePct: parseFloat(key),
  taxMinor: amountMinor,
});

const nameIn = (colleagues: ById<Colleague>, userId: string): string => colleagues[userId]?.displayName ?? FORMER_STAFF;

/** Figures that were stored without names, with the names that people have now. */
export const withNames = (sales: SalesFigures, colleagues: ById<Colleague>): SalesFigures => ({
  ...sales,
  byWaiter: sales.byWaiter.map(row => ({ ...row, name: nameIn(colleagues, row.waiterId) })),
  putRight: sales.putRight.map(row => ({ ...row, name: nameIn(colleagues, row.userId) })),
});

/** What a report says of sales and money, from some days' running totals. */
export const salesFiguresOf = (figures: readonly Figure[], colleagues: ById<Colleague>): SalesFigures => {
  const named = (name: FigureName): Figure[] => figures.filter(figure => figure.name === name);
  const byKey = (name: FigureName): Total[] => totalsBy(named(name), figure => figure.key);
  const whole = (name: FigureName): Total | undefined => totalsBy(named(name), () => '')[0];
  const total = (name: FigureName): number => whole(name)?.amountMinor ?? 0;
  const part = (name: FigureName, key: string): number => byKey(name).find(sum => sum.key === key)?.amountMinor ?? 0;
  const nameOf = (userId: string): string => nameIn(colleagues, userId);

  const { amountMinor: salesMinor = 0, count: orderCount = 0 } = whole('sales') ?? {};
  const [tipsMinor, roundingMinor, refundsMinor] = [total('tips'), total('rounding'), total('refund')];
  return {
    salesMinor,
    orderCount,
    averageBillMinor: scaleRounded(salesMinor, 1, orderCount),
    discountMinor: total('discounts'),
    refundsMinor,
    taxMinor: total('tax'),
    taxes: byKey('tax')
      .filter(tax => tax.amountMinor !== 0)
      .map(asTax)
      .sort((a, b) => a.ratePct - b.ratePct),
    chargesMinor: total('charges'),
    gratuityMinor: total('gratuity'),
    netSalesMinor: total('netSales'),
    tipsMinor,
    roundingMinor,
    heldMinor: total('payments') - tipsMinor - salesMinor - roundingMinor + refundsMinor,
    salesByType: { dine_in: part('sales', 'dine_in'), takeaway: part('sales', 'takeaway'), delivery: part('sales', 'delivery') },
    paymentsByMethod: { cash: part('payments', 'cash'), card: part('payments', 'card'), other: part('payments', 'other') },
    byDay: totalsBy(named('sales'), figure => figure.date).map(day => ({ date: day.key, ...asSales(day) })),
    byHour: byKey('hour')
      .map(hour => ({ hour: Number(hour.key), ...asSales(hour) }))
      .sort((a, b) => a.hour - b.hour),
    byWaiter: byKey('waiter')
      .map(waiter => ({ waiterId: waiter.key, name: nameOf(waiter.key), ...asSales(waiter) }))
      .sort((a, b) => b.salesMinor - a.salesMinor),
    putRight: PUT_RIGHT_KINDS.flatMap(kind => byKey(kind).map(({ key, ...sum }) => ({ userId: key, name: nameOf(key), kind, ...sum }))),
  };
};

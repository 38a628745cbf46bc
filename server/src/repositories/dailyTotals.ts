import { sumOf } from '@pos/domain/money/arithmetic';
import { lineTotalMinor } from '@pos/domain/money/totals';
import { dishesIn, unvoidedLines } from '@pos/domain/orders/lines';
import type { Order, PaymentMethod } from '@pos/domain/records/order';
import type { Span } from '@pos/domain/reports/range';
import type { Cost } from '@pos/domain/stock/cost';
import { sql, type RawBuilder } from 'kysely';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { SALES_FIGURES } from '../db/tables/stock';
import { groupedBy } from './rows';

export interface DailyTotals {
  sales: Tables['daily_sales'][];
  items: Pick<Tables['item_sales'], 'menuItemId' | 'qty' | 'salesMinor'>[];
  costs: Tables['daily_costs'][];
}

const adding = (table: string, columns: readonly string[]): Record<string, RawBuilder<number>> =>
  Object.fromEntries(columns.map(column => [column, sql.raw<number>(`"${table}"."${column}" + excluded."${column}"`)]));

const addToSales = compiledOnce((db, row: Params<Tables['daily_sales']>) =>
  db
    .insertInto('daily_sales')
    .values(row)
    .onConflict(conflict => conflict.columns(['restaurantId', 'date', 'type']).doUpdateSet(adding('daily_sales', SALES_FIGURES)))
);

const addToItemSales = compiledOnce((db, rows: Params<Tables['item_sales'][]>) =>
  db
    .insertInto('item_sales')
    .values(rows)
    .onConflict(conflict =>
      conflict.columns(['restaurantId', 'period', 'menuItemId']).doUpdateSet(adding('item_sales', ['qty', 'salesMinor']))
    )
);

// The prefix sorts a month's rows apart from any range of days.
const monthOf = (date: string): string => `month ${date.slice(0, 7)}`;

/** Counts a settled order towards the day on which it was settled. */
export const addSale = async (db: Db, order: Order): Promise<void> => {
  const day = { restaurantId: order.restaurantId, date: order.settledDate as string };
  const paidBy = (method: PaymentMethod): number => sumOf(order.payments, payment => (payment.method === method ? payment.amountMinor : 0));
  await addToSales(db, {
    ...day,
    type: order.type,
    orderCount: 1,
    salesMinor: order.totalMinor,
    discountMinor: order.discountMinor,
    taxMinor: order.taxMinor + order.includedTaxMinor,
    tipsMinor: order.tipMinor,
    cashMinor: paidBy('cash'),
    cardMinor: paidBy('card'),
    otherMinor: paidBy('other'),
  });
  const dishes = [...groupedBy(unvoidedLines(order), line => line.menuItemId)].map(([menuItemId, lines]) => ({
    restaurantId: order.restaurantId,
    menuItemId,
    qty: dishesIn(lines),
    salesMinor: sumOf(lines, lineTotalMinor),
  }));
  const rows = [day.date, monthOf(day.date)].flatMap(period => dishes.map(dish => ({ period, ...dish })));
  await addToItemSales(db, rows);
};

/** The sum is made here and not in SQL, which has no integer wide enough. The caller holds the restaurant's lock. */
export const addCost = async (db: Db, key: Omit<Tables['daily_costs'], 'cost'>, added: Cost): Promise<void> => {
  const earlier = await db
    .selectFrom('daily_costs')
    .select('cost')
    .where(where => where.and(key))
    .executeTakeFirst();
  const cost = String(BigInt(earlier?.cost ?? 0) + added);
  await db
    .insertInto('daily_costs')
    .values({ ...key, cost })
    .onConflict(conflict => conflict.columns(['restaurantId', 'date', 'kind']).doUpdateSet({ cost }))
    .execute();
};

export const dailyTotals = async (db: Db, restaurantId: string, { from, to, isMonth }: Span): Promise<DailyTotals> => {
  const inRange = sql<boolean>`"restaurantId" = ${restaurantId} and "date" between ${from} and ${to}`;
  return {
    sales: await db.selectFrom('daily_sales').selectAll().where(inRange).execute(),
    costs: await db.selectFrom('daily_costs').selectAll().where(inRange).execute(),
    items: await db
      .selectFrom('item_sales')
      .select(({ fn }) => ['menuItemId', fn.sum<number>('qty').as('qty'), fn.sum<number>('salesMinor').as('salesMinor')])
      .where('restaurantId', '=', restaurantId)
      .where(where => (isMonth ? where('period', '=', monthOf(from)) : where.between('period', from, to)))
      .groupBy('menuItemId')
      .execute(),
  };
};

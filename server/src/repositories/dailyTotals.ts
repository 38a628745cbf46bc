import { sumOf } from '@pos/domain/money/arithmetic';
import { lineTotalMinor } from '@pos/domain/money/totals';
import { dishesIn, soldLines } from '@pos/domain/orders/lines';
import type { LedgerRow } from '@pos/domain/records/ledger';
import type { Order } from '@pos/domain/records/order';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { addedUp, figuresOfLedgerRow, figuresOfSale, type Figure } from '@pos/domain/reports/figures';
import type { Span } from '@pos/domain/reports/range';
import type { Cost } from '@pos/domain/stock/cost';
import { sql, type RawBuilder } from 'kysely';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { groupedBy } from './rows';

export interface DailyTotals {
  figures: Figure[];
  items: Pick<Tables['item_sales'], 'menuItemId' | 'qty' | 'salesMinor'>[];
  costs: Tables['daily_costs'][];
}

const adding = (table: string, columns: readonly string[]): Record<string, RawBuilder<number>> =>
  Object.fromEntries(columns.map(column => [column, sql.raw<number>(`"${table}"."${column}" + excluded."${column}"`)]));

const addToFigures = compiledOnce((db, rows: Params<Tables['daily_figures'][]>) =>
  db
    .insertInto('daily_figures')
    .values(rows)
    .onConflict(conflict =>
      conflict.columns(['restaurantId', 'date', 'name', 'key']).doUpdateSet(adding('daily_figures', ['count', 'amountMinor']))
    )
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

const addDishes = async (db: Db, order: Order, date: string): Promise<void> => {
  const dishes = [...groupedBy(soldLines(order), line => line.menuItemId)].map(([menuItemId, lines]) => ({
    restaurantId: order.restaurantId,
    menuItemId,
    qty: dishesIn(lines),
    salesMinor: sumOf(lines, lineTotalMinor),
  }));
  const rows = [date, monthOf(date)].flatMap(period => dishes.map(dish => ({ period, ...dish })));
  if (rows.length > 0) await addToItemSales(db, rows);
};

/** Counts an order's sale, some rows of its ledger, or both. Gives the days whose totals have moved. */
export const addToTotals = async (
  db: Db,
  { id: restaurantId, timeZone }: Pick<Restaurant, 'id' | 'timeZone'>,
  order: Order,
  { isSale, rows }: { isSale: boolean; rows: readonly LedgerRow[] }
): Promise<string[]> => {
  const figures = addedUp([...(isSale ? figuresOfSale(order, timeZone) : []), ...rows.flatMap(row => figuresOfLedgerRow(row, order))]);
  if (figures.length > 0)
    await addToFigures(
      db,
      figures.map(figure => ({ restaurantId, ...figure }))
    );
  if (isSale) await addDishes(db, order, order.settledDate as string);
  return figures.map(figure => figure.date);
};

export const clearSalesTotals = async (db: Db, restaurantId: string): Promise<void> => {
  for (const table of ['daily_figures', 'item_sales'] as const)
    await db.deleteFrom(table).where('restaurantId', '=', restaurantId).execute();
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

const onDays = (restaurantId: string, from: string, to: string): RawBuilder<boolean> =>
  sql<boolean>`"restaurantId" = ${restaurantId} and "date" between ${from} and ${to}`;

export const figuresBetween = (db: Db, restaurantId: string, from: string, to: string): Promise<Figure[]> =>
  db
    .selectFrom('daily_figures')
    .select(['date', 'name', 'key', 'count', 'amountMinor'])
    .where(onDays(restaurantId, from, to))
    .execute();

export const dailyTotals = async (db: Db, restaurantId: string, { from, to, isMonth }: Span): Promise<DailyTotals> => {
  return {
    figures: await figuresBetween(db, restaurantId, from, to),
    costs: await db
      .selectFrom('daily_costs')
      .selectAll()
      .where(onDays(restaurantId, from, to))
      .execute(),
    items: await db
      .selectFrom('item_sales')
      .select(({ fn }) => ['menuItemId', fn.sum<number>('qty').as('qty'), fn.sum<number>('salesMinor').as('salesMinor')])
      .where('restaurantId', '=', restaurantId)
      .where(where => (isMonth ? where('period', '=', monthOf(from)) : where.between('period', from, to)))
      .groupBy('menuItemId')
      .execute(),
  };
};

import type { ListName } from '@pos/domain/live/lists';
import { sql, type SelectQueryBuilder } from 'kysely';
import type { Db, Tables } from '../db/database';
import { jsonLength } from './totalSizes';

const BYTES_A_ROW = 700;
/** About 40 ms of work. */
const LONG_FROM_BYTES = 1_000_000;

type Wanted = Partial<Record<ListName, readonly string[] | 'all'>>;

/** Whether loading the live lists, or only some of their records, would hold the main thread too long. It reads few rows to tell. */
export const isLongToLoad = async (db: Db, restaurantId: string, now: string, only?: Wanted): Promise<boolean> => {
  const sizeOf = async (list: ListName, table: keyof Tables, rows: unknown, json: string | null): Promise<number> => {
    const ids = only ? only[list] : 'all';
    if (!ids) return 0;
    const sizes = (rows as SelectQueryBuilder<Tables, never, object>)
      .select((json ? jsonLength(json) : sql.lit(0)).as('bytes'))
      .where(sql<boolean>`${sql.ref(`${table}.restaurantId`)} = ${restaurantId}`)
      .where(ids !== 'all' ? sql<boolean>`${sql.ref(`${table}.id`)} in (${sql.join(ids)})` : sql<boolean>`true`)
      .limit(Math.ceil(LONG_FROM_BYTES / BYTES_A_ROW));
    const total = sql<number>`count(*) * ${sql.lit(BYTES_A_ROW)} + coalesce(sum("bytes"), 0)`;
    return (await db.selectFrom(sizes.as('sizes')).select(total.as('total')).executeTakeFirstOrThrow()).total;
  };

  const orderLines = db.selectFrom('orders').leftJoin('order_lines', 'orderId', 'orders.id').where('liveUntil', '>', now);
  const ticketLines = db.selectFrom('tickets').innerJoin('order_lines', 'ticketId', 'tickets.id').where('liveUntil', '>', now);
  const bytes =
    (await sizeOf('orders', 'orders', orderLines, 'options')) +
    (await sizeOf('tickets', 'tickets', ticketLines, 'options')) +
    (await sizeOf('menuItems', 'menu_items', db.selectFrom('menu_items').where('deletedAt', 'is', null), 'optionGroups')) +
    (await sizeOf('stockItems', 'stock_items', db.selectFrom('stock_items').where('deletedAt', 'is', null), null));
  return bytes >= LONG_FROM_BYTES;
};

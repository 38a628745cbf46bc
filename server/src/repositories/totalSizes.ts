import { sql, type RawBuilder } from 'kysely';
import type { Db } from '../db/database';
import { unclosedOrdersOf } from './orders';

/** A JSON column's length in characters. */
export const jsonLength = (column: string): RawBuilder<number> => sql`length(cast(${sql.ref(column)} as text))`;

/** Not counting the brackets that an empty list has too. */
const lengthOfLists = (column: string): RawBuilder<number> => sql`coalesce(sum(${jsonLength(column)} - 2), 0)`;

export const menuOptionsLength = async (db: Db, restaurantId: string): Promise<number> => {
  const items = db.selectFrom('menu_items').where('restaurantId', '=', restaurantId).where('deletedAt', 'is', null);
  const length = sql<number>`${lengthOfLists('optionGroups')} + ${lengthOfLists('timedPrices')}`;
  return (await items.select(length.as('length')).executeTakeFirstOrThrow()).length;
};

export interface OrdersSize {
  orders: number;
  lines: number;
  /** The characters of JSON that their lines' options take. */
  optionsLength: number;
}

export const openOrdersSize = async (db: Db, restaurantId: string): Promise<OrdersSize> => {
  const open = unclosedOrdersOf(db, restaurantId);
  const { orders } = await open.select(db.fn.countAll<number>().as('orders')).executeTakeFirstOrThrow();
  const ofLines = await db
    .selectFrom('order_lines')
    .select([db.fn.countAll<number>().as('lines'), lengthOfLists('options').as('optionsLength')])
    .where('orderId', 'in', open.select('id'))
    .where('removed', '=', false)
    .executeTakeFirstOrThrow();
  return { orders, ...ofLines };
};

import { searchTermsOf, type OrderFilter } from '@pos/domain/orders/search';
import { CLOSED_GRACE_MS } from '@pos/domain/orders/status';
import type { Order } from '@pos/domain/records/order';
import { isoAfter } from '@pos/domain/time/durations';
import { sql, type SelectQueryBuilder } from 'kysely';
import type { Db, Tables } from '../db/database';
import { ordersByIds, ordersOf, unclosedOrdersOf } from './orders';

interface OrderPage extends OrderFilter {
  /** Only orders opened before this one. */
  before?: { businessDate: string; number: number };
  /** Only closed orders that were closed or handed over since then. */
  endedSince?: string;
}

const containing = (term: string): string => `%${term.replace(/[!%_]/g, '!$&')}%`;

/** An order that is paid first ends with its hand-over, up to `CLOSED_GRACE_MS` after its indexed `liveUntil`. */
const endedOrderIds = (db: Db, restaurantId: string, since: string): SelectQueryBuilder<Tables, 'orders', { id: string }> =>
  ordersOf(db, restaurantId)
    .select('id')
    .where('liveUntil', '>=', isoAfter(since, -CLOSED_GRACE_MS))
    .where('closedAt', 'is not', null)
    .where(eb => eb('closedAt', '>=', since).or('handedOverAt', '>=', since));

/** A page ends early once it holds this many lines, so that a page of very long orders holds nobody up. */
const LINES_A_PAGE = 1000;

/** A page of the orders that `orderFilter` would pass, newest first. */
export const searchOrders = async (
  db: Db,
  restaurantId: string,
  { date, type, status, q = '', before, endedSince }: OrderPage,
  limit: number
): Promise<{ orders: Order[]; hasMore: boolean }> => {
  let query = (status && status !== 'settled' && status !== 'cancelled' ? unclosedOrdersOf : ordersOf)(db, restaurantId);
  // By id alone, or the database would walk the restaurant's whole history to save itself a sort.
  if (endedSince) query = db.selectFrom('orders').where('id', 'in', endedOrderIds(db, restaurantId, endedSince));
  for (const term of searchTermsOf(q)) query = query.where(sql<boolean>`${sql.ref('searchText')} like ${containing(term)} escape '!'`);
  if (date) query = query.where('businessDate', '=', date);
  if (type) query = query.where('type', '=', type);
  if (status) query = query.where('status', '=', status);
  if (before) query = query.where(eb => eb(eb.refTuple('businessDate', 'number'), '<', eb.tuple(before.businessDate, before.number)));
  // Not `exists`, which PostgreSQL may answer by reading every line of every restaurant.
  const listed = query.where(eb => {
    const anyLine = eb.selectFrom('order_lines').select('id').whereRef('orderId', '=', 'orders.id').where('removed', '=', false).limit(1);
    return eb('status', '!=', 'cancelled').or(anyLine, 'is not', null);
  });
  const matches = await listed
    .select(eb => [
      'id',
      eb.selectFrom('order_lines').select(db.fn.countAll<number>().as('count')).whereRef('orderId', '=', 'orders.id').as('lines'),
    ])
    .orderBy('businessDate', 'desc')
    .orderBy('number', 'desc')
    .limit(limit + 1)
    .execute();
  const ids: string[] = [];
  let lines = 0;
  for (const match of matches.slice(0, limit)) {
    if (lines >= LINES_A_PAGE) break;
    ids.push(match.id);
    lines += match.lines ?? 0;
  }
  const orders = (await ordersByIds(db, ids)).sort((a, b) => ids.indexOf(a.id) - ids.indexOf(b.id));
  return { orders, hasMore: matches.length > ids.length };
};

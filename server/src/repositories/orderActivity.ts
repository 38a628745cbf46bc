import type { SelectQueryBuilder } from 'kysely';
import type { Db, Tables } from '../db/database';
import type { PlacedEntry } from './activity';

const orderEntries = (db: Db): SelectQueryBuilder<Tables, 'activity_entries', PlacedEntry> =>
  db.selectFrom('activity_entries').selectAll().where('targetType', '=', 'order');

/** Newest first. An order's id is unique across restaurants, and looking by it alone keeps the query on that index. */
export const entriesOfOrder = (db: Db, orderId: string, limit: number, upTo = Number.MAX_SAFE_INTEGER): Promise<PlacedEntry[]> =>
  orderEntries(db).where('targetId', '=', orderId).where('position', '<=', upTo).orderBy('position', 'desc').limit(limit).execute();

export const orderEntriesAt = (db: Db, restaurantId: string, instant: string): Promise<PlacedEntry[]> =>
  orderEntries(db).where('restaurantId', '=', restaurantId).where('createdAt', '=', instant).execute();

/** Each move of dishes to an open bill, between two instants. */
export const dishMovesBetween = (db: Db, restaurantId: string, from: string, to: string): Promise<PlacedEntry[]> =>
  orderEntries(db)
    .where('restaurantId', '=', restaurantId)
    .where(({ between }) => between('createdAt', from, to))
    .where('action', '=', 'order.dishes_moved')
    .execute();

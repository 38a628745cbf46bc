import { AUTOMATIC_ACTIONS, type Acting, type ActivityEntry } from '@pos/domain/records/activity';
import type { SelectQueryBuilder } from 'kysely';
import type { Db, Tables } from '../db/database';
import { insertRows } from './writeRows';

const BY_ACCOUNT = { deviceId: null, approvedBy: null, unverified: false };

export const insertActivity = (db: Db, entry: Omit<ActivityEntry, keyof typeof BY_ACCOUNT> & Partial<Acting>): Promise<void> =>
  insertRows(db, 'activity_entries', [{ ...BY_ACCOUNT, ...entry, detail: JSON.stringify(entry.detail) }]);

/** An entry with its place in the log, which orders those of one instant too. */
export type PlacedEntry = ActivityEntry & { position: number };

interface ActivityFilter {
  restaurantId: string;
  userId?: string;
  since?: string;
  until?: string;
  /** The last entry of the page before. */
  after?: Pick<PlacedEntry, 'createdAt' | 'position'>;
  withAutomatic: boolean;
}

/** Newest first. */
export const pageOfActivity = (
  db: Db,
  { restaurantId, userId, since, until, after, withAutomatic }: ActivityFilter,
  limit: number
): Promise<PlacedEntry[]> => {
  let query = db.selectFrom('activity_entries').selectAll().where('restaurantId', '=', restaurantId);
  if (userId) query = query.where('userId', '=', userId);
  if (since) query = query.where('createdAt', '>=', since);
  if (until) query = query.where('createdAt', '<', until);
  if (after) query = query.where(eb => eb(eb.refTuple('createdAt', 'position'), '<', eb.tuple(after.createdAt, after.position)));
  if (!withAutomatic) query = query.where('action', 'not in', AUTOMATIC_ACTIONS);
  return query.orderBy('createdAt', 'desc').orderBy('position', 'desc').limit(limit).execute();
};

export const rewriteDetail = async (db: Db, position: number, detail: ActivityEntry['detail']): Promise<void> => {
  await db
    .updateTable('activity_entries')
    .set({ detail: JSON.stringify(detail) })
    .where('position', '=', position)
    .execute();
};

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

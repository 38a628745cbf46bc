import { AUTOMATIC_ACTIONS, type Acting, type ActivityEntry } from '@pos/domain/records/activity';
import type { Db } from '../db/database';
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

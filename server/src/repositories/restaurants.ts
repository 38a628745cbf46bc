import type { RecordKind } from '@pos/domain/api/endpoint';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { found } from '@pos/domain/refusal';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db } from '../db/database';
import { insertRows } from './writeRows';

interface Sequenced {
  restaurant: Restaurant;
  seq: number;
}

const sequenced = (row: (Restaurant & { seq: number }) | undefined): Sequenced | undefined => {
  if (!row) return undefined;
  const { seq, ...restaurant } = row;
  return { restaurant, seq };
};

export const findRestaurant = async (db: Db, id: string): Promise<Sequenced | undefined> =>
  sequenced(await db.selectFrom('restaurants').selectAll().where('id', '=', id).executeTakeFirst());

const updateSeq = compiledOnce((db, { id, by }: Params<{ id: string; by: number }>) =>
  db
    .updateTable('restaurants')
    .set(eb => ({ seq: eb('seq', '+', by) }))
    .where('id', '=', id)
    .returningAll()
);

/** Moves `seq`. The update also locks the restaurant until the transaction ends, on both databases. */
export const moveSeq = async (db: Db, id: string, by: 1 | -1): Promise<Sequenced | undefined> =>
  sequenced((await updateSeq(db, { id, by }))[0]);

/** Takes the same lock for work that no device need hear of. */
export const lockRestaurant = async (db: Db, id: string): Promise<Restaurant> =>
  found(sequenced((await updateSeq(db, { id, by: 0 }))[0])).restaurant;

export const restaurantIds = async (db: Db, limit = Number.MAX_SAFE_INTEGER): Promise<string[]> =>
  (await db.selectFrom('restaurants').select('id').limit(limit).execute()).map(({ id }) => id);

export const insertRestaurant = (db: Db, restaurant: Restaurant): Promise<void> =>
  insertRows(db, 'restaurants', [{ ...restaurant, keptDay: null, seq: 0 }]);

export const updateRestaurantRow = async (
  db: Db,
  id: string,
  { keptDay, ...changes }: Partial<Restaurant & { seq: number }>
): Promise<void> => {
  await db
    .updateTable('restaurants')
    .set({ ...changes, keptDay: keptDay && JSON.stringify(keptDay) })
    .where('id', '=', id)
    .execute();
};

export const hasRestaurants = async (db: Db): Promise<boolean> =>
  Boolean(await db.selectFrom('restaurants').select('id').limit(1).executeTakeFirst());

export const hasOrders = async (db: Db, restaurantId: string): Promise<boolean> =>
  Boolean(await db.selectFrom('orders').select('id').where('restaurantId', '=', restaurantId).limit(1).executeTakeFirst());

// Every kind has these two columns, so one table's type stands for all.
const selectOwner = compiledOnce((db, id: Params<string>, kind: RecordKind) =>
  db
    .selectFrom(kind as 'orders')
    .select('restaurantId')
    .where('id', '=', id)
);

/** The restaurant that a record belongs to. */
export const ownerOfRecord = async (db: Db, kind: RecordKind, id: string): Promise<string | undefined> =>
  kind === 'restaurants' ? id : (await selectOwner(db, id, kind))[0]?.restaurantId;

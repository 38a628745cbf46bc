import { SERVER_USER_ID } from '@pos/domain/records/activity';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { found } from '@pos/domain/refusal';
import { businessDateOf } from '@pos/domain/time/businessDay';
import type { Db } from '../../db/database';
import { insertActivity } from '../../repositories/activity';
import { nextOrderNumber } from '../../repositories/orders';
import { findRestaurant, updateRestaurantRow } from '../../repositories/restaurants';
import { highestOrderNumberEver, lastChangeAt, restaurantIds, wasLoadedFromDump } from '../../repositories/upkeep';
import type { World } from '../core/deps';

const ROUND_NUMBER = 100;

/** A round number that even the restaurant's busiest day would not have reached since the backup. */
const safeOrderNumber = async (db: Db, restaurant: Restaurant, today: string): Promise<number> => {
  const lostAtMost = Math.max(ROUND_NUMBER, await highestOrderNumberEver(db, restaurant.id));
  const highest = (await nextOrderNumber(db, restaurant, today)) - 1 + lostAtMost;
  return Math.ceil(highest / ROUND_NUMBER) * ROUND_NUMBER + 1;
};

const nextNumberIn = async (replaced: Db, restaurantId: string, today: string): Promise<number> =>
  nextOrderNumber(replaced, found(await findRestaurant(replaced, restaurantId)).restaurant, today);

/**
 * Tells each restaurant in a database that has just been restored what time its data went back to, and gives that time.
 * Today's order numbers go on from those of the `replaced` database, or from a safe guess where that cannot be read.
 */
export const noteRestore = async (tx: Db, world: Pick<World, 'now' | 'newId'>, replaced?: Db): Promise<string | undefined> => {
  const restoredAt = world.now();
  const restoredTo = await lastChangeAt(tx);
  for (const id of await restaurantIds(tx)) {
    const { restaurant, seq } = found(await findRestaurant(tx, id));
    const today = businessDateOf(restoredAt, restaurant);
    const known = replaced && (await nextNumberIn(replaced, id, today).catch(() => undefined));
    await updateRestaurantRow(tx, id, {
      restoredAt,
      restoredTo,
      restoredOrderNumber: known ?? (await safeOrderNumber(tx, restaurant, today)),
      // No restaurant makes a change each millisecond, so no device has seen this `seq`, and each fetches a whole snapshot.
      seq: Math.max(seq + 1, Date.parse(restoredAt)),
    });
    await insertActivity(tx, {
      id: world.newId(),
      restaurantId: id,
      userId: SERVER_USER_ID,
      action: 'restaurant.restored',
      targetType: 'restaurant',
      targetId: id,
      detail: { restoredTo: restoredTo ?? null },
      createdAt: restoredAt,
    });
  }
  return restoredTo;
};

/** PostgreSQL is restored with its own tools, so the server finds that out as it starts. */
export const notePostgresRestore = (db: Db, world: World): Promise<void> =>
  db.transaction().execute(async tx => {
    if (await wasLoadedFromDump(tx)) await noteRestore(tx, world);
  });

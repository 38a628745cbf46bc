import { SERVER_USER_ID } from '@pos/domain/records/activity';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { found } from '@pos/domain/refusal';
import { businessDateOf } from '@pos/domain/time/businessDay';
import { DAY_MS } from '@pos/domain/time/durations';
import type { Db } from '../../db/database';
import { insertActivity } from '../../repositories/activity';
import { nextCloseNumber } from '../../repositories/dayCloses';
import { nextOrderNumber } from '../../repositories/orders';
import { findRestaurant, restaurantIds, updateRestaurantRow } from '../../repositories/restaurants';
import { highestOrderNumberEver, lastChangeAt, wasLoadedFromDump } from '../../repositories/upkeep';
import type { World } from '../core/deps';

const ROUND_NUMBER = 100;
/** Days from before the backup can have been closed late. */
const LATE_CLOSES = 31;

const roundNumberAfter = (highest: number): number => Math.ceil(highest / ROUND_NUMBER) * ROUND_NUMBER + 1;

/** A round number that even the restaurant's busiest day would not have reached since the backup. */
const safeOrderNumber = async (db: Db, restaurant: Restaurant, today: string): Promise<number> => {
  const lostAtMost = Math.max(ROUND_NUMBER, await highestOrderNumberEver(db, restaurant.id));
  return roundNumberAfter((await nextOrderNumber(db, restaurant, today)) - 1 + lostAtMost);
};

const safeCloseNumber = async (db: Db, restaurant: Restaurant, lostMs: number): Promise<number> =>
  roundNumberAfter((await nextCloseNumber(db, restaurant)) + Math.max(0, lostMs / DAY_MS) + LATE_CLOSES);

/** The next number in the replaced database, or undefined where that cannot be read. */
const nextIn = async (
  replaced: Db | undefined,
  id: string,
  nextNumber: (db: Db, restaurant: Restaurant) => Promise<number>
): Promise<number | undefined> =>
  replaced &&
  findRestaurant(replaced, id)
    .then(stored => nextNumber(replaced, found(stored).restaurant))
    .catch(() => undefined);

/**
 * Tells each restaurant in a database that has just been restored what time its data went back to, and gives that time.
 * Today's order numbers, and those of end-of-day reports, go on from those of the `replaced` database,
 * or from a safe guess where that cannot be read.
 */
export const noteRestore = async (tx: Db, world: Pick<World, 'now' | 'newId'>, replaced?: Db): Promise<string | undefined> => {
  const restoredAt = world.now();
  const restoredTo = await lastChangeAt(tx);
  for (const id of await restaurantIds(tx)) {
    const { restaurant, seq } = found(await findRestaurant(tx, id));
    const today = businessDateOf(restoredAt, restaurant);
    const lostMs = Date.parse(restoredAt) - Date.parse(restoredTo ?? restaurant.createdAt);
    const orderNumber = await nextIn(replaced, id, (db, asReplaced) => nextOrderNumber(db, asReplaced, today));
    const closeNumber = await nextIn(replaced, id, nextCloseNumber);
    await updateRestaurantRow(tx, id, {
      restoredAt,
      restoredTo,
      restoredOrderNumber: orderNumber ?? (await safeOrderNumber(tx, restaurant, today)),
      restoredCloseNumber: closeNumber ?? (await safeCloseNumber(tx, restaurant, lostMs)),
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

import { pickupNumbers } from '@pos/domain/orders/guestStage';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { businessDateOf } from '@pos/domain/time/businessDay';
import { readConsistently, type DatabaseLocation, type Db } from '../../db/database';
import { withDatabase } from '../../db/openDatabase';
import { liveCounterOrders } from '../../repositories/guests';

type Numbers = ReturnType<typeof pickupNumbers>;

export const readPickupNumbers = async (db: Db, restaurant: Restaurant, now: string): Promise<Numbers> => {
  const orders = await readConsistently(db, tx => liveCounterOrders(tx, restaurant.id, now));
  return pickupNumbers(orders, Date.parse(now), businessDateOf(now, restaurant));
};

/** The same as a worker's job, for a restaurant with very many orders. */
export const manyPickupNumbers = (location: DatabaseLocation, restaurant: Restaurant, now: string): Promise<Numbers> =>
  withDatabase(location, db => readPickupNumbers(db, restaurant, now));

import { ESTIMATE_TICKETS, readyInMinutes } from '@pos/domain/orders/estimate';
import type { Db } from '../../db/database';
import { lastCookedDishes, queuedDishes } from '../../repositories/kitchenPace';
import { restaurantRead } from '../core/restaurantRead';

/** Minutes until each of a restaurant's cooking orders is ready, by order id. */
export const estimatesOf = async (db: Db, restaurantId: string, now: string): Promise<Map<string, number>> =>
  readyInMinutes(
    await lastCookedDishes(db, restaurantId, now, ESTIMATE_TICKETS),
    await queuedDishes(db, restaurantId, now),
    Date.parse(now)
  );

export const listEstimates = restaurantRead<'listEstimates'>(async ({ db, restaurant, now }) => ({
  estimates: Array.from(await estimatesOf(db, restaurant.id, now()), ([orderId, minutes]) => ({ orderId, readyInMinutes: minutes })),
}));

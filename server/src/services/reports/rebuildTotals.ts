import type { Restaurant } from '@pos/domain/records/restaurant';
import type { Db } from '../../db/database';
import { addToTotals, clearSalesTotals } from '../../repositories/dailyTotals';
import { loadOrders, ordersOf } from '../../repositories/orders';
import { lockRestaurant, restaurantIds } from '../../repositories/restaurants';

const ORDERS_A_READ = 200;

/** Counts a restaurant's sales and payments again from its orders. Nothing else may write to it meanwhile. */
export const rebuildTotals = async (tx: Db, restaurant: Restaurant): Promise<void> => {
  await clearSalesTotals(tx, restaurant.id);
  const all = ordersOf(tx, restaurant.id);
  for (const { businessDate } of await all.select('businessDate').distinct().execute()) {
    const ofDay = all.where('businessDate', '=', businessDate).orderBy('number').limit(ORDERS_A_READ);
    let orders = await loadOrders(tx, ofDay);
    while (orders.length > 0) {
      for (const order of orders) await addToTotals(tx, restaurant, order, { isSale: Boolean(order.settledAt), rows: order.ledger });
      orders = await loadOrders(tx, ofDay.where('number', '>', orders.at(-1)?.number ?? 0));
    }
  }
};

/** Gives the number of restaurants. Each one's writes wait while it is counted. */
export const rebuildAllTotals = async (db: Db): Promise<number> => {
  const ids = await restaurantIds(db);
  for (const id of ids) await db.transaction().execute(async tx => rebuildTotals(tx, await lockRestaurant(tx, id)));
  return ids.length;
};

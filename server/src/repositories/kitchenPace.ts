import type { CookedDish } from '@pos/domain/kitchen/dishTimes';
import type { QueuedDish } from '@pos/domain/orders/estimate';
import { DAY_MS, isoAfter } from '@pos/domain/time/durations';
import type { Db } from '../db/database';
import { NO_END } from '../db/tables/service';

const HISTORY_MS = 7 * DAY_MS;

/** The dishes of the week's latest cooked tickets, the latest first. One that was ready as it was sent had nothing to prepare. */
export const lastCookedDishes = (db: Db, restaurantId: string, now: string, ticketCount: number): Promise<CookedDish[]> => {
  const latest = db
    .selectFrom('tickets')
    .select('id')
    .where('restaurantId', '=', restaurantId)
    // A ready ticket ends a fixed time after it was ready, so this index is also in the order of readiness.
    .where('liveUntil', '>', isoAfter(now, -HISTORY_MS))
    .where('liveUntil', '<', NO_END)
    .whereRef('readyAt', '>', 'createdAt')
    .orderBy('liveUntil', 'desc')
    .limit(ticketCount);
  return db
    .selectFrom('order_lines')
    .select(['ticketId', 'menuItemId', 'stationId', 'sentAt', 'readyAt'])
    .where('ticketId', 'in', latest)
    .whereRef('readyAt', '>', 'sentAt')
    .orderBy('readyAt', 'desc')
    .$narrowType<{ ticketId: string; sentAt: string; readyAt: string }>()
    .execute();
};

/** The dishes still to cook, in the order that the kitchen takes them. */
export const queuedDishes = (db: Db, restaurantId: string, now: string): Promise<QueuedDish[]> =>
  db
    .selectFrom('tickets')
    .innerJoin('order_lines', 'order_lines.ticketId', 'tickets.id')
    .select(['tickets.id as ticketId', 'order_lines.orderId', 'menuItemId', 'stationId', 'tickets.createdAt as sentAt'])
    .where('tickets.restaurantId', '=', restaurantId)
    .where('liveUntil', '>', now)
    .where('tickets.status', '!=', 'ready')
    .where('kitchenStatus', '!=', 'ready')
    .where('voidedAt', 'is', null)
    .orderBy('tickets.createdAt')
    .orderBy('orderNumber')
    .execute();

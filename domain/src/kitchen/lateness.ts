import { linesIn } from '../orders/lines';
import type { ById } from '../records/byId';
import type { Station } from '../records/menu';
import type { Order } from '../records/order';
import type { Restaurant } from '../records/restaurant';
import { MINUTE_MS } from '../time/durations';
import { stationOf } from './stations';

export type Lateness = 'fresh' | 'slow' | 'late';

/** The restaurant's slow and late times, and the stations, which may have their own. A device's view is one. */
export interface KitchenTimings {
  restaurant: Pick<Restaurant, 'warnAfterMinutes' | 'lateAfterMinutes'>;
  stations: ById<Station>;
}

interface Overdue {
  lateness: Lateness;
  /** How long ago the first dish became late, or 0. */
  lateByMs: number;
}

/** How overdue some dishes are that are not ready yet, each by its own station's times. Tickets, orders and tables all use this. */
export const latenessOfDishes = (
  dishes: readonly { stationId: string | null; sentAt: string | null }[],
  { restaurant, stations }: KitchenTimings,
  nowMs: number
): Overdue => {
  const msPast = (limit: keyof KitchenTimings['restaurant']): number =>
    Math.max(
      ...dishes.map(dish => {
        const minutes = stationOf(dish, stations)?.[limit] ?? restaurant[limit];
        return dish.sentAt ? nowMs - Date.parse(dish.sentAt) - minutes * MINUTE_MS : -Infinity;
      })
    );
  const lateByMs = msPast('lateAfterMinutes');
  if (lateByMs >= 0) return { lateness: 'late', lateByMs };
  return { lateness: msPast('warnAfterMinutes') >= 0 ? 'slow' : 'fresh', lateByMs: 0 };
};

export const orderLateness = (order: Pick<Order, 'lines'>, timings: KitchenTimings, nowMs: number): Overdue =>
  latenessOfDishes(linesIn(order, 'sent', 'preparing'), timings, nowMs);

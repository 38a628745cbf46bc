import { linesIn } from '../orders/lines';
import type { ById } from '../records/byId';
import type { Station } from '../records/menu';
import type { Order, OrderLine } from '../records/order';
import type { Restaurant } from '../records/restaurant';
import type { Ticket, TicketLine } from '../records/ticket';
import { MINUTE_MS } from '../time/durations';
import { linesAt, outstanding, stationOf, type Viewpoint } from './stations';
import { goTogether } from './together';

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

/** When the first of some dishes turns slow, and late. With no dishes that is never. */
interface Deadlines {
  slowAtMs: number;
  lateAtMs: number;
}

type Cooking = Pick<OrderLine, 'stationId' | 'course' | 'sentAt'>;

/** Each dish has its station's times, or the longer ones of a dish of its course that is still cooking: a salad waits for the steak. */
const deadlinesOf = (dishes: readonly Cooking[], cooking: readonly Cooking[], { restaurant, stations }: KitchenTimings): Deadlines => {
  const firstMs = (limit: keyof KitchenTimings['restaurant']): number => {
    const minutesOf = (dish: Cooking): number => stationOf(dish, stations)?.[limit] ?? restaurant[limit];
    const dueMs = (dish: Cooking): number => {
      const others = cooking.filter(other => other.sentAt === dish.sentAt && goTogether(dish, other));
      return Date.parse(dish.sentAt ?? '') + Math.max(minutesOf(dish), ...others.map(minutesOf)) * MINUTE_MS;
    };
    return Math.min(...dishes.map(dueMs));
  };
  return { slowAtMs: firstMs('warnAfterMinutes'), lateAtMs: firstMs('lateAfterMinutes') };
};

export const overdueAt = ({ slowAtMs, lateAtMs }: Deadlines, nowMs: number): Overdue => ({
  lateness: nowMs >= lateAtMs ? 'late' : nowMs >= slowAtMs ? 'slow' : 'fresh',
  lateByMs: Math.max(0, nowMs - lateAtMs),
});

/** The deadlines of one screen's part of a ticket. */
export const ticketDeadlines = (ticket: Ticket, viewpoint: Viewpoint, restaurant: KitchenTimings['restaurant']): Deadlines => {
  const cooking = (lines: TicketLine[]): Cooking[] => outstanding(lines).map(line => ({ ...line, sentAt: ticket.createdAt }));
  return deadlinesOf(cooking(linesAt(ticket, viewpoint)), cooking(ticket.lines), { restaurant, stations: viewpoint.stations });
};

export const orderLateness = (order: Pick<Order, 'lines'>, timings: KitchenTimings, nowMs: number): Overdue => {
  const cooking = linesIn(order, 'sent', 'preparing');
  return overdueAt(deadlinesOf(cooking, cooking, timings), nowMs);
};

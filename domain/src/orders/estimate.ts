import { tookMs, usualDishTimes, usualOf, type CookedDish } from '../kitchen/dishTimes';
import { compareText, groupedBy } from '../sorting';
import { MINUTE_MS } from '../time/durations';

/** The estimate looks at this many of the latest cooked tickets. */
export const ESTIMATE_TICKETS = 100;
/** A ticket that has waited this long was forgotten, and holds nothing up. */
const FORGOTTEN_MS = 60 * MINUTE_MS;
/** Past its estimate by this much, an order gets none, rather than "about 1 min" for ever. */
const OVERDUE_MS = 2 * MINUTE_MS;

/** A dish that is still to cook. After a split, one ticket's dishes can be on several orders. */
export interface QueuedDish extends Omit<CookedDish, 'readyAt'> {
  orderId: string;
}

type Times = Pick<CookedDish, 'sentAt' | 'readyAt'>;

/** When each ticket's last dish among these was ready, the latest first. */
const ticketTimesOf = (cooked: readonly CookedDish[]): Times[] =>
  [...groupedBy(cooked, dish => dish.ticketId).values()]
    .map(dishes => dishes.reduce((last, dish) => (dish.readyAt > last.readyAt ? dish : last)))
    .sort((a, b) => compareText(b.readyAt, a.readyAt));

/** The times between one ticket being ready and the next, counted only where the next was already waiting. */
const busyGapsOf = (latestFirst: readonly Times[]): number[] =>
  latestFirst.flatMap((ticket, index) => {
    const previous = latestFirst[index + 1];
    return previous && ticket.sentAt < previous.readyAt ? Date.parse(ticket.readyAt) - Date.parse(previous.readyAt) : [];
  });

/**
 * Minutes until each cooking order is ready, by order id: when its last dish will be. For a dish that is the later of two times:
 * its usual time from when it was sent, and the time that its own station needs, at its usual busy pace, for the tickets ahead.
 * A dish with too few times goes by its station's, and then by the whole kitchen's. `queue` has the oldest first.
 */
export const readyInMinutes = (cooked: readonly CookedDish[], queue: readonly QueuedDish[], nowMs: number): Map<string, number> => {
  const estimates = new Map<string, number>();
  const kitchenMs = usualOf(ticketTimesOf(cooked).map(tookMs));
  if (kitchenMs === undefined) return estimates;
  const dishMs = usualDishTimes(cooked);
  const cookedAt = groupedBy(cooked, dish => dish.stationId);
  const recent = queue.filter(dish => nowMs - Date.parse(dish.sentAt) < FORGOTTEN_MS);

  for (const [stationId, dishes] of groupedBy(recent, dish => dish.stationId)) {
    const history = ticketTimesOf(cookedAt.get(stationId) ?? []);
    const stationMs = usualOf(history.map(tookMs)) ?? kitchenMs;
    const gapMs = usualOf(busyGapsOf(history)) ?? 0;
    const seen = new Set<string>();
    for (const { ticketId, orderId, menuItemId, sentAt } of dishes) {
      const queueMs = (seen.add(ticketId).size - 1) * gapMs;
      const ownMs = (dishMs.get(menuItemId) ?? stationMs) - (nowMs - Date.parse(sentAt));
      if (queueMs === 0 && ownMs < -OVERDUE_MS) continue;
      estimates.set(orderId, Math.max(estimates.get(orderId) ?? 1, Math.ceil(Math.max(ownMs, queueMs) / MINUTE_MS)));
    }
  }
  return estimates;
};

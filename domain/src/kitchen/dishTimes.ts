import { groupedBy } from '../sorting';
import { MINUTE_MS } from '../time/durations';

/** A dish, or a station, needs this many recent times before anything is said from them. */
const LEAST_TIMES = 5;
/** Only the latest times count, so that the usual time follows the kitchen's pace. */
const MOST_TIMES = 20;
/** A dish that is ready this close to a slower one, or after it, was kept for it. */
const TOGETHER_MS = MINUTE_MS / 2;

/** A dish of a ticket, once it is ready. Lists of these have the latest first. */
export interface CookedDish {
  ticketId: string;
  menuItemId: string;
  stationId: string | null;
  sentAt: string;
  readyAt: string;
}

export const tookMs = ({ sentAt, readyAt }: Pick<CookedDish, 'sentAt' | 'readyAt'>): number => Date.parse(readyAt) - Date.parse(sentAt);

const quantileOf = (values: readonly number[], fraction: number): number =>
  [...values].sort((a, b) => a - b)[Math.floor(values.length * fraction)] ?? 0;

/** The median of the latest times, which one forgotten ticket does not move. Undefined with too few. */
export const usualOf = (latestFirst: readonly number[]): number | undefined =>
  latestFirst.length < LEAST_TIMES ? undefined : quantileOf(latestFirst.slice(0, MOST_TIMES), 0.5);

/**
 * How long each dish usually takes from being sent to being ready, in milliseconds by menu item.
 * Fries that came up with a steak took the steak's time and not their own, so such times are left out.
 */
export const usualDishTimes = (cooked: readonly CookedDish[]): Map<string, number> => {
  const timed = cooked.map(dish => ({ ...dish, ms: tookMs(dish) }));
  const [byItem, byTicket] = [groupedBy(timed, dish => dish.menuItemId), groupedBy(timed, dish => dish.ticketId)];
  const msOf = (dishes: typeof timed): number[] => dishes.map(dish => dish.ms);
  // Which of two dishes is the slower shows in their quickest times, when neither was kept waiting.
  const quickestMs = new Map([...byItem].map(([id, dishes]) => [id, quantileOf(msOf(dishes), 0.1)]));
  const isSlower = (a: CookedDish, b: CookedDish): boolean => (quickestMs.get(a.menuItemId) ?? 0) > (quickestMs.get(b.menuItemId) ?? 0);
  const wasKept = (dish: (typeof timed)[number]): boolean =>
    byTicket.get(dish.ticketId)?.some(other => isSlower(other, dish) && other.ms - dish.ms < TOGETHER_MS) ?? false;

  const times = new Map<string, number>();
  for (const [id, dishes] of byItem) {
    const usualMs = usualOf(msOf(dishes.filter(dish => !wasKept(dish))));
    if (usualMs !== undefined) times.set(id, usualMs);
  }
  return times;
};

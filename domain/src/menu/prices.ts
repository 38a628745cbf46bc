import { DateTime } from 'luxon';
import type { MenuItem, TimedPrice } from '../records/menu';
import { HOUR_MS } from '../time/durations';

/** An instant, and the restaurant's time zone. */
export interface PriceTime {
  at: string;
  timeZone: string;
}

/** The start is inside the period and the end is not. One that ends no later than it starts runs into the next day. */
const holdsAt = ({ days, from, to }: TimedPrice, day: number, clock: string): boolean => {
  if (from < to) return days.includes(day) && from <= clock && clock < to;
  const dayBefore = day === 1 ? 7 : day - 1;
  return (days.includes(day) && from <= clock) || (days.includes(dayBefore) && clock < to);
};

/** An item's price at a moment, without options. Where several timed prices hold, the guest gets the lowest. */
export const priceAt = ({ priceMinor, timedPrices }: Pick<MenuItem, 'priceMinor' | 'timedPrices'>, { at, timeZone }: PriceTime): number => {
  // Time zone arithmetic is slow, and most items need none.
  if (timedPrices.length === 0) return priceMinor;
  const local = DateTime.fromISO(at, { zone: timeZone });
  const clock = local.toFormat('HH:mm', { numberingSystem: 'latn' });
  const prices = timedPrices.filter(timed => holdsAt(timed, local.weekday, clock)).map(timed => timed.priceMinor);
  return prices.length > 0 ? Math.min(...prices) : priceMinor;
};

/** Long enough for a service without a link. The server cannot check when a dish was tapped, so it is no longer than that. */
const TAP_BELIEVED_MS = 4 * HOUR_MS;

/** The moment that prices a dish: that of its tap, which may have waited offline. A time in the future or too long ago counts as now. */
export const pricedAt = (addedAt: string | undefined, now: string): string => {
  const waitedMs = Date.parse(now) - Date.parse(addedAt ?? now);
  return addedAt && waitedMs > 0 && waitedMs <= TAP_BELIEVED_MS ? addedAt : now;
};

import type { ById } from '../records/byId';
import type { KitchenScreen } from '../records/kitchenScreen';
import type { Station } from '../records/menu';
import { HOUR_MS, isoAfter, MINUTE_MS } from '../time/durations';
import { stationOf } from './stations';

/** A device that was on the board only for a look is soon forgotten. */
const BRIEF_USE_MS = 30 * MINUTE_MS;
/** One that has been on it for this long is part of the kitchen, and is expected back after a weekend. */
const SETTLED_AFTER_MS = HOUR_MS;
const SETTLED_USE_MS = 7 * 24 * HOUR_MS;

/** A restaurant's stations, and the screens that show them. A device's view is one. */
export interface KitchenScreens {
  stations: ById<Station>;
  kitchenScreens: ById<KitchenScreen>;
}

/** The times of a screen that reports itself open now. */
export const timesAfterReport = (
  earlier: KitchenScreen | undefined,
  now: string
): Pick<KitchenScreen, 'since' | 'reportedAt' | 'inUseUntil'> => {
  const since = earlier && earlier.inUseUntil > now ? earlier.since : now;
  const isSettled = isoAfter(since, SETTLED_AFTER_MS) <= now;
  return { since, reportedAt: now, inUseUntil: isoAfter(now, isSettled ? SETTLED_USE_MS : BRIEF_USE_MS) };
};

/** An open screen reports again when half of its time in use has gone. */
export const isReportDue = (screen: KitchenScreen | undefined, nowMs: number): boolean =>
  !screen || nowMs >= (Date.parse(screen.reportedAt) + Date.parse(screen.inUseUntil)) / 2;

export const screensInUse = ({ kitchenScreens }: KitchenScreens, nowMs: number): KitchenScreen[] =>
  Object.values(kitchenScreens).filter(screen => Date.parse(screen.inUseUntil) > nowMs);

/** A screen whose station was deleted has become the pass. */
export const isPassInUse = (kitchen: KitchenScreens, nowMs: number): boolean =>
  screensInUse(kitchen, nowMs).some(screen => !stationOf(screen, kitchen.stations));

/** The stations that show a dish and have a screen in use: its own, or all for a dish with none. With none, the pass answers for it. */
export const stationsShowing = (line: { stationId: string | null; noPrep: boolean }, kitchen: KitchenScreens, nowMs: number): Station[] => {
  if (line.noPrep) return [];
  const withScreen = new Set(screensInUse(kitchen, nowMs).flatMap(screen => stationOf(screen, kitchen.stations) ?? []));
  const own = stationOf(line, kitchen.stations);
  return [...withScreen].filter(station => !own || station === own);
};

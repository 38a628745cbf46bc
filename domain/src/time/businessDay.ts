import { DateTime } from 'luxon';
import type { Restaurant } from '../records/restaurant';
import { MINUTE_MS } from './durations';

type DayRules = Pick<Restaurant, 'timeZone' | 'dayStartsAt' | 'keptDay'>;

/** The instant at which a business day starts. When the clocks repeat that time, it is the first of the two. */
export const businessDayStart = (date: string, { timeZone, dayStartsAt, keptDay }: DayRules): string => {
  if (date === keptDay?.date) return keptDay.startsAt;
  if (keptDay && date === addDays(keptDay.date, 1)) return keptDay.endsAt;
  const starts = DateTime.fromISO(`${date}T${dayStartsAt}`, { zone: timeZone }).getPossibleOffsets();
  return new Date(Math.min(...starts.map(start => start.toMillis()))).toISOString();
};

export const addDays = (date: string, days: number): string =>
  DateTime.fromISO(date, { zone: 'utc' }).plus({ days }).toFormat('yyyy-MM-dd', { numberingSystem: 'latn' });

/** Instants are compared, so an hour that the clocks repeat cannot turn the day back. */
const workOutBusinessDate = (instant: string, rules: Omit<DayRules, 'keptDay'>): string => {
  const calendarDate = DateTime.fromISO(instant, { zone: rules.timeZone }).toISODate() as string;
  return Date.parse(instant) < Date.parse(businessDayStart(calendarDate, rules)) ? addDays(calendarDate, -1) : calendarDate;
};

// Time zone arithmetic is slow, every order asks for it, and a day can only turn on a whole minute.
let known = { minute: NaN, dates: new Map<string, string>() };

/** The business day that an instant falls in. */
export const businessDateOf = (instant: string, { timeZone, dayStartsAt, keptDay }: DayRules): string => {
  if (keptDay && keptDay.startsAt <= instant && instant < keptDay.endsAt) return keptDay.date;
  const minute = Math.floor(Date.parse(instant) / MINUTE_MS);
  if (minute !== known.minute) known = { minute, dates: new Map() };
  const key = `${dayStartsAt} ${timeZone}`;
  const date = known.dates.get(key) ?? workOutBusinessDate(instant, { timeZone, dayStartsAt });
  known.dates.set(key, date);
  return date;
};

/**
 * New rules never change today's date, or today's sales would drop out of sight. Today ends when the new rules say.
 * If that time has passed, it ends when it would have.
 */
export const dayToKeep = (now: string, before: DayRules, { timeZone, dayStartsAt }: DayRules): NonNullable<DayRules['keptDay']> => {
  const date = businessDateOf(now, before);
  const newEnd = businessDayStart(addDays(date, 1), { timeZone, dayStartsAt });
  return { date, startsAt: businessDayStart(date, before), endsAt: newEnd > now ? newEnd : businessDayStart(addDays(date, 1), before) };
};

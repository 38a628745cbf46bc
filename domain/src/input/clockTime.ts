import { z } from 'zod';
import { reporting } from './problems';

const TYPED_TIME = /^(\d\d?)\s*(h|[:.h]\s*\d\d)?\s*(?:([ap])\.?\s?m\.?)?$/i;

/** A bare "5" could be morning or evening, so it is left as it is. */
const asHoursAndMinutes = (typed: string): string => {
  const [, hours, rest, half] = TYPED_TIME.exec(typed) ?? [];
  if (!hours || !(rest ?? half) || (half && Number(hours) > 12)) return typed;
  const hour = half ? (Number(hours) % 12) + (half.toLowerCase() === 'p' ? 12 : 0) : Number(hours);
  return `${String(hour).padStart(2, '0')}:${/\d\d/.exec(rest ?? '')?.[0] ?? '00'}`;
};

/** A time of day as people type it ("7.30", "17h", "5 pm"), given as `HH:MM`. */
export const clockTime = z
  .string()
  .trim()
  .overwrite(asHoursAndMinutes)
  .refine(time => /^([01]\d|2[0-3]):[0-5]\d$/.test(time), reporting('bad_time'));

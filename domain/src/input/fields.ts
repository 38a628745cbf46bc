import { z } from 'zod';
import { LIMITS } from '../limits';
import { reporting } from './problems';

// PostgreSQL stores neither NUL nor half of a surrogate pair, and no screen shows the other control characters.
const isPrintable = (value: string): boolean => !/[\p{Cs}\p{Cc}]/u.test(value.replace(/[\t\n\r]/g, ''));

export const text = (max: number, min = 0): z.ZodString =>
  z.string().trim().normalize().min(min).max(max).refine(isPrintable, reporting('unprintable'));

/** Text that may be left blank, which is stored as null. */
export const optionalText = (max: number): z.ZodType<string | null, string | null> =>
  text(max)
    .nullable()
    .transform(value => value || null);

export const decimal = (places: number): z.ZodNumber =>
  z.number().refine(value => Number(value.toFixed(places)) === value, reporting('too_many_decimals', { max: places }));

/** A list in which no two entries share an id. */
export const listById = <S extends z.ZodType<{ id: string }>>(entry: S, max: number): z.ZodArray<S> =>
  z
    .array(entry)
    .max(max)
    .refine(list => new Set(list.map(({ id }) => id)).size === list.length, reporting('repeated'));

/** The id of a stored record. One that matches nothing is a 404, not a 400. */
export const recordId = text(200, 1);
/** The input of a call that only names its record. */
export const idOnly = z.object({ id: recordId });
export const clientId = z.string().refine(value => /^[\w-]{8,64}$/.test(value), reporting('bad_id'));
export const name = text(LIMITS.nameLength, 1);
export const note = text(LIMITS.noteLength);
export const reason = text(LIMITS.noteLength, 1);
export const qty = z.int().min(1).max(LIMITS.qty);
export const course = z.int().min(1).max(LIMITS.courses);
export const seat = z.int().min(1).max(LIMITS.seats);
/** See `linesMeant`. */
export const seenLines = z
  .array(z.object({ id: recordId, qty }))
  .max(LIMITS.linesPerOrder)
  .optional()
  .describe('The quantity that the person saw on each named line. What a split or a void has cut from it since is taken too');
export const priceMinor = z.int().min(0).max(LIMITS.priceMinor);
export const amountMinor = z.int().min(0).max(LIMITS.paymentMinor);
export const version = z.int().min(0);
export const date = z.iso.date();
export const email = z.string().trim().toLowerCase().min(1).max(254).pipe(z.email());
export const pin = z
  .string()
  .trim()
  .normalize('NFKC')
  .refine(value => /^\d{4,8}$/.test(value), reporting('bad_pin'));
export const password = z.string().normalize().min(8).max(128);

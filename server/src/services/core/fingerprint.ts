import { compareText } from '@pos/domain/sorting';
import { digestOf } from './authenticate';

/** Sorts the fields, since a repeat may give them in another order. Leaves out passwords and PINs, which a fast hash would not protect. */
const canonical = (field: string, value: unknown): unknown => {
  if (/password|^pin$/i.test(field)) return undefined;
  if (value instanceof Uint8Array) return digestOf(Buffer.from(value).toString('base64'));
  if (typeof value !== 'object' || value === null || Array.isArray(value)) return value;
  return Object.fromEntries(Object.entries(value).sort(([a], [b]) => compareText(a, b)));
};

/** The same for two requests that ask for the same. */
export const fingerprintOf = (request: unknown): string => digestOf(JSON.stringify(request, canonical));

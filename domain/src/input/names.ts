import type { z } from 'zod';
import { name } from './fields';
import { reporting } from './problems';

export const comparableName = (text: string): string => text.normalize().toLowerCase().replace(/\s+/g, ' ').trim();

/** Case and spacing do not tell two names apart. Accents do: pâtes are not pâtés. */
export const isSameName = (one: string, other: string): boolean => comparableName(one) === comparableName(other);

/** A name that no other record in the list has. A record may keep its own, since twins can be made through the API. */
export const unusedName = (records: readonly { id: string; name: string }[], own?: { id: string; name: string }): z.ZodString =>
  name.refine(
    typed => typed === own?.name || !records.some(other => other.id !== own?.id && isSameName(other.name, typed)),
    reporting('name_taken')
  );

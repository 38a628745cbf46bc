import { dequal } from 'dequal/lite';
import type { z } from 'zod';
import { Refusal } from '../refusal';

type Fields = Record<string, unknown>;

/** The `seen` field of a call that updates this kind of record. */
export const seenIn = <Shape extends z.ZodRawShape>(record: z.ZodObject<Shape>): z.ZodOptional<ReturnType<z.ZodObject<Shape>['partial']>> =>
  record.partial().optional().describe('The stored values that the user saw. If one has changed since, the answer is 409') as never;

/** The request for an update: the changes, with the values that they replace as `seen`. */
export const editOf = <R extends { id: string }, C extends object>(record: R, changes: C): C & { id: string; seen: Partial<R> } => {
  const replaced = Object.entries(record).filter(([field]) => (changes as Fields)[field] !== undefined);
  return { ...changes, id: record.id, seen: Object.fromEntries(replaced) as Partial<R> };
};

/** An update's changes. It is refused if they would replace a value that its user did not see, unless with that same value. */
export const changesTo = <I extends { id?: string; seen?: object }>(
  record: object,
  { id: _id, seen = {}, ...changes }: I
): Omit<I, 'id' | 'seen'> => {
  for (const [field, value] of Object.entries(seen)) {
    const stored = (record as Fields)[field];
    if (!dequal(stored, value) && !dequal(stored, (changes as Fields)[field])) throw new Refusal('changed_meanwhile');
  }
  return changes;
};

/** A set is edited by additions and removals, so that two people's edits of it add up. */
export interface SetChanges<T> {
  added: T[];
  removed: T[];
}

export const setChanges = <T>(before: readonly T[], after: readonly T[]): SetChanges<T> => ({
  added: after.filter(member => !before.includes(member)),
  removed: before.filter(member => !after.includes(member)),
});

export const withSetChanges = <T>(set: readonly T[], { added, removed }: SetChanges<T>): T[] =>
  [...new Set([...set, ...added])].filter(member => !removed.includes(member));

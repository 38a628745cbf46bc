import { sql, type Expression } from 'kysely';

/** A condition that keeps the rows with these ids, of which there is at least one. With no list it keeps every row. */
export const among = (ids?: readonly string[]): Expression<boolean> => (ids ? sql`"id" in (${sql.join(ids)})` : sql`true`);

/** The columns that differ between two versions of a row, or null when none does. */
export const changedColumns = <R extends object>(before: R, after: R): Partial<R> | null => {
  let changes: Partial<R> | null = null;
  for (const column in after) {
    if (before[column] === after[column]) continue;
    changes ??= {};
    changes[column] = after[column];
  }
  return changes;
};

export { groupedBy } from '@pos/domain/sorting';

const BATCH = 1000;

/** Both databases limit the values in one statement. */
export const inBatches = <T>(values: readonly T[], size = BATCH): T[][] =>
  Array.from({ length: Math.ceil(values.length / size) }, (_, index) => values.slice(index * size, (index + 1) * size));

export const distinct = (ids: readonly (string | null | undefined)[]): string[] => [...new Set(ids.filter(id => id != null))];

import { sql, type Expression } from 'kysely';

/** A condition that keeps the rows with these ids, of which there is at least one. With no list it keeps every row. */
export const among = (ids?: readonly string[]): Expression<boolean> => (ids ? sql`"id" in (${sql.join(ids)})` : sql`true`);

/** The columns that differ between two versions of a row, or null when none does. */
export const changedColumns = <R extends object>(before: R, after: R): Partial<R> | null => {
  const changes = Object.entries(after).filter(([column, value]) => before[column as keyof R] !== value);
  return changes.length > 0 ? (Object.fromEntries(changes) as Partial<R>) : null;
};

export { groupedBy } from '@pos/domain/sorting';

const BATCH = 1000;

/** Both databases limit the values in one statement. */
export const inBatches = <T>(values: readonly T[], size = BATCH): T[][] =>
  Array.from({ length: Math.ceil(values.length / size) }, (_, index) => values.slice(index * size, (index + 1) * size));

export const distinct = (ids: readonly (string | null | undefined)[]): string[] => [...new Set(ids.filter(id => id != null))];

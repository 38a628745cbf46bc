import type { TFunction } from 'i18next';
import { comparableName } from '../input/names';
import { groupedBy } from '../sorting';
import { RowProblem } from './table';

interface Named {
  id?: string;
  name: string;
  /** The name of its category, where there are any. */
  category?: string;
}

/**
 * Finds the stored record that an entry stands for: by its id, then by its category and name, and then by its name alone,
 * if the file and the records each have that name once. It refuses a second entry for the same record, stored or new.
 */
export const recordMatcher = <R extends Named & { id: string }>(
  records: readonly R[],
  entries: readonly Named[],
  t: TFunction
): ((entry: Named & { row: number }, defaultCategory?: string) => R | undefined) => {
  const nameOf = ({ name }: Named): string => comparableName(name);
  const byId = new Map(records.map(record => [record.id, record]));
  const [stored, listed] = [groupedBy(records, nameOf), groupedBy(entries, nameOf)];
  const claimedIds = new Set(entries.map(({ id }) => id));
  const rows = new Map<string, number>();

  const byName = (entry: Named, category: string): R | undefined => {
    const namesakes = stored.get(nameOf(entry)) ?? [];
    const inCategory = namesakes.find(record => comparableName(record.category ?? '') === comparableName(category));
    const isOnlyOne = namesakes.length === 1 && listed.get(nameOf(entry))?.length === 1;
    return inCategory ?? namesakes.find(({ id }) => isOnlyOne && !claimedIds.has(id));
  };

  return (entry, defaultCategory = '') => {
    const own = byId.get(entry.id ?? '');
    const record = own ?? byName(entry, entry.category ?? defaultCategory);
    if (!record && !entry.category && (stored.get(nameOf(entry))?.length ?? 0) > 1)
      throw new RowProblem(t('importing.problems.whichOne', { name: entry.name }));
    const key = record?.id ?? `${comparableName(entry.category ?? '')}\n${nameOf(entry)}`;
    const row = rows.get(key);
    if (row)
      throw new RowProblem(own ? t('importing.problems.idTwice', { row }) : t('importing.problems.twice', { name: entry.name, row }));
    rows.set(key, entry.row);
    return record;
  };
};

/** Looks records up by name. Of two with one name, it gives the first. */
export const namedIn = <R extends { name: string }>(records: readonly R[]): Map<string, R> =>
  new Map([...records].reverse().map(record => [comparableName(record.name), record]));

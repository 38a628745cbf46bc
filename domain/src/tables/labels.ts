import { LIMITS } from '../limits';
import type { Table } from '../records/table';
import { invalidField, Refusal } from '../refusal';
import { compareText } from '../sorting';

const folded = (value: string): string => value.toLowerCase().replace(/\s+/g, ' ');

const WIDEST_NUMBER = Math.max(LIMITS.tableLabelLength, LIMITS.areaLength);

// Hermes has no numeric collation on every platform, so numbers are padded instead.
const sortKey = (value: string): string => folded(value).replace(/\d+/g, digits => digits.padStart(WIDEST_NUMBER, '0'));

/** In the order that people count: T2 before T10. */
export const inNaturalOrder = <T>(entries: readonly T[], textOf: (entry: T) => string): T[] =>
  entries
    .map(entry => ({ entry, key: `${sortKey(textOf(entry))}\n${textOf(entry)}` }))
    .sort((a, b) => compareText(a.key, b.key))
    .map(({ entry }) => entry);

export const refuseTakenLabels = (labels: readonly string[], others: readonly Pick<Table, 'label'>[]): void => {
  const wanted = new Set(labels.map(folded));
  const holder = others.find(other => wanted.has(folded(other.label)));
  if (holder) throw new Refusal('label_taken', { params: { label: holder.label } });
};

/** An area as other tables already spell it, so that "patio" does not open a second Patio. */
export const knownArea = (area: string | null, others: readonly Pick<Table, 'area'>[]): string | null =>
  area && (others.find(other => other.area && folded(other.area) === folded(area))?.area ?? area);

const partsOf = (label: string, field: string): { before: string; digits: string; after: string } => {
  const [, before = '', digits, after = ''] = /^(.*?)(\d+)(\D*)$/s.exec(label) ?? [];
  if (!digits) throw invalidField(field, { code: 'unnumbered' });
  return { before, digits, after };
};

/** Every label from one to another. The last may be its number alone, and "T01" keeps its zero. */
export const labelsOfRun = (firstLabel: string, lastLabel: string): string[] => {
  const [first, last] = [partsOf(firstLabel, 'firstLabel'), partsOf(lastLabel, 'lastLabel')];
  const numbered = (count: number): string => `${first.before}${String(count).padStart(first.digits.length, '0')}${first.after}`;
  const [from, to] = [Number(first.digits), Number(last.digits)];
  const alike = lastLabel === last.digits || (folded(last.before) === folded(first.before) && folded(last.after) === folded(first.after));
  if (!alike || to < from) throw invalidField('lastLabel', { code: 'not_in_run', params: { example: numbered(from + 9) } });
  if (numbered(to).length > LIMITS.tableLabelLength)
    throw invalidField('lastLabel', { code: 'too_long', params: { max: LIMITS.tableLabelLength } });
  if (to - from >= LIMITS.tables) throw new Refusal('too_many_tables', { params: { max: LIMITS.tables } });
  return Array.from({ length: to - from + 1 }, (_, index) => numbered(from + index));
};

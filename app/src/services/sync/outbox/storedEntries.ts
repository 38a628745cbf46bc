import { ENDPOINTS } from '@pos/domain/api/endpoints';
import { COMMAND_NAMES } from '@pos/domain/commands/commandTable';
import type { Storage } from '../engine';
import type { Unreadable } from '../replica/view';
import { readStored } from '../storage';
import { ENTRY_STATUSES, requestFor, type OutboxEntry } from './entry';

type StoredEntry = OutboxEntry & { format: number };

const LINE_FIELDS = ['qty', 'note', 'held', 'choiceIds'];

/** In format 1 the basis was the text of a list: an order's edited details, or all the fields of a line. */
const withBasisByField = (entry: OutboxEntry): OutboxEntry => {
  if (typeof entry.basis !== 'string') return entry;
  const values: unknown[] = JSON.parse(entry.basis) ?? [];
  const fields = entry.name === 'editOrder' ? Object.keys(entry.intent).filter(field => field !== 'id') : LINE_FIELDS;
  return { ...entry, basis: Object.fromEntries(fields.map((field, index) => [field, values[index]])) };
};

/**
 * The step from each format to the next, oldest first. A release that changes what an entry holds adds one.
 * A step must not change the request of a waiting entry, which the server may already know under its key.
 */
const UPGRADES: readonly ((entry: OutboxEntry) => OutboxEntry)[] = [withBasisByField];

export const ENTRY_FORMAT = UPGRADES.length + 1;

export const textOfEntry = (entry: OutboxEntry): string => JSON.stringify({ ...entry, format: ENTRY_FORMAT });

/** An entry in today's format. One from a later version cannot be read. */
export const upgraded = ({ format, ...entry }: StoredEntry, upgrades = UPGRADES): OutboxEntry | undefined => {
  if (format === upgrades.length + 1) return entry;
  const step = upgrades[format - 1];
  return step && upgraded({ ...step(entry), format: format + 1 }, upgrades);
};

const isWhole = (entry: OutboxEntry): boolean =>
  ENTRY_STATUSES.includes(entry.status) &&
  COMMAND_NAMES.includes(entry.name) &&
  [entry.id, entry.orderId, entry.subject.label].every(text => typeof text === 'string') &&
  [entry.position, entry.tappedAt].every(Number.isFinite) &&
  Array.isArray(entry.dishes) &&
  ENDPOINTS[entry.name].input.safeParse(requestFor(entry)).success;

const isReadable = (stored: StoredEntry): boolean => {
  const entry = upgraded(stored);
  return entry !== undefined && isWhole(entry);
};

/** Entries that cannot be read stay where they are, under keys that nothing writes to again. */
export const readEntries = async (
  storage: Storage,
  keys: readonly string[]
): Promise<{ entries: OutboxEntry[]; unreadable: Unreadable[] }> => {
  const reads = await Promise.all(keys.map(key => readStored(storage, key, isReadable)));
  return {
    entries: reads.flatMap(({ value }) => (value && upgraded(value)) ?? []),
    unreadable: reads.flatMap(read => read.unreadable ?? []),
  };
};

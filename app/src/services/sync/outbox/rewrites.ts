import type { Order } from '@pos/domain/records/order';
import { Refusal } from '@pos/domain/refusal';
import { overwritesUnseen } from './conflicts';
import { addsLines, type OutboxEntry } from './entry';

/**
 * What an answer does to the outbox. Storage takes `stored` in order and then `removed`, and the app may die between any two,
 * so the answered entry changes last: if it is sent again, its key brings the same answer and the same rewrite.
 */
export interface Rewrite {
  stored: OutboxEntry[];
  removed?: OutboxEntry[];
}

const waitingAfter = (entries: readonly OutboxEntry[], entry: OutboxEntry): OutboxEntry[] =>
  entries.slice(entries.findIndex(({ id }) => id === entry.id) + 1).filter(({ status }) => status === 'waiting');

const refused = (entry: OutboxEntry, { code, detail }: Refusal): OutboxEntry => ({
  ...entry,
  status: 'refused',
  refusal: { code, params: detail.params },
});

const movedTo = (entry: OutboxEntry, orderId: string): OutboxEntry =>
  entry.orderId === orderId
    ? entry
    : ({ ...entry, orderId, intent: { ...entry.intent, id: orderId }, rewrite: `${entry.rewrite ?? ''}.moved` } as OutboxEntry);

/**
 * Gives the next edit in the chain its version: the answer's, or this entry's own when it changed nothing.
 * With no answer to compare, an edit from another device must not be passed over, so the next edit gets a stale version.
 */
const withNextVersion = (entry: OutboxEntry, later: readonly OutboxEntry[], answer?: Order): OutboxEntry[] => {
  const [next, ...rest] = later.filter(({ chain }) => chain && chain === entry.chain);
  if (!next || next.version !== undefined) return [];
  const { rebased, version } = entry;
  const nextEdit = { ...movedTo(next, entry.orderId), rebased, version: answer?.version ?? (rebased ? 0 : version) };
  if (!answer || !overwritesUnseen(nextEdit, answer)) return [nextEdit];
  return [...withNextVersion(nextEdit, rest, answer), refused(nextEdit, new Refusal('stale_version'))];
};

export const whenAccepted = (entries: readonly OutboxEntry[], entry: OutboxEntry, order: Order): Rewrite => ({
  stored: withNextVersion(entry, waitingAfter(entries, entry), order),
});

/** The entry leaves with no effect, and nothing that was entered is lost. */
export const whenDropped = (entries: readonly OutboxEntry[], entry: OutboxEntry): Rewrite => ({
  stored: withNextVersion(entry, waitingAfter(entries, entry)),
  removed: [entry],
});

export const whenOverdue = (entries: readonly OutboxEntry[], entry: OutboxEntry): Rewrite => ({
  stored: [...withNextVersion(entry, waitingAfter(entries, entry)), { ...entry, status: 'overdue' }],
});

const needsOnly = (entry: OutboxEntry, lineIds: readonly string[]): boolean =>
  entry.name === 'sendOrder'
    ? Boolean(entry.intent.lineIds?.every(id => lineIds.includes(id)))
    : 'lineId' in entry.intent && lineIds.includes(entry.intent.lineId);

const withLines = (entry: OutboxEntry<'createOrder' | 'addLines'>, isKept: (line: { id: string }) => boolean): OutboxEntry<'addLines'> =>
  ({
    ...entry,
    intent: { ...entry.intent, lines: entry.intent.lines?.filter(isKept) },
    dishes: entry.dishes.filter(isKept),
  }) as OutboxEntry<'addLines'>;

/** The entry goes to Not saved with those that depend on it. When one line is to blame, only that line does. */
export const whenRefused = (entries: readonly OutboxEntry[], entry: OutboxEntry, refusal: Refusal): Rewrite => {
  const later = waitingAfter(entries, entry).filter(({ orderId }) => orderId === entry.orderId);
  const lineIds = addsLines(entry) ? (entry.intent.lines ?? []).map(line => line.id) : [];
  const { lineId = '' } = refusal.detail;
  const opensOrder = entry.name === 'createOrder';

  if (addsLines(entry) && lineIds.includes(lineId) && (lineIds.length > 1 || (opensOrder && later.some(addsLines)))) {
    const blamed = withLines(entry, ({ id }) => id === lineId);
    const part: OutboxEntry = {
      ...blamed,
      id: `${entry.id}-${lineIds.length}`,
      name: 'addLines',
      intent: { id: entry.orderId, lines: blamed.intent.lines },
    };
    const rest = {
      ...withLines(entry, ({ id }) => id !== lineId),
      rewrite: `${entry.rewrite?.replace(/\.of\d+$/, '') ?? ''}.of${lineIds.length - 1}`,
    };
    return { stored: [...[part, ...later.filter(other => needsOnly(other, [lineId]))].map(lost => refused(lost, refusal)), rest] };
  }

  const dependants = later.filter(other => opensOrder || needsOnly(other, lineIds));
  const others = later.filter(other => !dependants.includes(other));
  return { stored: [...dependants.map(lost => refused(lost, refusal)), ...withNextVersion(entry, others), refused(entry, refusal)] };
};

/** The order opens with no table, so that its food still reaches the kitchen, and a note offers the merge. */
export const asSecondBill = (entry: OutboxEntry<'createOrder'>): Rewrite => {
  const second = {
    ...entry,
    intent: { ...entry.intent, tableId: null, originTableId: entry.intent.tableId },
    rewrite: `${entry.rewrite ?? ''}.second`,
  };
  return { stored: [{ ...second, id: `${entry.id}-second`, status: 'secondBill' }, second] };
};

/** The lines go to the order that holds the table. Here the answered entry changes first, since the chain then leads the rest after it. */
export const ontoHolder = (entries: readonly OutboxEntry[], entry: OutboxEntry<'createOrder'>, holder: Order): Rewrite => {
  const later = waitingAfter(entries, entry).flatMap(other => (other.orderId === entry.orderId ? movedTo(other, holder.id) : []));
  const { lines = [] } = entry.intent;
  const first: OutboxEntry = {
    ...movedTo(entry, holder.id),
    name: 'addLines',
    intent: { id: holder.id, lines },
    version: holder.version,
    rebased: true,
  };
  if (lines.length > 0) return { stored: [first, ...later] };
  const nextEdits = withNextVersion(first, later, holder);
  return { stored: [...nextEdits, ...later.filter(other => !nextEdits.some(({ id }) => id === other.id))], removed: [entry] };
};

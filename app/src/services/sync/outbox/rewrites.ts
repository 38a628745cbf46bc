import { answersTo } from '@pos/domain/orders/lines';
import type { Order } from '@pos/domain/records/order';
import { Refusal } from '@pos/domain/refusal';
import { overwritesUnseen } from './conflicts';
import { addsLines, editedLineId, linesSentBy, namedLineId, type OutboxEntry } from './entry';

/**
 * What an answer does to the outbox. Storage takes `stored` in order and then `removed`, and the app may die between any two,
 * so the answered entry changes last: if it is sent again, its key brings the same answer and the same rewrite.
 */
export interface Rewrite {
  stored: OutboxEntry[];
  removed?: OutboxEntry[];
}

/** The same order's entries that wait behind one. */
export const waitingAfter = (entries: readonly OutboxEntry[], entry: OutboxEntry): OutboxEntry[] =>
  entries
    .slice(entries.findIndex(({ id }) => id === entry.id) + 1)
    .filter(({ status, orderId, chain }) => status === 'waiting' && (orderId === entry.orderId || (chain && chain === entry.chain)));

export const refused = <E extends OutboxEntry>(entry: E, { code, detail }: Refusal): E => ({
  ...entry,
  status: 'refused',
  refusal: { code, params: detail.params },
});

export const movedTo = <E extends OutboxEntry>(entry: E, orderId: string): E =>
  entry.orderId === orderId
    ? entry
    : { ...entry, orderId, intent: { ...entry.intent, id: orderId }, rewrite: `${entry.rewrite ?? ''}.moved` };

/** Some entries as others have replaced them, less those that no longer wait. */
const stillWaiting = (entries: readonly OutboxEntry[], changed: readonly OutboxEntry[]): OutboxEntry[] =>
  entries.map(entry => changed.findLast(({ id }) => id === entry.id) ?? entry).filter(({ status }) => status === 'waiting');

export const sendOf = (send: OutboxEntry<'sendOrder'>, lineIds: string[]): OutboxEntry<'sendOrder'> => ({
  ...send,
  intent: { ...send.intent, lineIds },
  dishes: send.dishes.filter(dish => lineIds.includes(dish.id)),
});

/** A send goes on without some of its lines, whose own send waits in Not saved. */
const sendWithout = (send: OutboxEntry<'sendOrder'>, lineIds: readonly string[], refusal: Refusal): OutboxEntry[] => {
  const named = send.intent.lineIds ?? [];
  const [held, going] = [named.filter(id => lineIds.includes(id)), named.filter(id => !lineIds.includes(id))];
  if (held.length === 0) return [];
  if (going.length === 0) return [refused(send, refusal)];
  return [
    refused({ ...sendOf(send, held), id: `${send.id}-${named.length}` }, refusal),
    { ...sendOf(send, going), rewrite: `${send.rewrite ?? ''}.of${going.length}` },
  ];
};

/** Whether an entry changes, remakes or sends any of some lines. */
export const isAbout = (entry: OutboxEntry, lineIds: readonly string[]): boolean =>
  [namedLineId(entry) ?? '', ...linesSentBy(entry)].some(id => lineIds.includes(id));

/** Some lines are not as the user left them. So they do not go to the kitchen, and their later edits wait too. */
const heldBack = (later: readonly OutboxEntry[], blamedIds: readonly string[], refusal: Refusal): OutboxEntry[] => {
  const added = later.flatMap(entry => (addsLines(entry) ? (entry.intent.lines ?? []) : []));
  const lineIds = [...blamedIds, ...added.filter(({ joins }) => joins && blamedIds.includes(joins)).map(line => line.id)];
  return later.flatMap(entry => {
    if (entry.name === 'sendOrder') return sendWithout(entry, lineIds, refusal);
    return isAbout(entry, lineIds) ? refused(entry, refusal) : [];
  });
};

/** The lines that an entry adds or edits. More of a line counts as a dish of its own, since the line is whole without it. */
const linesTouchedBy = (entry: OutboxEntry): string[] =>
  addsLines(entry) ? (entry.intent.lines ?? []).map(line => line.id) : [editedLineId(entry) ?? []].flat();

/** The lines that must not reach the kitchen without an entry. An order's note, such as an allergy, is about every dish. */
export const linesNeeding = (entry: OutboxEntry, later: readonly OutboxEntry[]): string[] =>
  entry.name === 'editOrder' && entry.intent.note ? later.flatMap(linesSentBy) : linesTouchedBy(entry);

/** An entry goes to Not saved with what depends on it, and the rest of its chain goes on. */
const withRefused = (entry: OutboxEntry, later: readonly OutboxEntry[], refusal: Refusal, answer?: Order): OutboxEntry[] => {
  const blamedIds = linesNeeding(entry, later);
  const dependants = entry.name === 'createOrder' ? later.map(other => refused(other, refusal)) : heldBack(later, blamedIds, refusal);
  return [...dependants, ...withNextVersion(entry, stillWaiting(later, dependants), answer), refused(entry, refusal)];
};

/**
 * Gives the next edit in the chain its version: the answer's, or this entry's own when it changed nothing.
 * With no answer to compare, a colleague's edit must not be passed over, so after a conflict the next edit gets a stale version.
 */
export const withNextVersion = (entry: OutboxEntry, later: readonly OutboxEntry[], answer?: Order): OutboxEntry[] => {
  const next = later.find(({ chain }) => chain && chain === entry.chain);
  if (!next || next.version !== undefined) return [];
  const { rebased, version } = entry;
  const nextEdit = { ...movedTo(next, entry.orderId), rebased, version: answer?.version ?? (rebased ? 0 : version) };
  if (!answer || !overwritesUnseen(nextEdit, answer)) return [nextEdit];
  return withRefused(nextEdit, later.slice(later.indexOf(next) + 1), new Refusal('stale_version'), answer);
};

/** A dish that missed the line it was to join would miss that line's later note too, so those edits and their sends wait. */
const afterMissedJoins = (entry: OutboxEntry, later: readonly OutboxEntry[], order: Order): OutboxEntry[] => {
  const missed = (addsLines(entry) ? (entry.intent.lines ?? []) : []).filter(
    ({ id, joins }) => joins && !order.lines.some(line => answersTo(line, id) && answersTo(line, joins))
  );
  const edited = missed.filter(({ joins }) => later.some(other => editedLineId(other) === joins));
  return heldBack(
    later,
    edited.flatMap(({ id, joins = id }) => [id, joins]),
    new Refusal('stale_version')
  );
};

/** A note for the waiter, if the server charged another price than the device showed. */
const repricedNote = (entry: OutboxEntry, order: Order): OutboxEntry[] => {
  const dishes = entry.dishes.flatMap(dish => {
    const chargedMinor = order.lines.find(line => answersTo(line, dish.id))?.unitPriceMinor;
    return dish.priceMinor === undefined || chargedMinor === undefined || chargedMinor === dish.priceMinor ? [] : { ...dish, chargedMinor };
  });
  return dishes.length > 0 ? [{ ...entry, id: `${entry.id}-repriced`, status: 'repriced', dishes }] : [];
};

export const whenAccepted = (entries: readonly OutboxEntry[], entry: OutboxEntry, order: Order): Rewrite => {
  const later = waitingAfter(entries, entry);
  const held = afterMissedJoins(entry, later, order);
  return { stored: [...repricedNote(entry, order), ...held, ...withNextVersion(entry, stillWaiting(later, held), order)] };
};

/** Edits that were made while this device's own payment was on its way have missed nothing but that. */
export const whenMoneyMoved = (entries: readonly OutboxEntry[], entry: OutboxEntry, { id, version }: Order): Rewrite => ({
  stored: waitingAfter(entries, entry).flatMap(edit => (edit.orderId === id && edit.version === version - 1 ? { ...edit, version } : [])),
});

/** The entry leaves with no effect, and nothing that was entered is lost. */
export const whenDropped = (entries: readonly OutboxEntry[], entry: OutboxEntry): Rewrite => ({
  stored: withNextVersion(entry, waitingAfter(entries, entry)),
  removed: [entry],
});

export const whenOverdue = (entries: readonly OutboxEntry[], entry: OutboxEntry): Rewrite => ({
  stored: [...withNextVersion(entry, waitingAfter(entries, entry)), { ...entry, status: 'overdue' }],
});

const withLines = (entry: OutboxEntry<'createOrder' | 'addLines'>, isKept: (line: { id: string }) => boolean): OutboxEntry<'addLines'> =>
  ({
    ...entry,
    intent: { ...entry.intent, lines: entry.intent.lines?.filter(isKept) },
    dishes: entry.dishes.filter(isKept),
  }) as OutboxEntry<'addLines'>;

/** The entry goes to Not saved with those that depend on it. When one line is to blame, only that line does. */
export const whenRefused = (entries: readonly OutboxEntry[], entry: OutboxEntry, refusal: Refusal): Rewrite => {
  const later = waitingAfter(entries, entry);
  const lineIds = linesTouchedBy(entry);
  const { lineId = '' } = refusal.detail;
  const hasMoreToAdd = lineIds.length > 1 || (entry.name === 'createOrder' && later.some(addsLines));
  if (!addsLines(entry) || !lineIds.includes(lineId) || !hasMoreToAdd) return { stored: withRefused(entry, later, refusal) };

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
  return { stored: [refused(part, refusal), ...heldBack(later, [lineId], refusal), rest] };
};

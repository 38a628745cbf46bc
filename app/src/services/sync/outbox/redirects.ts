import { linesIn, unvoidedLines } from '@pos/domain/orders/lines';
import { linesMeant } from '@pos/domain/orders/namedLines';
import type { ById } from '@pos/domain/records/byId';
import type { Order, OrderLine } from '@pos/domain/records/order';
import { Refusal } from '@pos/domain/refusal';
import { basisOf } from './conflicts';
import { addsLines, namedLineId, type Dish, type OutboxEntry, type Tap } from './entry';
import { movedTo, refused, sendOf, waitingAfter, withNextVersion, type Rewrite } from './rewrites';

// What becomes of waiting taps when their table was taken, or their order merged or split, meanwhile.

/** What opening an order comes to at a table that a colleague has opened. The party is counted once. */
export const tapsOnHolder = ({ intent: { lines = [], guests } }: Tap<'createOrder'>, { id, guests: counted }: Order): Tap[] => [
  ...(lines.length > 0 ? [{ name: 'addLines' as const, intent: { id, lines } }] : []),
  ...(guests && !counted ? [{ name: 'editOrder' as const, intent: { id, guests } }] : []),
];

/** Two orders at one table are one, without a question, while either has no dishes. */
export const isSameParty = (entries: readonly OutboxEntry[], entry: OutboxEntry<'createOrder'>, holder: Order): boolean =>
  holder.lines.length === 0 || (!entry.intent.lines?.length && !waitingAfter(entries, entry).some(addsLines));

/** The order opens with no table, so that its food still reaches the kitchen, and a note offers the merge. */
export const asSecondBill = (entry: OutboxEntry<'createOrder'>, holder: Order | undefined): Rewrite => {
  const { tableId, guests } = entry.intent;
  const second = {
    ...entry,
    intent: { ...entry.intent, tableId: null, originTableId: tableId, guests: holder?.guests ? null : guests },
    rewrite: `${entry.rewrite ?? ''}.second`,
  };
  return { stored: [{ ...second, id: `${entry.id}-second`, status: 'secondBill' }, second] };
};

/** The taps go to the order that holds the table. The answered entry changes first, since its chain then leads the rest after it. */
export const ontoHolder = (entries: readonly OutboxEntry[], entry: OutboxEntry<'createOrder'>, holder: Order): Rewrite => {
  const later = waitingAfter(entries, entry).map(other => movedTo(other, holder.id));
  const moved = { ...movedTo(entry, holder.id), version: holder.version, rebased: true };
  const [first, second] = tapsOnHolder(entry, holder).map((tap): OutboxEntry => ({ ...moved, ...tap, basis: basisOf(tap, holder) }));
  if (!first) return { stored: [...later, ...withNextVersion(moved, later, holder)], removed: [entry] };
  const guests = second ? [{ ...second, id: `${entry.id}-guests`, version: undefined, dishes: [] }] : [];
  return { stored: [first, ...guests, ...later] };
};

/** The taps follow their lines. They go with a stale version, so that each is judged against the merged order as in any conflict. */
export const afterMerge = (entries: readonly OutboxEntry[], entry: OutboxEntry, mergedIntoId: string): Rewrite => ({
  stored: [
    { ...movedTo(entry, mergedIntoId), version: 0, rebased: true },
    ...waitingAfter(entries, entry).map(other => movedTo(other, mergedIntoId)),
  ],
});

const copyIdOf = (entry: OutboxEntry, forId: string | undefined): string => `${entry.id}-${forId}`;

const dishOf = ({ id, nameSnapshot, qty }: OrderLine): Dish => ({ id, name: nameSnapshot, qty });

const sendsOn = (bill: Order, send: OutboxEntry<'sendOrder'>, meant: readonly OrderLine[]): OutboxEntry[] => {
  const moved = linesIn(bill, 'unsent', 'held').filter(line => meant.includes(line));
  if (moved.length === 0 || bill.closedAt) return [];
  const lineIds = moved.map(line => line.id);
  return [{ ...sendOf(send, lineIds), id: copyIdOf(send, bill.id), dishes: moved.map(dishOf) }];
};

/** A line that left whole takes its tap along. A part that was cut from it needs only the note. */
const editsOn = (bill: Order, edit: OutboxEntry, meant: readonly OrderLine[]): OutboxEntry[] =>
  unvoidedLines(bill).flatMap((line): OutboxEntry | [] => {
    if (!meant.includes(line)) return [];
    const id = copyIdOf(edit, line.id);
    if (line.id === namedLineId(edit)) return { ...edit, id };
    if (edit.name !== 'editLine' || !edit.intent.note) return [];
    return { ...edit, id, intent: { id: edit.orderId, lineId: line.id, note: edit.intent.note }, dishes: [dishOf(line)] };
  });

/** Dishes that a colleague has split off are out of reach of the waiting taps. Their own go to Not saved, one tap from going. */
export const tapsAfterSplit = (entries: readonly OutboxEntry[], entry: OutboxEntry, orders: ById<Order>): OutboxEntry[] => {
  const allLines = Object.values(orders).flatMap(order => order.lines);
  const otherBills = Object.values(orders).filter(({ id }) => id !== entry.orderId);
  const taps = [entry, ...waitingAfter(entries, entry)];
  const meantBy = (tap: OutboxEntry): OrderLine[] =>
    linesMeant(allLines, { lineIds: tap.name === 'sendOrder' ? tap.intent.lineIds : [namedLineId(tap) ?? ''], seenLines: tap.dishes });
  return otherBills.flatMap(bill => {
    const own = taps.flatMap(tap => (tap.name === 'sendOrder' ? sendsOn(bill, tap, meantBy(tap)) : editsOn(bill, tap, meantBy(tap))));
    // The order's note is about these dishes too.
    const notes = taps.filter(tap => tap.name === 'editOrder' && tap.intent.note && own.length > 0);
    return [...notes.map(tap => ({ ...tap, id: copyIdOf(tap, bill.id) })), ...own].map(tap =>
      refused(movedTo(tap, bill.id), new Refusal('line_moved', { params: { label: bill.label } }))
    );
  });
};

/** Whether a tap is already listed under the bill that its line went to. */
export const hasFollowedItsLine = (entries: readonly OutboxEntry[], entry: OutboxEntry): boolean =>
  entries.some(({ id }) => id === copyIdOf(entry, namedLineId(entry)));

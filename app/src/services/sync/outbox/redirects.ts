import { linesIn } from '@pos/domain/orders/lines';
import { linesMeant } from '@pos/domain/orders/namedLines';
import type { ById } from '@pos/domain/records/byId';
import type { Order } from '@pos/domain/records/order';
import { Refusal } from '@pos/domain/refusal';
import { basisOf } from './conflicts';
import { addsLines, type OutboxEntry, type Tap } from './entry';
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

/** Unsent dishes that a colleague has split off are out of a waiting send's reach. Their own send goes to Not saved, one tap from going. */
export const sendsAfterSplit = (entries: readonly OutboxEntry[], entry: OutboxEntry, orders: ById<Order>): OutboxEntry[] =>
  [entry, ...waitingAfter(entries, entry)].flatMap(send => {
    if (send.name !== 'sendOrder') return [];
    const allLines = Object.values(orders).flatMap(order => order.lines);
    const meant = linesMeant(allLines, { lineIds: send.intent.lineIds, seenLines: send.dishes });
    const otherBills = Object.values(orders).filter(({ id, closedAt }) => id !== entry.orderId && !closedAt);
    return otherBills.flatMap(({ id, label, ...bill }) => {
      const moved = linesIn(bill, 'unsent', 'held').filter(line => meant.includes(line));
      if (moved.length === 0) return [];
      const dishes = moved.map(line => ({ id: line.id, name: line.nameSnapshot, qty: line.qty }));
      const lineIds = moved.map(line => line.id);
      const own = { ...movedTo(sendOf(send, lineIds), id), id: `${send.id}-${id}`, dishes };
      return refused(own, new Refusal('line_moved', { params: { label } }));
    });
  });

import type { Grants } from '@pos/domain/access/permissions';
import { ticketLiveUntil } from '@pos/domain/kitchen/tickets';
import { LIST_NAMES, listOf, type ListName, type LiveLists } from '@pos/domain/live/lists';
import { maySee, type Commit, type LiveEvent } from '@pos/domain/live/messages';
import { orderLiveUntil } from '@pos/domain/orders/status';
import { byId, keptIfEqual, keptList, patched, withRecords, type ById } from '@pos/domain/records/byId';
import type { Snapshot } from '@pos/domain/records/snapshot';
import { MINUTE_MS } from '@pos/domain/time/durations';

const LINGER_MS = 30 * MINUTE_MS;

/** The server's records as of one `seq`. Only a snapshot or the socket's next message changes them. */
export interface Confirmed extends LiveLists, Pick<Snapshot, 'restaurant'> {
  grants: Grants;
  publicUrl: string | null;
  seq: number;
}

export interface Listed {
  id: string;
  deletedAt?: string | null;
  seenAt?: string | null;
  countedAt?: string | null;
}

const isGone = (record: Listed): boolean => Boolean(record.deletedAt ?? record.seenAt ?? record.countedAt);

/** The record that an event carries for a list. */
export const listedIn = (event: LiveEvent): { list: ListName; record: Listed } | undefined => {
  const list = listOf(event);
  return list && { list, record: (event as { record: Listed }).record };
};

export const afterCommit = (confirmed: Confirmed, { seq, events }: Commit): Confirmed => {
  const changed: Partial<Record<ListName, Record<string, Listed>>> = {};
  for (const { list, record } of events.flatMap(event => listedIn(event) ?? [])) {
    const copy: Record<string, Listed> = changed[list] ?? withRecords<Listed>(confirmed[list], []);
    changed[list] = copy;
    if (isGone(record)) delete copy[record.id];
    else copy[record.id] = record;
  }
  return { ...confirmed, ...changed, seq } as Confirmed;
};

const endsBy = (until: string | null, ms: number): boolean => until !== null && Date.parse(until) <= ms;

/** A snapshot leaves out what has ended. What this device already knew to have ended stays, until it is pruned. */
const lingering = (earlier: Confirmed | null, grants: Grants, nowMs: number): Partial<Record<ListName, Listed[]>> => ({
  orders: Object.values(earlier?.orders ?? {}).filter(order => maySee(grants, 'order.changed') && endsBy(orderLiveUntil(order), nowMs)),
  tickets: Object.values(earlier?.tickets ?? {}).filter(
    ticket => maySee(grants, 'ticket.changed') && endsBy(ticketLiveUntil(ticket), nowMs)
  ),
});

/** A snapshot replaces the lists, unless it holds only what changed `since` the earlier records. */
export const afterSnapshot = (earlier: Confirmed | null, snapshot: Snapshot): Confirmed => {
  const grants = keptIfEqual(earlier?.grants, { permissions: snapshot.permissions, isOwner: snapshot.isOwner });
  // After a restore, what this device knew to have ended may never have happened.
  const wasRestored = (earlier?.restaurant.restoredAt ?? null) !== (snapshot.restaurant.restoredAt ?? null);
  const ended = lingering(wasRestored ? null : earlier, grants, Date.parse(snapshot.serverTime));
  const lists = LIST_NAMES.map(name => {
    const held: ById<Listed> | undefined = earlier?.[name];
    const current = (snapshot[name] as Listed[]).filter(record => !isGone(record)).map(record => keptIfEqual(held?.[record.id], record));
    const removed = new Set(snapshot.removed?.[name]);
    const unchanged = snapshot.since === undefined ? [] : Object.values(held ?? {}).filter(({ id }) => !removed.has(id));
    return [name, keptList(held, byId([...unchanged, ...(ended[name] ?? []), ...current]))];
  });
  return {
    ...Object.fromEntries(lists),
    seq: snapshot.seq,
    grants,
    publicUrl: snapshot.publicUrl,
    restaurant: keptIfEqual(earlier?.restaurant, snapshot.restaurant),
  };
};

/** Forgets what ended a while ago, so that memory levels off. An order that is open on the screen stays. */
export const pruned = (confirmed: Confirmed, nowMs: number, isInUse: (orderId: string) => boolean): Confirmed => {
  const { orders, tickets } = confirmed;
  const cutoff = nowMs - LINGER_MS;
  const keptOrders = Object.values(orders).filter(
    order =>
      isInUse(order.id) || !endsBy(orderLiveUntil(order), cutoff) || (order.handedOverAt !== null && !endsBy(order.handedOverAt, cutoff))
  );
  return patched(confirmed, {
    orders: keptList(orders, byId(keptOrders)),
    tickets: keptList(tickets, byId(Object.values(tickets).filter(ticket => !endsBy(ticketLiveUntil(ticket), cutoff)))),
  });
};

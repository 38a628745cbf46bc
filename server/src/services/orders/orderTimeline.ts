import type { Order } from '@pos/domain/records/order';
import { found } from '@pos/domain/refusal';
import { readConsistently, type Db } from '../../db/database';
import { NO_END } from '../../db/tables/service';
import type { PlacedEntry } from '../../repositories/activity';
import { dishMovesBetween, entriesOfOrder, orderEntriesAt } from '../../repositories/orderActivity';
import { findOrder } from '../../repositories/orders';
import { distinct } from '../../repositories/rows';
import { findTickets } from '../../repositories/tickets';
import { restaurantRead } from '../core/restaurantRead';

/** A merge or a split is filed under one of its orders. Each other finds it by the instant at which it closed or opened. */
const entryNaming = async (db: Db, order: Order, field: 'fromOrderId' | 'newOrderId', instant: string): Promise<PlacedEntry[]> =>
  (await orderEntriesAt(db, order.restaurantId, instant)).filter(({ detail }) =>
    `${detail[`${field}s`] ?? detail[field]}`.split(' ').includes(order.id)
  );

/** A move of dishes is filed under the bill that they left. */
const movesTo = async (db: Db, { restaurantId, id, createdAt, closedAt }: Order): Promise<PlacedEntry[]> =>
  (await dishMovesBetween(db, restaurantId, createdAt, closedAt ?? NO_END)).filter(({ detail }) =>
    `${detail.toOrderIds}`.split(' ').includes(id)
  );

/** An order's entries up to some place in the log, with those of every order that its dishes came from by then. */
const storyOf = async (db: Db, { restaurantId, id }: Order): Promise<PlacedEntry[]> => {
  const entries: PlacedEntry[] = [];
  const toldUpTo = new Map<string, number>();
  const sources: [orderId: string, upTo: number][] = [[id, Infinity]];
  for (const [orderId, upTo] of sources) {
    if ((toldUpTo.get(orderId) ?? 0) >= upTo) continue;
    toldUpTo.set(orderId, upTo);
    const order = found(await findOrder(db, restaurantId, orderId));
    const own = [...(await entriesOfOrder(db, orderId)), ...(await movesTo(db, order))].filter(({ position }) => position <= upTo);
    entries.push(...own);
    for (const { action, detail, position } of own) if (action === 'order.merged') sources.push([String(detail.fromOrderId), position]);
    for (const split of await entryNaming(db, order, 'newOrderId', order.createdAt)) sources.push([split.targetId, split.position]);
  }
  return entries;
};

/** A ticket that a split left on another bill is filed there, though it still cooks some of this one's dishes. */
const sharedTicketEntries = async (db: Db, order: Order): Promise<PlacedEntry[]> => {
  const entries: PlacedEntry[] = [];
  for (const ticket of await findTickets(db, order.restaurantId, distinct(order.lines.map(line => line.ticketId)))) {
    const elsewhere = ticket.orderId === order.id ? [] : await entriesOfOrder(db, ticket.orderId);
    entries.push(...elsewhere.filter(({ action, detail }) => action.startsWith('ticket.') && detail.round === ticket.seq));
  }
  return entries;
};

export const orderTimeline = restaurantRead<'orderTimeline'>(({ db, restaurant, input }) =>
  readConsistently(db, async tx => {
    const order = found(await findOrder(tx, restaurant.id, input.id));
    const entries = [
      ...(await storyOf(tx, order)),
      ...(await sharedTicketEntries(tx, order)),
      ...(order.mergedIntoId && order.closedAt ? await entryNaming(tx, order, 'fromOrderId', order.closedAt) : []),
    ];
    const onceEach = [...new Map(entries.map(entry => [entry.position, entry])).values()];
    return { entries: onceEach.sort((a, b) => a.position - b.position).map(({ position: _position, ...entry }) => entry) };
  })
);

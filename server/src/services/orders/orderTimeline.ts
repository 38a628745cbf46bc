import { TIMELINE_LENGTH } from '@pos/domain/api/orderQueries';
import type { Order } from '@pos/domain/records/order';
import { found } from '@pos/domain/refusal';
import { groupedBy } from '@pos/domain/sorting';
import { readConsistently, type Db } from '../../db/database';
import { NO_END } from '../../db/tables/service';
import { dishMovesBetween, entriesOfOrder, orderEntriesAt, type PlacedEntry } from '../../repositories/activity';
import { findOrder, ordersOf } from '../../repositories/orders';
import { distinct } from '../../repositories/rows';
import { findTickets } from '../../repositories/tickets';
import { restaurantRead } from '../core/restaurantRead';

/** One more than a timeline holds, which tells that there are more. */
const READ_AT_MOST = TIMELINE_LENGTH + 1;

/** A merge or a split is filed under one of its orders. Each other finds it by the instant at which it closed or opened. */
const entryNaming = async (
  db: Db,
  order: Pick<Order, 'id' | 'restaurantId'>,
  field: 'fromOrderId' | 'newOrderId',
  instant: string
): Promise<PlacedEntry[]> =>
  (await orderEntriesAt(db, order.restaurantId, instant)).filter(({ detail }) =>
    `${detail[`${field}s`] ?? detail[field]}`.split(' ').includes(order.id)
  );

/** A move of dishes is filed under the bill that they left. */
const movesTo = async (
  db: Db,
  { restaurantId, id, createdAt, closedAt }: Pick<Order, 'restaurantId' | 'id' | 'createdAt' | 'closedAt'>
): Promise<PlacedEntry[]> =>
  (await dishMovesBetween(db, restaurantId, createdAt, closedAt ?? NO_END)).filter(({ detail }) =>
    `${detail.toOrderIds}`.split(' ').includes(id)
  );

/** An order's entries up to some place in the log, with those of every order that its dishes came from by then. */
const storyOf = async (db: Db, { restaurantId, id }: Order): Promise<PlacedEntry[]> => {
  const entries = new Map<number, PlacedEntry>();
  const toldUpTo = new Map<string, number>();
  const sources: [orderId: string, upTo: number][] = [[id, Number.MAX_SAFE_INTEGER]];
  for (const [orderId, upTo] of sources) {
    if (entries.size >= READ_AT_MOST) break;
    if ((toldUpTo.get(orderId) ?? 0) >= upTo) continue;
    toldUpTo.set(orderId, upTo);
    const order = found(
      await ordersOf(db, restaurantId).select(['id', 'restaurantId', 'createdAt', 'closedAt']).where('id', '=', orderId).executeTakeFirst()
    );
    const moves = (await movesTo(db, order)).filter(({ position }) => position <= upTo);
    const own = [...(await entriesOfOrder(db, orderId, READ_AT_MOST, upTo)), ...moves];
    for (const entry of own) entries.set(entry.position, entry);
    for (const { action, detail, position } of own) if (action === 'order.merged') sources.push([String(detail.fromOrderId), position]);
    for (const split of await entryNaming(db, order, 'newOrderId', order.createdAt)) sources.push([split.targetId, split.position]);
  }
  return [...entries.values()];
};

/** A ticket that a split left on another bill is filed there, though it still cooks some of this one's dishes. */
const sharedTicketEntries = async (db: Db, order: Order): Promise<PlacedEntry[]> => {
  const entries: PlacedEntry[] = [];
  const tickets = await findTickets(db, order.restaurantId, distinct(order.lines.map(line => line.ticketId)));
  for (const [orderId, filed] of groupedBy(tickets, ticket => ticket.orderId)) {
    if (orderId === order.id || entries.length >= READ_AT_MOST) continue;
    const elsewhere = await entriesOfOrder(db, orderId, READ_AT_MOST);
    entries.push(
      ...elsewhere.filter(({ action, detail }) => action.startsWith('ticket.') && filed.some(({ seq }) => seq === detail.round))
    );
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
    const latest = onceEach.sort((a, b) => a.position - b.position).slice(-TIMELINE_LENGTH);
    return {
      entries: latest.map(({ position: _position, ...entry }) => entry),
      ...(onceEach.length > latest.length && { isPartial: true as const }),
    };
  })
);

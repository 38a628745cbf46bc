import { withLines } from '@pos/domain/orders/lines';
import { keptIfSame } from '@pos/domain/records/byId';
import type { Order } from '@pos/domain/records/order';
import { billsByTable, tableIdOf } from '@pos/domain/tables/bills';
import { glanceAt, type Glance } from '@pos/domain/tables/glance';
import { shallow } from 'zustand/vanilla/shallow';
import type { View } from '../sync/replica/view';

/** The room shows whole minutes, so it need not be worked out anew each second. */
const TICK_MS = 5000;

export interface Seat extends Glance {
  /** A colleague who has this table's order open. */
  visitorId: string | null;
}

/** By table id. An entry stays the same object until something that its tile shows has changed. */
export type Room = ReadonlyMap<string, Seat>;

/** A send that is still on this device has not reached the kitchen, so its lines count as not sent. */
const asConfirmed = (order: Order, { unconfirmed }: View): Order => {
  const sending = unconfirmed[order.id]?.sendingLineIds.map(id => ({ id })) ?? [];
  return sending.length > 0 ? withLines(order, sending, line => ({ ...line, kitchenStatus: null })) : order;
};

const visitorsOf = ({ presences, orders }: View, userId: string): Map<string | null | undefined, string> =>
  new Map(
    Object.values(presences)
      .filter(presence => presence.userId !== userId)
      .map(presence => {
        const order = orders[presence.orderId ?? ''];
        return [order ? (!order.closedAt ? tableIdOf(order) : null) : presence.tableId, presence.userId];
      })
  );

/** Works the room out once for each change, however many tiles ask, and only for the tables that it touched. */
export const createRoomReader = (userId: string): ((view: View, nowMs: number) => Room) => {
  let room: Room = new Map();
  let [lastView, lastTick]: [View?, number?] = [];
  let sources = new Map<string, unknown[]>();

  return (view, nowMs) => {
    const tick = Math.floor(nowMs / TICK_MS);
    if (view === lastView && tick === lastTick) return room;
    const [bills, visitors] = [billsByTable(Object.values(view.orders)), visitorsOf(view, userId)];
    const [earlier, earlierSources] = [room, sources];
    [lastView, lastTick, sources] = [view, tick, new Map()];
    room = new Map(
      Object.values(view.tables).map(table => {
        const own = (bills.get(table.id) ?? []).map(bill => asConfirmed(bill, view));
        const visitorId = visitors.get(table.id) ?? null;
        const [before, from] = [earlier.get(table.id), [tick, view.restaurant, visitorId, table, ...own]];
        sources.set(table.id, from);
        if (before && keptIfSame(earlierSources.get(table.id) ?? [], from) !== from) return [table.id, before];
        const seat = { ...glanceAt(table, own, nowMs, view.restaurant), visitorId };
        return [table.id, before && shallow(before, seat) ? before : seat];
      })
    );
    return room;
  };
};

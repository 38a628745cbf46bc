import { withLines } from '@pos/domain/orders/lines';
import { keptIfSame } from '@pos/domain/records/byId';
import type { Order } from '@pos/domain/records/order';
import type { Table } from '@pos/domain/records/table';
import { billsByTable, isTab, paidBillsAt, tableIdOf } from '@pos/domain/tables/bills';
import { awaitsFood, glanceAt, tableOfTab, type Glance } from '@pos/domain/tables/glance';
import { shallow } from 'zustand/vanilla/shallow';
import type { View } from '../sync/replica/view';

/** The room shows whole minutes, so it need not be worked out anew each second. */
const TICK_MS = 5000;

export interface TileState extends Glance {
  /** A colleague who has this table's order open. */
  visitorId: string | null;
}

/** By table id, or a tab's order id. An entry stays the same object until something that its tile shows has changed. */
export type Room = ReadonlyMap<string, TileState>;

/** A send that is still on this device has not reached the kitchen, so its lines count as not sent. */
const asConfirmed = (order: Order, { unconfirmed }: View): Order => {
  const sending = unconfirmed[order.id]?.sendingLineIds.map(id => ({ id })) ?? [];
  return sending.length > 0 ? withLines(order, sending, line => ({ ...line, kitchenStatus: null })) : order;
};

/** By table id, a colleague who has that table or one of its bills open. */
const visitorsOf = ({ presences, orders }: View, userId: string): Map<string, string> => {
  const visitors = new Map<string, string>();
  for (const presence of Object.values(presences)) {
    const order = orders[presence.orderId ?? ''];
    if (presence.userId === userId || order?.closedAt) continue;
    const tableId = order ? (tableIdOf(order) ?? order.id) : presence.tableId;
    if (tableId) visitors.set(tableId, presence.userId);
  }
  return visitors;
};

/** A tile's state, with all that it was worked out from. */
interface WorkedOut {
  tile: TileState;
  inputs: unknown[];
}

/** Works the room out once for each change, however many tiles ask, and only for the tables that it touched. */
export const createRoomReader = (userId: string): ((view: View, nowMs: number) => Room) => {
  let last: { view: View; tick: number; room: Room; tiles: Map<string, WorkedOut> } | undefined;

  return (view, nowMs) => {
    const tick = Math.floor(nowMs / TICK_MS);
    if (last?.view === view && last.tick === tick) return last.room;
    const orders = Object.values(view.orders);
    const billsAt = billsByTable(orders);
    const paid = orders.filter(order => order.settledAt && tableIdOf(order) && awaitsFood(order, nowMs));
    for (const tableId of new Set(paid.flatMap(order => tableIdOf(order) ?? []))) {
      const open = billsAt.get(tableId) ?? [];
      billsAt.set(tableId, [...open, ...paidBillsAt([...open, ...paid], tableId, new Date(nowMs).toISOString())]);
    }
    const tabs = view.restaurant.usesTabs ? orders.filter(isTab) : [];
    for (const tab of tabs) billsAt.set(tab.id, [tab]);
    const keptTableOf = (tab: Order): Table => {
      const [before, table] = [last?.room.get(tab.id)?.table, tableOfTab(tab)];
      return before && shallow(before, table) ? before : table;
    };
    const visitors = visitorsOf(view, userId);

    const workOut = (table: Table): WorkedOut => {
      const bills = (billsAt.get(table.id) ?? []).map(bill => asConfirmed(bill, view));
      const visitorId = visitors.get(table.id) ?? null;
      const inputs = [tick, view.restaurant, view.link, view.kitchenScreens, view.printers, view.printJobs, visitorId, table, ...bills];
      const before = last?.tiles.get(table.id);
      if (before && keptIfSame(before.inputs, inputs) === before.inputs) return before;
      const tile = { ...glanceAt(table, bills, nowMs, view, view.link === 'live' ? view : undefined), visitorId };
      return { inputs, tile: before && shallow(before.tile, tile) ? before.tile : tile };
    };

    const tiles = new Map([...Object.values(view.tables), ...tabs.map(keptTableOf)].map(table => [table.id, workOut(table)]));
    const room = new Map([...tiles].map(([id, { tile }]) => [id, tile]));
    last = { view, tick, room, tiles };
    return room;
  };
};

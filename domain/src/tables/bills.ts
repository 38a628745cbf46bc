import { linesIn } from '../orders/lines';
import { isOrderLive } from '../orders/status';
import type { ById } from '../records/byId';
import type { Order } from '../records/order';
import { inNaturalOrder } from './labels';

// A party is the guests at one table. One of its bills holds the table, and any others are second bills.

/** The table that an order holds, or that it is a second bill of. */
export const tableIdOf = (order: Pick<Order, 'tableId' | 'originTableId'>): string | null => order.tableId ?? order.originTableId;

export const isOpenAt = (order: Order, tableId: string): boolean => !order.closedAt && tableIdOf(order) === tableId;

/** The bill that holds the table, and then "T4 (2)", "T4 (3)" and so on. */
const holderFirst = (bills: readonly Order[]): Order[] => inNaturalOrder(bills, bill => (bill.tableId ? '' : bill.label));

/** The open bills of the party at a table, the one that holds it first. */
export const billsAt = (orders: readonly Order[], tableId: string): Order[] =>
  holderFirst(orders.filter(order => isOpenAt(order, tableId)));

/** `billsAt` for every table that has any. */
export const billsByTable = (orders: readonly Order[]): Map<string, Order[]> => {
  const bills = new Map<string, Order[]>();
  for (const order of orders) {
    const tableId = tableIdOf(order);
    if (!tableId || order.closedAt) continue;
    const others = bills.get(tableId);
    bills.set(tableId, others ? holderFirst([...others, order]) : [order]);
  }
  return bills;
};

/** The open bills of an order's party. An order with no table is a party by itself. */
export const partyOf = (order: Order, orders: ById<Order>): Order[] => {
  const tableId = tableIdOf(order);
  return tableId ? billsAt(Object.values(orders), tableId) : [order];
};

/** When the first of some bills' guests sat down. */
export const seatedSince = (...bills: Order[]): string | null => bills.map(bill => bill.seatedAt ?? bill.createdAt).sort()[0] ?? null;

/** The guests that one bill adds to its party's count. */
export const guestsOn = (bill: Order): number => (bill.guests ?? 0) + (bill.inheritedGuests ?? 0);

/** The bills that the party at a table has paid, and whose food is not all served. An earlier party's were paid before it sat down. */
export const paidBillsAt = (orders: readonly Order[], tableId: string, now: string): Order[] => {
  const since = seatedSince(...billsAt(orders, tableId)) ?? '';
  return orders.filter(
    order =>
      tableIdOf(order) === tableId &&
      order.settledAt &&
      order.settledAt >= since &&
      isOrderLive(order, now) &&
      linesIn(order, 'sent', 'preparing', 'ready').length > 0
  );
};

/** A tab is an open bill for guests who are in the house and at no table. */
export const isTab = (order: Order): boolean => order.type === 'dine_in' && !order.closedAt && !tableIdOf(order);

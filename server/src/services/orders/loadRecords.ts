import type { Records } from '@pos/domain/commands/command';
import type { Reach } from '@pos/domain/commands/commandRule';
import { byId } from '@pos/domain/records/byId';
import type { Order } from '@pos/domain/records/order';
import { Refusal } from '@pos/domain/refusal';
import { isTab } from '@pos/domain/tables/bills';
import { listColleagues } from '../../repositories/access';
import { secondBillsAt, settledBillsAt } from '../../repositories/diningTables';
import { listScreensInUse } from '../../repositories/kitchenScreens';
import { listAll, listByIds } from '../../repositories/listed';
import { findLineOwners, ordersHolding } from '../../repositories/orderLines';
import { openTabs, ordersByIds } from '../../repositories/orders';
import { distinct } from '../../repositories/rows';
import { findTickets } from '../../repositories/tickets';
import type { WriteScope } from '../core/restaurantWrite';

const refuseForeign = (restaurantId: string, records: readonly { restaurantId: string }[]): void => {
  if (records.some(record => record.restaurantId !== restaurantId)) throw new Refusal('not_found');
};

/** Loads every record that a command can read or change, and no more. */
export const loadRecords = async ({ tx, restaurant, now }: WriteScope, reach: Reach): Promise<Records> => {
  const ownOrders = async (ids: NonNullable<Reach['orderIds']>): Promise<Order[]> => {
    // A new order's id may have been used in another restaurant.
    const orders = await ordersByIds(tx, distinct(ids));
    refuseForeign(restaurant.id, orders);
    return orders;
  };

  const namedTickets = await findTickets(tx, restaurant.id, distinct(reach.ticketIds ?? []));
  const orders = await ownOrders([...(reach.orderIds ?? []), ...namedTickets.flatMap(ticket => ticket.lines.map(line => line.orderId))]);
  const isWhole = (seen: { id: string; qty: number }): boolean =>
    orders.some(order => order.lines.some(line => line.id === seen.id && line.qty >= seen.qty));
  const cutLineIds = reach.seenLines?.filter(seen => !isWhole(seen)).map(seen => seen.id) ?? [];
  if (cutLineIds.length > 0) {
    const cutToIds = await ordersHolding(tx, restaurant.id, cutLineIds);
    orders.push(...(await ownOrders(cutToIds.filter(id => !orders.some(order => order.id === id)))));
  }
  const tableIds = distinct([...(reach.tableIds ?? []), ...orders.flatMap(order => [order.tableId, order.originTableId])]);
  const tables = await listByIds(tx, 'dining_tables', restaurant.id, tableIds);
  // Only a table that has second bills, or that the command names, can have bills that are not loaded yet.
  const sharedTableIds = tables.filter(table => table.secondBills > 0).map(({ id }) => id);
  const holderIds = tables.flatMap(table => (reach.tableIds || table.secondBills > 0 ? table.currentOrderId : []));
  const party = [
    ...(await ownOrders(holderIds.filter(id => !orders.some(order => order.id === id)))),
    ...(await secondBillsAt(tx, sharedTableIds)),
    ...(reach.paidBills ? await settledBillsAt(tx, restaurant.id, tableIds, now) : []),
  ];
  const orderLines = [...orders, ...party].flatMap(order => order.lines);
  // A kitchen write changes one ticket and no label, so the order's other tickets cannot change.
  const tickets = reach.ticketIds ? namedTickets : await findTickets(tx, restaurant.id, distinct(orderLines.map(line => line.ticketId)));
  // After a split, a ticket may pass to another bill that has dishes on it.
  const sharers = await ownOrders(
    tickets.flatMap(ticket => ticket.lines.map(line => line.orderId)).filter(id => !orders.some(order => order.id === id))
  );
  const tabs = reach.otherTabs && orders.some(isTab) ? await openTabs(tx, restaurant.id) : [];

  const lines = reach.lines ?? [];
  const usedLines = lines.length
    ? await findLineOwners(
        tx,
        lines.map(line => line.id)
      )
    : [];
  refuseForeign(restaurant.id, usedLines);
  const itemIds = distinct(lines.map(line => line.menuItemId ?? orderLines.find(({ id }) => id === line.id)?.menuItemId));
  const menuItems = await listByIds(tx, 'menu_items', restaurant.id, itemIds);
  const categories = await listByIds(tx, 'menu_categories', restaurant.id, distinct(menuItems.map(item => item.categoryId)));
  const charges = reach.charges && restaurant.usesCharges ? await listAll(tx, 'charges', restaurant.id) : [];
  const taxClassIds = distinct([...menuItems, ...categories, ...charges].map(record => record.taxClassId));

  return {
    restaurant,
    orders: byId([...tabs, ...sharers, ...party, ...orders]),
    tickets: byId(tickets),
    ...(reach.kitchenScreens && {
      stations: byId(await listAll(tx, 'stations', restaurant.id)),
      kitchenScreens: byId(await listScreensInUse(tx, restaurant.id, now)),
    }),
    tables: byId(tables),
    menuItems: byId(menuItems),
    categories: byId(categories),
    charges: byId(charges),
    taxClasses: byId(await listByIds(tx, 'tax_classes', restaurant.id, taxClassIds)),
    colleagues: byId(reach.colleagues ? await listColleagues(tx, restaurant.id) : []),
    usedLineIds: new Set(usedLines.map(line => line.id)),
  };
};

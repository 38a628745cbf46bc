import type { Changed, Records } from '@pos/domain/commands/command';
import { saveLines } from '../../repositories/orderLines';
import { saveOrder } from '../../repositories/orders';
import { saveTicket } from '../../repositories/tickets';
import { updateRows } from '../../repositories/writeRows';
import type { WriteScope } from '../core/restaurantWrite';
import { requireRoomForOrders } from './openOrderLimits';

/** Stores what a command changed in the records that it was given. */
export const saveChanged = async (
  { tx, restaurant }: WriteScope,
  records: Records,
  { orders, tickets, tables }: Changed
): Promise<void> => {
  await requireRoomForOrders(tx, restaurant.id, records, orders);
  // A table can pass from an order that closes to another, and two unclosed orders never hold it at once.
  const closedFirst = [...orders].sort((a, b) => Number(!a.closedAt) - Number(!b.closedAt));
  for (const order of closedFirst) await saveOrder(tx, records.orders[order.id], order);
  for (const ticket of tickets) await saveTicket(tx, records.tickets[ticket.id], ticket);
  await saveLines(
    tx,
    restaurant.id,
    orders.flatMap(order => records.orders[order.id]?.lines ?? []),
    orders.flatMap(order => order.lines)
  );
  for (const { id, status, currentOrderId, secondBills, needsClearing } of tables)
    await updateRows(tx, 'dining_tables', [id], { status, currentOrderId, secondBills, needsClearing });
};

import { linesIn, withLines } from '../orders/lines';
import type { Order, OrderLine } from '../records/order';

/** A sent line whose stations must look at it again. */
export const asChanged = (line: OrderLine, now: string): OrderLine => ({ ...line, changedAt: now, changeSeenAt: null, changeSeenBy: [] });

/** The order with another note. Each dish that the kitchen still has counts as changed. */
export const withOrderNote = (order: Order, note: string | null, now: string): Order => {
  if (note === order.note) return order;
  const inKitchen = order.dispatchedAt ? [] : linesIn(order, 'sent', 'preparing', 'ready').filter(line => !line.noPrep);
  return { ...withLines(order, inKitchen, line => asChanged(line, now)), note };
};

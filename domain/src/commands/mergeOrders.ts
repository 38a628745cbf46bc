import { nextPosition } from '../orders/lines';
import type { Order } from '../records/order';
import { found, Refusal } from '../refusal';
import { nextVersionOf, orderEdit } from './orderEdit';

export const canMerge = (a: Order, b: Order): boolean =>
  a.id !== b.id && !a.closedAt && !b.closedAt && a.type === b.type && a.type !== 'delivery' && a.taxRatePct === b.taxRatePct;

export const mergeOrders = orderEdit<'mergeOrders'>(({ records, order, input, moment }) => {
  const from = nextVersionOf(found(records.orders[input.fromOrderId]), input.fromVersion);
  if (!canMerge(order, from)) throw new Refusal('cannot_merge');
  const offset = nextPosition(order);
  const absorbsItsTable = from.tableId !== null && from.tableId === order.originTableId;
  return {
    order: {
      ...order,
      ...(absorbsItsTable && { tableId: from.tableId, originTableId: null }),
      lines: [...order.lines, ...from.lines.map(line => ({ ...line, orderId: order.id, position: offset + line.position }))],
      guests: (order.guests ?? 0) + (from.guests ?? 0) || null,
      ticketCount: order.ticketCount + from.ticketCount,
      discountPct: null,
      discountTypedMinor: order.discountMinor + from.discountMinor,
    },
    other: { ...from, lines: [], guests: null, status: 'cancelled', closedAt: moment.now, mergedIntoId: order.id },
    action: 'order.merged',
    detail: { from: from.label, fromOrderId: from.id },
  };
});

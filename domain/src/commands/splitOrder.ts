import { splitMoney } from '../money/mergeAndSplit';
import { describeLines, inLineOrder, unvoidedLines, withLines } from '../orders/lines';
import type { Order } from '../records/order';
import { invalidField, Refusal } from '../refusal';
import { seatedSince, tableIdOf } from '../tables/bills';
import type { Command, Records } from './command';
import { blankOrder } from './createOrder';
import { cutLine, orderEdit, unvoidedLine } from './orderEdit';
import { withTheirRemakes } from './remakeLine';
import { asSecondBill, atFreeTable } from './seating';

const placeOfNewBill = (records: Records, order: Order, tableId: string | null | undefined): Partial<Order> => {
  if (tableId && order.type !== 'dine_in') throw new Refusal('not_dine_in');
  if (tableId) return atFreeTable(records, tableId);
  const originTableId = tableIdOf(order);
  return originTableId ? asSecondBill(records, originTableId) : { customerName: order.customerName };
};

const split = orderEdit<'splitOrder'>(({ records, order, input, moment }) => {
  if (order.type === 'delivery') throw new Refusal('cannot_split');
  if (records.orders[input.newOrderId]) throw invalidField('newOrderId', { code: 'repeated' });
  const leaving = withTheirRemakes(order, input.lines);
  const cuts = new Map(leaving.map(({ id, qty }) => [id, cutLine(unvoidedLine(order, id), qty, moment.newId)]));
  const remaining = withLines(order, leaving, line => cuts.get(line.id)?.left ?? []);
  if (unvoidedLines(remaining).length === 0) throw new Refusal('nothing_left');

  const { kept, moved } = splitMoney(order, remaining.lines, inLineOrder([...cuts.values()].map(({ taken }) => taken)));
  return {
    order: { ...order, ...kept },
    other: {
      ...blankOrder(records, input.newOrderId, order.type, moment),
      ...placeOfNewBill(records, order, input.tableId),
      waiterId: order.waiterId,
      note: order.note,
      seatedAt: order.type === 'dine_in' ? seatedSince(order) : null,
      taxRatePct: order.taxRatePct,
      ...moved,
      ticketCount: new Set(moved.lines.flatMap(line => line.ticketId ?? [])).size,
      lines: moved.lines.map(line => ({ ...line, orderId: input.newOrderId })),
    },
    action: 'order.split',
    detail: { newOrderId: input.newOrderId, lines: describeLines(moved.lines) },
  };
});

/** Payments stay on their bill, which must not be left with less on it than has been paid. */
export const splitOrder: Command<'splitOrder'> = (records, input, moment) => {
  const change = split(records, input, moment);
  if (change?.orders.some(order => order.dueMinor < 0)) throw new Refusal('has_payments');
  return change;
};

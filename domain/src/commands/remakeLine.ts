import { NOT_DISCOUNTED } from '../money/discounts';
import { nextPosition } from '../orders/lines';
import type { Order, OrderLine } from '../records/order';
import { invalidField, Refusal } from '../refusal';
import { NOT_SENT, unknownLines } from './addLines';
import { orderEdit, refuseIfDispatched, unvoidedLine } from './orderEdit';
import { withTicketFor } from './sendOrder';

export const remakeLine = orderEdit<'remakeLine'>(
  ({ order, input: { lineId, newId, reason, qty }, moment }) => {
    refuseIfDispatched(order);
    const first = unvoidedLine(order, lineId);
    if (!first.sentAt && !first.servedAt) throw new Refusal('line_not_sent', { params: { name: first.nameSnapshot } });
    if (qty && qty > first.qty) throw invalidField('qty', { code: 'not_on_line', params: { max: first.qty } });
    const remake: OrderLine = {
      ...first,
      ...NOT_SENT,
      ...NOT_DISCOUNTED,
      id: newId,
      position: nextPosition(order),
      qty: qty ?? first.qty,
      unitPriceMinor: 0,
      options: first.options.map(option => ({ ...option, priceMinor: 0 })),
      remakeOfId: first.id,
      remakeReason: reason,
    };
    return {
      ...withTicketFor({ ...order, lines: [...order.lines, remake] }, [remake], moment),
      action: 'line.remade',
      detail: { line: first.nameSnapshot, qty: remake.qty, reason, round: order.ticketCount + 1 },
    };
  },
  ({ records, order, input }) => unknownLines(records, order, [{ id: input.newId }]).length === 0,
  () => true
);

type Portions = Pick<OrderLine, 'id' | 'qty'>;

/** Some portions that leave a bill, with the remakes of each dish that leaves whole. A remake always comes after its dish. */
export const withTheirRemakes = (order: Pick<Order, 'lines'>, leaving: readonly Portions[]): Portions[] => {
  const qtyOf = new Map(leaving.map(({ id, qty }) => [id, qty]));
  const leavesWhole = (id: string): boolean => order.lines.some(line => line.id === id && line.qty === qtyOf.get(id));
  for (const { id, qty, remakeOfId, voidedAt } of order.lines) if (remakeOfId && !voidedAt && leavesWhole(remakeOfId)) qtyOf.set(id, qty);
  return [...qtyOf].map(([id, qty]) => ({ id, qty }));
};

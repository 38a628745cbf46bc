import { allows } from '../access/permissions';
import { unvoidedLines, withLines } from '../orders/lines';
import { invalidField, Refusal } from '../refusal';
import type { Command } from './command';
import { orderEdit } from './orderEdit';

const cancel = orderEdit<'cancelOrder'>(({ order, input, moment: { now } }) => {
  const reason = input.reason || null;
  if (order.lines.length > 0 && !reason) throw invalidField('reason', { code: 'required' });
  const struck = withLines(order, unvoidedLines(order), line => ({ ...line, voidedAt: now, voidReason: reason }));
  return {
    order: { ...struck, status: 'cancelled', closedAt: now, cancelReason: reason },
    action: 'order.cancelled',
    detail: { reason, totalMinor: order.totalMinor },
  };
});

export const cancelOrder: Command<'cancelOrder'> = (records, input, moment) => {
  if (records.orders[input.id]?.lines.length && !allows(moment.grants, ['orders.void'])) throw new Refusal('forbidden');
  return cancel(records, input, moment);
};

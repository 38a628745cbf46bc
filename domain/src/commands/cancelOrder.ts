import { allows } from '../access/permissions';
import { unvoidedLines, wasStarted, withLines } from '../orders/lines';
import type { OrderLine } from '../records/order';
import { invalidField, Refusal } from '../refusal';
import type { Command } from './command';
import { orderEdit } from './orderEdit';

const cancel = orderEdit<'cancelOrder'>(({ order, input, moment: { now } }) => {
  const reason = input.reason || null;
  if (unvoidedLines(order).length > 0 && !reason) throw invalidField('reason', { code: 'required' });
  if (order.paidMinor > 0) throw new Refusal('has_payments');
  const wasMade = (line: OrderLine): boolean =>
    input.made === undefined ? wasStarted(line) : input.made && (line.sentAt ?? line.servedAt) !== null;
  const struck = withLines(order, unvoidedLines(order), line => ({ ...line, voidedAt: now, voidReason: reason, wasted: wasMade(line) }));
  return {
    order: { ...struck, status: 'cancelled', closedAt: now, cancelReason: reason },
    action: 'order.cancelled',
    detail: {
      reason,
      totalMinor: order.totalMinor,
      ...(input.made === false && unvoidedLines(order).some(wasStarted) && { notMade: true }),
    },
  };
});

/** An order with nothing left on its bill loses nothing by being cancelled, so any waiter may free its table. */
export const cancelOrder: Command<'cancelOrder'> = (records, input, moment) => {
  const lines = records.orders[input.id]?.lines ?? [];
  if (unvoidedLines({ lines }).length > 0 && !allows(moment.grants, ['orders.void'])) throw new Refusal('forbidden');
  return cancel(records, input, moment);
};

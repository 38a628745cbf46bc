import { settlementOf } from '../money/payments';
import { linesIn, unvoidedLines, withLines } from '../orders/lines';
import { canBecome } from '../orders/status';
import type { Order } from '../records/order';
import { Refusal } from '../refusal';
import type { Moment } from './command';
import { hasRow, withRow } from './ledgerRows';
import { orderEdit, type Edit } from './orderEdit';
import { withTicketFor } from './sendOrder';

export const isReadyToSettle = (order: Order): boolean =>
  order.dueMinor <= 0 && canBecome(order, 'settled') && unvoidedLines(order).length > 0;

/** Closes an order that is paid. */
export const settled = (order: Order, moment: Moment, sendUnsent = true): Edit => {
  const { now } = moment;
  const unsent = linesIn(order, 'unsent', 'held');
  // Guests at a table pay after eating, so what is ready by then has been served.
  const served = [...(order.type === 'dine_in' ? linesIn(order, 'ready') : []), ...(sendUnsent ? [] : unsent)];
  const closed: Order = {
    ...withLines(order, served, line => ({ ...line, held: false, servedAt: now })),
    status: 'settled',
    settledAt: now,
    settledDate: moment.businessDate(),
    closedAt: now,
  };
  return {
    ...(sendUnsent && unsent.length > 0 ? withTicketFor(closed, unsent, moment) : { order: closed }),
    action: 'order.settled',
    detail: { totalMinor: order.totalMinor, tipMinor: order.tipMinor },
  };
};

export const settleOrder = orderEdit<'settleOrder'>(
  ({ records, order, input, moment }) => {
    if (!canBecome(order, 'settled')) throw new Refusal('not_delivered');
    if (unvoidedLines(order).length === 0) throw new Refusal('nothing_to_settle');
    const tenders = input.payments.filter(({ id }) => !hasRow(order, id));
    const { shortMinor, payments } = settlementOf(order.dueMinor, tenders, records.restaurant.cashRoundingMinor);
    if (shortMinor > 0) throw new Refusal('underpaid');
    const paid = payments.reduce<Order>(
      (bill, { drawerShiftId = null, ...payment }) => withRow(bill, { kind: 'payment', drawerShiftId, ...payment }, moment),
      order
    );
    return settled(paid, moment, input.sendUnsent);
  },
  // A settle with no payments has no ids to be known by. The version that it closed at tells.
  ({ order, input: { payments, version } }) =>
    order.status === 'settled' &&
    (payments.length > 0 ? payments.every(({ id }) => hasRow(order, id)) : order.ledger.length === 0 || version === order.version - 1)
);

import { changesTo } from '../api/edits';
import { isOwnRecent, slipTipLimitMinor } from '../money/corrections';
import { correctedPayments, countedMinor, changeOfPayment, figuresOfRow, paymentsIn } from '../money/ledger';
import { roundedCashMinor, type Kept } from '../money/payments';
import { holderOf } from '../orders/holder';
import type { LedgerRow, PaymentMethod } from '../records/ledger';
import type { Order } from '../records/order';
import { found, Refusal } from '../refusal';
import type { Command, Records } from './command';
import { afterMoneyMoved, hasRow, refuseIfFull, requireReason, requireRefunder, withRow } from './ledgerRows';
import { changeOf } from './orderEdit';

const orderWithPayment = ({ orders }: Records, paymentId: string, orderId: string | undefined): Order | undefined =>
  orderId ? holderOf(orders, orderId) : Object.values(orders).find(order => hasRow(order, paymentId));

/** Rounding goes with the cash that closed the bill. Once a refund has been worked out from it, it stays. */
const roundingAs = (method: PaymentMethod, payment: LedgerRow, order: Order, stepMinor: number): number => {
  if (method === payment.method || order.refundedMinor > 0) return payment.roundingMinor;
  const closedBill = order.dueMinor === 0 && paymentsIn(order.ledger).at(-1)?.id === payment.id;
  const billedMinor = countedMinor(payment) - payment.roundingMinor;
  return method === 'cash' && closedBill ? roundedCashMinor(billedMinor, stepMinor) - billedMinor : 0;
};

/** A new tip or rounding moves the amount with it, so what is due and the change stay as they were. */
const changed = (payment: LedgerRow, method: PaymentMethod, tipMinor: number, roundingMinor: number): Kept => {
  const amountMinor = countedMinor(payment) - payment.roundingMinor + roundingMinor + tipMinor;
  return { method, amountMinor, tipMinor, roundingMinor, tenderedMinor: method === 'cash' ? amountMinor + changeOfPayment(payment) : null };
};

export const correctPayment: Command<'correctPayment'> = (records, input, moment) => {
  const order = found(orderWithPayment(records, input.id, input.orderId));
  const payments = correctedPayments(order.ledger).filter(({ id }) => id === input.id);
  const payment = found(payments.find(({ reversed }) => !reversed) ?? payments[0]);
  if (hasRow(order, input.newId) || (payment.reversed && input.reversed)) return null;
  if (payment.reversed) throw new Refusal('payment_reversed');

  const { method = payment.method, tipMinor = payment.tipMinor, reversed = false } = changesTo(payment, input);
  const reason = input.reason || null;
  if (!reversed && method === payment.method && tipMinor === payment.tipMinor) return null;
  refuseIfFull(order);
  const figures = reversed
    ? { method, amountMinor: 0 }
    : changed(payment, method, tipMinor, roundingAs(method, payment, order, records.restaurant.cashRoundingMinor));
  const corrected = withRow(
    afterMoneyMoved(order),
    {
      id: input.newId,
      kind: 'correction',
      ...figures,
      reversed,
      reason,
      correctsId: payment.id,
      former: figuresOfRow(payment),
      drawerShiftId: input.drawerShiftId ?? payment.drawerShiftId,
      businessDate: payment.businessDate,
    },
    moment
  );
  const detail = { method: payment.method, amountMinor: payment.amountMinor, reason };

  if (reversed) {
    // A settled bill is not reopened, so only a payment that it did not need can go.
    if (order.closedAt && corrected.dueMinor > 0 && corrected.paidMinor >= 0) throw new Refusal('order_closed');
    if (corrected.paidMinor < 0) throw new Refusal('payment_given_back');
    if (!order.closedAt && isOwnRecent(payment, moment.userId, moment.now)) requireReason(reason);
    else requireRefunder(moment, reason);
    return changeOf(records, { order: corrected, action: 'payment.reversed', detail }, moment.now);
  }
  const onlyTip = method === payment.method;
  const isFromSlip = onlyTip && tipMinor > 0 && tipMinor <= slipTipLimitMinor(payment, order.ledger, moment.userId, moment.businessDate());
  if (!isFromSlip) requireRefunder(moment, reason);
  const tips = tipMinor !== payment.tipMinor && { formerTipMinor: payment.tipMinor, [onlyTip ? 'newTipMinor' : 'tipMinor']: tipMinor };
  return changeOf(
    records,
    { order: corrected, action: onlyTip ? 'payment.tip_set' : 'payment.method_changed', detail: { ...detail, ...tips, newMethod: method } },
    moment.now
  );
};

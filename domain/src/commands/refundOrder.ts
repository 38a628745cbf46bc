import { allows } from '../access/permissions';
import type { InputOf } from '../api/endpoints';
import { overpaidByMethod, overpaidMinor, roundingIn } from '../money/ledger';
import { planRefund, refundableMinor, type RefundPlan } from '../money/refunds';
import { describeLines } from '../orders/lines';
import type { Order } from '../records/order';
import { found, Refusal } from '../refusal';
import type { Command, Moment } from './command';
import { afterMoneyMoved, hasRow, refuseIfFull, requireRefunder, withRow } from './ledgerRows';
import { changeOf } from './orderEdit';

type Input = InputOf<'refundOrder'>;

/** How much of the request is money that was never part of a sale, and what refund of the sale comes on top. */
const divide = (order: Order, { lines, amountMinor, giveBack }: Input, moment: Moment): { backMinor: number; plan?: RefundPlan } => {
  const returnableMinor = giveBack === 'paid' && !order.settledAt ? order.paidMinor : overpaidMinor(order);
  const backMinor = Math.min(returnableMinor, amountMinor ?? Infinity);
  const restMinor = amountMinor === undefined ? undefined : amountMinor - backMinor;
  const mayRefund = allows(moment.grants, ['bill.refund']);
  const meansAll = restMinor === undefined && !lines;
  if (backMinor > 0 && (restMinor === 0 || (meansAll && (giveBack || !mayRefund || refundableMinor(order) === 0)))) return { backMinor };
  if (giveBack || !order.settledAt) throw new Refusal('refund_too_large');
  if (!mayRefund) throw new Refusal('forbidden');
  return { backMinor, plan: planRefund(order, { lines, amountMinor: restMinor }) };
};

/** When nothing that was rounded is left, the rounding goes back with the money. */
const roundingUndone = (order: Order, backMinor: number): number =>
  (backMinor === order.paidMinor && !order.closedAt ? 0 : order.roundingMinor) - roundingIn(order.ledger);

export const refundOrder: Command<'refundOrder'> = (records, input, moment) => {
  const order = found(records.orders[input.id]);
  if (hasRow(order, input.newId)) return null;
  const { backMinor, plan } = divide(order, input, moment);
  const { method, drawerShiftId = null, expectedMinor } = input;
  const reason = input.reason || null;
  const asTip = input.giveBack === 'tip';
  if (plan || asTip || backMinor > (overpaidByMethod(order).get(method) ?? 0)) requireRefunder(moment, reason);
  const outMinor = backMinor + (plan?.amountMinor ?? 0);
  if (expectedMinor !== undefined && expectedMinor !== outMinor) throw new Refusal('stale_version', { order });
  if (plan ? plan.amountMinor < refundableMinor(order) : backMinor < overpaidMinor(order) || order.dueMinor >= 0) refuseIfFull(order);

  const row = { method, reason, drawerShiftId };
  let after = afterMoneyMoved(order);
  if (backMinor > 0) {
    const figures = { amountMinor: backMinor, tipMinor: asTip ? backMinor : 0, roundingMinor: roundingUndone(order, backMinor) };
    after = withRow(after, { id: plan ? moment.newId() : input.newId, kind: 'giveBack', ...row, ...figures }, moment);
  }
  if (!plan) {
    const action = asTip ? 'payment.kept_as_tip' : 'payment.given_back';
    return changeOf(records, { order: after, action, detail: { method, amountMinor: backMinor, reason } }, moment.now);
  }
  const lines = describeLines(plan.lines.map(({ id, qty }) => ({ ...found(order.lines.find(line => line.id === id)), qty })));
  return changeOf(
    records,
    {
      order: withRow(after, { id: input.newId, kind: 'refund', ...row, ...plan }, moment),
      action: 'order.refunded',
      detail: { method, amountMinor: plan.amountMinor, givenBackMinor: backMinor, reason, lines },
    },
    moment.now
  );
};

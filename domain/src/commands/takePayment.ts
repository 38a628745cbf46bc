import { keptOf } from '../money/payments';
import { holderOf } from '../orders/holder';
import { found, invalidField } from '../refusal';
import type { Command } from './command';
import { afterMoneyMoved, hasRow, refuseIfFull, withRow } from './ledgerRows';
import { changeOf } from './orderEdit';
import { isReadyToSettle, settled } from './settleOrder';

/** The money has changed hands already, so no state of the order refuses it. */
export const takePayment: Command<'takePayment'> = (records, input, moment) => {
  const order = found(holderOf(records.orders, input.id));
  if (hasRow(order, input.newId)) return null;
  const kept = keptOf(input, order.closedAt ? 0 : order.dueMinor, records.restaurant.cashRoundingMinor);
  if (kept.amountMinor === 0 && kept.roundingMinor === 0) throw invalidField('amountMinor', { code: 'not_positive', params: { min: 0 } });
  const { newId: id, lines = [], division = null, drawerShiftId = null } = input;
  const paid = withRow(afterMoneyMoved(order), { id, kind: 'payment', ...kept, lines, division, drawerShiftId }, moment);
  const closesBill = order.dueMinor > 0 && paid.dueMinor <= 0;
  if (!closesBill) refuseIfFull(order);

  const detail = { method: kept.method, amountMinor: kept.amountMinor };
  if (!input.settle || !isReadyToSettle(paid))
    return changeOf(records, { order: paid, action: 'payment.taken', detail: { ...detail, tipMinor: kept.tipMinor } }, moment.now);
  const edit = settled(paid, moment, input.sendUnsent);
  return changeOf(records, { ...edit, detail: { ...edit.detail, ...detail } }, moment.now);
};

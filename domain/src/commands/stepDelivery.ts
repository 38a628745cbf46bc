import type { InputOf } from '../api/endpoints';
import { linesIn, withLines } from '../orders/lines';
import { canBecome, cookingStatus } from '../orders/status';
import type { Order } from '../records/order';
import { Refusal } from '../refusal';
import type { Moment } from './command';
import { orderEdit, type Edit } from './orderEdit';
import { asReady, backInKitchen } from './serveLines';
import { isReadyToSettle, settled } from './settleOrder';

const sendOut = (order: Order, early: boolean | undefined, now: string): Edit => {
  const packed = withLines(order, early ? linesIn(order, 'sent', 'preparing') : [], line => asReady(line, now));
  const status = order.status === 'sent' ? cookingStatus(packed) : order.status;
  if (!canBecome({ ...order, status }, 'out_for_delivery')) throw new Refusal('wrong_step');
  if (linesIn(order, 'held').length > 0) throw new Refusal('unsent_lines');
  return { order: { ...packed, status: 'out_for_delivery', dispatchedAt: now }, action: 'order.dispatched' };
};

const deliver = (order: Order, moment: Moment): Edit => {
  const { now } = moment;
  if (!canBecome(order, 'delivered')) throw new Refusal('wrong_step');
  const served = withLines(order, linesIn(order, 'ready'), line => ({ ...line, servedAt: now }));
  const delivered: Order = { ...served, status: 'delivered', handedOverAt: now };
  const isPrepaid = order.payments.length > 0 && isReadyToSettle(delivered);
  return { ...(isPrepaid ? settled(delivered, moment) : { order: delivered }), action: 'order.delivered' };
};

/** Takes back the step that is named, and only while it is still the last. */
const undoStep = (order: Order, { status, wasCooking }: InputOf<'stepDelivery'>): Edit => {
  if (order.status !== status) throw new Refusal('wrong_step');
  if (status === 'out_for_delivery') {
    const unpacked = withLines(order, linesIn(order, 'ready'), line => backInKitchen(line, wasCooking));
    return { order: { ...unpacked, status: cookingStatus(unpacked), dispatchedAt: null }, action: 'order.undispatched' };
  }
  const delivered = linesIn(order, 'served').filter(line => line.servedAt === order.handedOverAt);
  const unserved = withLines(order, delivered, line => ({ ...line, servedAt: null }));
  return { order: { ...unserved, status: 'out_for_delivery', handedOverAt: null }, action: 'order.undelivered' };
};

export const stepDelivery = orderEdit<'stepDelivery'>(({ order, input, moment }) => {
  if (input.undo) return undoStep(order, input);
  return input.status === 'out_for_delivery' ? sendOut(order, input.early, moment.now) : deliver(order, moment);
});

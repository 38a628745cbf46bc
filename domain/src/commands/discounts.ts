import { percentOf, sumOf } from '../money/arithmetic';
import { billDiscountMinor, lineTotalMinor, ownDiscountMinor } from '../money/discounts';
import { withLines } from '../orders/lines';
import { patched } from '../records/byId';
import { Refusal } from '../refusal';
import { cutLine, orderEdit, unvoidedLine } from './orderEdit';

/** Replaces the bill's discount, and with it the shares that lines brought from other bills. Their own discounts stay. */
export const discountOrder = orderEdit<'discountOrder'>(({ order, input: { discountMinor = 0, discountPct, reason } }) => {
  if (discountMinor > order.subtotalMinor - sumOf(order.lines, ownDiscountMinor)) throw new Refusal('discount_too_large');
  const isGiven = Boolean(discountMinor || discountPct);
  const discounted = {
    ...order,
    discountTypedMinor: discountMinor,
    discountPct: discountPct || null,
    discountReason: (isGiven && reason) || null,
    lines: order.lines.map(line => patched(line, { discountedQty: isGiven ? line.qty : 0, carriedDiscountMinor: null })),
  };
  return {
    order: discounted,
    action: 'order.discounted',
    detail: { discountMinor: billDiscountMinor(discounted), discountPct: discounted.discountPct, reason: reason || null },
  };
});

/** A percentage is kept as the amount that it comes to, so that raising the quantity afterwards gives nothing more away. */
export const discountLine = orderEdit<'discountLine'>(({ order, input, moment }) => {
  const line = unvoidedLine(order, input.lineId);
  const { taken, left } = cutLine(line, input.qty ?? line.qty, moment.newId);
  const discountMinor = input.discountMinor ?? percentOf(lineTotalMinor(taken), input.discountPct ?? 0);
  if (discountMinor > lineTotalMinor(taken)) throw new Refusal('discount_too_large');
  const reason = input.reason || null;
  return {
    order: withLines(order, [line], () => [...left, { ...taken, discountMinor, discountReason: discountMinor > 0 ? reason : null }]),
    action: 'line.discounted',
    detail: { line: line.nameSnapshot, qty: taken.qty, discountMinor, discountPct: input.discountPct ?? null, reason },
  };
});

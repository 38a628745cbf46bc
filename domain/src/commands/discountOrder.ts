import { orderTotals } from '../money/totals';
import { Refusal } from '../refusal';
import { orderEdit } from './orderEdit';

export const discountOrder = orderEdit<'discountOrder'>(({ order, input: { discountMinor = 0, discountPct } }) => {
  if (discountMinor > order.subtotalMinor) throw new Refusal('discount_too_large');
  const discounted = {
    ...order,
    discountTypedMinor: discountMinor,
    discountPct: discountPct || null,
    lines: order.lines.map(line => ({ ...line, discountedQty: line.qty })),
  };
  return {
    order: discounted,
    action: 'order.discounted',
    detail: { discountMinor: orderTotals(discounted).discountMinor, discountPct: discounted.discountPct },
  };
});

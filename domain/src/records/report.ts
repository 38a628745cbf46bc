import { z } from 'zod';
import { id, int } from './columns';
import { PAYMENT_METHODS } from './ledger';
import { ORDER_TYPES } from './order';

export const PUT_RIGHT_KINDS = ['refund', 'giveBack', 'correction'] as const;

const sales = { salesMinor: int, orderCount: int };

export const reportRecord = z.object({
  from: z.iso.date(),
  to: z.iso.date(),
  /** The sum of settled totals: after discounts, with tax, without tips. */
  salesMinor: int,
  orderCount: int,
  averageBillMinor: int,
  discountMinor: int,
  refundsMinor: int,
  /** Added and included tax together. Like the charges, the gratuity, net sales and the payments, it is net of refunds. */
  taxMinor: int,
  taxes: z.array(z.object({ name: z.string(), ratePct: z.number(), taxMinor: int })),
  /** With the gratuity. */
  chargesMinor: int,
  gratuityMinor: int,
  netSalesMinor: int,
  roundingMinor: int,
  /** The change in the money that is held for open orders, or owed to guests. */
  heldMinor: int,
  tipsMinor: int,
  salesByType: z.record(z.enum(ORDER_TYPES), int),
  paymentsByMethod: z.record(z.enum(PAYMENT_METHODS), int),
  byDay: z.array(z.object({ date: z.iso.date(), ...sales })),
  /** By the hour of settling, in the restaurant's time zone. */
  byHour: z.array(z.object({ hour: int, ...sales })),
  byWaiter: z.array(z.object({ waiterId: id, name: z.string(), ...sales })),
  /** Who refunded, gave back or corrected, how often, and what that came to. */
  putRight: z.array(z.object({ userId: id, name: z.string(), kind: z.enum(PUT_RIGHT_KINDS), count: int, amountMinor: int })),
  /** The most sold first, at menu prices: before discounts and added tax. */
  topItems: z.array(z.object({ name: z.string(), qty: int, salesMinor: int })),
  costOfGoodsMinor: int,
  wastageCostMinor: int,
  grossProfitMinor: int,
});

/** The part of a report that is about sales and money. */
export const salesFiguresRecord = reportRecord.omit({
  from: true,
  to: true,
  topItems: true,
  costOfGoodsMinor: true,
  wastageCostMinor: true,
  grossProfitMinor: true,
});

export type SalesFigures = z.infer<typeof salesFiguresRecord>;
export type Report = z.infer<typeof reportRecord>;

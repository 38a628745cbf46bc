import { z } from 'zod';
import { id, int, maybeId, maybeText, time } from './columns';

export const PAYMENT_METHODS = ['cash', 'card', 'other'] as const;

/** A payment's figures, which a correction replaces. */
const figures = {
  method: z.enum(PAYMENT_METHODS),
  /** With the tip. Cash is net of change. */
  amountMinor: int,
  tipMinor: int,
  /** What cash rounding added to the bill. */
  roundingMinor: int,
  drawerShiftId: maybeId,
};

/** An amount that was divided into equal shares. */
const divisionRecord = z.object({ ofMinor: int, ways: int });

/** What a refund gave back of one line. `netMinor`, `gratuityMinor` and the taxes make up the sum. */
const refundPartRecord = z.object({ lineId: id, netMinor: int, gratuityMinor: int, taxesMinor: z.array(int), chargesMinor: int });

/** Money that changed hands, or a correction of that. Rows are only ever added. */
export const ledgerRowRecord = z.object({
  /** Unique within the bill that the row was made on. */
  id,
  /** A `giveBack` returns money that was never part of a sale. Its `tipMinor` is the part that the guest left as a tip instead. */
  kind: z.enum(['payment', 'correction', 'giveBack', 'refund']),
  /** The bill that holds the row. A merge changes this, and nothing else ever changes. */
  orderId: id,
  madeOnOrderId: id,
  position: int,
  ...figures,
  tenderedMinor: int.nullable(),
  /** The lines that were paid for or refunded, where they were chosen. */
  lines: z.array(z.object({ id, qty: int })),
  division: divisionRecord.nullable(),
  correctsId: maybeId,
  /** The payment's figures before this correction. */
  former: z.object(figures).nullable(),
  /** The correction says that the payment never happened. */
  reversed: z.boolean(),
  parts: z.array(refundPartRecord),
  reason: maybeText,
  userId: id,
  deviceId: maybeId,
  /** The day that it counts on. A correction has its payment's. */
  businessDate: z.iso.date(),
  createdAt: time,
});

/** What follows from an order's total and its ledger. */
export const balanceRecord = z.object({
  /** As corrected, and without those that were reversed. */
  payments: z.array(
    ledgerRowRecord.pick({ id: true, orderId: true, method: true, amountMinor: true, tipMinor: true, tenderedMinor: true, createdAt: true })
  ),
  refunds: z.array(ledgerRowRecord.pick({ id: true, method: true, amountMinor: true })),
  /** What counts towards the bill: the payments, less their tips and what was given back. A refund does not lower it. */
  paidMinor: int,
  /** Below zero, the restaurant owes the guest. */
  dueMinor: int,
  roundingMinor: int,
  refundedMinor: int,
  changeMinor: int,
  tipMinor: int,
});

export type PaymentMethod = (typeof PAYMENT_METHODS)[number];
export type Division = z.infer<typeof divisionRecord>;
export type RefundPart = z.infer<typeof refundPartRecord>;
export type LedgerRow = z.infer<typeof ledgerRowRecord>;
export type Balance = z.infer<typeof balanceRecord>;

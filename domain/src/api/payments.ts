import { z } from 'zod';
import { amountMinor, clientId, listById, note, qty, recordId, version } from '../input/fields';
import { reporting } from '../input/problems';
import { LIMITS } from '../limits';
import type { Tender } from '../money/payments';
import { PAYMENT_METHODS } from '../records/ledger';
import { orderRecord } from '../records/order';
import { seenIn } from './edits';
import type { Endpoint } from './endpoint';

const onOrder = { method: 'POST', access: ['bill.settle'], record: 'orders', output: orderRecord } as const;
/** Some of these changes need only `bill.settle`. The command decides which. */
const PUT_RIGHT = ['bill.settle', 'bill.refund'] as const;

const method = z.enum(PAYMENT_METHODS);
const drawerShiftId = recordId.nullish();
const chosenLines = listById(z.object({ id: recordId, qty }), LIMITS.linesPerOrder).min(1);
const sendUnsent = z.boolean().optional();

const tenderFields = { method, amountMinor, tipMinor: amountMinor.optional(), tenderedMinor: amountMinor.nullish(), drawerShiftId };

const checkTender = ({ method, amountMinor, tipMinor = 0, tenderedMinor }: Tender, context: z.RefinementCtx): void => {
  if (tipMinor > amountMinor) context.addIssue({ code: 'custom', path: ['tipMinor'], ...reporting('tip_over_amount') });
  if (tenderedMinor == null || (method === 'cash' && tenderedMinor >= amountMinor)) return;
  context.addIssue({ code: 'custom', path: ['tenderedMinor'], ...reporting(method === 'cash' ? 'tendered_short' : 'cash_only') });
};

/** The writes to an order's ledger. Each is a pure command in `commands/`, and answers with the whole order. */
export const paymentEndpoints = {
  takePayment: {
    ...onOrder,
    summary: 'Record money that was taken, whatever has become of the order',
    path: '/orders/:id/payments',
    input: z
      .object({
        id: recordId,
        newId: clientId,
        ...tenderFields,
        /** The lines that it pays for, or the division that it is a share of. Neither changes what it counts for. */
        lines: chosenLines.optional(),
        division: z.object({ ofMinor: amountMinor, ways: z.int().min(2).max(LIMITS.shares) }).optional(),
        /** Settle the order too, if that leaves nothing due and it can be settled. */
        settle: z.boolean().optional(),
        sendUnsent,
      })
      .superRefine(checkTender),
  },
  settleOrder: {
    ...onOrder,
    summary: 'Take the payments that are still due, if any, and close the order',
    path: '/orders/:id/settle',
    input: z.object({
      id: recordId,
      version,
      payments: listById(z.object({ id: clientId, ...tenderFields }).superRefine(checkTender), LIMITS.paymentsPerSettle),
      sendUnsent,
    }),
  },
  correctPayment: {
    ...onOrder,
    summary: "Change a payment's method or tip, or reverse one that never happened",
    path: '/payments/:id/corrections',
    access: PUT_RIGHT,
    record: 'ledger',
    input: z
      .object({
        id: recordId,
        newId: clientId,
        /** Needed only where several orders have a payment with this id. */
        orderId: recordId.optional(),
        method: method.optional(),
        tipMinor: amountMinor.optional(),
        reversed: z.boolean().optional(),
        seen: seenIn(z.object({ method, tipMinor: amountMinor })),
        reason: note.nullish(),
        drawerShiftId,
      })
      .refine(input => Boolean(input.reversed) !== (input.method !== undefined || input.tipMinor !== undefined), {
        path: ['reversed'],
        ...reporting('one_correction'),
      }),
  },
  refundOrder: {
    ...onOrder,
    summary: 'Give back what was overpaid, and then refund lines, an amount or all that is left',
    path: '/orders/:id/refunds',
    access: PUT_RIGHT,
    input: z
      .object({
        id: recordId,
        newId: clientId,
        method,
        reason: note.nullish(),
        drawerShiftId,
        lines: chosenLines.optional(),
        amountMinor: amountMinor.min(1).optional(),
        /** Refund no sale: only give back the `excess`, keep that as a `tip`, or return what an open order has been `paid`. */
        giveBack: z.enum(['excess', 'tip', 'paid']).optional(),
        /** The sum that the person saw. If it now comes to another, the call is refused. */
        expectedMinor: amountMinor.optional(),
      })
      .refine(input => !input.lines || (input.amountMinor === undefined && !input.giveBack), {
        path: ['lines'],
        ...reporting('lines_or_amount'),
      }),
  },
} as const satisfies Record<string, Endpoint>;

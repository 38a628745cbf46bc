import { z } from 'zod';
import { PRINT_BILLS, type Need } from '../access/permissions';
import {
  amountMinor,
  clientId,
  course,
  decimal,
  idOnly,
  listById,
  note,
  optionalText,
  priceMinor,
  qty,
  reason,
  seat,
  seenLines,
  recordId,
  version,
} from '../input/fields';
import { reporting } from '../input/problems';
import { LIMITS } from '../limits';
import { ORDER_TYPES, orderRecord } from '../records/order';
import type { Endpoint } from './endpoint';
import { paymentEndpoints } from './payments';

const TAKE_ORDERS = ['orders.create'] as const;
const onOrder = { method: 'POST', access: TAKE_ORDERS as Need, record: 'orders', output: orderRecord } as const;
const edit = z.object({ id: recordId, version });
const lineIds = z.array(recordId).max(LIMITS.linesPerOrder);

/** Takes one bill alone, or with `false` its whole party. By default the bill that holds a table stands for the party. */
const oneBill = z.boolean().optional();

/** `early` also hands over dishes that the kitchen has not marked ready. To take that back, `wasCooking` says how each stood. */
const earlyHandOver = {
  early: z.boolean().optional(),
  wasCooking: listById(z.object({ id: recordId, status: z.enum(['new', 'preparing']) }), LIMITS.linesPerOrder).optional(),
};

const newLineInput = z.object({
  id: clientId,
  menuItemId: recordId,
  qty,
  note: note.nullish(),
  choiceIds: z
    .array(recordId)
    .max(LIMITS.optionGroups * LIMITS.choicesPerGroup)
    .optional(),
  openPriceMinor: priceMinor.optional().describe('The price without options. Only an open-price item reads it, and that needs it'),
  addedAt: z.iso
    .datetime()
    .optional()
    .describe('When the dish was tapped, if it waited. Within the last 4 hours, it decides a timed price'),
  course: course.nullish().describe("By default the item's. Null goes at once"),
  seat: seat.nullish(),
  held: z.boolean().optional(),
  /** More of this unsent line. If that has been sent or changed meanwhile, the dish goes on a like line, or on one of its own. */
  joins: recordId.optional(),
});

export const DELIVERY_DETAILS = ['customerName', 'customerPhone', 'deliveryAddress'] as const;

export const orderDetailsInput = z.object({
  guests: z.int().min(1).max(999).nullish(),
  customerName: optionalText(LIMITS.nameLength).optional(),
  customerPhone: optionalText(40).optional(),
  deliveryAddress: optionalText(LIMITS.noteLength).optional(),
  note: optionalText(LIMITS.noteLength).optional(),
});

export const requireDeliveryDetails = (order: z.output<typeof orderDetailsInput> & { type: string }, context: z.RefinementCtx): void => {
  for (const field of order.type === 'delivery' ? DELIVERY_DETAILS : []) {
    if (!order[field]) context.addIssue({ code: 'custom', path: [field], ...reporting('required') });
  }
};

export const discountPctInput = decimal(3).min(0).max(100);

const discountInput = edit
  .extend({ discountMinor: amountMinor.optional(), discountPct: discountPctInput.optional(), reason: note.nullish() })
  .refine(input => (input.discountMinor === undefined) !== (input.discountPct === undefined), {
    path: ['discountMinor'],
    ...reporting('one_discount'),
  });

const made = z
  .boolean()
  .optional()
  .describe('Whether the ingredients were used, and so are wastage. By default, once the kitchen has started');

const leavingLines = listById(z.object({ id: recordId, qty }), LIMITS.linesPerOrder).min(1);

const splitPart = z.object({
  id: clientId,
  existing: z.boolean().optional().describe('The id is that of an open bill, at any table. Otherwise a new bill gets it'),
  tableId: recordId.nullish().describe('A free table for a new bill. Without one it stays with its party'),
  lines: leavingLines,
});

/** The writes to orders. Each is a pure command in `commands/`, and answers with the whole order. */
export const orderCommandEndpoints = {
  createOrder: {
    summary: 'Open an order',
    method: 'POST',
    path: '/orders',
    access: TAKE_ORDERS,
    creates: true,
    input: orderDetailsInput
      .extend({
        id: clientId,
        type: z.enum(ORDER_TYPES),
        tableId: recordId.nullish(),
        originTableId: recordId.nullish(),
        lines: listById(newLineInput, LIMITS.linesPerOrder).optional(),
        send: z.boolean().optional().describe('Also sends the lines, in the same commit'),
      })
      .superRefine((order, context) => {
        if (order.type !== 'dine_in' && (order.tableId || order.originTableId))
          context.addIssue({ code: 'custom', path: ['tableId'], ...reporting('dine_in_only') });
        requireDeliveryDetails(order, context);
      }),
    output: orderRecord,
  },
  editOrder: {
    ...onOrder,
    summary: 'Set the type, the guests, the waiter, the note or the customer details. `tableId` seats an order that becomes dine-in',
    method: 'PATCH',
    path: '/orders/:id',
    input: edit.extend({
      ...orderDetailsInput.shape,
      waiterId: recordId.optional(),
      type: z.enum(ORDER_TYPES).optional(),
      tableId: recordId.nullish(),
    }),
  },
  addLines: {
    ...onOrder,
    summary: 'Add lines',
    path: '/orders/:id/lines',
    input: edit.extend({ lines: listById(newLineInput, LIMITS.linesPerOrder).min(1) }),
  },
  editLine: {
    ...onOrder,
    summary: 'Change an unsent line, or the note or the seat of a sent one',
    method: 'PATCH',
    path: '/orders/:id/lines/:lineId',
    input: edit.extend({
      lineId: recordId,
      ...newLineInput.pick({ qty: true, note: true, choiceIds: true, openPriceMinor: true, held: true, course: true, seat: true }).partial()
        .shape,
    }),
  },
  removeLine: {
    ...onOrder,
    summary: 'Remove an unsent line',
    path: '/orders/:id/lines/:lineId/remove',
    input: edit.extend({ lineId: recordId }),
  },
  sendOrder: {
    ...onOrder,
    summary:
      'Make one ticket. At a table it takes the lines with no course and the lowest course, and holds the rest. Named lines always go',
    path: '/orders/:id/send',
    input: edit.extend({
      lineIds: lineIds.optional(),
      holdLineIds: lineIds.optional().describe('Unsent lines to hold in the same commit'),
    }),
  },
  fireOrder: {
    ...onOrder,
    summary: 'Send the held lines of one course, by default the next',
    path: '/orders/:id/fire',
    input: edit.extend({ course: course.nullish() }),
  },
  remakeLine: {
    ...onOrder,
    summary: 'Send a dish again, marked and free, also on an order that was paid first',
    path: '/orders/:id/lines/:lineId/remake',
    input: edit.extend({ lineId: recordId, newId: clientId, reason, qty: qty.optional() }),
  },
  skipKitchen: {
    ...onOrder,
    summary: 'Keep unsent lines on the bill but out of the kitchen, as when they were called out, or take that back',
    path: '/orders/:id/skip',
    input: edit.extend({ lineIds, skipped: z.boolean().optional() }),
  },
  discountOrder: {
    ...onOrder,
    summary: 'Set the discount, as an amount or a percentage',
    path: '/orders/:id/discount',
    access: ['orders.discount'],
    input: discountInput,
  },
  discountLine: {
    ...onOrder,
    summary: "Set a line's own discount, or that of part of its quantity. It needs a reason, unless it is zero",
    path: '/orders/:id/lines/:lineId/discount',
    access: ['orders.discount'],
    input: discountInput
      .safeExtend({ lineId: recordId, qty: qty.optional() })
      .refine(input => input.reason || !(input.discountMinor || input.discountPct), { path: ['reason'], ...reporting('required') }),
  },
  waiveCharge: {
    ...onOrder,
    summary: 'Take a charge off an order, or put it back with `waived` false',
    path: '/orders/:id/charges/:chargeId/waive',
    access: ['orders.discount'],
    input: edit.extend({ chargeId: recordId, waived: z.boolean().optional(), reason: note.nullish() }),
  },
  voidLine: {
    ...onOrder,
    summary: 'Void a line, or part of its quantity',
    path: '/orders/:id/lines/:lineId/void',
    access: ['orders.void'],
    input: edit.extend({ lineId: recordId, reason, qty: qty.optional(), made }),
  },
  cancelOrder: {
    ...onOrder,
    summary: 'Cancel an order. One with unvoided lines needs orders.void and a reason',
    path: '/orders/:id/cancel',
    access: ['orders.void', 'orders.create'],
    input: edit.extend({ reason: note.nullish(), made }),
  },
  stepDelivery: {
    ...onOrder,
    summary: 'Mark a delivery as out or as delivered, or with undo take that step back',
    path: '/orders/:id/delivery',
    input: edit.extend({ status: z.enum(['out_for_delivery', 'delivered']), undo: z.boolean().optional(), ...earlyHandOver }),
  },
  moveOrder: {
    ...onOrder,
    summary: 'Move a party, or with oneBill one of its bills, to a free table',
    path: '/orders/:id/move',
    input: edit.extend({ tableId: recordId, oneBill }),
  },
  mergeOrders: {
    ...onOrder,
    summary: "Take another order's lines. Its party's other bills join this table, unless oneBill is set",
    path: '/orders/:id/merge',
    input: edit.extend({ fromOrderId: recordId, fromVersion: version, oneBill }),
  },
  splitOrder: {
    ...onOrder,
    summary: 'Move lines, or parts of them, to a new bill or a free table',
    path: '/orders/:id/split',
    input: edit.extend({
      newOrderId: clientId,
      lines: leavingLines,
      tableId: recordId.nullish(),
    }),
  },
  splitIntoBills: {
    ...onOrder,
    summary: 'Move lines, or parts of them, to any number of new or open bills: all of them or none',
    path: '/orders/:id/splits',
    input: edit.extend({ bills: listById(splitPart, LIMITS.billsPerTable).min(1) }),
  },
  ...paymentEndpoints,
  serveLines: {
    ...onOrder,
    summary: 'Mark ready dishes as served or collected, or take that back',
    path: '/orders/:id/serve',
    input: z.object({ id: recordId, lineIds: lineIds.optional(), seenLines, served: z.boolean().optional(), ...earlyHandOver }),
  },
  printBill: {
    ...onOrder,
    summary: 'Record that the bill was printed or shared, which marks its table',
    path: '/orders/:id/bill',
    access: PRINT_BILLS,
    input: idOnly,
  },
} as const satisfies Record<string, Endpoint>;

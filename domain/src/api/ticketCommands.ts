import { z } from 'zod';
import { recordId, seenLines, version } from '../input/fields';
import { LIMITS } from '../limits';
import { KITCHEN_STATUSES } from '../records/order';
import { ticketRecord } from '../records/ticket';
import type { Endpoint } from './endpoint';

const onTicket = { method: 'POST', access: ['kitchen.update'], record: 'tickets', output: ticketRecord } as const;
const someLines = { lineIds: z.array(recordId).max(LIMITS.linesPerOrder).optional() };
const bump = z.object({ id: recordId, status: z.enum(KITCHEN_STATUSES), recall: z.boolean().optional(), version: version.optional() });

/** The writes to tickets. None is refused for the order's version, and each answers with the whole ticket. */
export const ticketCommandEndpoints = {
  bumpTicket: {
    ...onTicket,
    summary:
      "Move a ticket's lines, or some of them, to a status. An earlier status is ignored unless recall is true, and food that was handed over never goes back",
    method: 'PATCH',
    path: '/tickets/:id',
    input: bump.extend({ ...someLines, seenLines, from: z.enum(KITCHEN_STATUSES).optional() }),
  },
  bumpTicketLine: {
    ...onTicket,
    summary: 'Move one line to a status',
    method: 'PATCH',
    path: '/ticket-lines/:id',
    record: 'order_lines',
    input: bump,
  },
  acknowledgeVoids: {
    ...onTicket,
    summary: 'Record that a cook has seen struck-through or changed lines, or with recall take that back',
    path: '/tickets/:id/acknowledge',
    input: z.object({
      id: recordId,
      ...someLines,
      changes: z
        .array(z.object({ id: recordId, changedAt: z.iso.datetime() }))
        .max(LIMITS.linesPerOrder)
        .optional()
        .describe('The changes that the cook saw. With this, `lineIds` names only voids, and a later change stays unconfirmed'),
      screen: recordId.optional().describe('A station\'s id, or "pass". Left out, the lines are confirmed for every screen'),
      recall: z.boolean().optional(),
    }),
  },
  rushTicket: {
    ...onTicket,
    summary: 'Mark a ticket as rush, or take that back',
    path: '/tickets/:id/rush',
    access: ['orders.create', 'kitchen.update'],
    input: z.object({ id: recordId, rush: z.boolean() }),
  },
  markTicketShown: {
    ...onTicket,
    summary: 'Record that a kitchen screen has shown a ticket, or some of its lines',
    path: '/tickets/:id/shown',
    input: z.object({ id: recordId, ...someLines }),
  },
} as const satisfies Record<string, Endpoint>;

import { z } from 'zod';
import { SEE_ORDERS } from '../access/permissions';
import { date, idOnly, text } from '../input/fields';
import { LIMITS } from '../limits';
import { activityEntryRecord } from '../records/activity';
import { id, int } from '../records/columns';
import { ORDER_STATUSES, ORDER_TYPES, orderRecord } from '../records/order';
import type { Endpoint } from './endpoint';

export const ORDERS_PER_PAGE = 50;
export const TIMELINE_LENGTH = 500;

const read = { method: 'GET', access: SEE_ORDERS } as const;
const ofOneOrder = { ...read, record: 'orders', input: idOnly } as const;

export const orderQueryEndpoints = {
  getOrder: { ...ofOneOrder, summary: 'One order', path: '/orders/:id', output: orderRecord },
  listOrders: {
    ...read,
    summary:
      'A page of orders, newest first, which is shorter when they are very long. date is the business day of opening, and q is a number, table, name or phone. ended=recently keeps those closed or handed over in the last 30 minutes',
    path: '/orders',
    input: z.object({
      date: date.optional(),
      type: z.enum(ORDER_TYPES).optional(),
      status: z.enum(ORDER_STATUSES).optional(),
      ended: z.literal('recently').optional(),
      q: text(LIMITS.nameLength).optional(),
      cursor: z
        .string()
        .regex(/^\d{4}-\d\d-\d\d_\d{1,9}$/)
        .optional(),
    }),
    output: z.object({ orders: z.array(orderRecord), nextCursor: z.string().nullable() }),
  },
  orderTimeline: {
    ...ofOneOrder,
    summary: `Who did what to an order, oldest first, with the story of any order that it was merged or split from. Past ${TIMELINE_LENGTH} entries, older ones are left out and isPartial is true`,
    path: '/orders/:id/timeline',
    output: z.object({ entries: z.array(activityEntryRecord), isPartial: z.literal(true).optional() }),
  },
  listEstimates: {
    ...read,
    summary: 'Minutes until each cooking order is ready. It is empty while there is too little history',
    path: '/estimates',
    input: z.object({}),
    output: z.object({ estimates: z.array(z.object({ orderId: id, readyInMinutes: int })) }),
  },
} as const satisfies Record<string, Endpoint>;

import { z } from 'zod';
import { id, int, maybeId, maybeTime, time } from './columns';
import { KITCHEN_STATUSES, ORDER_TYPES } from './order';

/** The kitchen's view of one sent order line, under that line's id. It holds no money. */
const ticketLineRecord = z.object({
  id,
  ticketId: id,
  orderLineId: id,
  /** A split can put a line on another order, and so at another table, than its ticket. */
  orderId: id,
  label: z.string(),
  orderClosedAt: maybeTime,
  position: int,
  menuItemId: id,
  name: z.string(),
  qty: int,
  cutFromId: maybeId,
  qtyBeforeCut: int.nullable(),
  note: z.string(),
  options: z.array(z.string()),
  stationId: maybeId,
  noPrep: z.boolean(),
  status: z.enum(KITCHEN_STATUSES),
  /** When a screen that answers for this dish first showed it. */
  shownAt: maybeTime,
  readyAt: maybeTime,
  /** When it was served or collected, or left with the driver. */
  handedOverAt: maybeTime,
  voidedAt: maybeTime,
  voidSeenAt: maybeTime,
  voidSeenBy: z.array(id),
});

export const ticketRecord = z.object({
  id,
  restaurantId: id,
  orderId: id,
  /** The round: 1 for an order's first ticket. */
  seq: int,
  status: z.enum(KITCHEN_STATUSES),
  label: z.string(),
  orderNumber: int.nullable(),
  orderType: z.enum(ORDER_TYPES),
  waiterId: id,
  sentBy: id,
  rush: z.boolean(),
  createdAt: time,
  readyAt: maybeTime,
  /** When a kitchen screen first showed any of it. */
  shownAt: maybeTime,
  printCount: int,
  lines: z.array(ticketLineRecord),
});

export type TicketLine = z.infer<typeof ticketLineRecord>;
export type Ticket = z.infer<typeof ticketRecord>;

import { z } from 'zod';
import { id, int, maybeId, maybeText, maybeTime, time } from './columns';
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
  course: int.nullable(),
  seat: int.nullable(),
  remake: z.boolean(),
  remakeReason: maybeText,
  status: z.enum(KITCHEN_STATUSES),
  /** When a screen that answers for this dish first showed it. */
  shownAt: maybeTime,
  readyAt: maybeTime,
  /** When it was served or collected, or left with the driver. */
  handedOverAt: maybeTime,
  changedAt: maybeTime,
  changeSeenAt: maybeTime,
  changeSeenBy: z.array(id),
  voidedAt: maybeTime,
  voidSeenAt: maybeTime,
  voidSeenBy: z.array(id),
});

const heldDishRecord = ticketLineRecord.pick({ id: true, menuItemId: true, name: true, qty: true, course: true, stationId: true });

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
  guests: int.nullable(),
  /** The notes of the orders that have dishes on it. */
  note: maybeText,
  /** Its order's held dishes, by course. Every ticket of the order lists them, under their lines' ids. */
  toCome: z.array(heldDishRecord),
  rush: z.boolean(),
  createdAt: time,
  readyAt: maybeTime,
  /** When a kitchen screen first showed any of it. */
  shownAt: maybeTime,
  printCount: int,
  lines: z.array(ticketLineRecord),
});

export type TicketLine = z.infer<typeof ticketLineRecord>;
export type HeldDish = z.infer<typeof heldDishRecord>;
export type Ticket = z.infer<typeof ticketRecord>;

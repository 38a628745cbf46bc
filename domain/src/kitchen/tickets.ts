import { byCourse } from '../orders/courses';
import { linesIn, unvoidedLines } from '../orders/lines';
import { CLOSED_GRACE_MS } from '../orders/status';
import { patched } from '../records/byId';
import type { KitchenStatus, Order, OrderLine } from '../records/order';
import type { HeldDish, Ticket, TicketLine } from '../records/ticket';
import { HOUR_MS, isoAfter, MINUTE_MS } from '../time/durations';

export const READY_TICKET_STAYS_MS = 10 * MINUTE_MS;
/** Long, so that a corrected clock hides no dish that is owed to a guest. It ends because some kitchens never bump. */
const PAID_TICKET_COOKS_MS = 12 * HOUR_MS;

export type SentLine = OrderLine & { ticketId: string; kitchenStatus: KitchenStatus };

export const isSent = (line: OrderLine): line is SentLine => line.ticketId !== null;

export const ticketLineOf = (line: SentLine, order: Pick<Order, 'label' | 'closedAt' | 'dispatchedAt'>): TicketLine => ({
  id: line.id,
  ticketId: line.ticketId,
  orderLineId: line.id,
  orderId: line.orderId,
  label: order.label,
  orderClosedAt: order.closedAt,
  position: line.position,
  menuItemId: line.menuItemId,
  name: line.nameSnapshot,
  qty: line.qty,
  cutFromId: line.cutFromId,
  qtyBeforeCut: line.qtyBeforeCut,
  note: line.note,
  options: line.options.map(option => option.name),
  stationId: line.stationId,
  noPrep: line.noPrep,
  course: line.course,
  seat: line.seat,
  remake: line.remakeOfId !== null,
  remakeReason: line.remakeReason,
  status: line.kitchenStatus,
  shownAt: line.shownAt,
  readyAt: line.readyAt,
  handedOverAt: line.servedAt ?? order.dispatchedAt,
  changedAt: line.changedAt,
  changeSeenAt: line.changeSeenAt,
  changeSeenBy: line.changeSeenBy,
  voidedAt: line.voidedAt,
  voidSeenAt: line.voidSeenAt,
  voidSeenBy: line.voidSeenBy,
});

export const heldDishesOf = (order: Pick<Order, 'lines'>): HeldDish[] =>
  linesIn(order, 'held')
    .filter(line => !line.noPrep)
    .sort(byCourse)
    .map(({ id, menuItemId, nameSnapshot, qty, course, stationId }) => ({ id, menuItemId, name: nameSnapshot, qty, course, stationId }));

/** The status of some lines taken together, or null when all are struck through. A dish that needs no preparation does not start a ticket. */
export const statusOfLines = (lines: readonly TicketLine[]): KitchenStatus | null => {
  const due = unvoidedLines({ lines });
  if (due.length === 0) return null;
  if (due.every(line => line.status === 'ready')) return 'ready';
  return due.some(line => line.status !== 'new' && !line.noPrep) ? 'preparing' : 'new';
};

export const withTicketLines = (ticket: Ticket, lines: TicketLine[], now: string): Ticket => {
  const status = statusOfLines(lines) ?? ticket.status;
  return patched(ticket, { lines, status, readyAt: status === 'ready' ? (ticket.readyAt ?? now) : null });
};

/** A void that some screen has still to confirm. */
export const isUnseenVoid = (line: TicketLine): line is TicketLine & { voidedAt: string } => line.voidedAt !== null && !line.voidSeenAt;

/** A late note that some screen has still to confirm, on a dish that has not left the kitchen. */
export const isUnseenChange = (line: TicketLine): line is TicketLine & { changedAt: string } =>
  Boolean(line.changedAt) && !line.changeSeenAt && !line.voidedAt && !line.handedOverAt;

export const earliest = (times: (string | null)[]): string | null => times.filter(time => time !== null).sort()[0] ?? null;

/** The latest of some times, or null if any is missing. */
export const latestIfAll = (times: (string | null)[]): string | null => (times.includes(null) ? null : (times.sort().at(-1) ?? null));

/** When a ticket leaves the board, or null while that is not known. */
export const ticketShownUntil = ({ lines, readyAt }: Pick<Ticket, 'lines' | 'readyAt'>): string | null => {
  const closedAt = latestIfAll(lines.map(line => line.orderClosedAt));
  const readyEnd = readyAt && isoAfter(readyAt, READY_TICKET_STAYS_MS);
  // A void waits for a cook to see it, but one made after the ticket has left, as at the till, does not bring it back.
  const voidWaits = lines.some(line => isUnseenVoid(line) && readyEnd && line.voidedAt < readyEnd);
  const cancellationSeenAt = latestIfAll(lines.map(line => line.voidSeenAt));
  const isCooking = unvoidedLines({ lines }).some(line => line.status !== 'ready' && !line.handedOverAt);
  return earliest([
    voidWaits || lines.some(isUnseenChange) ? null : readyEnd,
    cancellationSeenAt,
    closedAt && isoAfter(closedAt, isCooking ? PAID_TICKET_COOKS_MS : CLOSED_GRACE_MS),
  ]);
};

/** When devices stop holding a ticket. While its order has held dishes they keep it, since a cook knows of those only from tickets. */
export const ticketLiveUntil = (ticket: Pick<Ticket, 'lines' | 'readyAt' | 'toCome'>): string | null =>
  ticket.toCome.length > 0 ? null : ticketShownUntil(ticket);

export const isTicketLive = (ticket: Ticket, now: string): boolean => {
  const until = ticketLiveUntil(ticket);
  return until === null || until > now;
};

import { heldDishesOf, isSent, ticketLineOf, withTicketLines } from '../kitchen/tickets';
import { LIMITS } from '../limits';
import { balanceOf } from '../money/ledger';
import { orderTotals } from '../money/totals';
import { numberLabel } from '../orders/label';
import { inLineOrder, unvoidedLines } from '../orders/lines';
import { notesTogether } from '../orders/notes';
import { canBecome, cookingStatus } from '../orders/status';
import { keptIfEqual, keptIfSame, patched } from '../records/byId';
import type { Order } from '../records/order';
import type { Ticket, TicketLine } from '../records/ticket';
import { Refusal } from '../refusal';
import { guestsOn, tableIdOf } from '../tables/bills';
import type { Changed, Records } from './command';
import { seatParties } from './seating';

/** A bill at a table gets its label when it is seated. */
const labelOf = (order: Order): string =>
  order.closedAt || tableIdOf(order) ? order.label : (order.customerName ?? numberLabel(order.number));

const handedOverAt = (order: Order, now: string): string | null => {
  if (order.type === 'delivery') return order.handedOverAt;
  const due = unvoidedLines(order);
  return due.length > 0 && due.every(line => line.servedAt) ? (order.handedOverAt ?? now) : null;
};

const derivedOrder = (records: Records, order: Order, now: string): Order => {
  if (order.lines.length > LIMITS.linesPerOrder) throw new Refusal('too_many_lines', { params: { max: LIMITS.linesPerOrder } });
  // A closed order's money is never worked out again.
  const totals = records.orders[order.id]?.closedAt ? order : orderTotals(order);
  if (totals.subtotalMinor > LIMITS.subtotalMinor || totals.totalMinor > LIMITS.paymentMinor)
    throw new Refusal('subtotal_too_large', { params: { max: LIMITS.subtotalMinor } });
  const cooking = cookingStatus(order);
  return {
    ...order,
    ...totals,
    ...balanceOf({ status: order.status, ledger: order.ledger, totalMinor: totals.totalMinor }),
    status: canBecome(order, cooking) ? cooking : order.status,
    label: labelOf(order),
    billPrintedAt: totals.totalMinor === order.totalMinor ? order.billPrintedAt : null,
    handedOverAt: handedOverAt(order, now),
  };
};

const sameOrNew = (earlier: TicketLine | undefined, line: TicketLine): TicketLine =>
  // A sent line's options never change, so the earlier list stands for the new one.
  earlier
    ? patched(earlier, {
        ...line,
        options: earlier.options,
        changeSeenBy: keptIfEqual(earlier.changeSeenBy, line.changeSeenBy),
        voidSeenBy: keptIfEqual(earlier.voidSeenBy, line.voidSeenBy),
      })
    : line;

const derivedTicket = (records: Records, ticket: Ticket, orders: readonly Order[], now: string): Ticket => {
  const earlier = new Map(ticket.lines.map(line => [line.id, line]));
  const elsewhere = ticket.lines.filter(line => !orders.some(order => order.id === line.orderId));
  const here = orders.flatMap(order =>
    order.lines
      .filter(isSent)
      .filter(line => line.ticketId === ticket.id)
      .map(line => sameOrNew(earlier.get(line.id), ticketLineOf(line, order)))
  );
  const lines = keptIfSame(ticket.lines, inLineOrder([...elsewhere, ...here]));
  // The ticket stays with its order while any of its dishes does, and otherwise follows them.
  const due = unvoidedLines({ lines });
  const ownerId = due.some(line => line.orderId === ticket.orderId) ? ticket.orderId : ((due[0] ?? lines[0])?.orderId ?? ticket.orderId);
  const orderOf = (id: string): Order | undefined => orders.find(order => order.id === id) ?? records.orders[id];
  const owner = orderOf(ownerId);
  const sharers = [...new Set([ownerId, ...due.map(line => line.orderId)])].flatMap(id => orderOf(id) ?? []);
  const isWithOwner = (order: Order): boolean => owner !== undefined && tableIdOf(order) === tableIdOf(owner);
  const heading = owner
    ? {
        orderId: owner.id,
        label: owner.label,
        orderNumber: owner.number,
        orderType: owner.type,
        waiterId: owner.waiterId,
        guests: guestsOn(owner) || null,
        note: notesTogether(sharers.map(order => order.note)),
        toCome: keptIfEqual(ticket.toCome, heldDishesOf({ lines: sharers.filter(isWithOwner).flatMap(order => order.lines) })),
      }
    : {};
  return withTicketLines(patched(ticket, heading), lines, now);
};

const recordsNamed = <T>(list: Readonly<Record<string, T>>, ids: (string | null | undefined)[]): T[] =>
  [...new Set(ids)].flatMap(id => (id && list[id] ? [list[id]] : []));

/**
 * Works out all that follows from some edited orders: their totals, statuses and labels, their tickets and their tables.
 * A command only edits lines and details, so it cannot leave any of these behind.
 */
export const reconcile = (records: Records, edited: { orders: readonly Order[]; tickets?: readonly Ticket[] }, now: string): Changed => {
  const orders = edited.orders.map(order => derivedOrder(records, order, now));
  const editedTickets = edited.tickets ?? [];
  const otherTickets = recordsNamed(
    records.tickets,
    orders.flatMap(order => order.lines.map(line => line.ticketId))
  ).filter(ticket => !editedTickets.some(({ id }) => id === ticket.id));
  return {
    ...seatParties(records, orders),
    tickets: [...editedTickets, ...otherTickets]
      .map(ticket => derivedTicket(records, ticket, orders, now))
      .filter(ticket => ticket !== records.tickets[ticket.id]),
  };
};

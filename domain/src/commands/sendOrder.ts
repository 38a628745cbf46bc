import { answersTo, describeLines, isSkipped, linesIn, withLines } from '../orders/lines';
import type { Order, OrderLine } from '../records/order';
import type { Ticket } from '../records/ticket';
import { Refusal } from '../refusal';
import type { Moment } from './command';
import { orderEdit } from './orderEdit';

/** Puts lines on a new ticket. The ticket's own lines and status follow from the order's. */
export const withTicketFor = (
  order: Order,
  lines: readonly OrderLine[],
  { now, newId, userId }: Moment
): { order: Order; ticket: Ticket } => {
  const ticket: Ticket = {
    id: newId(),
    restaurantId: order.restaurantId,
    orderId: order.id,
    seq: order.ticketCount + 1,
    status: 'new',
    label: order.label,
    orderNumber: order.number,
    orderType: order.type,
    waiterId: order.waiterId,
    sentBy: userId,
    rush: false,
    createdAt: now,
    readyAt: null,
    shownAt: null,
    printCount: 0,
    lines: [],
  };
  const sent = withLines(order, lines, line => ({
    ...line,
    held: false,
    // A sent line only ever shrinks, which `linesMeant` relies on. Cuts from before the send would mislead it.
    cutFromId: null,
    qtyBeforeCut: null,
    ticketId: ticket.id,
    sentAt: now,
    kitchenStatus: line.noPrep ? 'ready' : 'new',
    readyAt: line.noPrep ? now : null,
  }));
  return { order: { ...sent, ticketCount: ticket.seq }, ticket };
};

export const sendOrder = orderEdit<'sendOrder'>(({ order, input: { lineIds }, moment }) => {
  const lines = lineIds
    ? linesIn(order, 'unsent', 'held').filter(line => lineIds.some(id => answersTo(line, id)))
    : linesIn(order, 'unsent');
  if (lines.length === 0) throw new Refusal('nothing_to_send');
  return {
    ...withTicketFor(order, lines, moment),
    action: 'order.sent',
    detail: { round: order.ticketCount + 1, lines: describeLines(lines) },
  };
});

export const skipKitchen = orderEdit<'skipKitchen'>(({ order, input: { lineIds, skipped = true }, moment }) => {
  const candidates = skipped ? linesIn(order, 'unsent', 'held') : linesIn(order, 'served').filter(isSkipped);
  const lines = candidates.filter(line => lineIds.some(id => answersTo(line, id)));
  if (lines.length === 0) throw new Refusal('nothing_to_send');
  return {
    order: withLines(order, lines, line => ({ ...line, held: false, servedAt: skipped ? moment.now : null })),
    action: skipped ? 'lines.skipped' : 'lines.unskipped',
    detail: { lines: describeLines(lines) },
  };
});

import { heldIn, nextCourseOf, planSend, type SendPlan } from '../orders/courses';
import { answersTo, describeLines, isSkipped, linesIn, withLines } from '../orders/lines';
import type { Order, OrderLine } from '../records/order';
import type { Ticket } from '../records/ticket';
import { Refusal } from '../refusal';
import type { Moment } from './command';
import { orderEdit, type Edit } from './orderEdit';

/** Puts lines on a new ticket. The ticket's own lines, heading and status follow from the order's. */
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
    guests: null,
    note: null,
    toCome: [],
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

/** Sends some lines and holds others. */
export const sent = (order: Order, { going, holding }: SendPlan, moment: Moment): Edit => {
  if (going.length + holding.length === 0) throw new Refusal('nothing_to_send');
  const held = withLines(order, holding, line => ({ ...line, held: true }));
  if (going.length === 0) return { order: held, action: 'lines.held', detail: { lines: describeLines(holding) } };
  return {
    ...withTicketFor(held, going, moment),
    action: 'order.sent',
    detail: { round: order.ticketCount + 1, lines: describeLines(going) },
  };
};

const named = (lines: readonly OrderLine[], ids: readonly string[]): OrderLine[] =>
  lines.filter(line => ids.some(id => answersTo(line, id)));

export const sendOrder = orderEdit<'sendOrder'>(({ order, input: { lineIds, holdLineIds = [] }, moment }) => {
  const asked = named(linesIn(order, 'unsent'), holdLineIds);
  if (!lineIds) {
    const { going, holding } = planSend({ ...order, lines: order.lines.filter(line => !asked.includes(line)) });
    return sent(order, { going, holding: [...asked, ...holding] }, moment);
  }
  const going = named(linesIn(order, 'unsent', 'held'), lineIds);
  return sent(order, { going, holding: asked.filter(line => !going.includes(line)) }, moment);
});

export const fireOrder = orderEdit<'fireOrder'>(({ order, input: { course }, moment }) => {
  const going = course === undefined ? (nextCourseOf(order)?.lines ?? []) : heldIn(order, course);
  return sent(order, { going, holding: [] }, moment);
});

export const skipKitchen = orderEdit<'skipKitchen'>(({ order, input: { lineIds, skipped = true }, moment }) => {
  const candidates = skipped ? linesIn(order, 'unsent', 'held') : linesIn(order, 'served').filter(isSkipped);
  const lines = named(candidates, lineIds);
  if (lines.length === 0) throw new Refusal('nothing_to_send');
  return {
    order: withLines(order, lines, line => ({ ...line, held: false, servedAt: skipped ? moment.now : null })),
    action: skipped ? 'lines.skipped' : 'lines.unskipped',
    detail: { lines: describeLines(lines) },
  };
});

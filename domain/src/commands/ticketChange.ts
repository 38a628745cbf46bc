import { withTicketLines } from '../kitchen/tickets';
import { describeLines, withLines } from '../orders/lines';
import type { Activity, ActivityAction } from '../records/activity';
import { patched } from '../records/byId';
import type { OrderLine } from '../records/order';
import type { Ticket, TicketLine } from '../records/ticket';
import type { Change, Records } from './command';
import { reconcile } from './reconcile';

/** A ticket's entries are filed under its order, so that the order's timeline is one lookup. */
const activityOf = (ticket: Ticket, action: ActivityAction, detail: Activity['detail']): Activity => ({
  action,
  targetType: 'order',
  targetId: ticket.orderId,
  detail: { label: ticket.label, number: ticket.orderNumber, round: ticket.seq, ...detail },
});

/** A change to a ticket itself, which touches none of its lines. */
export const ticketChange = (ticket: Ticket, action: ActivityAction): Change => ({
  orders: [],
  tables: [],
  tickets: [ticket],
  activity: activityOf(ticket, action, {}),
});

/** What the kitchen can change on a line. */
type Progress = Partial<Pick<TicketLine, 'status' | 'readyAt' | 'shownAt' | 'voidSeenAt' | 'voidSeenBy' | 'changeSeenAt' | 'changeSeenBy'>>;

interface LinesEdit {
  ticket: Ticket;
  lines: readonly TicketLine[];
  progressOf(line: TicketLine): Progress;
  action: ActivityAction;
}

/** A change to some of a ticket's lines, made on their orders too. A cook's device holds no orders, and changes the ticket alone. */
export const ticketLinesChange = (records: Records, { ticket, lines, progressOf, action }: LinesEdit, now: string): Change | null => {
  if (lines.length === 0) return null;
  const progress = new Map(lines.map(line => [line.id, progressOf(line)]));
  const ticketLines = ticket.lines.map(line => patched<TicketLine>(line, progress.get(line.id) ?? {}));
  const onOrder = (line: OrderLine): OrderLine => {
    const { status, ...marks } = progress.get(line.id) ?? {};
    return patched(line, { ...marks, kitchenStatus: status });
  };
  const orders = [...new Set(lines.map(line => line.orderId))]
    .flatMap(orderId => records.orders[orderId] ?? [])
    .map(order => withLines(order, lines, onOrder));
  return {
    ...reconcile(records, { orders, tickets: [withTicketLines(ticket, ticketLines, now)] }, now),
    activity: activityOf(ticket, action, { lines: describeLines(lines.map(({ qty, name }) => ({ qty, nameSnapshot: name }))) }),
  };
};

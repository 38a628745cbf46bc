import type { ActivityEntry } from '../records/activity';
import type { Order } from '../records/order';
import { MINUTE_MS } from '../time/durations';
import { describeLines } from './lines';

/** What a timeline tells. A ticket being shown, printed or acknowledged is left to the activity log. */
const TOLD_ACTIONS = [
  'order.opened',
  'order.edited',
  'order.reassigned',
  'order.sent',
  'order.discounted',
  'order.made_dine_in',
  'order.made_takeaway',
  'order.made_delivery',
  'charge.waived',
  'charge.restored',
  'line.discounted',
  'order.moved',
  'order.merged',
  'order.split',
  'order.dishes_moved',
  'order.dispatched',
  'order.undispatched',
  'order.delivered',
  'order.undelivered',
  'order.settled',
  'order.refunded',
  'payment.taken',
  'payment.reversed',
  'payment.tip_set',
  'payment.method_changed',
  'payment.given_back',
  'payment.kept_as_tip',
  'order.cancelled',
  'lines.added',
  'lines.held',
  'lines.served',
  'lines.unserved',
  'line.edited',
  'line.noted',
  'line.remade',
  'line.removed',
  'line.voided',
  'ticket.preparing',
  'ticket.ready',
  'ticket.recalled',
  'ticket.rushed',
  'ticket.unrushed',
  'bill.printed',
] as const;

export interface TimelineStep extends ActivityEntry {
  action: (typeof TOLD_ACTIONS)[number];
  /** The dishes that it concerns, or the empty string. */
  dishes: string;
  /** Since the step before. */
  waitedMs: number;
}

const dishesOf = ({ detail }: ActivityEntry): string => String(detail.lines ?? (detail.line ? `${detail.qty} × ${detail.line}` : ''));

/** Taps of one kind that one person made within a minute, such as adding five dishes, read as one step. */
const continues = (step: TimelineStep, entry: ActivityEntry): boolean =>
  ['lines.added', 'lines.served', 'ticket.preparing', 'ticket.ready'].includes(entry.action) &&
  (['action', 'userId', 'targetId'] as const).every(field => step[field] === entry[field]) &&
  Date.parse(entry.createdAt) - Date.parse(step.createdAt) < MINUTE_MS;

/** Paying first sends the dishes, and so may opening. One write leaves one entry, so that send is read from the order's lines. */
const sendWithin = (entry: ActivityEntry, entries: readonly ActivityEntry[], order: Order): ActivityEntry[] => {
  const isOpening = entry.action === 'order.opened';
  if (!isOpening && entry.action !== 'order.settled') return [];
  const lines = order.lines.filter(line => line.sentAt === entry.createdAt);
  const isTold = entries.some(({ action, createdAt }) => action === 'order.sent' && createdAt === entry.createdAt);
  if (lines.length === 0 || isTold) return [];
  const detail = { label: entry.detail.label ?? null, round: isOpening ? 1 : order.ticketCount, lines: describeLines(lines) };
  return [{ ...entry, id: `${entry.id} sent`, action: 'order.sent', detail }];
};

export const timelineOf = (entries: readonly ActivityEntry[], order: Order): TimelineStep[] => {
  const steps: TimelineStep[] = [];
  for (const entry of entries.flatMap(logged => [logged, ...sendWithin(logged, entries, order)])) {
    const action = TOLD_ACTIONS.find(told => told === entry.action);
    const last = steps.at(-1);
    if (last && continues(last, entry)) last.dishes += `, ${dishesOf(entry)}`;
    else if (action)
      steps.push({
        ...entry,
        action,
        dishes: dishesOf(entry),
        waitedMs: last ? Date.parse(entry.createdAt) - Date.parse(last.createdAt) : 0,
      });
  }
  return steps;
};

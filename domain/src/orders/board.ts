import type { Order } from '../records/order';
import { MINUTE_MS } from '../time/durations';
import { cookingSince, lastReadyAt, orderStage, waitingAtPass } from './progress';
import { orderLiveUntil } from './status';

/** How long an order that has ended stays under Just closed. */
export const RECENT_MS = 30 * MINUTE_MS;
/** The rest are in the history. */
export const RECENT_AT_MOST = 100;

export const BOARD_SECTIONS = ['ordering', 'held', 'cooking', 'ready', 'out_for_delivery', 'to_pay', 'recent'] as const;

export type BoardSection = (typeof BOARD_SECTIONS)[number];

/** An order that is handed over and then paid ends with the payment, and one that is paid first with the hand-over. */
const endedAt = (order: Order): string => [order.handedOverAt ?? '', orderLiveUntil(order) ?? ''].sort()[1] ?? '';

const WAITING_SINCE: Record<BoardSection, (order: Order) => string | null> = {
  ordering: order => order.createdAt,
  held: order => order.createdAt,
  cooking: cookingSince,
  ready: lastReadyAt,
  out_for_delivery: order => order.dispatchedAt,
  to_pay: order => order.createdAt,
  recent: endedAt,
};

/** Oldest first. Orders of one instant go by number, so that no card changes places by itself. */
export const oldestFirst = (orders: readonly Order[], timeOf: (order: Order) => string | null): Order[] =>
  orders
    .map(order => ({ order, ms: Date.parse(timeOf(order) ?? order.createdAt) }))
    .sort((a, b) => a.ms - b.ms || (a.order.number ?? 0) - (b.order.number ?? 0))
    .map(({ order }) => order);

const sectionOf = (order: Order, nowMs: number): BoardSection | null => {
  const stage = orderStage(order, nowMs);
  if (stage !== 'done' && stage !== 'cancelled') return stage;
  // Money that is owed to a guest waits with the other money matters, until it has been given back.
  if (order.dueMinor < 0) return 'to_pay';
  return nowMs - Date.parse(endedAt(order)) < RECENT_MS ? 'recent' : null;
};

/**
 * The orders in each section: whoever has waited longest first, and of those just closed the latest.
 * One whose send is still waiting on this device is not in the kitchen yet.
 */
export const boardSections = (
  orders: readonly Order[],
  nowMs: number,
  isSending: (order: Order) => boolean
): Record<BoardSection, Order[]> => {
  const placed = orders.map(order => ({ order, section: isSending(order) ? 'ordering' : sectionOf(order, nowMs) }));
  const entries = BOARD_SECTIONS.map(section => {
    const sorted = oldestFirst(
      placed.filter(entry => entry.section === section).map(({ order }) => order),
      WAITING_SINCE[section]
    );
    return [section, section === 'recent' ? sorted.reverse().slice(0, RECENT_AT_MOST) : sorted];
  });
  return Object.fromEntries(entries) as Record<BoardSection, Order[]>;
};

/** When an order's food began to wait at the pass, or null when none is waiting. */
export const atPassSince = (order: Order, nowMs: number): string | null => {
  const times = waitingAtPass(order, nowMs)
    .flatMap(line => line.readyAt ?? [])
    .sort();
  return times.at(order.type === 'dine_in' ? 0 : -1) ?? null;
};

export const ordersAtPass = (orders: readonly Order[], nowMs: number): Order[] =>
  oldestFirst(
    orders.filter(order => atPassSince(order, nowMs)),
    order => atPassSince(order, nowMs)
  );

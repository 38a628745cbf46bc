import type { Order, OrderStatus, OrderType } from '../records/order';
import { HOUR_MS, isoAfter } from '../time/durations';
import { unvoidedLines } from './lines';

type Flow = Record<OrderStatus, readonly OrderStatus[]>;

const AT_THE_COUNTER: Flow = {
  open: ['sent', 'ready', 'settled', 'cancelled'],
  sent: ['open', 'ready', 'settled', 'cancelled'],
  ready: ['open', 'sent', 'settled', 'cancelled'],
  out_for_delivery: [],
  delivered: [],
  settled: [],
  cancelled: [],
};

/** Every change of status that an order may make. */
export const STATUS_FLOWS: Record<OrderType, Flow> = {
  dine_in: AT_THE_COUNTER,
  takeaway: AT_THE_COUNTER,
  delivery: {
    open: ['sent', 'ready', 'cancelled'],
    sent: ['open', 'ready', 'cancelled'],
    ready: ['open', 'sent', 'out_for_delivery', 'cancelled'],
    out_for_delivery: ['delivered', 'cancelled'],
    delivered: ['settled', 'cancelled'],
    settled: [],
    cancelled: [],
  },
};

export const canBecome = (order: Pick<Order, 'type' | 'status'>, status: OrderStatus): boolean =>
  STATUS_FLOWS[order.type][order.status].includes(status);

/** How far the kitchen is, whether or not the order is paid. Held lines are left out until they are fired. */
export const cookingStatus = (order: Pick<Order, 'lines'>): 'open' | 'sent' | 'ready' => {
  const due = unvoidedLines(order).filter(line => !line.held);
  if (!due.some(line => line.sentAt)) return 'open';
  return due.every(line => line.kitchenStatus === 'ready' || line.servedAt) ? 'ready' : 'sent';
};

/** How long a closed order may wait for a hand-over that nobody records. */
export const CLOSED_GRACE_MS = 4 * HOUR_MS;

/** When an order leaves the snapshot, or null while it is unclosed or owes its guest money. */
export const orderLiveUntil = (order: Pick<Order, 'closedAt' | 'handedOverAt' | 'status' | 'dueMinor'>): string | null => {
  const { closedAt, handedOverAt, status } = order;
  if (!closedAt || order.dueMinor < 0) return null;
  return status === 'cancelled' || handedOverAt ? closedAt : isoAfter(closedAt, CLOSED_GRACE_MS);
};

export const isOrderLive = (order: Order, now: string): boolean => {
  const until = orderLiveUntil(order);
  return until === null || until > now;
};

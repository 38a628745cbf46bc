import type { Order } from '../records/order';
import { DAY_MS, HOUR_MS } from '../time/durations';
import { oldestFirst } from './board';
import { isFreshAtPass, kitchenProgress, lastReadyAt, orderStage, type OrderStage } from './progress';

export const GUEST_STAGES = ['received', 'preparing', 'ready', 'out_for_delivery', 'done', 'cancelled'] as const;

export type GuestStage = (typeof GUEST_STAGES)[number];

/** Paying is no step for a guest: `done` is collected or delivered. */
const FOR_GUESTS: Record<OrderStage, GuestStage> = {
  ordering: 'preparing',
  held: 'preparing',
  cooking: 'preparing',
  ready: 'ready',
  out_for_delivery: 'out_for_delivery',
  to_pay: 'done',
  done: 'done',
  cancelled: 'cancelled',
};

/** An order's stage in a guest's words. */
export const guestStage = (order: Order, nowMs: number): GuestStage => {
  const stage = orderStage(order, nowMs);
  return stage === 'ordering' && kitchenProgress(order).total === 0 ? 'received' : FOR_GUESTS[stage];
};

/** A tracking link works until a day after the hand-over, or after the order closed without one. */
export const isTrackable = ({ handedOverAt, closedAt }: Order, nowMs: number): boolean => {
  const endedAt = handedOverAt ?? closedAt;
  return endedAt === null || nowMs - Date.parse(endedAt) < DAY_MS;
};

/** Numbers start again each day. An earlier day's order is called only if the kitchen had it within the hour, and no later one has its number. */
const calledByNumber = (bags: readonly Order[], nowMs: number, today: string): Order[] => {
  const isRecent = (time: string | null): boolean => time !== null && nowMs - Date.parse(time) < HOUR_MS;
  return bags.filter(
    bag =>
      bag.businessDate >= today ||
      (bag.lines.some(line => isRecent(line.readyAt ?? line.sentAt)) &&
        !bags.some(other => other.number === bag.number && other.businessDate > bag.businessDate))
  );
};

/** The numbers on a pickup screen: those being prepared, oldest first, and those ready, newest first. */
export const pickupNumbers = (orders: readonly Order[], nowMs: number, today: string): { preparing: number[]; ready: number[] } => {
  const bags = orders.filter(order => order.type !== 'dine_in');
  const called = calledByNumber(bags, nowMs, today);
  const at = (stage: GuestStage): Order[] => called.filter(order => guestStage(order, nowMs) === stage);
  const numbersBy = (listed: Order[], timeOf: (order: Order) => string | null): number[] =>
    oldestFirst(listed, timeOf).flatMap(order => order.number ?? []);
  return {
    preparing: numbersBy(at('preparing'), order => order.createdAt),
    ready: numbersBy(
      at('ready').filter(order => isFreshAtPass(lastReadyAt(order), nowMs)),
      lastReadyAt
    ).reverse(),
  };
};

import type { Order, OrderLine } from '../records/order';
import { MINUTE_MS } from '../time/durations';
import { dishesIn, linesIn } from './lines';
import { canBecome, cookingStatus, isOrderLive } from './status';

/** Food that has been ready this long is taken to have gone out unrecorded, and is no longer flagged. */
export const PASS_STALE_MS = 30 * MINUTE_MS;

type WithLines = Pick<Order, 'lines'>;

/** How many of the dishes that have gone to the kitchen are ready or served. A bag leaves whole, so its held dishes count as still to come. */
export const kitchenProgress = (order: WithLines & Partial<Pick<Order, 'type'>>): { ready: number; total: number } => {
  const ready = dishesIn(linesIn(order, 'ready', 'served'));
  const sent = ready + dishesIn(linesIn(order, 'sent', 'preparing'));
  const isBag = order.type === 'takeaway' || order.type === 'delivery';
  return { ready, total: isBag && sent > 0 ? sent + dishesIn(linesIn(order, 'held')) : sent };
};

const timesOf = (lines: readonly OrderLine[], field: 'sentAt' | 'readyAt'): string[] => lines.flatMap(line => line[field] ?? []).sort();

/** When the oldest dish that is not ready yet was sent, or null when the kitchen has nothing to do. */
export const cookingSince = (order: WithLines): string | null => timesOf(linesIn(order, 'sent', 'preparing'), 'sentAt')[0] ?? null;

/** When the last dish that is waiting became ready, or null when none is. */
export const lastReadyAt = (order: WithLines): string | null => timesOf(linesIn(order, 'ready'), 'readyAt').at(-1) ?? null;

export const isFreshAtPass = (readyAt: string | null, nowMs: number): boolean =>
  readyAt !== null && nowMs - Date.parse(readyAt) < PASS_STALE_MS;

/**
 * The cooked dishes that somebody should fetch now. A table's go out one by one, and a bag only when all of it is ready.
 * A dish that needs no preparation was never at the pass, so it calls nobody.
 */
export const waitingAtPass = (order: Order, nowMs: number): OrderLine[] => {
  const cooked = linesIn(order, 'ready').filter(line => !line.noPrep);
  if (order.type === 'dine_in') return cooked.filter(line => isFreshAtPass(line.readyAt, nowMs));
  return orderStage(order, nowMs) === 'ready' && isFreshAtPass(lastReadyAt(order), nowMs) ? cooked : [];
};

/**
 * Where the food is, which paying does not change. Every card, badge, tile, notice and guest page shows this.
 * `held` has only dishes left that nobody has fired, `to_pay` is handed over and unpaid, and `done` is handed over and paid.
 */
export type OrderStage = 'ordering' | 'held' | 'cooking' | 'ready' | 'out_for_delivery' | 'to_pay' | 'done' | 'cancelled';

export const orderStage = (order: Order, nowMs: number): OrderStage => {
  if (order.status === 'cancelled' || order.status === 'out_for_delivery') return order.status;
  if (order.closedAt && (order.handedOverAt || !isOrderLive(order, new Date(nowMs).toISOString()))) return 'done';
  if (order.handedOverAt) return 'to_pay';
  if (cookingSince(order)) return 'cooking';
  const isTable = order.type === 'dine_in';
  if (isTable && waitingAtPass(order, nowMs).length > 0) return 'ready';
  if (cookingStatus(order) !== 'ready') return 'ordering';
  if (isTable && (order.closedAt || isFreshAtPass(lastReadyAt(order), nowMs))) return 'ready';
  if (linesIn(order, 'held').length > 0) return 'held';
  return isTable ? 'to_pay' : 'ready';
};

/** `hand_over` is serving, collecting or sending out while the kitchen has not said that the food is ready. */
export type OrderStep = 'edit' | 'send' | 'fire' | 'mark_ready' | 'serve' | 'hand_over' | 'dispatch' | 'deliver' | 'settle';

/** What can be done next, the most pressing first. A card offers the first that its user may do. */
export const nextSteps = (order: Order, nowMs: number): OrderStep[] => {
  const stage = orderStage(order, nowMs);
  const isTable = order.type === 'dine_in';
  const serves = stage === 'ready' ? order.type !== 'delivery' : isTable && stage !== 'done' && waitingAtPass(order, nowMs).length > 0;
  // A bag is paid for before it leaves, and a table after it has eaten.
  const settles = canBecome(order, 'settled') && (stage === 'to_pay' || (stage === 'ready' && !isTable));
  const handsOver = stage === 'cooking' && !serves && (isTable || linesIn(order, 'unsent', 'held').length === 0);
  const steps: (OrderStep | false)[] = [
    !order.closedAt && linesIn(order, 'unsent').length > 0 && 'send',
    settles && 'settle',
    serves && 'serve',
    stage === 'cooking' && 'mark_ready',
    !order.closedAt && linesIn(order, 'held').length > 0 && 'fire',
    handsOver && 'hand_over',
    stage === 'ready' && canBecome(order, 'out_for_delivery') && 'dispatch',
    canBecome(order, 'delivered') && 'deliver',
    (stage === 'ordering' || stage === 'held') && 'edit',
  ];
  return steps.filter(step => step !== false);
};

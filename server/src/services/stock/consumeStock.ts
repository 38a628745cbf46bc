import type { LiveEvent } from '@pos/domain/live/messages';
import { soldLines, wasStarted } from '@pos/domain/orders/lines';
import type { Order, OrderLine } from '@pos/domain/records/order';
import { stockUsedBy } from '@pos/domain/stock/recipes';
import { ordersOpenDuring } from '../../repositories/orders';
import { ingredientsOf } from '../../repositories/recipes';
import { distinct, groupedBy } from '../../repositories/rows';
import { reportChanged } from '../reports/reportChanged';
import { saveStock, type Cause, type StockChange, type StockScope } from './saveStock';

const recipesOf = ({ tx, restaurant }: StockScope, lines: readonly OrderLine[]): ReturnType<typeof ingredientsOf> =>
  ingredientsOf(tx, {
    restaurantId: restaurant.id,
    menuItemIds: distinct(lines.map(line => line.menuItemId)),
    choiceIds: distinct(lines.flatMap(line => line.options.map(({ id }) => id))),
  });

/** Takes the recipes of some dishes and their choices out of stock, as one movement for each stock item. */
const takeOut = async (scope: StockScope, lines: readonly OrderLine[], cause: Cause): Promise<LiveEvent[]> => {
  const uses = await recipesOf(scope, lines);
  const used = stockUsedBy(lines, uses);
  const changes = new Map<string, StockChange>();
  for (const { menuItemId: _item, choiceId: _choice, qtyPerPortionMilli: _qty, stockItemId, ...before } of uses) {
    const usedMilli = used.get(stockItemId);
    if (usedMilli) changes.set(stockItemId, { before, after: { ...before, qtyMilli: before.qtyMilli - usedMilli } });
  }
  return changes.size > 0 ? saveStock(scope, [...changes.values()], cause) : [];
};

/** What a settled order used. A dish that was on the house counts like any other. */
export const consumeStock = (scope: StockScope, order: Order): Promise<LiveEvent[]> =>
  takeOut(scope, soldLines(order), { kind: 'consumption', orderId: order.id });

/** What went into dishes that were made and then struck off an order or made again, all at once and for one reason. */
export const wasteStock = async (scope: StockScope, lines: readonly OrderLine[]): Promise<LiveEvent[]> => {
  const [first] = lines;
  if (!first) return [];
  const events = await takeOut(scope, lines, { kind: 'wastage', orderId: first.orderId, reason: first.voidReason ?? first.remakeReason });
  return events.length > 0 ? [...events, reportChanged(scope)] : [];
};

/** Whether a dish had been made at some moment, while its recipe was taken from stock only later, or is still to be. */
const wasUnbookedAt = (at: string, line: OrderLine, { closedAt }: Order): boolean => {
  const bookedAt = line.voidedAt ?? closedAt;
  const isMade = line.voidedAt ? line.wasted : wasStarted(line);
  return isMade && !line.remakeOfId && (line.sentAt ?? line.servedAt ?? at) <= at && (bookedAt === null || bookedAt > at);
};

/**
 * Stock leaves the books at payment, and the shelf when the dish is made. For the moments of a count, this gives how much of
 * an item had left the shelf and not yet the books, in thousandths.
 */
export const stockOnOpenBills = async (
  scope: StockScope,
  moments: readonly string[]
): Promise<(stockItemId: string, at: string) => number> => {
  const sorted = [...moments].sort();
  const orders = await ordersOpenDuring(scope.tx, scope.restaurant.id, sorted[0] ?? scope.now, sorted.at(-1) ?? scope.now);
  const dishes = orders.flatMap(order => order.lines.map(line => ({ line, order })));
  if (dishes.length === 0) return () => 0;
  const uses = await recipesOf(
    scope,
    orders.flatMap(order => order.lines)
  );
  const usesOfItem = groupedBy(uses, use => use.stockItemId);
  return (stockItemId, at) => {
    const own = usesOfItem.get(stockItemId);
    if (!own) return 0;
    const lines = dishes.filter(({ line, order }) => wasUnbookedAt(at, line, order)).map(({ line }) => line);
    return stockUsedBy(lines, own).get(stockItemId) ?? 0;
  };
};

import type { LiveEvent } from '@pos/domain/live/messages';
import { soldLines } from '@pos/domain/orders/lines';
import type { Order, OrderLine } from '@pos/domain/records/order';
import { stockUsedBy } from '@pos/domain/stock/recipes';
import { ingredientsOf } from '../../repositories/recipes';
import { distinct } from '../../repositories/rows';
import { reportChanged } from '../reports/reportChanged';
import { saveStock, type Cause, type StockChange, type StockScope } from './saveStock';

/** Takes the recipes of some dishes and their choices out of stock, as one movement for each stock item. */
const takeOut = async (scope: StockScope, lines: readonly OrderLine[], cause: Cause): Promise<LiveEvent[]> => {
  const uses = await ingredientsOf(scope.tx, {
    restaurantId: scope.restaurant.id,
    menuItemIds: distinct(lines.map(line => line.menuItemId)),
    choiceIds: distinct(lines.flatMap(line => line.options.map(({ id }) => id))),
  });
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

import type { LiveEvent } from '@pos/domain/live/messages';
import { soldLines } from '@pos/domain/orders/lines';
import type { Order, OrderLine } from '@pos/domain/records/order';
import { ingredientsOf } from '../../repositories/recipes';
import { reportChanged } from '../reports/reportChanged';
import { saveStock, type Cause, type StockChange, type StockScope } from './saveStock';

/** Takes some dishes' recipes out of stock, as one movement for each stock item. */
const takeOut = async (scope: StockScope, lines: readonly OrderLine[], cause: Cause): Promise<LiveEvent[]> => {
  const portions = new Map<string, number>();
  for (const { menuItemId, qty } of lines) portions.set(menuItemId, (portions.get(menuItemId) ?? 0) + qty);

  const changes = new Map<string, StockChange>();
  for (const { menuItemId, qtyPerPortionMilli, ...before } of await ingredientsOf(scope.tx, [...portions.keys()])) {
    const { qtyMilli } = changes.get(before.id)?.after ?? before;
    changes.set(before.id, { before, after: { ...before, qtyMilli: qtyMilli - qtyPerPortionMilli * (portions.get(menuItemId) ?? 0) } });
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

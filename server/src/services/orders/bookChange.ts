import { eventsOf, type Changed, type Records } from '@pos/domain/commands/command';
import type { LiveEvent } from '@pos/domain/live/messages';
import { addSale } from '../../repositories/dailyTotals';
import { reportChanged } from '../reports/reportChanged';
import { consumeStock } from '../stock/consumeStock';
import type { StockScope } from '../stock/saveStock';

/**
 * Enters a change in the books, which are the day's totals and the stock, and gives all its events.
 * It goes by what changed and not by the command's name, so a sale is counted however the order came to be settled.
 */
export const bookChange = async (scope: StockScope, before: Records, change: Changed): Promise<LiveEvent[]> => {
  const events = eventsOf(change);
  for (const order of change.orders) {
    if (!order.settledAt || before.orders[order.id]?.settledAt) continue;
    await addSale(scope.tx, order);
    events.push(...(await consumeStock(scope, order)), reportChanged(scope));
  }
  return events;
};

import { eventsOf, type Changed, type Records } from '@pos/domain/commands/command';
import type { LiveEvent } from '@pos/domain/live/messages';
import { wasStarted } from '@pos/domain/orders/lines';
import type { Order, OrderLine } from '@pos/domain/records/order';
import { addToTotals } from '../../repositories/dailyTotals';
import { rowsAddedTo } from '../../repositories/ledger';
import { countPortions } from '../kitchen/countPortions';
import { consumeStock, wasteStock } from '../stock/consumeStock';
import type { StockScope } from '../stock/saveStock';

/** A merge moves lines that were voided earlier, so each is looked for on every order. A remake's extra portion is booked already. */
const newlyWasted = (before: Records, { orders }: Changed): OrderLine[] => {
  const wastedOn = (order: Order | undefined): OrderLine[] => order?.lines.filter(line => line.wasted && !line.remakeOfId) ?? [];
  const booked = new Set(orders.flatMap(order => wastedOn(before.orders[order.id])).map(line => line.id));
  return orders.flatMap(wastedOn).filter(line => !booked.has(line.id));
};

/** The new remakes of dishes that the kitchen had started. Each stands for the portions that were thrown away. */
const newlyRemade = (before: Records, { orders }: Changed): OrderLine[] => {
  const earlier = orders.flatMap(order => before.orders[order.id]?.lines ?? []);
  const isNew = (remake: OrderLine): boolean => !remake.cutFromId && !earlier.some(line => line.id === remake.id);
  return orders
    .flatMap(order => order.lines)
    .filter(remake => remake.remakeOfId && isNew(remake) && earlier.some(line => line.id === remake.remakeOfId && wasStarted(line)));
};

/**
 * Enters a change in the books, which are the portions left, the day's totals and the stock, and gives all its events.
 * It goes by what changed and not by the command's name, so a sale is counted however the order came to be settled.
 */
export const bookChange = async (scope: StockScope, before: Records, change: Changed): Promise<LiveEvent[]> => {
  const events = [...eventsOf(change), ...(await countPortions(scope, before, change))];
  for (const order of change.orders) {
    const earlier = before.orders[order.id];
    const isSale = Boolean(order.settledAt && !earlier?.settledAt);
    const dates = await addToTotals(scope.tx, scope.restaurant, order, { isSale, rows: rowsAddedTo(earlier, order) });
    if (isSale) events.push(...(await consumeStock(scope, order)));
    for (const date of new Set(dates)) events.push({ type: 'report.changed', record: { date } });
  }
  return [...events, ...(await wasteStock(scope, [...newlyWasted(before, change), ...newlyRemade(before, change)]))];
};

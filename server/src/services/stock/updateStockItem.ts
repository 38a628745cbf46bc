import type { ActivityAction } from '@pos/domain/records/activity';
import { toMilli } from '@pos/domain/money/arithmetic';
import { patched } from '@pos/domain/records/byId';
import { Refusal } from '@pos/domain/refusal';
import { unitCostOf } from '@pos/domain/stock/cost';
import type { Db } from '../../db/database';
import { isInARecipe } from '../../repositories/recipes';
import { stockItemOf, type StockRow } from '../../repositories/stockItems';
import { hasMovements } from '../../repositories/stockMovements';
import { restaurantWrite } from '../core/restaurantWrite';
import { findStockRow, stockItemWritten } from './stockItemWrite';

// Adjustments alone do not fix the unit, or one picked by mistake with the opening quantity could never be put right.
const isUnitInUse = async (tx: Db, id: string): Promise<boolean> =>
  (await isInARecipe(tx, id)) || hasMovements(tx, id, ['purchase', 'consumption', 'wastage']);

const actionOf = (before: StockRow, after: StockRow): ActivityAction => {
  if (before.archivedAt !== after.archivedAt) return after.archivedAt ? 'stock.archived' : 'stock.restored';
  return before.qtyMilli === after.qtyMilli ? 'stock.updated' : 'stock.adjusted';
};

export const updateStockItem = restaurantWrite<'updateStockItem'>(async context => {
  const { tx, input, now } = context;
  const before = await findStockRow(context, input.id);
  const item = stockItemOf(before);
  const {
    qty = item.qty,
    lowThreshold = item.lowThreshold,
    costPerUnitMinor = item.costPerUnitMinor,
    archived = Boolean(item.archivedAt),
  } = input;
  const after = patched(before, {
    name: input.name,
    unit: input.unit,
    qtyMilli: toMilli(qty),
    lowThresholdMilli: toMilli(lowThreshold),
    // The stored average has more digits than a JSON number carries, so an unchanged cost is left as it is.
    unitCost: costPerUnitMinor === item.costPerUnitMinor ? undefined : String(unitCostOf(costPerUnitMinor)),
    archivedAt: archived ? (item.archivedAt ?? now) : null,
  });
  if (after === before) return { result: item };
  if (after.unit !== before.unit && (await isUnitInUse(tx, item.id)))
    throw new Refusal('stock_unit_in_use', { params: { name: item.name } });
  return stockItemWritten(context, {
    before,
    after,
    kind: 'adjustment',
    action: actionOf(before, after),
    detail: { qty, qtyBefore: item.qty },
  });
});

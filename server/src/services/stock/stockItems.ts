import { changesTo } from '@pos/domain/api/edits';
import { LIMITS } from '@pos/domain/limits';
import { toMilli } from '@pos/domain/money/arithmetic';
import type { ActivityAction } from '@pos/domain/records/activity';
import { patched } from '@pos/domain/records/byId';
import { MOVEMENT_KINDS } from '@pos/domain/records/stock';
import { Refusal } from '@pos/domain/refusal';
import { unitCostOf } from '@pos/domain/stock/cost';
import { UNITS } from '@pos/domain/stock/units';
import type { Db } from '../../db/database';
import { countListed } from '../../repositories/listed';
import { isInARecipe, removeFromRecipes } from '../../repositories/recipes';
import { stockItemOf, type StockRow } from '../../repositories/stockItems';
import { convertMovements, hasMovements } from '../../repositories/stockMovements';
import { restaurantWrite } from '../core/restaurantWrite';
import { findStockRow, stockItemWritten } from './stockItemWrite';

export const createStockItem = restaurantWrite<'createStockItem'>(async context => {
  const { tx, restaurant, input, newId } = context;
  if ((await countListed(tx, 'stock_items', restaurant.id)) >= LIMITS.stockItems)
    throw new Refusal('too_many_stock_items', { params: { max: LIMITS.stockItems } });
  const after = {
    id: newId(),
    restaurantId: restaurant.id,
    name: input.name,
    unit: input.unit,
    qtyMilli: toMilli(input.qty),
    lowThresholdMilli: toMilli(input.lowThreshold),
    unitCost: String(unitCostOf(input.costPerUnitMinor)),
    archivedAt: null,
    deletedAt: null,
  };
  return stockItemWritten(context, { after, kind: 'adjustment', action: 'stock.created', detail: { qty: input.qty } });
});

// Adjustments alone do not fix the unit, or one picked by mistake with the opening quantity could never be put right.
const isUnitInUse = async (tx: Db, id: string): Promise<boolean> =>
  (await isInARecipe(tx, id)) || hasMovements(tx, id, ['purchase', 'consumption', 'wastage']);

/** The same stock in the sister unit, such as 5,000 g that become 5 kg. */
const isConversion = (before: StockRow, after: StockRow): boolean =>
  UNITS[before.unit].sister === after.unit &&
  before.qtyMilli * 10 ** UNITS[before.unit].power === after.qtyMilli * 10 ** UNITS[after.unit].power;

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
  } = changesTo(item, input);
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
  if (isConversion(before, after)) {
    await convertMovements(tx, item.id, UNITS[after.unit].power > UNITS[before.unit].power);
    const converted = { ...after, archivedAt: before.archivedAt };
    return stockItemWritten(context, { before: converted, after, kind: 'adjustment', action: actionOf(converted, after) });
  }
  return stockItemWritten(context, {
    before,
    after,
    kind: 'adjustment',
    action: actionOf(before, after),
    detail: { qty, qtyBefore: item.qty },
  });
});

export const deleteStockItem = restaurantWrite<'deleteStockItem'>(async context => {
  const { tx, input, now } = context;
  const before = await findStockRow(context, input.id);
  if (await hasMovements(tx, before.id, MOVEMENT_KINDS)) throw new Refusal('stock_has_movements', { params: { name: before.name } });
  await removeFromRecipes(tx, before.id);
  return stockItemWritten(context, { before, after: { ...before, deletedAt: now }, kind: 'adjustment', action: 'stock.deleted' });
});

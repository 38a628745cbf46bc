import { changesTo } from '@pos/domain/api/edits';
import { LIMITS } from '@pos/domain/limits';
import { fromMilli, toMilli } from '@pos/domain/money/arithmetic';
import type { ActivityAction } from '@pos/domain/records/activity';
import { patched } from '@pos/domain/records/byId';
import { MOVEMENT_KINDS } from '@pos/domain/records/stock';
import { Refusal } from '@pos/domain/refusal';
import { sizeIn, UNITS } from '@pos/domain/stock/units';
import type { Db } from '../../db/database';
import { countListed } from '../../repositories/listed';
import { isInARecipe, removeFromRecipes } from '../../repositories/recipes';
import { stockItemOf, stockRowOf, type StockRow } from '../../repositories/stockItems';
import { convertMovements, hasMovements } from '../../repositories/stockMovements';
import { restaurantWrite } from '../core/restaurantWrite';
import { findStockRow, stockItemWritten } from './stockItemWrite';

export const createStockItem = restaurantWrite<'createStockItem'>(async context => {
  const { tx, restaurant, input, newId } = context;
  if ((await countListed(tx, 'stock_items', restaurant.id)) >= LIMITS.stockItems)
    throw new Refusal('too_many_stock_items', { params: { max: LIMITS.stockItems } });
  const { packName = null, packQty = null } = input;
  const after = stockRowOf({ ...input, id: newId(), restaurantId: restaurant.id, packName, packQty, archivedAt: null, deletedAt: null });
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
  const { archived = Boolean(item.archivedAt), ...changes } = changesTo(item, input);
  // A pack's size is in the item's unit, so a new unit that comes without one restates it, or drops it.
  const restated = item.packQty && fromMilli(toMilli(item.packQty * (sizeIn(changes.unit ?? item.unit, item.unit) ?? 0)));
  const { packQty = restated || null } = changes;
  const edited = patched(item, { ...changes, packQty, archivedAt: archived ? (item.archivedAt ?? now) : null });
  const after = patched(before, stockRowOf(edited, before));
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
    detail: { qty: edited.qty, qtyBefore: item.qty },
  });
});

export const deleteStockItem = restaurantWrite<'deleteStockItem'>(async context => {
  const { tx, input, now } = context;
  const before = await findStockRow(context, input.id);
  if (await hasMovements(tx, before.id, MOVEMENT_KINDS)) throw new Refusal('stock_has_movements', { params: { name: before.name } });
  await removeFromRecipes(tx, before.id);
  return stockItemWritten(context, { before, after: { ...before, deletedAt: now }, kind: 'adjustment', action: 'stock.deleted' });
});

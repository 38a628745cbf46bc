import { fromMilli, toMilli } from '@pos/domain/money/arithmetic';
import type { StockItem } from '@pos/domain/records/stock';
import { unitCostInMinor, unitCostOf } from '@pos/domain/stock/cost';
import type { Db, Tables } from '../db/database';

export type StockRow = Tables['stock_items'];

export const stockItemOf = ({ qtyMilli, lowThresholdMilli, packQtyMilli, unitCost, ...row }: StockRow): StockItem => ({
  ...row,
  qty: fromMilli(qtyMilli),
  lowThreshold: fromMilli(lowThresholdMilli),
  packQty: packQtyMilli && fromMilli(packQtyMilli),
  costPerUnitMinor: unitCostInMinor(BigInt(unitCost)),
});

/** The stored average has more digits than a JSON number carries, so a cost that reads the same is kept from `stored`. */
export const stockRowOf = ({ qty, lowThreshold, packQty, costPerUnitMinor, ...item }: StockItem, stored?: StockRow): StockRow => ({
  ...item,
  qtyMilli: toMilli(qty),
  lowThresholdMilli: toMilli(lowThreshold),
  packQtyMilli: packQty && toMilli(packQty),
  unitCost: stored && stockItemOf(stored).costPerUnitMinor === costPerUnitMinor ? stored.unitCost : String(unitCostOf(costPerUnitMinor)),
});

/** Writes new and changed items in one statement. */
export const saveStockRows = async (db: Db, rows: readonly StockRow[]): Promise<void> => {
  const columns = [
    'name',
    'unit',
    'qtyMilli',
    'lowThresholdMilli',
    'unitCost',
    'packName',
    'packQtyMilli',
    'archivedAt',
    'deletedAt',
  ] as const;
  await db
    .insertInto('stock_items')
    .values(rows)
    .onConflict(conflict =>
      conflict.column('id').doUpdateSet(({ ref }) => Object.fromEntries(columns.map(column => [column, ref(`excluded.${column}`)])))
    )
    .execute();
};

import { planStock } from '@pos/domain/importing/stockSheet';
import { byId } from '@pos/domain/records/byId';
import type { StockItem, StockUnit } from '@pos/domain/records/stock';
import { listAll } from '../../repositories/listed';
import { stockItemOf, stockRowOf } from '../../repositories/stockItems';
import { inWorker } from '../../workers/inWorker';
import { restaurantRead } from '../core/restaurantRead';
import { saveManyStock } from '../stock/saveStock';
import { tableImport } from './tableImport';

export const importStock = tableImport({
  action: 'stock.imported',
  read: ({ input, restaurant }) => inWorker(restaurant.id, 'readStockFile', input, restaurant),
  async plan({ tx, restaurant, newId }, { entries }, wording) {
    const rows = await listAll(tx, 'stock_items', restaurant.id);
    const blank = (unit: StockUnit): StockItem => ({
      ...{ id: newId(), restaurantId: restaurant.id, name: '', unit, qty: 0, lowThreshold: 0, costPerUnitMinor: 0 },
      ...{ packName: null, packQty: null, archivedAt: null, deletedAt: null },
    });
    const plan = planStock(entries, rows.map(stockItemOf), blank, wording);
    const stored = byId(rows);
    return {
      ...plan,
      save(scope) {
        const changes = plan.edits.map(({ after }) => ({ before: stored[after.id], after: stockRowOf(after, stored[after.id]) }));
        return saveManyStock(scope, changes, { kind: 'adjustment' });
      },
    };
  },
});

export const exportStock = restaurantRead<'exportStock'>(({ location, restaurant, input }) =>
  inWorker(restaurant.id, 'stockFile', location, restaurant, input)
);

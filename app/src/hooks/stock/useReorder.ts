import type { StockItem } from '@pos/domain/records/stock';
import { byName } from '@pos/domain/sorting';
import { reorderQty } from '@pos/domain/stock/reorder';
import { useServerQuery, type Query } from '../useServerQuery';
import { useView } from '../useView';

export interface Reorder {
  item: StockItem;
  qty: number;
  qtyPerDay: number;
}

/** What to buy to last some days. It follows the live levels. */
export const useReorder = (days: number): Query<Reorder[]> => {
  const stockItems = useView(view => view.stockItems);
  const query = useServerQuery('listStockUse', {});
  const uses = new Map(query.data?.map(use => [use.stockItemId, use.qtyPerDay]));
  const reorders = Object.values(stockItems)
    .filter(item => !item.archivedAt)
    .sort(byName)
    .map(item => {
      const qtyPerDay = uses.get(item.id) ?? 0;
      return { item, qtyPerDay, qty: reorderQty(item, qtyPerDay, days) };
    });
  return { ...query, data: query.data && reorders.filter(({ qty }) => qty > 0) };
};

import type { Activity } from '@pos/domain/records/activity';
import type { StockItem } from '@pos/domain/records/stock';
import { found, Refusal } from '@pos/domain/refusal';
import { findListed } from '../../repositories/listed';
import { stockItemOf, type StockRow } from '../../repositories/stockItems';
import type { Effect } from '../core/restaurantWrite';
import { saveStock, type Cause, type StockChange, type StockScope } from './saveStock';

export const findStockRow = async ({ tx, restaurant }: StockScope, id: string): Promise<StockRow> =>
  found(await findListed(tx, 'stock_items', restaurant.id, id));

export const findUnarchivedRow = async (scope: StockScope, id: string): Promise<StockRow> => {
  const row = await findStockRow(scope, id);
  if (row.archivedAt) throw new Refusal('stock_archived', { params: { name: row.name } });
  return row;
};

type ItemChange = StockChange & Cause & Pick<Activity, 'action'> & Partial<Pick<Activity, 'detail'>>;

/** Saves a change to one item, and answers with the item. */
export const stockItemWritten = async (scope: StockScope, change: ItemChange): Promise<Effect & { result: StockItem }> => {
  const { after, action, detail } = change;
  const events = await saveStock(scope, [change], change);
  return {
    result: stockItemOf(after),
    events,
    activity: { action, targetType: 'stock_item', targetId: after.id, detail: { name: after.name, unit: after.unit, ...detail } },
  };
};

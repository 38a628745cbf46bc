import type { Db } from '../db/database';

/** The orders that now hold some lines, or any line cut from them. */
export const ordersHolding = async (db: Db, restaurantId: string, lineIds: readonly string[]): Promise<string[]> => {
  const lines = db.selectFrom('order_lines').select(['id', 'orderId', 'restaurantId']);
  const rows = await lines.where('id', 'in', lineIds).execute();
  for (let parentIds = lineIds; parentIds.length > 0;) {
    const cuts = await lines.where('cutFromId', 'in', parentIds).execute();
    rows.push(...cuts);
    parentIds = cuts.map(cut => cut.id);
  }
  return rows.filter(row => row.restaurantId === restaurantId).map(row => row.orderId);
};

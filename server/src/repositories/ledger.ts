import { inLedgerOrder } from '@pos/domain/money/ledger';
import type { LedgerRow } from '@pos/domain/records/ledger';
import type { Order } from '@pos/domain/records/order';
import type { Db } from '../db/database';
import { groupedBy } from './rows';
import { insertRows } from './writeRows';

export const ledgersOf = async (db: Db, orderIds: readonly string[]): Promise<Map<string, LedgerRow[]>> => {
  const rows = orderIds.length ? await db.selectFrom('ledger').selectAll().where('orderId', 'in', orderIds).execute() : [];
  return groupedBy(inLedgerOrder(rows.map(({ restaurantId: _restaurant, ...row }) => row)), row => row.orderId);
};

/** The rows that were made on an order since an earlier version of it. Those that a merge brought were made on another. */
export const rowsAddedTo = (before: Order | undefined, order: Order): LedgerRow[] =>
  order.ledger.filter(row => row.madeOnOrderId === order.id && !before?.ledger.includes(row));

/** Adds an order's new rows, or after a merge hands its rows to the order that took it. */
export const saveLedger = async (db: Db, before: Order | undefined, order: Order): Promise<void> => {
  if (order.mergedIntoId && before?.ledger.length)
    await db.updateTable('ledger').set({ orderId: order.mergedIntoId }).where('orderId', '=', order.id).execute();
  const rows = rowsAddedTo(before, order).map(row => ({
    ...row,
    restaurantId: order.restaurantId,
    lines: JSON.stringify(row.lines),
    parts: JSON.stringify(row.parts),
    division: row.division && JSON.stringify(row.division),
    former: row.former && JSON.stringify(row.former),
  }));
  await insertRows(db, 'ledger', rows);
};

/** Up to two orders that hold a payment with this id, which is enough to tell whether the id names one. */
export const ordersWithPayment = async (db: Db, restaurantId: string, id: string): Promise<string[]> => {
  const query = db.selectFrom('ledger').select('orderId').distinct().where('id', '=', id).where('kind', '=', 'payment');
  return (await query.where('restaurantId', '=', restaurantId).limit(2).execute()).map(row => row.orderId);
};

/** Other restaurants may have used a payment's id too, so only the user's own are searched, and of those the one that the call names. */
export const restaurantOfPayment = async (db: Db, id: string, userId: string, named?: string): Promise<string | undefined> => {
  const own = db.selectFrom('memberships').select('restaurantId').where('userId', '=', userId);
  const query = db
    .selectFrom('ledger')
    .select('restaurantId')
    .where('id', '=', id)
    .where('restaurantId', 'in', named ? [named] : own);
  return (await query.limit(1).executeTakeFirst())?.restaurantId;
};

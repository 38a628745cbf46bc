import type { Order } from '@pos/domain/records/order';
import type { Table } from '@pos/domain/records/table';
import type { Db } from '../db/database';
import { loadOrders, ordersOf } from './orders';
import { insertRows } from './writeRows';

export const insertTables = (db: Db, tables: readonly Table[]): Promise<void> => insertRows(db, 'dining_tables', tables);

/** The unclosed bills at some tables, less those that hold them. */
export const secondBillsAt = async (db: Db, tableIds: readonly string[]): Promise<Order[]> =>
  tableIds.length === 0 ? [] : loadOrders(db, db.selectFrom('orders').where('originTableId', 'in', tableIds).where('closedAt', 'is', null));

/** The settled bills at some tables that are still live, as one is until its food has been served. */
export const settledBillsAt = async (db: Db, restaurantId: string, tableIds: readonly string[], now: string): Promise<Order[]> =>
  tableIds.length === 0
    ? []
    : loadOrders(
        db,
        ordersOf(db, restaurantId)
          .where('liveUntil', '>', now)
          .where(eb => eb(eb.fn.coalesce('tableId', 'originTableId'), 'in', tableIds))
          .where('settledAt', 'is not', null)
      );

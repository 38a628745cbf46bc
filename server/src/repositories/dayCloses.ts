import type { DayBill } from '@pos/domain/closing/people';
import type { DayClose } from '@pos/domain/records/closing';
import type { Restaurant } from '@pos/domain/records/restaurant';
import type { Selectable } from 'kysely';
import type { Db, Tables } from '../db/database';
import { insertRows } from './writeRows';

export type StoredClose = Selectable<Tables['day_closes']>;

export const findClose = (db: Db, restaurantId: string, date: string): Promise<StoredClose | undefined> =>
  db.selectFrom('day_closes').selectAll().where('restaurantId', '=', restaurantId).where('businessDate', '=', date).executeTakeFirst();

export const latestCloses = (db: Db, restaurantId: string, to: string, limit: number): Promise<DayClose[]> =>
  db
    .selectFrom('day_closes')
    .select(['number', 'businessDate', 'closedAt', 'closedBy', 'unfinished'])
    .where('restaurantId', '=', restaurantId)
    .where('businessDate', '<=', to)
    .orderBy('businessDate', 'desc')
    .limit(limit)
    .execute();

/** The numbers that were lost in a restore are not given out again. */
export const nextCloseNumber = async (db: Db, { id: restaurantId, restoredCloseNumber }: Restaurant): Promise<number> => {
  const last = db.selectFrom('day_closes').select('number').where('restaurantId', '=', restaurantId).orderBy('number', 'desc').limit(1);
  return Math.max(((await last.executeTakeFirst())?.number ?? 0) + 1, restoredCloseNumber ?? 0);
};

export const insertClose = (db: Db, close: StoredClose): Promise<void> =>
  insertRows(db, 'day_closes', [{ ...close, unfinished: JSON.stringify(close.unfinished), figures: JSON.stringify(close.figures) }]);

/** The bills whose money moved on a day, each with that day's rows. */
export const billsOfDay = async (db: Db, restaurantId: string, date: string): Promise<DayBill[]> => {
  const rows = await db
    .selectFrom('ledger')
    .innerJoin('orders', 'orders.id', 'ledger.orderId')
    .selectAll('ledger')
    .select(['orders.waiterId', 'orders.number', 'orders.label'])
    .where('ledger.restaurantId', '=', restaurantId)
    .where('ledger.businessDate', '=', date)
    .execute();
  const bills = new Map<string, DayBill>();
  for (const { waiterId, number, label, ...row } of rows) {
    const bill = bills.get(row.orderId) ?? { waiterId, number, label, ledger: [] };
    bill.ledger.push(row);
    bills.set(row.orderId, bill);
  }
  return [...bills.values()];
};

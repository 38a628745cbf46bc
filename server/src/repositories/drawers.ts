import { accountOf, cashOfDrawer } from '@pos/domain/closing/drawers';
import { drawerShiftRecord, type DrawerAccount, type DrawerMovement, type DrawerShift } from '@pos/domain/records/closing';
import { compareText } from '@pos/domain/sorting';
import type { Selectable, SelectQueryBuilder, Updateable } from 'kysely';
import { compiledOnce, type Params, type ValueOrParam } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { insertRows } from './writeRows';

type Row = Selectable<Tables['drawer_shifts']>;

const drawersOf = (db: Db, restaurantId: ValueOrParam<string>): SelectQueryBuilder<Tables, 'drawer_shifts', Row> =>
  db.selectFrom('drawer_shifts').selectAll().where('restaurantId', '=', restaurantId);

const inOpeningOrder = (rows: readonly Row[]): Row[] =>
  [...new Map(rows.map(row => [row.id, row])).values()].sort((a, b) => compareText(a.openedAt, b.openedAt) || compareText(a.id, b.id));

const selectOpen = compiledOnce((db, restaurantId: Params<string>) => drawersOf(db, restaurantId).where('countedDate', 'is', null));

export const openDrawers = async (db: Db, restaurantId: string): Promise<DrawerShift[]> =>
  inOpeningOrder(await selectOpen(db, restaurantId)).map(row => drawerShiftRecord.parse(row));

const openedOn = (db: Db, restaurantId: string, date: string): Promise<Row[]> =>
  drawersOf(db, restaurantId).where('businessDate', '=', date).execute();

export const countOpenedOn = async (db: Db, restaurantId: string, date: string): Promise<number> =>
  (await openedOn(db, restaurantId, date)).length;

const loadAccount = async (db: Db, { countedDate: _date, cashAtCount, ...drawer }: Row): Promise<DrawerAccount> => {
  const movements = await db
    .selectFrom('drawer_movements')
    .select(['id', 'amountMinor', 'reason', 'userId', 'createdAt'])
    .where('drawerShiftId', '=', drawer.id)
    .orderBy('position')
    .execute();
  // A correction of cash has the drawer of the cash that it undoes, so these rows hold every move of this one.
  const ledger = await db.selectFrom('ledger').selectAll().where('drawerShiftId', '=', drawer.id).execute();
  return accountOf({ ...drawer, movements }, cashOfDrawer(drawer.id, ledger), cashAtCount);
};

const loadAccounts = async (db: Db, rows: readonly Row[]): Promise<DrawerAccount[]> => {
  const accounts: DrawerAccount[] = [];
  for (const row of inOpeningOrder(rows)) accounts.push(await loadAccount(db, row));
  return accounts;
};

export const findDrawer = async (db: Db, restaurantId: string, id: string): Promise<DrawerAccount | undefined> =>
  (await loadAccounts(db, await drawersOf(db, restaurantId).where('id', '=', id).execute()))[0];

/** Those that are open, or were counted on this day. */
export const currentDrawers = async (db: Db, restaurantId: string, date: string): Promise<DrawerAccount[]> =>
  loadAccounts(db, [
    ...(await selectOpen(db, restaurantId)),
    ...(await drawersOf(db, restaurantId).where('countedDate', '=', date).execute()),
  ]);

/** Those that were opened on a day, and the others that its cash went into. */
export const drawersOfDay = async (db: Db, restaurantId: string, date: string, usedIds: readonly string[]): Promise<DrawerAccount[]> => {
  const used = usedIds.length > 0 ? await drawersOf(db, restaurantId).where('id', 'in', usedIds).execute() : [];
  return loadAccounts(db, [...(await openedOn(db, restaurantId, date)), ...used]);
};

export const insertDrawer = (db: Db, drawer: DrawerShift): Promise<void> => insertRows(db, 'drawer_shifts', [{ ...drawer, counts: '[]' }]);

export const insertMovement = (db: Db, { id, restaurantId, movements }: DrawerAccount, movement: DrawerMovement): Promise<void> =>
  insertRows(db, 'drawer_movements', [{ ...movement, restaurantId, drawerShiftId: id, position: movements.length }]);

export const saveCount = async (db: Db, id: string, count: Updateable<Tables['drawer_shifts']>): Promise<void> => {
  await db.updateTable('drawer_shifts').set(count).where('id', '=', id).execute();
};

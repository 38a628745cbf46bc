import { sql } from 'kysely';
import type { Db } from '../database';
import { addColumns, createIndex, createTable } from './columns';

const PERMISSIONS_BEFORE = 13;

/** A role that held every permission still does. */
const grantDrawers = async (db: Db): Promise<void> => {
  const { rows } = await sql<{ id: string; permissions: string[] }>`select * from roles`.execute(db);
  for (const { id, permissions } of rows.filter(role => new Set(role.permissions).size >= PERMISSIONS_BEFORE)) {
    const granted = permissions.flatMap(name => (name === 'bill.refund' ? [name, 'drawer.manage'] : name));
    await sql`update roles set permissions = ${JSON.stringify(granted)} where id = ${id}`.execute(db);
  }
};

export const addClosing = async (db: Db): Promise<void> => {
  const { schema } = db;
  await addColumns(schema, 'restaurants', { usesClosing: ['flag', false] });
  await createTable(schema, 'drawer_shifts', {
    id: 'id',
    restaurantId: '->restaurants',
    name: 'text?',
    floatMinor: 'int',
    businessDate: 'text',
    openedAt: 'text',
    openedBy: 'text',
    countedAt: 'text?',
    countedBy: 'text?',
    countedDate: 'text?',
    countedMinor: 'int?',
    counts: 'json',
    note: 'text?',
    cashAtCount: 'json?',
  }).execute();
  await createIndex(schema, 'drawer_shifts', ['restaurantId', 'countedDate']);
  await createIndex(schema, 'drawer_shifts', ['restaurantId', 'businessDate']);
  await createTable(schema, 'drawer_movements', {
    drawerShiftId: '->drawer_shifts',
    id: 'text',
    restaurantId: '->restaurants',
    position: 'int',
    amountMinor: 'int',
    reason: 'text',
    userId: 'text',
    createdAt: 'text',
  })
    .addPrimaryKeyConstraint('drawer_movements_key', ['drawerShiftId', 'id'])
    .execute();
  await createTable(schema, 'day_closes', {
    restaurantId: '->restaurants',
    businessDate: 'text',
    number: 'int',
    closedAt: 'text',
    closedBy: 'text',
    unfinished: 'json',
    restaurantName: 'text',
    timeZone: 'text',
    figures: 'json',
  })
    .addPrimaryKeyConstraint('day_closes_key', ['restaurantId', 'businessDate'])
    .addUniqueConstraint('day_closes_number', ['restaurantId', 'number'])
    .execute();
  await createIndex(schema, 'ledger', ['restaurantId', 'businessDate']);
  await sql`create index "ledger_by_drawerShiftId" on ledger ("drawerShiftId") where "drawerShiftId" is not null`.execute(db);
  await grantDrawers(db);
};

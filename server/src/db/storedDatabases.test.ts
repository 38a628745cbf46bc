import { sql } from 'kysely';
import { emptyDatabase } from '../../testing/database';
import { describeOn } from '../../testing/engines';
import { everythingStored } from '../../testing/everythingStored';
import { card } from '../../testing/restaurant';
import { RELEASES, shownBy, storedDatabase } from '../../testing/storedDatabase';
import { rolesOf } from '../repositories/roles';
import { answerCall } from '../services/answerCall';
import { realWorld } from '../services/core/realWorld';
import { closeDeps, openDeps } from '../services/openDeps';
import { buildReport } from '../services/reports/buildReport';
import { rebuildTotals } from '../services/reports/rebuildTotals';
import { copyToPostgres } from './copyToPostgres';
import { openDatabase } from './openDatabase';
import { openUpToDate } from './openUpToDate';

/** What expires, and totals that follow from other rows. A migration may rewrite these, and the calls below check the outcome. */
const MAY_BE_REWRITTEN = ['outcomes', 'commits', 'daily_sales', 'daily_costs', 'item_sales'];
const MOVED_TO = { payments: 'ledger' };

const SCHEMA = {
  sqlite: sql`select name, sql from sqlite_master order by name`,
  postgres: sql`
    select concat_ws(' ', table_name, column_name, data_type, is_nullable, column_default) as part
      from information_schema.columns where table_schema = 'public'
    union all select indexdef from pg_indexes where schemaname = 'public' order by part`,
};
const schemaOf = async db => (await SCHEMA[globalThis.TEST_ENGINE].execute(db)).rows;
const rowsOf = db => everythingStored({ deps: { db } });

/** Keys each list of records by id, so that a later version may add records and list them in another order. */
const keyedLists = snapshot => {
  const keyed = list => Object.fromEntries(list.map(item => [item.id ?? item, item]));
  return Object.fromEntries(Object.entries(snapshot).map(([name, value]) => [name, Array.isArray(value) ? keyed(value) : value]));
};

describe.each(RELEASES)('the database of version %s', release => {
  const shown = shownBy(release);
  let database, deps, rowsBefore;

  beforeAll(async () => {
    database = await storedDatabase(release);
    const old = await openDatabase(database.location);
    rowsBefore = await rowsOf(old).finally(() => old.destroy());
    deps = await openDeps(database.location, { ...realWorld, now: () => shown.now });
  });
  afterAll(async () => {
    await closeDeps(deps);
    await database.remove();
  });

  // Before a version's release, `npx tsx scripts/storeDatabase.ts` stores it afresh. After it, add a migration.
  it('migrates to the schema of a new install', async () => {
    const empty = await emptyDatabase();
    const fresh = await openUpToDate(empty.location, shown.now);
    const expected = await schemaOf(fresh).finally(() => fresh.destroy());
    await empty.remove();
    expect(await schemaOf(deps.db)).toEqual(expected);
  });

  it('keeps every row', async () => {
    const rowsNow = await rowsOf(deps.db);
    const tables = Object.keys(rowsBefore).filter(table => !MAY_BE_REWRITTEN.includes(table));
    expect(tables).toContain('orders');
    expect(tables.filter(table => (rowsNow[MOVED_TO[table] ?? table]?.length ?? 0) < rowsBefore[table].length)).toEqual([]);
  });

  it('has the tips and takers of its payments, and totals that a count from the orders agrees with', async () => {
    const { restaurant } = shown.snapshot;
    const range = { from: shown.report.from, to: shown.report.to };
    const migrated = await buildReport(deps.db, restaurant.id, range);
    await deps.db.transaction().execute(tx => rebuildTotals(tx, restaurant));
    expect(await buildReport(deps.db, restaurant.id, range)).toEqual(migrated);
    expect(migrated).toMatchObject(shown.report);
    const settles = rowsBefore.activity_entries.filter(({ action }) => action === 'order.settled');
    const ledger = await deps.db.selectFrom('ledger').selectAll().execute();
    expect(new Set(ledger.map(row => `${row.orderId} ${row.userId}`))).toEqual(
      new Set(settles.map(row => `${row.targetId} ${row.userId}`))
    );
  });

  it('gives the permission to refund to the roles that held every other', async () => {
    const roles = await rolesOf(deps.db, shown.snapshot.restaurant.id);
    expect(roles.flatMap(role => (role.permissions.includes('bill.refund') ? role.name : [])).sort()).toEqual(['Manager', 'Owner']);
    expect(roles.flatMap(role => (role.permissions.includes('drawer.manage') ? role.name : [])).sort()).toEqual(['Manager', 'Owner']);
  });

  it('signs its Owner in, shows what it showed, and settles an open bill', async () => {
    const call = async (name, input, token) => (await answerCall(deps, { name, input, token, address: '' })).body;
    const { token } = await call('signIn', shown.account);
    expect(keyedLists(await call('snapshot', { id: shown.snapshot.restaurant.id }, token))).toMatchObject(keyedLists(shown.snapshot));
    expect(await call('report', {}, token)).toMatchObject(shown.report);

    const bill = shown.snapshot.orders.find(order => order.tableId && !order.closedAt && order.totalMinor > 0);
    await call('settleOrder', { id: bill.id, version: bill.version, payments: [card(bill.totalMinor)] }, token);
    expect((await call('report', {}, token)).salesMinor).toBe(shown.report.salesMinor + bill.totalMinor);
  });

  describeOn('postgres')('upgraded on SQLite', () => {
    it('moves to PostgreSQL with every table, column and row', async () => {
      const [source, target] = [await storedDatabase(release, 'sqlite'), await emptyDatabase()];
      const [from, to] = [await openUpToDate(source.location, shown.now), await openUpToDate(target.location, shown.now)];
      try {
        await copyToPostgres(source.location.file, to);
        expect(await rowsOf(to)).toEqual(await rowsOf(from));
      } finally {
        await Promise.all([from.destroy(), to.destroy()]);
        await Promise.all([source.remove(), target.remove()]);
      }
    });
  });
});

import { sql } from 'kysely';
import { everythingStored } from '../../../testing/everythingStored';
import { shownBy, storedDatabase } from '../../../testing/storedDatabase';
import { migrationsFor } from '../migrate';
import { openUpToDate } from '../openUpToDate';
import { changeColumn, dropConstraint } from './changeTable';
import { addColumns } from './columns';

const NOT_UNIQUE = { message: expect.stringMatching(/unique/i) };
const engine = globalThis.TEST_ENGINE;
let database, db, before;

const rows = () => everythingStored({ deps: { db } });
const openWith = async later => {
  await db?.destroy();
  db = undefined;
  db = await openUpToDate(database.location, shownBy('0.1.0').now, { '001_initial': migrationsFor(engine)['001_initial'], ...later });
};
const migrateBy = up => openWith({ '002_change': { up } });

beforeEach(async () => {
  database = await storedDatabase('0.1.0');
  await openWith({});
  before = await rows();
});
afterEach(async () => {
  await db.destroy();
  db = undefined;
  await database.remove();
});

it('lets a column be null, and keeps the rows that refer to its table, its indexes and its references', async () => {
  await migrateBy(async tx => {
    await changeColumn(tx, engine, { table: 'restaurants', column: 'name', to: 'text?' });
    await changeColumn(tx, engine, { table: 'orders', column: 'waiterId', to: 'text?' });
  });
  expect(await rows()).toEqual(before);
  await db.updateTable('orders').set({ waiterId: null }).execute();
  await expect(db.updateTable('orders').set({ tableId: 'one for all' }).execute()).rejects.toMatchObject(NOT_UNIQUE);
  await db.deleteFrom('restaurants').execute();
  expect((await rows()).order_lines).toEqual([]);
});

it('changes the kind and the values of a column, and keeps its default', async () => {
  await migrateBy(async tx => {
    await addColumns(tx.schema, 'stations', { colour: ['text', "it's red"] });
    await changeColumn(tx, engine, { table: 'stations', column: 'colour', to: 'text?' });
    await changeColumn(tx, engine, { table: 'restaurants', column: 'taxRatePct', to: 'int', value: sql`"taxRatePct" * 1000` });
  });
  expect((await rows()).restaurants).toMatchObject([{ taxRatePct: 8875 }]);
  const station = { ...before.stations[0], id: 'new' };
  expect(await db.insertInto('stations').values(station).returning('colour').execute()).toEqual([{ colour: "it's red" }]);
});

it('drops one constraint and keeps the others', async () => {
  await migrateBy(tx => dropConstraint(tx, engine, 'memberships', 'memberships_one_per_email'));
  await db.updateTable('memberships').set({ email: '' }).execute();
  await expect(db.updateTable('memberships').set({ userId: before.users[0].id }).execute()).rejects.toMatchObject(NOT_UNIQUE);
});

it.each([
  ['a null is in a column that may have none', tx => changeColumn(tx, engine, { table: 'orders', column: 'closedAt', to: 'text' })],
  ['the column does not exist', tx => changeColumn(tx, engine, { table: 'orders', column: 'nothing', to: 'text' })],
  ['a row would lose the row that it refers to', tx => tx.deleteFrom('menu_categories').execute()],
])('changes nothing when %s', async (_what, up) => {
  await expect(migrateBy(up)).rejects.toBeTruthy();
  await openWith({});
  expect(await rows()).toEqual(before);
});

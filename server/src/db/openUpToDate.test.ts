import { readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { gunzipSync } from 'node:zlib';
import { emptyDatabase } from '../../testing/database';
import { describeOn } from '../../testing/engines';
import { backupFolderOf } from './backups/copies';
import { migrationsFor } from './migrate';
import { openUpToDate } from './openUpToDate';

const NOW = '2027-01-15T18:00:00.000Z';

let database;
beforeEach(async () => (database = await emptyDatabase()));
afterEach(() => database.remove());

const addTable = db => db.schema.createTable('added').addColumn('id', 'text').execute();

/** Opens the database with this version's migrations and perhaps a later one, and says whether it has the later one's table. */
const hasAddedTable = async (up, location = database.location) => {
  const db = await openUpToDate(location, NOW, { ...migrationsFor(location.engine), ...(up && { '999_later': { up } }) });
  const tables = await db.introspection.getTables().finally(() => db.destroy());
  return tables.some(({ name }) => name === 'added');
};

it('leaves nothing of a migration that fails part way', async () => {
  await hasAddedTable();
  await expect(hasAddedTable(db => addTable(db).then(() => Promise.reject(new Error('cut short'))))).rejects.toThrow('cut short');
  expect(await hasAddedTable()).toBe(false);
});

it('refuses data from a newer version', async () => {
  expect(await hasAddedTable(addTable)).toBe(true);
  await expect(hasAddedTable()).rejects.toThrow('from a newer version');
});

describeOn('sqlite')('on SQLite', () => {
  it('takes a backup before a migration, which the older version can open', async () => {
    await hasAddedTable();
    await hasAddedTable(addTable);
    const folder = backupFolderOf(database.location.file);
    const [backup, ...others] = readdirSync(folder);
    expect([backup, others]).toEqual(['before-upgrade-2027-01-15T180000.000Z.sqlite.gz', []]);
    const file = join(folder, 'unpacked.sqlite');
    writeFileSync(file, gunzipSync(readFileSync(join(folder, backup))));
    expect(await hasAddedTable(undefined, { engine: 'sqlite', file })).toBe(false);
  });
});

import { Migrator, sql, type Migration } from 'kysely';
import type { Db, Engine } from './database';
import { addBackupFacts } from './migrations/backups';
import { addClosing } from './migrations/closing';
import { addCounts } from './migrations/counts';
import { addCourses } from './migrations/courses';
import { addCooking } from './migrations/cooking';
import { addDevices } from './migrations/devices';
import { createInitialTables } from './migrations/initial';
import { addParties } from './migrations/parties';
import { addLedger } from './migrations/ledger';
import { addLimits } from './migrations/limits';
import { addKitchen } from './migrations/kitchen';
import { addMenuDepth } from './migrations/menu';
import { addPricing } from './migrations/pricing';
import { addRoom } from './migrations/room';
import { addPrinters } from './migrations/printers';
import { addReversals } from './migrations/stock';
import { addJoinedIds } from './migrations/taps';
import { SetupError } from './setupError';

type Migrations = Record<string, Migration>;

/** A released migration is never edited: add the next one. */
export const migrationsFor = (engine: Engine): Migrations => ({
  '001_initial': { up: tx => createInitialTables(tx.schema, engine) },
  '002_kitchen': { up: addKitchen },
  '003_parties': { up: addParties },
  '004_stock': { up: tx => addReversals(tx.schema, engine) },
  '005_pricing': { up: tx => addPricing(tx, engine) },
  '006_ledger': { up: addLedger },
  '007_backups': { up: tx => addBackupFacts(tx.schema, engine) },
  '008_limits': { up: tx => addLimits(tx.schema, engine) },
  '009_taps': { up: tx => addJoinedIds(tx.schema, engine) },
  '010_courses': { up: tx => addCourses(tx.schema, engine) },
  '011_devices': { up: tx => addDevices(tx, engine) },
  '012_cooking': { up: tx => addCooking(tx.schema) },
  '013_printers': { up: tx => addPrinters(tx.schema) },
  '014_room': { up: tx => addRoom(tx.schema, engine) },
  '015_closing': { up: addClosing },
  '016_menu': { up: tx => addMenuDepth(tx, engine) },
  '017_counts': { up: tx => addCounts(tx.schema, engine) },
});

/** How the data stands to this version of the program. Data from a newer one is refused, since this one could damage it. */
export const schemaState = async (db: Db, migrations: Migrations): Promise<'empty' | 'foreign' | 'older' | 'current'> => {
  const tables = await db.introspection.getTables({ withInternalKyselyTables: true });
  const has = (table: string): boolean => tables.some(({ name }) => name === table);
  if (!has('kysely_migration')) return 'empty';
  const { rows: applied } = await sql<{ name: string }>`select name from kysely_migration`.execute(db);
  if (applied.length === 0) return 'empty';
  // Other programs keep their migrations in a table of the same name.
  if (!['restaurants', 'memberships', 'activity_entries'].every(has)) return 'foreign';
  const known = Object.keys(migrations);
  if (applied.some(({ name }) => !known.includes(name)))
    throw new SetupError('This data is from a newer version of Restaurant Cloud POS. Install that version, or a later one.');
  return applied.length < known.length ? 'older' : 'current';
};

const runMigrations = async (db: Db, migrations: Migrations): Promise<void> => {
  const { error } = await new Migrator({ db, provider: { getMigrations: async () => migrations } }).migrateToLatest();
  if (error) throw error;
};

const withReferencesChecked = ([name, { up }]: [string, Migration]): [string, Migration] => [
  name,
  {
    async up(tx) {
      await up(tx);
      const [broken] = (await sql<{ table: string; parent: string }>`pragma foreign_key_check`.execute(tx)).rows;
      if (broken) throw new Error(`The migration ${name} leaves a row of ${broken.table} without its row of ${broken.parent}`);
    },
  },
];

/** Any number will do, if every version uses the same one. This is the one that Kysely uses. */
const MIGRATION_LOCK = '3853314791062309107';

/** Processes that start together take turns. A transaction holds the lock, so a pooler cannot pass it to another client. */
const migrateInTurn = (db: Db, migrations: Migrations): Promise<void> =>
  db.transaction().execute(async lock => {
    await sql`set local idle_in_transaction_session_timeout = 0`.execute(lock);
    await sql`select pg_advisory_xact_lock(${sql.raw(MIGRATION_LOCK)})`.execute(lock);
    await runMigrations(db, migrations);
  });

/** Brings the database up to date, wholly or not at all. */
export const migrate = async (db: Db, engine: Engine, migrations: Migrations): Promise<void> => {
  if (engine === 'postgres') return migrateInTurn(db, migrations);
  // With foreign keys on, rebuilding a table would delete the rows that refer to it. So they are checked after each migration.
  await sql`pragma foreign_keys = off`.execute(db);
  try {
    await runMigrations(db, Object.fromEntries(Object.entries(migrations).map(withReferencesChecked)));
  } finally {
    await sql`pragma foreign_keys = on`.execute(db);
  }
};

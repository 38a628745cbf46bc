import Sqlite from 'better-sqlite3';
import { Kysely, SqliteAdapter, SqliteDialect, SqliteIntrospector, SqliteQueryCompiler, type Dialect } from 'kysely';
import type { Db } from './database';
import { groupCommitDriver } from './groupCommit';

const PRAGMAS = [
  'journal_mode = WAL',
  // The driver's default can lose an acknowledged commit in a power cut.
  'synchronous = FULL',
  // Without this, macOS reports a sync as done while the data is still in the drive's cache.
  'fullfsync = ON',
  // Otherwise every savepoint copies the pages that it touches to a temporary file.
  'temp_store = MEMORY',
  // In KB. The operating system caches the file as well.
  'cache_size = -4000',
];

/** SQLite can roll back a change of schema, though Kysely assumes not. A migration cut short must leave nothing behind. */
class TransactionalAdapter extends SqliteAdapter {
  override get supportsTransactionalDdl(): boolean {
    return true;
  }
}

export const sqliteDialect = (file: string): Dialect => {
  const sqlite = new Sqlite(file);
  for (const pragma of PRAGMAS) sqlite.pragma(pragma);
  return {
    createDriver: () => groupCommitDriver(sqlite),
    createAdapter: () => new TransactionalAdapter(),
    createQueryCompiler: () => new SqliteQueryCompiler(),
    createIntrospector: db => new SqliteIntrospector(db),
  };
};

/** For a file that must stay as it is. Flags and JSON come as they are stored. */
export const openReadOnly = (file: string): Db =>
  new Kysely({ dialect: new SqliteDialect({ database: async () => new Sqlite(file, { readonly: true }) }) });

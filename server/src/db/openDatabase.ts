import { Kysely } from 'kysely';
import type { DatabaseLocation, Db } from './database';

/** Only the driver in use is loaded. */
export const openDatabase = async (location: DatabaseLocation): Promise<Db> =>
  new Kysely({
    dialect:
      location.engine === 'sqlite'
        ? (await import('./sqlite')).sqliteDialect(location.file)
        : (await import('./postgres')).postgresDialect(location.url),
  });

/** A connection for one job, as in a worker thread, which cannot share the server's. */
export const withDatabase = async <T>(location: DatabaseLocation, work: (db: Db) => Promise<T>): Promise<T> => {
  const db = await openDatabase(location);
  try {
    return await work(db);
  } finally {
    await db.destroy();
  }
};

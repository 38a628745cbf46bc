import type { DatabaseLocation, Db } from './database';
import { migrate, migrationsFor, schemaState } from './migrate';
import { openDatabase } from './openDatabase';

/** Opens the database and migrates it. SQLite is copied first. */
export const openUpToDate = async (location: DatabaseLocation, now: string, migrations = migrationsFor(location.engine)): Promise<Db> => {
  const db = await openDatabase(location);
  try {
    const state = await schemaState(db, migrations);
    if (state === 'older' && location.engine === 'sqlite')
      await (await import('./backups')).keepBackup(location.file, 'before-upgrade', now);
    if (state !== 'current') await migrate(db, location.engine, migrations);
    return db;
  } catch (error) {
    await db.destroy();
    throw error;
  }
};

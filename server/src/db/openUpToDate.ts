import { join } from 'node:path';
import { backupFolderOf, backupName } from './backups/copies';
import type { DatabaseLocation, Db } from './database';
import { migrate, migrationsFor, schemaState } from './migrate';
import { openDatabase } from './openDatabase';
import { SetupError } from './setupError';

const copyBeforeUpgrade = async (file: string, now: string): Promise<void> => {
  const { copyDatabase } = await import('./backups/copyDatabase');
  const outcome = await copyDatabase(file, join(backupFolderOf(file), `${backupName('before-upgrade', now)}.sqlite.gz`));
  if (outcome === 'damaged')
    throw new SetupError(`${file} is damaged, so it was not upgraded. Put a backup in its place with the restore command.`);
  if (outcome === 'no_room') throw new SetupError('The disk has no room for a backup before the upgrade. Free some space and try again.');
};

/** Opens the database and migrates it. SQLite is copied first. */
export const openUpToDate = async (location: DatabaseLocation, now: string, migrations = migrationsFor(location.engine)): Promise<Db> => {
  const db = await openDatabase(location);
  try {
    const state = await schemaState(db, migrations);
    if (state === 'foreign') throw new SetupError('This database belongs to another program. Check DATA_DIR and DATABASE_URL.');
    if (state === 'older' && location.engine === 'sqlite') await copyBeforeUpgrade(location.file, now);
    if (state !== 'current') await migrate(db, location.engine, migrations);
    return db;
  } catch (error) {
    await db.destroy();
    throw error;
  }
};

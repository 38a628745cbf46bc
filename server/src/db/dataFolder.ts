import { existsSync, mkdirSync } from 'node:fs';
import { dirname } from 'node:path';
import Sqlite from 'better-sqlite3';
import { backupFolderOf, namesIn } from './backups/copies';
import { sizeOf } from './disk';
import { SetupError } from './setupError';

// A connection that nothing refers to would be collected, and its lock lost with it.
const held = new Set<Sqlite.Database>();

/**
 * Makes the folder of a SQLite file, and keeps other processes out of it until the returned function is called.
 * The lock is the operating system's, so a crash or a power cut leaves nothing to clean up.
 */
export const claimDataFolder = (file: string): (() => void) => {
  mkdirSync(dirname(file), { recursive: true, mode: 0o700 });
  const lock = new Sqlite(`${file}.lock`, { timeout: 0 });
  try {
    lock.exec('pragma journal_mode = memory; begin exclusive');
  } catch (error) {
    lock.close();
    if ((error as { code?: string }).code !== 'SQLITE_BUSY') throw error;
    throw new SetupError(`A server is already using ${dirname(file)}. Stop it first: only PostgreSQL can be shared.`);
  }
  held.add(lock);
  return () => {
    lock.close();
    held.delete(lock);
  };
};

/** A file with this name says that the data now lives in PostgreSQL. */
export const movedMarkOf = (file: string): string => `${file}.moved-to-postgres`;

/** Refuses a SQLite file that would open without complaint and show the wrong data: old orders, or none. */
export const refuseStaleFile = (file: string, secondBackupFolder?: string): void => {
  if (existsSync(movedMarkOf(file)))
    throw new SetupError(
      `This data has moved to PostgreSQL, so set DATABASE_URL. To use the old data instead, delete ${movedMarkOf(file)}.`
    );
  if (sizeOf(file) > 0) return;
  const holdsBackups = (folder: string): boolean => namesIn(folder).some(name => /\.sqlite(\.gz)?$|^before-restore-/.test(name));
  const folder = [backupFolderOf(file), ...(secondBackupFolder ? [secondBackupFolder] : [])].find(holdsBackups);
  if (folder)
    throw new SetupError(
      `${file} is empty or missing, but ${folder} has backups. Put one in place with the restore command, or move them away to start afresh.`
    );
};

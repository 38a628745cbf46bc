import { existsSync, statSync, writeFileSync } from 'node:fs';
import { basename, join, resolve } from 'node:path';
import { backupFolderOf, backupName } from '../db/backups/copies';
import { copyDatabase } from '../db/backups/copyDatabase';
import { copyToPostgres } from '../db/copyToPostgres';
import { claimDataFolder, movedMarkOf, refuseStaleFile } from '../db/dataFolder';
import { sizeOf } from '../db/disk';
import type { DatabaseLocation } from '../db/database';
import { openUpToDate } from '../db/openUpToDate';
import { SetupError } from '../db/setupError';
import { realWorld } from '../services/core/realWorld';
import { restoreBackup } from '../services/upkeep/restoreBackup';
import { rebuildAllTotals } from '../services/reports/rebuildTotals';
import type { Settings } from './settings';

const onSqliteOnly = ({ databaseUrl }: Settings, tool: string): void => {
  if (databaseUrl) throw new SetupError(`DATABASE_URL is set, and this command is for SQLite. For PostgreSQL, use ${tool}.`);
};

export const existingSqliteFile = ({ sqliteFile, backupDir }: Settings): string => {
  refuseStaleFile(sqliteFile, backupDir);
  if (sizeOf(sqliteFile) === 0) throw new SetupError(`There is no database at ${sqliteFile}. Check DATA_DIR.`);
  return sqliteFile;
};

const withFolderClaimed = async (file: string, work: () => Promise<string>): Promise<string> => {
  const release = claimDataFolder(file);
  return work().finally(release);
};

export const backup = async (settings: Settings, place?: string): Promise<string> => {
  onSqliteOnly(settings, 'pg_dump');
  const file = existingSqliteFile(settings);
  const usual = join(backupFolderOf(file), `${backupName('manual', realWorld.now())}.sqlite`);
  const isFolder = place && (/[/\\]$/.test(place) || statSync(place, { throwIfNoEntry: false })?.isDirectory());
  const target = resolve(isFolder ? join(place, basename(usual)) : (place ?? usual));
  if (existsSync(target)) throw new SetupError(`${target} already exists. Choose another name.`);
  const outcome = await copyDatabase(file, target);
  if (outcome === 'damaged')
    throw new SetupError(`${file} is damaged, so no backup was made. Put the last sound one in its place with the restore command.`);
  if (outcome === 'no_room') throw new SetupError(`There is no room for ${target}. Free some space, or name a file on another disk.`);
  return `Backed up to ${target}`;
};

export const restore = async (settings: Settings, from: string): Promise<string> => {
  onSqliteOnly(settings, 'pg_restore');
  return withFolderClaimed(settings.sqliteFile, async () => {
    const { restoredTo, accessKept, replacedFile } = await restoreBackup(settings.sqliteFile, resolve(from), realWorld);
    return [
      `Restored ${from}.`,
      restoredTo && `The data went back to ${restoredTo}, and every device will say so.`,
      accessKept
        ? 'Deactivations and password changes since then still hold.'
        : 'Deactivations and password changes since then could not be read. Make them again.',
      replacedFile && `The data that it replaced is kept in ${replacedFile}`,
    ]
      .filter(Boolean)
      .join('\n');
  });
};

export const recount = (settings: Settings): Promise<string> => {
  const { databaseUrl: url } = settings;
  const work = async (location: DatabaseLocation): Promise<string> => {
    const db = await openUpToDate(location, realWorld.now());
    return `Counted ${await rebuildAllTotals(db).finally(() => db.destroy())} restaurant(s) again.`;
  };
  if (url) return work({ engine: 'postgres', url });
  const file = existingSqliteFile(settings);
  return withFolderClaimed(file, () => work({ engine: 'sqlite', file }));
};

export const moveToPostgres = async (settings: Settings): Promise<string> => {
  const { databaseUrl: url } = settings;
  if (!url) throw new SetupError('Set DATABASE_URL to the empty PostgreSQL database to move into.');
  const file = existingSqliteFile(settings);
  return withFolderClaimed(file, async () => {
    await (await openUpToDate({ engine: 'sqlite', file }, realWorld.now())).destroy();
    const target = await openUpToDate({ engine: 'postgres', url }, realWorld.now());
    const rows = await copyToPostgres(file, target).finally(() => target.destroy());
    writeFileSync(movedMarkOf(file), 'The data is now in PostgreSQL. While this file exists, the server will not open the old data.\n');
    return `Copied ${rows} rows to PostgreSQL. Start the server with DATABASE_URL from now on; ${file} is kept, and no longer used.`;
  });
};

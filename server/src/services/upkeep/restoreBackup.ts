import { createReadStream, createWriteStream, existsSync, mkdirSync, renameSync, rmSync, statSync } from 'node:fs';
import { basename, join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { createGunzip } from 'node:zlib';
import { backupFolderOf, backupName } from '../../db/backups/copies';
import { copyDatabase } from '../../db/backups/copyDatabase';
import type { Db } from '../../db/database';
import { movedMarkOf } from '../../db/dataFolder';
import { sizeOf } from '../../db/disk';
import { migrate, migrationsFor, schemaState } from '../../db/migrate';
import { withDatabase } from '../../db/openDatabase';
import { SetupError } from '../../db/setupError';
import { openReadOnly } from '../../db/sqlite';
import { keepAccess } from '../../repositories/keptAccess';
import { lastChangeAt } from '../../repositories/upkeep';
import type { World } from '../core/deps';
import { noteRestore } from './noteRestore';

interface Restored {
  /** The time of the backup's last change. */
  restoredTo: string | undefined;
  /** Whether later deactivations and password changes still hold. */
  accessKept: boolean;
  /** Where the replaced database now lies. */
  replacedFile: string | undefined;
}

const filesOf = (database: string): string[] => [database, `${database}-wal`, `${database}-shm`].filter(existsSync);

const unusable = (backup: string): SetupError =>
  new SetupError(`${backup} is damaged, or is not a backup of Restaurant Cloud POS. Nothing was changed.`);

const copyBackup = async (backup: string, incoming: string): Promise<void> => {
  const isCompressed = backup.endsWith('.gz');
  const unpacked = `${incoming}.unpacked`;
  try {
    if (isCompressed) await pipeline(createReadStream(backup), createGunzip(), createWriteStream(unpacked));
    const outcome = await copyDatabase(isCompressed ? unpacked : backup, incoming);
    if (outcome === 'no_room') throw new SetupError('The disk is full. Free some space and try again. Nothing was changed.');
    if (outcome === 'damaged') throw unusable(backup);
  } catch (error) {
    throw (error as { code?: string }).code?.startsWith('Z_') ? unusable(backup) : error;
  } finally {
    for (const path of filesOf(unpacked)) rmSync(path);
  }
};

/** A new or an older database, as on a machine that the data is being moved to, has nothing to pass on. */
const isLaterThan = async (replaced: Db, restored: Db): Promise<boolean> => {
  const backupEnd = (await lastChangeAt(restored)) ?? '';
  return lastChangeAt(replaced).then(
    replacedEnd => replacedEnd !== undefined && replacedEnd >= backupEnd,
    () => true
  );
};

const prepare = async (db: Db, file: string, world: World): Promise<Omit<Restored, 'replacedFile'>> => {
  await migrate(db, 'sqlite', migrationsFor('sqlite'));
  const replaced = sizeOf(file) > 0 ? openReadOnly(file) : undefined;
  try {
    const later = replaced && (await isLaterThan(replaced, db)) ? replaced : undefined;
    return await db.transaction().execute(async tx => ({
      accessKept: later ? await keepAccess(tx, later) : false,
      restoredTo: await noteRestore(tx, world, later),
    }));
  } finally {
    await replaced?.destroy();
  }
};

/**
 * Puts a backup, or the database in a `before-restore` folder, in the place of `file`, once it has proved sound.
 * The old files are moved aside as they are, damaged or not. The caller has claimed the data folder.
 */
export const restoreBackup = async (file: string, from: string, world: World): Promise<Restored> => {
  const backup = statSync(from, { throwIfNoEntry: false })?.isDirectory() ? join(from, basename(file)) : from;
  if (!existsSync(backup)) throw new SetupError(`There is no file at ${backup}.`);
  const incoming = `${file}.incoming`;
  const removeIncoming = (): void => filesOf(incoming).forEach(path => rmSync(path));
  try {
    removeIncoming();
    await copyBackup(backup, incoming);
    const restored = await withDatabase({ engine: 'sqlite', file: incoming }, async db => {
      const state = await schemaState(db, migrationsFor('sqlite'));
      if (state === 'empty' || state === 'foreign') throw unusable(backup);
      return prepare(db, file, world);
    });

    const aside = join(backupFolderOf(file), backupName('before-restore', world.now()));
    const old = filesOf(file);
    if (old.length > 0) mkdirSync(aside, { recursive: true, mode: 0o700 });
    for (const path of old) renameSync(path, join(aside, basename(path)));
    renameSync(incoming, file);
    rmSync(movedMarkOf(file), { force: true });
    return { ...restored, replacedFile: old.includes(file) ? join(aside, basename(file)) : undefined };
  } finally {
    removeIncoming();
  }
};

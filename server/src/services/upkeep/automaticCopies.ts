import { existsSync, mkdirSync, rmSync } from 'node:fs';
import { join } from 'node:path';
import type { CopyFailure } from '@pos/domain/records/serverState';
import { backupFolderOf, backupName, copiesIn, lastSoundCopy, makeRoom, namesIn, thinOut } from '../../db/backups/copies';
import { bytesForCopyOf } from '../../db/disk';
import { lastChangeAt } from '../../repositories/upkeep';
import { inWorker } from '../../workers/inWorker';
import type { Deps } from '../core/deps';

const dayOf = (time: string): string => time.slice(0, 'YYYY-MM-DD'.length);
const hourOf = (time: string): string => time.slice(0, 'YYYY-MM-DDTHH'.length);

/** Once in each hour that follows a change, and otherwise once a day. */
const isDue = (copiedAt: string | undefined, changedAt: string, now: string): boolean =>
  !copiedAt || dayOf(copiedAt) !== dayOf(now) || (hourOf(copiedAt) !== hourOf(now) && changedAt >= copiedAt);

const copyInto = async ({ upkeep, ...deps }: Deps, file: string, folder: string, changedAt: string): Promise<CopyFailure | null> => {
  const now = deps.now();
  mkdirSync(folder, { recursive: true, mode: 0o700 });
  if (!isDue(lastSoundCopy(copiesIn(folder), now)?.madeAt, changedAt, now)) return null;
  // A crash in the middle of a copy leaves these.
  for (const name of namesIn(folder).filter(name => /^auto-.*\.partial/.test(name))) rmSync(join(folder, name));
  if (!makeRoom(folder, bytesForCopyOf(file), now, upkeep.spareBytes)) return 'no_room';
  const outcome = await inWorker('backups', 'copyDatabase', file, join(folder, `${backupName('auto', now)}.sqlite.gz`));
  if (outcome !== 'sound') return outcome;
  thinOut(folder, now);
  return null;
};

/** Copies SQLite into each backup folder where a copy is due. Each folder stands alone, so one that fails does not stop the other. */
export const takeDueCopies = async (deps: Deps): Promise<void> => {
  const { location, upkeep } = deps;
  if (location.engine !== 'sqlite') return;
  // If this cannot be read, the copy will say why.
  const changedAt = (await lastChangeAt(deps.db).catch(deps.now)) ?? '';
  const problems: string[] = [];
  const attempt = async (folder: string): Promise<CopyFailure | null> => {
    try {
      const failure = await copyInto(deps, location.file, folder, changedAt);
      if (failure) problems.push(`${folder}: ${failure === 'damaged' ? 'the database is damaged' : 'there is no room on the disk'}`);
      return failure;
    } catch (error) {
      problems.push(`${folder}: ${(error as Error).message}`);
      return 'cannot_write';
    }
  };
  upkeep.copyFailure = await attempt(backupFolderOf(location.file));
  if (upkeep.secondFolder) upkeep.secondCopyFailure = await attempt(upkeep.secondFolder);
  if (problems.length > 0) throw new Error(`No backup was made in ${problems.join(', nor in ')}`);
};

/** Whatever is filling the disk, old copies go before an order is refused. */
export const leaveRoomForOrders = ({ location, upkeep, now }: Deps): void => {
  if (location.engine !== 'sqlite') return;
  const folder = backupFolderOf(location.file);
  if (existsSync(folder)) makeRoom(folder, 0, now(), upkeep.spareBytes);
};

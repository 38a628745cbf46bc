import { existsSync, readdirSync, rmSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { DAY_MS, HOUR_MS } from '@pos/domain/time/durations';
import type { SpareBytes } from '../disk';

/** The newest copy is kept from each of the last so many hours, days and weeks that have one. So time alone removes nothing. */
const KEPT = [
  { count: 24, periodMs: HOUR_MS },
  { count: 14, periodMs: DAY_MS },
  { count: 8, periodMs: 7 * DAY_MS },
];
const UPGRADE_COPIES_KEPT = 14;

/** Version 0.1.0 made `daily-` copies, and neither checked nor compressed any. */
const COPY_NAME = /^(auto|daily|before-upgrade)-(\d{4}-\d\d-\d\d)(?:T(\d\d)(\d\d)(\d\d\.\d{3})Z)?\.sqlite(\.gz)?$/;

/** A copy that the server made by itself, and may remove. */
export interface Copy {
  path: string;
  madeAt: string;
  beforeUpgrade: boolean;
  checked: boolean;
}

export const backupFolderOf = (file: string): string => join(dirname(file), 'backups');

/** A name that sorts by time and is valid on every file system. */
export const backupName = (kind: 'auto' | 'before-upgrade' | 'before-restore' | 'manual', time: string): string =>
  `${kind}-${time.replaceAll(':', '')}`;

export const namesIn = (folder: string): string[] => (existsSync(folder) ? readdirSync(folder) : []);

/** Newest first. */
export const copiesIn = (folder: string): Copy[] =>
  namesIn(folder)
    .flatMap(name => {
      const [, kind, date, hours = '00', minutes = '00', seconds = '00.000', compressed] = COPY_NAME.exec(name) ?? [];
      const madeAt = `${date}T${hours}:${minutes}:${seconds}Z`;
      return kind ? [{ path: join(folder, name), madeAt, beforeUpgrade: kind === 'before-upgrade', checked: Boolean(compressed) }] : [];
    })
    .sort((a, b) => b.madeAt.localeCompare(a.madeAt));

/** A copy that is dated after `now` was made on a wrong clock, and says nothing about how recent it is. */
export const lastSoundCopy = (copies: Copy[], now: string): Copy | undefined => copies.find(copy => copy.checked && copy.madeAt <= now);

const newestOfEachPeriod = (copies: Copy[], periodMs: number): Copy[] => {
  const periods = copies.map(copy => Math.floor(Date.parse(copy.madeAt) / periodMs));
  return copies.filter((_, index) => periods[index] !== periods[index - 1]);
};

/** Removes the copies that are no longer needed. Call it only once a new, sound one is in the folder. */
export const thinOut = (folder: string, now: string): void => {
  const copies = copiesIn(folder);
  const regular = copies.filter(copy => !copy.beforeUpgrade);
  const kept = new Set([
    lastSoundCopy(copies, now),
    ...KEPT.flatMap(({ count, periodMs }) => newestOfEachPeriod(regular, periodMs).slice(0, count)),
    ...copies.filter(copy => copy.beforeUpgrade).slice(0, UPGRADE_COPIES_KEPT),
  ]);
  for (const copy of copies) if (!kept.has(copy)) rmSync(copy.path);
};

/** Removes copies, oldest first, until `bytes` are spare, and says whether they are. The last sound copy always stays. */
export const makeRoom = (folder: string, bytes: number, now: string, spareBytes: SpareBytes): boolean => {
  const hasRoom = (): boolean => spareBytes(folder) >= bytes;
  if (hasRoom()) return true;
  const copies = copiesIn(folder);
  // These two differ when the clock is wrong, or was. With no checked copy, the newest is the best there is.
  const kept = [lastSoundCopy(copies, now), copies.find(copy => copy.checked) ?? copies[0]];
  for (const copy of copies.filter(candidate => !kept.includes(candidate)).reverse()) {
    rmSync(copy.path, { force: true });
    if (hasRoom()) return true;
  }
  return false;
};

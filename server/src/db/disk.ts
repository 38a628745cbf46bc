import { statfsSync, statSync } from 'node:fs';
import { dirname } from 'node:path';

const RESERVE_BYTES = 500_000_000;
const RESERVE_SHARE_OF_SMALL_DISK = 0.25;

/** A folder's free bytes beyond the reserve, which is for orders and which copies never use. Below zero when the reserve is in use. */
export type SpareBytes = (folder: string) => number;

export const spareBytesOnDisk: SpareBytes = folder => {
  const { bavail, blocks, bsize } = statfsSync(folder);
  return bavail * bsize - Math.min(RESERVE_BYTES, blocks * bsize * RESERVE_SHARE_OF_SMALL_DISK);
};

export const sizeOf = (file: string): number => statSync(file, { throwIfNoEntry: false })?.size ?? 0;

/** For a moment a copy is on the disk twice: as it was checked, and compressed. */
export const bytesForCopyOf = (file: string): number => 1.5 * (sizeOf(file) + sizeOf(`${file}-wal`));

/** Whether another copy of the database would eat into the reserve. */
export const isDiskLow = (file: string, spareBytes: SpareBytes): boolean =>
  file !== ':memory:' && spareBytes(dirname(file)) < bytesForCopyOf(file);

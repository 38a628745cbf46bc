import { createReadStream, createWriteStream, mkdirSync, renameSync, rmSync } from 'node:fs';
import { open } from 'node:fs/promises';
import { dirname } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { createGzip } from 'node:zlib';
import Sqlite from 'better-sqlite3';

export type CopyOutcome = 'sound' | 'damaged' | 'no_room';

const reading = <T>(file: string, read: (sqlite: Sqlite.Database) => T): T => {
  const sqlite = new Sqlite(file, { readonly: true, fileMustExist: true });
  try {
    return read(sqlite);
  } finally {
    sqlite.close();
  }
};

const flushToDisk = async (file: string): Promise<void> => {
  const handle = await open(file, 'r+');
  await handle.sync().finally(() => handle.close());
};

/**
 * Copies a database as it stood at one moment, while writes go on, and checks the copy. A name that ends in `.gz` is compressed.
 * The copy appears whole and sound, or not at all. This holds its thread for long, so a server runs it in a worker.
 */
export const copyDatabase = async (file: string, target: string): Promise<CopyOutcome> => {
  const plain = `${target}.partial`;
  const finished = target.endsWith('.gz') ? `${target}.packed.partial` : plain;
  const tidy = (): void => [plain, `${plain}-journal`, finished].forEach(path => rmSync(path, { force: true }));
  mkdirSync(dirname(target), { recursive: true, mode: 0o700 });
  try {
    tidy();
    reading(file, source => source.prepare('vacuum into ?').run(plain));
    if (reading(plain, copy => copy.pragma('integrity_check(1)', { simple: true })) !== 'ok') return 'damaged';
    if (finished !== plain) await pipeline(createReadStream(plain), createGzip(), createWriteStream(finished));
    await flushToDisk(finished);
    renameSync(finished, target);
    return 'sound';
  } catch (error) {
    const { code = '' } = error as { code?: string };
    if (/^SQLITE_(NOTADB|CORRUPT)/.test(code)) return 'damaged';
    if (code === 'SQLITE_FULL' || code === 'ENOSPC') return 'no_room';
    throw error;
  } finally {
    tidy();
  }
};

import { LIST_NAMES, type ListName } from '@pos/domain/live/lists';
import { sumOf } from '@pos/domain/money/arithmetic';
import { byId, keptIfSame } from '@pos/domain/records/byId';
import type { Confirmed, Listed } from './confirmed';
import type { EngineOptions } from '../engine';
import { cachePrefix, keysUnder, readStored, setAsidePrefix } from '../storage';

/** A cache of another format is not read, since the next snapshot replaces it. Raise this in a release that changes a live record. */
const CACHE_FORMAT = 2;
const WRITE_DELAY_MS = 1000;
const RETRY_DELAY_MS = 60_000;
const RECORDS_PER_PIECE = 24;
/** Android holds about 2 MB an entry and 6 MB in all, and a browser 5 MB. The outbox needs the rest. */
const PIECE_LIMIT = 900_000;
const TOTAL_LIMIT = 4_000_000;

interface Cached {
  confirmed: Confirmed;
  /** The server's clock less the device's. */
  clockOffsetMs: number;
}

interface Head extends Omit<Confirmed, ListName> {
  format: typeof CACHE_FORMAT;
  clockOffsetMs: number;
  pieces: string[];
}

interface Cache {
  read(): Promise<Cached | null>;
  /** Writes the pieces that changed, a moment later. */
  save(cached: Cached): void;
  flush(): Promise<void>;
  erase(): Promise<void>;
}

const hashOf = (id: string): number => [...id].reduce((hash, letter) => (hash * 31 + letter.charCodeAt(0)) >>> 0, 0);

/** It grows in steps of four, since each new count moves every record to another piece. */
const pieceCountFor = (recordCount: number): number => {
  let count = 1;
  while (count * RECORDS_PER_PIECE < recordCount) count *= 4;
  return count;
};

/** Records are spread over pieces by their id, so that one event rewrites one small piece. */
const piecesOf = (confirmed: Confirmed): Map<string, Listed[]> => {
  const pieces = new Map<string, Listed[]>();
  for (const list of LIST_NAMES) {
    const records: Listed[] = Object.values(confirmed[list]);
    const count = pieceCountFor(records.length);
    for (const record of records) {
      const name = `${list}/${hashOf(record.id) % count}`;
      pieces.set(name, [...(pieces.get(name) ?? []), record]);
    }
  }
  return pieces;
};

/** The confirmed records on the device's storage, for a start with no network. `onStored` gets the `seq` of each finished write. */
export const createCache = (options: EngineOptions, onStored: (seq: number) => void): Cache => {
  const { storage, clock } = options;
  const prefix = cachePrefix(options);
  const written = new Map<string, { records: Listed[]; size: number }>();
  let pending: Cached | null = null;
  let cancelTimer: (() => void) | null = null;
  let retryAt = 0;
  let lastWrite = Promise.resolve();

  const readPart = async <T>(name: string, isValid: (value: T) => boolean): Promise<{ value?: T; size?: number }> => {
    const read = await readStored(storage, prefix + name, isValid);
    if (read.unreadable) {
      await storage.setItem(`${setAsidePrefix(options)}${clock.now()}/${name}`, read.unreadable.text ?? '');
      await storage.removeItem(prefix + name);
    }
    return read;
  };

  const read = async (): Promise<Cached | null> => {
    const { value: head } = await readPart<Head>('head', value => Number.isFinite(value.format));
    if (head?.format !== CACHE_FORMAT) return null;
    const pieces = await Promise.all(
      head.pieces.map(async name => ({
        name,
        ...(await readPart<Listed[]>(name, records => records.every(({ id }) => typeof id === 'string'))),
      }))
    );
    if (pieces.some(piece => !piece.value)) return null;
    for (const { name, value = [], size = 0 } of pieces) written.set(name, { records: value, size });
    const recordsOf = (list: ListName): Listed[] =>
      pieces.filter(({ name }) => name.startsWith(`${list}/`)).flatMap(piece => piece.value ?? []);
    const lists = LIST_NAMES.map(list => [list, byId(recordsOf(list))]);
    const { seq, restaurant, grants, publicUrl, clockOffsetMs } = head;
    return { confirmed: { ...Object.fromEntries(lists), seq, restaurant, grants, publicUrl }, clockOffsetMs };
  };

  const removeAllBut = async (isKept: (key: string) => boolean): Promise<void> => {
    for (const name of written.keys()) if (!isKept(prefix + name)) written.delete(name);
    for (const key of await keysUnder(storage, prefix)) if (!isKept(key)) await storage.removeItem(key);
  };

  const isSetAside = (key: string): boolean => key.startsWith(setAsidePrefix(options));

  const write = async ({ confirmed, clockOffsetMs }: Cached): Promise<void> => {
    const pieces = piecesOf(confirmed);
    const leavesPieces = written.size === 0 || [...written.keys()].some(name => !pieces.has(name));
    for (const [name, records] of pieces) {
      const earlier = written.get(name)?.records;
      if (earlier && keptIfSame(earlier, records) === earlier) continue;
      const text = JSON.stringify(records);
      written.set(name, { records, size: text.length });
      const total = sumOf([...pieces.keys()], piece => written.get(piece)?.size ?? 0);
      if (text.length > PIECE_LIMIT || total > TOTAL_LIMIT) throw new RangeError('The cache is too large to store');
      await storage.setItem(prefix + name, text);
    }
    const { seq, restaurant, grants, publicUrl } = confirmed;
    const head: Head = { format: CACHE_FORMAT, seq, restaurant, grants, publicUrl, clockOffsetMs, pieces: [...pieces.keys()] };
    await storage.setItem(`${prefix}head`, JSON.stringify(head));
    if (leavesPieces) await removeAllBut(key => isSetAside(key) || key === `${prefix}head` || pieces.has(key.slice(prefix.length)));
  };

  /** A cache that cannot be kept current is given up for a while, which also leaves its room to the outbox. */
  const writeOrGiveUp = async (cached: Cached): Promise<void> => {
    if (clock.monotonicMs() >= retryAt)
      await write(cached).catch(() => {
        retryAt = clock.monotonicMs() + RETRY_DELAY_MS;
        return removeAllBut(isSetAside);
      });
    onStored(cached.confirmed.seq);
  };

  const takePending = (): Cached | null => {
    const cached = pending;
    cancelTimer?.();
    cancelTimer = null;
    pending = null;
    return cached;
  };

  const flush = (): Promise<void> => {
    const cached = takePending();
    if (cached) lastWrite = lastWrite.then(() => writeOrGiveUp(cached)).catch(() => {});
    return lastWrite;
  };

  return {
    read: () => read().catch(() => null),
    flush,
    save(cached) {
      pending = cached;
      cancelTimer ??= clock.after(WRITE_DELAY_MS, () => void flush());
    },
    async erase() {
      takePending();
      await lastWrite;
      await removeAllBut(() => false);
    },
  };
};

import { LIST_NAMES, type ListName } from '@pos/domain/live/lists';
import { sumOf } from '@pos/domain/money/arithmetic';
import { byId } from '@pos/domain/records/byId';
import { piecesToKeep, recordsIn, type Pieces, type StoredPiece } from './cachePieces';
import type { Confirmed, Listed } from './confirmed';
import type { EngineOptions } from '../engine';
import { cachePrefix, keysUnder, readStored, setAsidePrefix } from '../storage';

/** A cache of another format is not read, since the next snapshot replaces it. Raise this in a release that changes a live record. */
const CACHE_FORMAT = 2;
const WRITE_DELAY_MS = 1000;
const RETRY_DELAY_MS = 60_000;
/** In characters. Android holds about 6 MB in all, and a browser 5 MB. The outbox needs the rest. */
const MOST_ROOM = 4_000_000;
const LEAST_ROOM = 50_000;
/** When storage takes less than that, as with several people's caches on one device, the next try is this share of the last. */
const SHRINK_TO = 0.7;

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

const isPiece = (stored: StoredPiece): boolean => typeof stored === 'string' || stored.every(({ id }) => typeof id === 'string');

/** The confirmed records on the device's storage, for a start with no network. `onStored` gets the `seq` of each finished write. */
export const createCache = (options: EngineOptions, onStored: (seq: number) => void): Cache => {
  const { storage, clock } = options;
  const prefix = cachePrefix(options);
  const written: Pieces = new Map();
  let room = MOST_ROOM;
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
    const pieces = await Promise.all(head.pieces.map(async name => ({ name, ...(await readPart(name, isPiece)) })));
    const found: Pieces = new Map();
    for (const { name, value, size = 0 } of pieces) {
      if (!value) return null;
      found.set(name, { records: await recordsIn(value), size, isZipped: typeof value === 'string' });
    }
    found.forEach((piece, name) => written.set(name, piece));
    const recordsOf = (list: ListName): Listed[] =>
      [...found].flatMap(([name, { records }]) => (name.startsWith(`${list}/`) ? records : []));
    const lists = LIST_NAMES.map(list => [list, byId(recordsOf(list))]);
    const { seq, restaurant, grants, publicUrl, clockOffsetMs } = head;
    return { confirmed: { ...Object.fromEntries(lists), seq, restaurant, grants, publicUrl }, clockOffsetMs };
  };

  const removeAllBut = async (isKept: (key: string) => boolean): Promise<void> => {
    for (const name of written.keys()) if (!isKept(prefix + name)) written.delete(name);
    for (const key of await keysUnder(storage, prefix)) if (!isKept(key)) await storage.removeItem(key);
  };

  const isSetAside = (key: string): boolean => key.startsWith(setAsidePrefix(options));

  const write = async ({ confirmed, clockOffsetMs }: Cached, pieces: Pieces): Promise<void> => {
    const leavesPieces = written.size === 0 || [...written.keys()].some(name => !pieces.has(name));
    for (const [name, { text, ...piece }] of pieces) {
      if (text === undefined) continue;
      await storage.setItem(prefix + name, text);
      written.set(name, piece);
    }
    const { seq, restaurant, grants, publicUrl } = confirmed;
    const head: Head = { format: CACHE_FORMAT, seq, restaurant, grants, publicUrl, clockOffsetMs, pieces: [...pieces.keys()] };
    await storage.setItem(`${prefix}head`, JSON.stringify(head));
    if (leavesPieces) await removeAllBut(key => isSetAside(key) || key === `${prefix}head` || pieces.has(key.slice(prefix.length)));
  };

  const writeWhatFits = async (cached: Cached): Promise<void> => {
    const pieces = await piecesToKeep(cached.confirmed, written, room);
    try {
      await write(cached, pieces);
    } catch (error) {
      room = sumOf([...pieces.values()], piece => piece.size) * SHRINK_TO;
      if (room < LEAST_ROOM) throw error;
      await removeAllBut(isSetAside);
      await writeWhatFits(cached);
    }
  };

  /** A cache that cannot be stored at all is given up for a while, which also leaves its room to the outbox. */
  const writeOrGiveUp = async (cached: Cached): Promise<void> => {
    if (clock.monotonicMs() >= retryAt)
      await writeWhatFits(cached).catch(() => {
        retryAt = clock.monotonicMs() + RETRY_DELAY_MS;
        room = MOST_ROOM;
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

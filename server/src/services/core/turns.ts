import { setImmediate } from 'node:timers';
import { setImmediate as nextLoopTurn, setTimeout as sleep } from 'node:timers/promises';
import { Mutex } from 'async-mutex';
import type { DatabaseLocation } from '../../db/database';

/** The longest that one restaurant's calls run before other restaurants' are let in. */
const SLICE_MS = 20;

/** Waits until the calls ahead in this queue are done, and gives the function that ends this one's turn. It may be called twice. */
export type TakeTurn = (queue: string) => Promise<() => void>;

/**
 * Has a restaurant's calls wait for each other here, where they cost nothing. On PostgreSQL they would each hold one of the
 * pool's few connections while they wait for the restaurant's lock. On SQLite they would run without a break, holding the only thread.
 */
export const createTurns = (location: DatabaseLocation): TakeTurn => {
  const holdsThread = location.engine === 'sqlite' && location.file !== ':memory:';
  const locks = new Map<string, Mutex>();
  /** When each queue first ran in this turn of the event loop. */
  const sliceStarts = new Map<string, number>();

  const waitForSlice = async (queue: string): Promise<void> => {
    while (performance.now() - (sliceStarts.get(queue) ?? Infinity) > SLICE_MS) await nextLoopTurn();
    if (sliceStarts.has(queue)) return;
    sliceStarts.set(queue, performance.now());
    setImmediate(() => sliceStarts.delete(queue));
  };

  return async queue => {
    const lock = locks.get(queue) ?? new Mutex();
    locks.set(queue, lock);
    const unlock = await lock.acquire();
    if (holdsThread) await waitForSlice(queue);
    const startedAt = performance.now();
    let hasEnded = false;

    const letNextIn = (): void => {
      unlock();
      if (!lock.isLocked()) locks.delete(queue);
    };
    return () => {
      if (hasEnded) return;
      hasEnded = true;
      const tookMs = performance.now() - startedAt;
      // A call that overran the slice gives the others as long as it took.
      if (holdsThread && tookMs > SLICE_MS) void sleep(tookMs).then(letNextIn);
      else letNextIn();
    };
  };
};

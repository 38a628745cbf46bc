import { setImmediate } from 'node:timers';
import { setImmediate as nextLoopTurn, setTimeout as sleep } from 'node:timers/promises';
import { Mutex } from 'async-mutex';
import type { DatabaseLocation } from '../../db/database';

/** The longest that one restaurant's calls run before other restaurants' are let in. */
const SLICE_MS = 20;
const LONGEST_REST_MS = 200;

/** Waits until the restaurant's earlier calls of this kind are done, and gives the function that ends this one's turn. It may be called twice. */
export type TakeTurn = (restaurantId: string, kind: 'read' | 'write') => Promise<() => void>;

/**
 * Has a restaurant's calls wait for each other here, where they cost nothing. On PostgreSQL they would each hold one of the
 * pool's few connections while they wait for the restaurant's lock. On SQLite they would run without a break, holding the only thread.
 */
export const createTurns = (location: DatabaseLocation): TakeTurn => {
  const holdsThread = location.engine === 'sqlite' && location.file !== ':memory:';
  const locks = new Map<string, Mutex>();
  /** When each restaurant first ran in this turn of the event loop. */
  const sliceStarts = new Map<string, number>();
  const rests = new Map<string, Promise<void>>();

  const mustWait = (restaurantId: string): boolean =>
    rests.has(restaurantId) || performance.now() - (sliceStarts.get(restaurantId) ?? Infinity) > SLICE_MS;

  const waitForSlice = async (restaurantId: string): Promise<void> => {
    while (mustWait(restaurantId)) await (rests.get(restaurantId) ?? nextLoopTurn());
    if (sliceStarts.has(restaurantId)) return;
    sliceStarts.set(restaurantId, performance.now());
    setImmediate(() => sliceStarts.delete(restaurantId));
  };

  /** After a call that overran the slice, the others get as long as it took. Its commit and its answer, which follow it, count too. */
  const rest = async (restaurantId: string, startedAt: number): Promise<void> => {
    await nextLoopTurn();
    await sleep(Math.min(performance.now() - startedAt, LONGEST_REST_MS));
    rests.delete(restaurantId);
  };

  return async (restaurantId, kind) => {
    const queue = `${kind} ${restaurantId}`;
    const lock = locks.get(queue) ?? new Mutex();
    locks.set(queue, lock);
    const unlock = await lock.acquire();
    if (holdsThread) await waitForSlice(restaurantId);
    const startedAt = performance.now();
    let hasEnded = false;

    return () => {
      if (hasEnded) return;
      hasEnded = true;
      const overran = holdsThread && performance.now() - startedAt > SLICE_MS;
      if (overran && !rests.has(restaurantId)) rests.set(restaurantId, rest(restaurantId, startedAt));
      unlock();
      if (!lock.isLocked()) locks.delete(queue);
    };
  };
};

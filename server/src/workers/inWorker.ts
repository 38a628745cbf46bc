import { Refusal } from '@pos/domain/refusal';
import { Mutex } from 'async-mutex';
import type { Pool, PoolName } from './createPool';
import type { Job, JobName } from './jobs';

export const JOBS_WAITING_AT_MOST = 30;
const RETRY_AFTER_SECONDS = 5;

const DOWNLOADS: readonly JobName[] = ['receiptPdf', 'reportPdf', 'reportXlsx'];

/** The whole process shares these, since it has one set of cores. Each is loaded on first use. */
const pools = new Map<PoolName, Promise<Pool>>();
const queues = new Map<string, { turn: Mutex; length: number }>();

const run = async (name: JobName, args: unknown[]): Promise<unknown> => {
  const poolName = DOWNLOADS.includes(name) ? 'downloads' : 'service';
  const pool = pools.get(poolName) ?? import('./createPool').then(({ createPool }) => createPool(poolName));
  pools.set(poolName, pool);
  const outcome = await (await pool).run({ name, args });
  if ('refused' in outcome) throw new Refusal(outcome.refused.code, outcome.refused.detail);
  return outcome.result;
};

/**
 * Runs one of `JOBS` off the main thread. `owner` is the restaurant's id, or a name for the server's own work.
 * One owner's jobs run one at a time, so that nobody can take every worker. Never call this inside a transaction.
 */
export const inWorker = async <N extends JobName>(
  owner: string,
  name: N,
  ...args: Parameters<Job<N>>
): Promise<Awaited<ReturnType<Job<N>>>> => {
  const queue = queues.get(owner) ?? { turn: new Mutex(), length: 0 };
  if (queue.length >= JOBS_WAITING_AT_MOST) throw new Refusal('too_many_requests', { retryAfterSeconds: RETRY_AFTER_SECONDS });
  queues.set(owner, queue);
  queue.length += 1;
  try {
    return (await queue.turn.runExclusive(() => run(name, args))) as Awaited<ReturnType<Job<N>>>;
  } finally {
    queue.length -= 1;
    if (queue.length === 0) queues.delete(owner);
  }
};

/** The owner of the jobs that feed a restaurant's live screens, which must not wait behind its exports. */
export const screensOf = (restaurantId: string): string => `screens of ${restaurantId}`;

/** Ends the workers, and fails the jobs that are left: at a shutdown, their callers have gone. A later job starts new workers. */
export const closeWorkers = async (): Promise<void> => {
  const closing = [...pools.values()];
  pools.clear();
  for (const { turn } of queues.values()) turn.cancel();
  await Promise.all(closing.map(async pool => (await pool).destroy()));
};

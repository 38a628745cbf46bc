import { Piscina } from 'piscina';
import type { Task, TaskOutcome } from './worker';

export type Pool = Piscina<Task, TaskOutcome>;

const POOLS = {
  /** Two, so that one restaurant's long job leaves a worker for the others, and both fit a small machine's memory. */
  service: { maxThreads: 2, concurrentTasksPerWorker: 1 },
  /** Downloads have a thread of their own, so that screens and printers never wait for them. PDFs take turns on it, a few rows each. */
  downloads: { maxThreads: 1, concurrentTasksPerWorker: 8 },
};

export type PoolName = keyof typeof POOLS;

const IDLE_MS = 15_000;

export const createPool = (name: PoolName): Pool => {
  const pool: Pool = new Piscina({
    filename: new URL(process.env.BUNDLED_WORKER ?? './workerFromSource.js', import.meta.url).href,
    name: 'runTask',
    minThreads: 0,
    ...POOLS[name],
    idleTimeout: IDLE_MS,
    // Between jobs a worker's timers and connections must go on running.
    atomics: 'disabled',
    recordTiming: false,
    // A job that outgrows this ends its own worker, and not the server.
    resourceLimits: { maxOldGenerationSizeMb: 256, maxYoungGenerationSizeMb: 8 },
  });
  // A worker that fails between jobs is replaced. With no listener, its error would end the server.
  pool.on('error', () => {});
  return pool;
};

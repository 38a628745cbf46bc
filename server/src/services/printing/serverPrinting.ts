import { DAY_MS, isoAfter } from '@pos/domain/time/durations';
import type { Desk } from '../../printing/desk';
import { newlyUnattended, printersOfAllRestaurants } from '../../repositories/printers';
import { queueOf, restaurantsWithJobsBefore } from '../../repositories/printJobs';
import type { Deps } from '../core/deps';
import { removeJobs } from './jobs';
import { noteInQueue, noteState, takePrinterTurn } from './takeTurn';

const BETWEEN_LOOKS_MS = 2000;
const JOBS_KEPT_MS = 2 * DAY_MS;

/** The queue as the server's own process reaches it. */
export const localDesk = (deps: Deps): Desk => ({
  printers: () => printersOfAllRestaurants(deps.db),
  turn: (restaurantId, request, signal) => takePrinterTurn(deps, restaurantId, request, signal),
});

/** A process that has died cannot say so. Its printers' backups take over, and waiters are told. */
export const markUnattended = async (deps: Deps): Promise<void> => {
  for (const { id, restaurantId } of await newlyUnattended(deps.db, deps.now()))
    await noteInQueue(deps, restaurantId, scope => noteState(scope, id, 'unattended'));
};

export const eraseOldJobs = async (deps: Deps, trustedTime: string): Promise<void> => {
  const before = isoAfter(trustedTime, -JOBS_KEPT_MS);
  for (const restaurantId of await restaurantsWithJobsBefore(deps.db, before)) {
    await noteInQueue(deps, restaurantId, async scope => {
      const old = (await queueOf(scope.tx, restaurantId)).filter(job => job.createdAt < before);
      return removeJobs(scope, old);
    });
  }
};

/** Watches every printer's lease, and prints to those that this server may reach. The function that it returns stops both. */
export const startServerPrinting = async (deps: Deps, onError: (error: unknown) => void): Promise<() => Promise<void>> => {
  const { mayDial } = deps.printing;
  // SQLite has one server process, so after a restart it need not wait for its own lease to run out.
  const holderId = deps.location.engine === 'sqlite' ? 'server' : deps.newId();
  const stop =
    mayDial && (await import('../../printing/startPrinting')).startPrinting({ desk: localDesk(deps), mayDial, holderId, onError });
  let looking: Promise<void> | undefined;
  const looks = setInterval(() => {
    looking ??= markUnattended(deps)
      .catch(onError)
      .finally(() => (looking = undefined));
  }, BETWEEN_LOOKS_MS);
  return async () => {
    clearInterval(looks);
    await Promise.all([looking, stop?.()]);
  };
};

import { HOUR_MS, isoAfter, MINUTE_MS } from '@pos/domain/time/durations';
import { deleteOlderThan } from '../repositories/expired';
import { eraseDueAccounts } from './accounts/eraseDueAccounts';
import { SESSION_IDLE_MS } from './core/authenticate';
import type { Deps } from './core/deps';
import { OUTCOMES_KEPT_MS } from './core/storedAnswers';

const FIRST_ROUND_MS = MINUTE_MS;
const BETWEEN_ROUNDS_MS = 10 * MINUTE_MS;

type Chore = (deps: Deps) => Promise<unknown>;

/** Each is safe to run in several processes at once. */
const CHORES: Chore[] = [
  ({ db, now }) => deleteOlderThan(db, 'outcomes', isoAfter(now(), -OUTCOMES_KEPT_MS)),
  ({ db, now }) => deleteOlderThan(db, 'commits', isoAfter(now(), -HOUR_MS)),
  ({ db, now }) => deleteOlderThan(db, 'sessions', isoAfter(now(), -SESSION_IDLE_MS)),
  eraseDueAccounts,
  async ({ location, now }) =>
    location.engine === 'sqlite' && (await import('../db/backups')).keepBackup(location.file, 'daily', now().slice(0, 'YYYY-MM-DD'.length)),
];

/** One round of chores. One that fails is reported, and does not stop the others. */
export const keepHouse = async (deps: Deps, report: (error: unknown) => void): Promise<void> => {
  for (const chore of CHORES) await chore(deps).catch(report);
};

/** Keeps house until the returned function is called, which waits for a round that is under way. */
export const startHousekeeping = (deps: Deps, report: (error: unknown) => void): (() => Promise<void>) => {
  let round = Promise.resolve();
  const next = (): void => {
    round = round.then(() => keepHouse(deps, report));
    timer = setTimeout(next, BETWEEN_ROUNDS_MS);
  };
  let timer = setTimeout(next, FIRST_ROUND_MS);
  return () => {
    clearTimeout(timer);
    return round;
  };
};

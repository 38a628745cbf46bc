import { DAY_MS, HOUR_MS, isoAfter, MINUTE_MS } from '@pos/domain/time/durations';
import { deleteOlderThan } from '../repositories/expired';
import { eraseDueAccounts } from './accounts/eraseDueAccounts';
import { SESSION_IDLE_MS } from './core/authenticate';
import type { Deps } from './core/deps';
import { OUTCOMES_KEPT_MS } from './core/storedAnswers';
import { eraseOldJobs } from './printing/serverPrinting';
import { leaveRoomForOrders, takeDueCopies } from './upkeep/automaticCopies';
import { advanceTrustedTime, storedTimeAheadOfClock } from './upkeep/trustedTime';

const FIRST_ROUND_MS = MINUTE_MS;
const BETWEEN_ROUNDS_MS = 10 * MINUTE_MS;
const BETWEEN_DISK_CHECKS_MS = 2000;

type Report = (error: unknown) => void;

/** Each goes by the trusted time and not by the clock, and is safe to run in several processes at once. */
const ERASURES: ((deps: Deps, trustedTime: string) => Promise<unknown>)[] = [
  ({ db }, time) => deleteOlderThan(db, 'outcomes', isoAfter(time, -OUTCOMES_KEPT_MS)),
  ({ db }, time) => deleteOlderThan(db, 'commits', isoAfter(time, -HOUR_MS)),
  ({ db }, time) => deleteOlderThan(db, 'sessions', isoAfter(time, -SESSION_IDLE_MS)),
  ({ db }, time) => deleteOlderThan(db, 'approvals', time),
  ({ db }, time) => deleteOlderThan(db, 'ticket_prints', isoAfter(time, -2 * DAY_MS)),
  eraseOldJobs,
  eraseDueAccounts,
];

const checkClock = async (deps: Deps): Promise<void> => {
  const stored = await storedTimeAheadOfClock(deps);
  if (stored) throw new Error(`The clock says ${deps.now()}, but the data was written as late as ${stored}. Check the date and time.`);
};

/** One round of chores. One that fails is reported, and does not stop the others. */
export const keepHouse = async (deps: Deps, report: Report): Promise<void> => {
  await checkClock(deps).catch(report);
  const trustedTime = await advanceTrustedTime(deps).catch(report);
  if (trustedTime) for (const erase of ERASURES) await erase(deps, trustedTime).catch(report);
  await takeDueCopies(deps).catch(report);
  if (deps.isDiskLow()) report(new Error('The disk that holds DATA_DIR is nearly full. Free some space.'));
};

/** Keeps house until the returned function is called, which waits for a round that is under way. */
export const startHousekeeping = (deps: Deps, report: Report): (() => Promise<void>) => {
  deps.upkeep.lastClockReading = deps.now();
  let round = checkClock(deps).catch(report);
  const next = (): void => {
    round = round.then(() => keepHouse(deps, report)).catch(report);
    timer = setTimeout(next, BETWEEN_ROUNDS_MS);
  };
  let timer = setTimeout(next, FIRST_ROUND_MS);
  const diskChecks = setInterval(() => {
    try {
      leaveRoomForOrders(deps);
    } catch (error) {
      report(error);
    }
  }, BETWEEN_DISK_CHECKS_MS);
  return () => {
    clearTimeout(timer);
    clearInterval(diskChecks);
    return round;
  };
};

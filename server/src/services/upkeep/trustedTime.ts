import { HOUR_MS, isoAfter } from '@pos/domain/time/durations';
import { lastChangeAt, readFact, writeFact } from '../../repositories/upkeep';
import type { Deps } from '../core/deps';

/** With a round every 10 minutes, an hour of running makes up for a day switched off. */
export const GAIN_A_ROUND_MS = 4 * HOUR_MS;
const FAR_BEHIND_MS = HOUR_MS;

const earliest = (...times: string[]): string => times.reduce((a, b) => (a < b ? a : b));

/** The time, or that of the last round of housekeeping if it was earlier. A clock that jumps ahead for a moment does not move it. */
export const steadyNow = ({ now, upkeep }: Deps): string => {
  const reading = now();
  return earliest(reading, upkeep.lastClockReading ?? reading);
};

/**
 * The time by which things are erased, read once in each round of housekeeping. It is never later than the round before
 * read the clock, so one wrong reading changes nothing. It gains only so much in a round, so a clock that stays wrong
 * for hours does little harm either.
 */
export const advanceTrustedTime = async ({ db, now, upkeep }: Deps): Promise<string> => {
  const reading = now();
  const stored = (await readFact(db, 'trustedTime')) ?? earliest(reading, (await lastChangeAt(db)) ?? reading);
  const trusted = earliest(reading, upkeep.lastClockReading ?? stored, isoAfter(stored, GAIN_A_ROUND_MS));
  upkeep.lastClockReading = reading;
  // A full disk must not stop the deletions that would make room.
  if (trusted >= stored) await writeFact(db, 'trustedTime', trusted).catch(() => {});
  return trusted;
};

/** The newest time in the database, if the clock is far behind it. */
export const storedTimeAheadOfClock = async ({ db, now }: Deps): Promise<string | null> => {
  const times = [await readFact(db, 'trustedTime'), await lastChangeAt(db)].filter(time => time !== undefined);
  const newest = times.sort().at(-1);
  return newest && newest > isoAfter(now(), FAR_BEHIND_MS) ? newest : null;
};

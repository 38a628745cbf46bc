import { Refusal } from '@pos/domain/refusal';
import { DAY_MS, HOUR_MS, isoAfter } from '@pos/domain/time/durations';
import type { Account } from '../../repositories/accounts';
import { deleteGuesses, deleteGuessesBefore, findGuesses, lockGuesses, saveGuesses, type FailedGuesses } from '../../repositories/guesses';
import { digestOf } from '../core/authenticate';
import type { Deps } from '../core/deps';

const FREE_GUESSES = 10;
const FIRST_WAIT_MS = 30_000;
const LONGEST_WAIT_MS = HOUR_MS;
const REMEMBERED_MS = DAY_MS;

export type Caller = Deps & { address: string };

export const secretOf = (kind: 'password' | 'joinCode' | 'pin' | 'anyPin', whose: string): string => digestOf(`${kind} ${whose}`);

export const refuseFor = (waitMs: number, { lastAt }: FailedGuesses, now: string): void => {
  const leftMs = Date.parse(lastAt) + waitMs - Date.parse(now);
  if (leftMs > 0) throw new Refusal('too_many_requests', { retryAfterSeconds: Math.ceil(leftMs / 1000) });
};

/** After the free guesses, each wrong one doubles the wait. */
export const refuseIfWaiting = (failed: FailedGuesses | undefined, now: string): void => {
  if (failed && failed.count >= FREE_GUESSES)
    refuseFor(Math.min(FIRST_WAIT_MS * 2 ** (failed.count - FREE_GUESSES), LONGEST_WAIT_MS), failed, now);
};

export const forgetOldGuesses = ({ db, now }: Deps): Promise<void> => deleteGuessesBefore(db, isoAfter(now(), -REMEMBERED_MS));

/**
 * Tries a guess, which gives something falsy when it is wrong. The verdict is let out only under the count's lock,
 * so guesses made side by side learn no more than guesses made in turn, and right ones never use up the allowance.
 */
export const limitedGuess = async <T>(caller: Caller, secret: string, guess: () => Promise<T>): Promise<T> => {
  const { db, now, address } = caller;
  const guesser = { secret, address };
  await forgetOldGuesses(caller);
  refuseIfWaiting(await findGuesses(db, guesser), now());
  const verdict = await guess();
  await db.transaction().execute(async tx => {
    const failed = await lockGuesses(tx, guesser, now());
    refuseIfWaiting(failed, now());
    await (verdict ? deleteGuesses(tx, secret, address) : saveGuesses(tx, { ...guesser, count: failed.count + 1, lastAt: now() }));
  });
  return verdict;
};

export const isPasswordOf = (caller: Caller, { email, passwordHash }: Account, password: string): Promise<boolean> =>
  limitedGuess(caller, secretOf('password', email), () => caller.verifyPassword(passwordHash, password));

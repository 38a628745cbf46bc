import { Refusal } from '@pos/domain/refusal';
import { MINUTE_MS } from '@pos/domain/time/durations';
import { deleteGuesses, lockGuesses, saveGuesses } from '../../repositories/guesses';
import type { PinHolder } from '../../repositories/pins';
import { forgetOldGuesses, refuseFor, refuseIfWaiting, secretOf } from '../accounts/guessing';
import type { Deps } from '../core/deps';

// A device's bound is wider than one person's guesses can use up, and its wait never grows, so nobody can shut the others out for long.
const DEVICE_FREE_GUESSES = 30;
const DEVICE_WAIT_MS = 30_000;
const DEVICE_QUIET_MS = 15 * MINUTE_MS;

/**
 * The one check of a PIN, for a sign-in and an approval alike. `source` is the shared device, or else the user whose phone asks.
 * A guess counts as wrong before it is hashed, so that many at once get no more tries than one after another.
 */
export const checkPin = async (deps: Deps, { membershipId, pinHash }: PinHolder, pin: string, source: string): Promise<void> => {
  const { db, now } = deps;
  const person = { secret: secretOf('pin', membershipId), address: '' };
  const device = { secret: secretOf('anyPin', source), address: '' };
  await forgetOldGuesses(deps);
  const { lastWrongAt, ownGuesses } = await db.transaction().execute(async tx => {
    const ofPerson = await lockGuesses(tx, person, now());
    const ofDevice = await lockGuesses(tx, device, now());
    const deviceCount = Date.parse(now()) - Date.parse(ofDevice.lastAt) > DEVICE_QUIET_MS ? 0 : ofDevice.count;
    refuseIfWaiting(ofPerson, now());
    if (deviceCount >= DEVICE_FREE_GUESSES) refuseFor(DEVICE_WAIT_MS, ofDevice, now());
    await saveGuesses(tx, { ...person, count: ofPerson.count + 1, lastAt: now() });
    await saveGuesses(tx, { ...device, count: deviceCount + 1, lastAt: now() });
    return { lastWrongAt: ofDevice.lastAt, ownGuesses: ofPerson.count + 1 };
  });
  if (!(await deps.verifyPassword(pinHash, pin))) throw new Refusal('wrong_pin');
  await db.transaction().execute(async tx => {
    await deleteGuesses(tx, person.secret);
    const { count } = await lockGuesses(tx, device, now());
    // This person's earlier tries were slips. A busy evening's slips must not add up to a wait for everyone.
    await saveGuesses(tx, { ...device, count: Math.max(0, count - ownGuesses), lastAt: lastWrongAt });
  });
};

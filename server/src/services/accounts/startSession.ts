import type { OutputOf } from '@pos/domain/api/endpoints';
import { Refusal } from '@pos/domain/refusal';
import { lockUser, type Account } from '../../repositories/accounts';
import { insertSession } from '../../repositories/sessions';
import { digestOf } from '../core/authenticate';
import type { Deps } from '../core/deps';
import { noteForUser } from './noteForUser';

export const TOKEN_BYTES = 32;

/** Issues a token, and notes the sign-in in each of the user's restaurants. */
export const startSession = (
  { db, now, newId, newToken }: Deps,
  { id, email, displayName, passwordHash }: Account
): Promise<OutputOf<'signIn'>> =>
  db.transaction().execute(async tx => {
    // The password was checked outside the lock, and may have been changed since.
    if ((await lockUser(tx, id)).passwordHash !== passwordHash) throw new Refusal('wrong_password');
    const token = newToken(TOKEN_BYTES);
    await insertSession(tx, { tokenHash: digestOf(token), userId: id, lastUsedAt: now() });
    await noteForUser({ tx, userId: id, now: now(), newId }, 'user.signed_in');
    return { token, user: { id, email, displayName } };
  });

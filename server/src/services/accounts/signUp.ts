import type { OutputOf } from '@pos/domain/api/endpoints';
import { LIMITS } from '@pos/domain/limits';
import { Refusal } from '@pos/domain/refusal';
import type { Db } from '../../db/database';
import { findUserByEmail, insertUser, type Account } from '../../repositories/accounts';
import { findOutcome } from '../../repositories/outcomes';
import { publicCall } from '../core/accountCalls';
import { success, type UseCase } from '../core/call';
import { once } from '../core/once';
import { requireOpenToNewcomers } from '../restaurants/newcomers';
import { acceptInvitation } from './acceptInvitation';
import { isPasswordOf, type Caller } from './guessing';
import { startSession } from './startSession';

/** No token is stored, so a repeat of the key that made the account gets a new one, and needs the password like a sign-in. */
const signUpAgain = async (caller: Caller, account: Account, password: string, key?: string): Promise<OutputOf<'signUp'>> => {
  const isRepeat = key && (await findOutcome(caller.db, { scope: '', userId: account.id, key }));
  if (!isRepeat || !(await isPasswordOf(caller, account, password))) throw new Refusal('email_taken');
  return startSession(caller, account);
};

export const signUp: UseCase = (deps, call, endpoint) =>
  publicCall<'signUp'>(async context => {
    const { email, password, joinCode, displayName = email.replace(/@.*/, '').slice(0, LIMITS.nameLength) } = context.input;
    const existing = await findUserByEmail(context.db, email);
    if (existing) return signUpAgain(context, existing, password, call.idempotencyKey);
    if (!joinCode) await requireOpenToNewcomers(context, context.db);

    const passwordHash = await context.hashPassword(password);
    const account = { id: context.newId(), email, displayName, passwordHash, createdAt: context.now(), deletionDueAt: null };
    const createAccount = async (tx: Db): Promise<void> => {
      if (!(await insertUser(tx, account))) throw new Refusal('email_taken');
      await once({ tx, call, scope: '', userId: account.id, now: account.createdAt }, async () => success(endpoint, {}));
    };
    await (joinCode ? acceptInvitation(context, account, joinCode, createAccount) : context.db.transaction().execute(createAccount));
    return startSession(context, account);
  })(deps, call, endpoint);

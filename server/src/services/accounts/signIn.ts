import { Refusal } from '@pos/domain/refusal';
import { findUserByEmail } from '../../repositories/accounts';
import { deleteSession } from '../../repositories/sessions';
import { publicCall, userCall } from '../core/accountCalls';
import { isDue } from './deletion';
import { isPasswordOf } from './guessing';
import { startSession } from './startSession';

export const signIn = publicCall<'signIn'>(async context => {
  const account = await findUserByEmail(context.db, context.input.email);
  if (!account || isDue(account, context.now())) throw new Refusal('unknown_email');
  if (!(await isPasswordOf(context, account, context.input.password))) throw new Refusal('wrong_password');
  return startSession(context, account);
});

export const signOut = userCall<'signOut'>(async ({ db, bus, userId, tokenHash }) => {
  await deleteSession(db, tokenHash);
  bus.pass({ recheckUserId: userId });
  return {};
});

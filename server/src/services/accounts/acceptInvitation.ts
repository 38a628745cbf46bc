import { membershipRecord, type Membership } from '@pos/domain/records/people';
import { found, Refusal } from '@pos/domain/refusal';
import type { Db } from '../../db/database';
import { getAccount, type Account } from '../../repositories/accounts';
import { membershipsByEmail, updateMembership, type MembershipRow } from '../../repositories/memberships';
import { findRole } from '../../repositories/roles';
import { userCall } from '../core/accountCalls';
import { underRestaurantLock } from '../core/restaurantWrite';
import { isOpenInvitation, joinCodeHashOf } from '../staff/joinCodes';
import { memberChange } from '../staff/staffRules';
import { limitedGuess, secretOf, type Caller } from './guessing';

/** Makes a user a member. `createAccount` runs in the same transaction, so that a wrong code leaves no account behind. */
export const acceptInvitation = async (
  caller: Caller,
  user: Account,
  joinCode: string,
  createAccount?: (tx: Db) => Promise<void>
): Promise<Membership> => {
  const codeHash = joinCodeHashOf(user.email, joinCode);
  // A code that this very user has used still matches, so that a repeat after a lost answer succeeds.
  const matches = (row: MembershipRow): boolean =>
    row.joinCodeHash === codeHash && (isOpenInvitation(row, caller.now()) || (row.status === 'active' && row.userId === user.id));
  const findMatch = async (db: Db): Promise<MembershipRow | undefined> => (await membershipsByEmail(db, user.email)).find(matches);

  const guessed = await limitedGuess(caller, secretOf('joinCode', user.email), () => findMatch(caller.db));
  if (!guessed) throw new Refusal('bad_join_code');

  return underRestaurantLock(caller, guessed.restaurantId, async ({ tx, restaurant }, record) => {
    const invitation = await findMatch(tx);
    if (invitation?.id !== guessed.id) throw new Refusal('bad_join_code');
    const joined = { userId: user.id, status: 'active', joinCodeExpiresAt: null } as const;
    if (invitation.status === 'invited') {
      await createAccount?.(tx);
      await updateMembership(tx, invitation.id, joined);
      const role = found(await findRole(tx, restaurant.id, invitation.roleId));
      await record(
        { userId: user.id },
        memberChange('member.joined', { ...invitation, displayName: user.displayName }, { role: role.name })
      );
    }
    return membershipRecord.parse({ ...invitation, ...joined });
  });
};

export const joinRestaurant = userCall<'joinRestaurant'>(async context =>
  acceptInvitation(context, await getAccount(context.db, context.userId), context.input.joinCode)
);

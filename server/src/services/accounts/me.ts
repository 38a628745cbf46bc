import { getAccount } from '../../repositories/accounts';
import { activeMembershipsOf, membershipsByEmail, restaurantsThatDeactivated } from '../../repositories/memberships';
import { userCall } from '../core/accountCalls';
import { isOpenInvitation } from '../staff/joinCodes';

export const me = userCall<'me'>(async ({ db, userId, now }) => {
  const { id, email, displayName, deletionDueAt } = await getAccount(db, userId);
  return {
    user: { id, email, displayName },
    memberships: await activeMembershipsOf(db, userId),
    invitationWaiting: (await membershipsByEmail(db, email)).some(row => isOpenInvitation(row, now())),
    deactivatedBy: (await restaurantsThatDeactivated(db, userId)).map(({ name }) => name),
    deletionDueAt,
  };
});

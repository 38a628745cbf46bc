import { getUser } from '../../repositories/accounts';
import { activeMembershipsOf, membershipsByEmail, restaurantsThatDeactivated } from '../../repositories/memberships';
import { userCall } from '../core/accountCalls';
import { isOpenInvitation } from '../staff/joinCodes';

export const me = userCall<'me'>(async ({ db, userId, restaurantId, now }) => {
  const { id, email, displayName, deletionDueAt } = await getUser(db, userId);
  const user = { id, email, displayName };
  const memberships = await activeMembershipsOf(db, userId);
  // A PIN tells nothing of the account, or of the person's other restaurants.
  if (restaurantId || !email) {
    const here = memberships.filter(membership => membership.restaurantId === restaurantId);
    return { user, memberships: here, invitationWaiting: false, deactivatedBy: [], deletionDueAt: null };
  }
  return {
    user,
    memberships,
    invitationWaiting: (await membershipsByEmail(db, email)).some(row => isOpenInvitation(row, now())),
    deactivatedBy: (await restaurantsThatDeactivated(db, userId)).map(({ name }) => name),
    deletionDueAt,
  };
});

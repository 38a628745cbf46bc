import { changesTo } from '@pos/domain/api/edits';
import { LIMITS } from '@pos/domain/limits';
import type { Membership } from '@pos/domain/records/people';
import { Refusal } from '@pos/domain/refusal';
import { deleteMembership, insertMembership, staffOf } from '../../repositories/memberships';
import { restaurantWrite } from '../core/restaurantWrite';
import { joinCodeWrite } from './joinCodeWrite';
import { manageableInvitation, manageableRole, memberChange, requireFreeEmail } from './staffRules';

export const inviteMember = joinCodeWrite<'inviteMember'>(async context => {
  const { tx, restaurant, input, now, newId } = context;
  const role = await manageableRole(context, input.roleId);
  const membership: Membership = { ...input, id: newId(), restaurantId: restaurant.id, userId: null, status: 'invited', createdAt: now };
  const invitation = { ...membership, displayName: null, joinCodeExpiresAt: null };
  await requireFreeEmail(context, invitation);
  const staff = await staffOf(tx, restaurant.id);
  if (staff.length >= LIMITS.staff) throw new Refusal('too_many_staff', { params: { max: LIMITS.staff } });
  if (staff.filter(({ status }) => status === 'invited').length >= LIMITS.invitations)
    throw new Refusal('too_many_invitations', { params: { max: LIMITS.invitations } });
  await insertMembership(tx, membership);
  return { invitation, ...memberChange('member.invited', invitation, { role: role.name }) };
});

export const reissueInvitation = joinCodeWrite<'reissueInvitation'>(async context => {
  const before = await manageableInvitation(context, context.input.id);
  const invitation = { ...before, email: changesTo(before, context.input).email ?? before.email };
  if (invitation.email === before.email) return { invitation, ...memberChange('invitation.reissued', invitation) };
  await requireFreeEmail(context, invitation);
  return { invitation, ...memberChange('invitation.readdressed', invitation, { formerEmail: before.email }) };
});

export const withdrawInvitation = restaurantWrite<'withdrawInvitation'>(async context => {
  const invitation = await manageableInvitation(context, context.input.id);
  await deleteMembership(context.tx, invitation.id);
  return { result: {}, ...memberChange('invitation.withdrawn', invitation) };
});

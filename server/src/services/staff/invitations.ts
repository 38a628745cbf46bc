import { changesTo } from '@pos/domain/api/edits';
import { LIMITS } from '@pos/domain/limits';
import type { Membership, Role, StaffMember } from '@pos/domain/records/people';
import { found, Refusal } from '@pos/domain/refusal';
import { insertUser } from '../../repositories/accounts';
import { deleteMembership, insertMembership, staffOf } from '../../repositories/memberships';
import type { UseCase } from '../core/call';
import { restaurantWrite, type WriteContext } from '../core/restaurantWrite';
import { joinCodeWrite } from './joinCodeWrite';
import { withHashedPin, type StoredPin } from './pins';
import { manageableInvitation, manageableRole, memberChange, requireFreeEmail, requireFreeName } from './staffRules';

/** What an invitation and a member with no email start from. */
const newMember = async (context: WriteContext<'inviteMember'>): Promise<{ membership: Membership; role: Role; staff: StaffMember[] }> => {
  const { tx, restaurant, input, now, newId } = context;
  const role = await manageableRole(context, input.roleId);
  const staff = await staffOf(tx, restaurant.id);
  if (staff.length >= LIMITS.staff) throw new Refusal('too_many_staff', { params: { max: LIMITS.staff } });
  const known = { restaurantId: restaurant.id, email: input.email ?? null, roleId: role.id, createdAt: now };
  return { membership: { ...known, id: newId(), userId: null, status: 'invited' }, role, staff };
};

const inviteByEmail = (pin: StoredPin): UseCase =>
  joinCodeWrite<'inviteMember'>(async context => {
    const { membership, role, staff } = await newMember(context);
    const invitation = { ...membership, displayName: null, joinCodeExpiresAt: null, hasPin: pin.pinHash !== null };
    await requireFreeEmail(context, invitation);
    if (staff.filter(({ status }) => status === 'invited').length >= LIMITS.invitations)
      throw new Refusal('too_many_invitations', { params: { max: LIMITS.invitations } });
    await insertMembership(context.tx, { ...membership, ...pin });
    return { invitation, ...memberChange('member.invited', invitation, { role: role.name }) };
  });

/** They are a user like any other, so that orders and the log name them, but one that no email or password opens. */
const addWithPin = (pin: StoredPin): UseCase =>
  restaurantWrite<'inviteMember'>(async context => {
    const { tx, input, now, newId } = context;
    const { membership, role } = await newMember(context);
    const displayName = found(input.displayName);
    const joined = { ...membership, userId: newId(), status: 'active' } as const;
    const member = { ...joined, displayName, joinCodeExpiresAt: null, hasPin: true };
    await requireFreeName(context, member);
    await insertUser(tx, { id: joined.userId, email: null, displayName, passwordHash: '', createdAt: now, deletionDueAt: null });
    await insertMembership(tx, { ...joined, ...pin });
    return { result: member, ...memberChange('member.added', member, { role: role.name }) };
  });

export const inviteMember = withHashedPin((pin, { email }) => (email === undefined ? addWithPin(pin) : inviteByEmail(pin)));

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

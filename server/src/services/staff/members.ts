import { changesTo } from '@pos/domain/api/edits';
import { invalidField, Refusal } from '@pos/domain/refusal';
import { updateAccount } from '../../repositories/accounts';
import { activeMembershipsOf, staffOf, updateMembership } from '../../repositories/memberships';
import { deletePinSessionsOf, deleteSessionsOf } from '../../repositories/sessions';
import { restaurantRead } from '../core/restaurantRead';
import { restaurantWrite } from '../core/restaurantWrite';
import { manageableMember, manageableRole, memberChange, requireFreeName } from './staffRules';

export const updateMember = restaurantWrite<'updateMember'>(async context => {
  const { person, role: formerRole } = await manageableMember(context, context.input.id);
  const { roleId = person.roleId, status = person.status, displayName = person.displayName } = changesTo(person, context.input);
  const role = await manageableRole(context, roleId);
  if (status === 'active' && !person.userId) throw new Refusal('not_joined');
  const result = { ...person, roleId, status, displayName };
  const isRenamed = displayName !== person.displayName;
  if (isRenamed) {
    if (person.email || !person.userId || !displayName) throw invalidField('displayName', { code: 'has_account' });
    await requireFreeName(context, result);
    await updateAccount(context.tx, person.userId, { displayName });
  }
  if (roleId === person.roleId && status === person.status)
    return isRenamed ? { result, ...memberChange('member.renamed', result, { formerName: person.displayName }) } : { result };

  await updateMembership(context.tx, person.id, { roleId, status });
  if (person.userId && status === 'deactivated') await deletePinSessionsOf(context.tx, person.restaurantId, person.userId);
  // One restaurant may not sign a person out of another, so their tokens end only with their last one.
  if (person.userId && person.status === 'active' && (await activeMembershipsOf(context.tx, person.userId)).length === 0)
    await deleteSessionsOf(context.tx, person.userId);
  const action = status === person.status ? 'member.role_changed' : status === 'active' ? 'member.reactivated' : 'member.deactivated';
  return { result, ...memberChange(action, result, { role: role.name, formerRole: formerRole.name }) };
});

export const listMembers = restaurantRead<'listMembers'>(({ db, restaurant }) => staffOf(db, restaurant.id));

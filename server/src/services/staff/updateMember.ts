import { changesTo } from '@pos/domain/api/edits';
import { Refusal } from '@pos/domain/refusal';
import { activeMembershipsOf, updateMembership } from '../../repositories/memberships';
import { deleteSessionsOf } from '../../repositories/sessions';
import { restaurantWrite } from '../core/restaurantWrite';
import { manageableMember, manageableRole, memberChange } from './staffRules';

export const updateMember = restaurantWrite<'updateMember'>(async context => {
  const { person, role: formerRole } = await manageableMember(context, context.input.id);
  const { roleId = person.roleId, status = person.status } = changesTo(person, context.input);
  const role = await manageableRole(context, roleId);
  if (status === 'active' && !person.userId) throw new Refusal('not_joined');
  if (roleId === person.roleId && status === person.status) return { result: person };

  await updateMembership(context.tx, person.id, { roleId, status });
  // One restaurant may not sign a person out of another, so their tokens end only with their last one.
  if (person.userId && person.status === 'active' && (await activeMembershipsOf(context.tx, person.userId)).length === 0)
    await deleteSessionsOf(context.tx, person.userId);
  const action = status === person.status ? 'member.role_changed' : status === 'active' ? 'member.reactivated' : 'member.deactivated';
  return { result: { ...person, roleId, status }, ...memberChange(action, person, { role: role.name, formerRole: formerRole.name }) };
});

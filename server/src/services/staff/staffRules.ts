import { mayManage, type Grants } from '@pos/domain/access/permissions';
import type { Activity, ActivityAction } from '@pos/domain/records/activity';
import { isSameName } from '@pos/domain/input/names';
import { nameOfMember, type Role, type StaffMember } from '@pos/domain/records/people';
import { found, invalidField, Refusal } from '@pos/domain/refusal';
import { staffOf } from '../../repositories/memberships';
import { findRole, rolesOf } from '../../repositories/roles';
import type { Effect, WriteScope } from '../core/restaurantWrite';

type StaffScope = WriteScope & { member: Grants };

export const requireManageable = ({ member }: StaffScope, role: Role): Role => {
  if (!mayManage(member, role)) throw new Refusal('forbidden');
  return role;
};

export const manageableRole = async (scope: StaffScope, id: string): Promise<Role> =>
  requireManageable(scope, found(await findRole(scope.tx, scope.restaurant.id, id)));

export const manageableMember = async (scope: StaffScope, id: string): Promise<{ person: StaffMember; role: Role }> => {
  const person = found((await staffOf(scope.tx, scope.restaurant.id)).find(member => member.id === id));
  return { person, role: await manageableRole(scope, person.roleId) };
};

export const manageableInvitation = async (scope: StaffScope, id: string): Promise<StaffMember> => {
  const { person } = await manageableMember(scope, id);
  if (person.userId) throw new Refusal('already_joined');
  return person;
};

export const requireFreeEmail = async ({ tx, restaurant }: WriteScope, { id, email }: StaffMember): Promise<void> => {
  if ((await staffOf(tx, restaurant.id)).some(other => other.id !== id && other.email === email)) throw new Refusal('email_taken');
};

/** On a shared device a name is all that tells two people apart. */
export const requireFreeName = async ({ tx, restaurant }: WriteScope, person: StaffMember): Promise<void> => {
  const others = (await staffOf(tx, restaurant.id)).filter(({ id, status }) => id !== person.id && status === 'active');
  if (others.some(other => isSameName(nameOfMember(other), nameOfMember(person))))
    throw invalidField('displayName', { code: 'name_taken' });
};

export const requireFreeRoleName = async ({ tx, restaurant }: WriteScope, { id, name }: Role): Promise<void> => {
  const twin = (await rolesOf(tx, restaurant.id)).find(other => other.id !== id && other.name.toLowerCase() === name.toLowerCase());
  if (twin) throw new Refusal('role_name_taken', { params: { name: twin.name } });
};

export const staleAfter = (activity: Activity): Effect => ({ activity, events: [{ type: 'snapshot.stale' }] });

export const roleChange = (action: ActivityAction, { id, name }: Role, detail: Activity['detail'] = {}): Effect =>
  staleAfter({ action, targetType: 'role', targetId: id, detail: { name, ...detail } });

/** The email is always in the detail, since erasure finds a person's entries by it. */
export const memberChange = (
  action: ActivityAction,
  { id, email, displayName }: Pick<StaffMember, 'id' | 'email' | 'displayName'>,
  detail: Activity['detail'] = {}
): Effect =>
  staleAfter({
    action,
    targetType: 'membership',
    targetId: id,
    detail: { member: nameOfMember({ displayName, email }), email, ...detail },
  });

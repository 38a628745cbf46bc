import { PERMISSIONS } from '@pos/domain/access/permissions';
import { changesTo, withSetChanges } from '@pos/domain/api/edits';
import { LIMITS } from '@pos/domain/limits';
import type { Role } from '@pos/domain/records/people';
import { found, Refusal } from '@pos/domain/refusal';
import { byName } from '@pos/domain/sorting';
import { moveHolders, staffOf } from '../../repositories/memberships';
import { deleteRoleRow, insertRoles, rolesOf, saveRole } from '../../repositories/roles';
import { restaurantRead } from '../core/restaurantRead';
import { restaurantWrite } from '../core/restaurantWrite';
import { manageableRole, requireFreeRoleName, requireManageable, roleChange } from './staffRules';

export const listRoles = restaurantRead<'listRoles'>(async ({ db, restaurant }) =>
  (await rolesOf(db, restaurant.id)).sort(
    (a, b) => Number(b.isOwner) - Number(a.isOwner) || b.permissions.length - a.permissions.length || byName(a, b)
  )
);

export const createRole = restaurantWrite<'createRole'>(async context => {
  const role = requireManageable(context, { ...context.input, id: context.newId(), restaurantId: context.restaurant.id, isOwner: false });
  await requireFreeRoleName(context, role);
  if ((await rolesOf(context.tx, role.restaurantId)).length >= LIMITS.roles)
    throw new Refusal('too_many_roles', { params: { max: LIMITS.roles } });
  await insertRoles(context.tx, [role]);
  return { result: role, ...roleChange('role.created', role, { granted: role.permissions.join() }) };
});

const onlyIn = (role: Role, other: Role): string => role.permissions.filter(permission => !other.permissions.includes(permission)).join();

export const updateRole = restaurantWrite<'updateRole'>(async context => {
  const before = await manageableRole(context, context.input.id);
  const { grant = [], revoke = [], permissions = before.permissions, ...changes } = changesTo(before, context.input);
  const held = withSetChanges(permissions, { added: grant, removed: revoke });
  const role = requireManageable(context, {
    ...before,
    ...changes,
    permissions: PERMISSIONS.filter(permission => held.includes(permission)),
  });
  const detail = {
    formerName: role.name === before.name ? null : before.name,
    granted: onlyIn(role, before),
    revoked: onlyIn(before, role),
  };
  if (!Object.values(detail).some(Boolean)) return { result: before };

  await requireFreeRoleName(context, role);
  await saveRole(context.tx, role);
  return { result: role, ...roleChange('role.updated', role, detail) };
});

export const deleteRole = restaurantWrite<'deleteRole'>(async context => {
  const { tx, restaurant } = context;
  const role = await manageableRole(context, context.input.id);
  if ((await staffOf(tx, restaurant.id)).some(member => member.roleId === role.id)) throw new Refusal('role_in_use');
  // Only erased accounts are left, which can never be reactivated. They need some role, and the Owner's always exists.
  await moveHolders(tx, role, found((await rolesOf(tx, restaurant.id)).find(other => other.isOwner)).id);
  await deleteRoleRow(tx, role.id);
  return { result: {}, ...roleChange('role.deleted', role) };
});

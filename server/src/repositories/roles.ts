import { withOwnersPermissions } from '@pos/domain/access/permissions';
import type { Role } from '@pos/domain/records/people';
import type { Db } from '../db/database';
import { insertRows } from './writeRows';

export const rolesOf = async (db: Db, restaurantId: string): Promise<Role[]> =>
  (await db.selectFrom('roles').selectAll().where('restaurantId', '=', restaurantId).execute()).map(withOwnersPermissions);

export const findRole = async (db: Db, restaurantId: string, id: string): Promise<Role | undefined> =>
  (await rolesOf(db, restaurantId)).find(role => role.id === id);

export const saveRole = async (db: Db, { id, name, permissions }: Role): Promise<void> => {
  await db
    .updateTable('roles')
    .set({ name, permissions: JSON.stringify(permissions) })
    .where('id', '=', id)
    .execute();
};

export const deleteRoleRow = async (db: Db, id: string): Promise<void> => {
  await db.deleteFrom('roles').where('id', '=', id).execute();
};

export const insertRoles = async (db: Db, roles: readonly Role[]): Promise<void> => {
  const rows = roles.map(role => ({ ...role, permissions: JSON.stringify(role.isOwner ? [] : role.permissions) }));
  await insertRows(db, 'roles', rows);
};

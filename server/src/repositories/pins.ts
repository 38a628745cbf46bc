import { withOwnersPermissions, type Grants } from '@pos/domain/access/permissions';
import type { Db, Tables } from '../db/database';
import { insertRows } from './writeRows';

/** An active member who has a PIN. */
export interface PinHolder extends Grants {
  membershipId: string;
  userId: string;
  email: string | null;
  displayName: string;
  pinHash: string;
}

export const pinHoldersOf = async (db: Db, restaurantId: string, membershipId?: string): Promise<PinHolder[]> => {
  const all = db
    .selectFrom('memberships')
    .innerJoin('users', 'users.id', 'memberships.userId')
    .innerJoin('roles', 'roles.id', 'memberships.roleId')
    .select(['memberships.id as membershipId', 'userId', 'users.email', 'displayName', 'pinHash', 'permissions', 'isOwner'])
    .where('memberships.restaurantId', '=', restaurantId)
    .where('status', '=', 'active')
    .where('pinHash', 'is not', null)
    .$castTo<PinHolder>();
  return (await (membershipId ? all.where('memberships.id', '=', membershipId) : all).execute()).map(withOwnersPermissions);
};

export const findPinHolder = async (db: Db, restaurantId: string, membershipId: string): Promise<PinHolder | undefined> =>
  (await pinHoldersOf(db, restaurantId, membershipId))[0];

export const insertApproval = (db: Db, approval: Tables['approvals']): Promise<void> => insertRows(db, 'approvals', [approval]);

/** Removes it, unless the transaction is rolled back. */
export const takeApproval = (db: Db, tokenHash: string): Promise<Tables['approvals'] | undefined> =>
  db.deleteFrom('approvals').where('tokenHash', '=', tokenHash).returningAll().executeTakeFirst();

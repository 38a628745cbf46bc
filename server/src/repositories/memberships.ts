import type { OutputOf } from '@pos/domain/api/endpoints';
import type { Membership, StaffMember } from '@pos/domain/records/people';
import type { Db, Tables } from '../db/database';
import { insertRows } from './writeRows';

export type MembershipRow = Tables['memberships'];

/** Starts what stands in for an erased email. No address holds a colon, so nobody can sign in with it or be invited by it. */
export const ERASED = 'erased:';

/** Without erased accounts, which remain only for history's sake. */
export const staffOf = async (db: Db, restaurantId: string): Promise<StaffMember[]> => {
  const rows = await db
    .selectFrom('memberships')
    .leftJoin('users', 'users.id', 'memberships.userId')
    .select([
      'memberships.id',
      'restaurantId',
      'userId',
      'memberships.email',
      'roleId',
      'status',
      'memberships.createdAt',
      'displayName',
      'joinCodeExpiresAt',
      'pinHash',
    ])
    .where('restaurantId', '=', restaurantId)
    .where(eb => eb.or([eb('memberships.email', 'is', null), eb('memberships.email', 'not like', `${ERASED}%`)]))
    .orderBy('memberships.createdAt')
    .orderBy('memberships.email')
    .execute();
  return rows.map(({ pinHash, ...member }) => ({ ...member, hasPin: pinHash !== null }));
};

/** In every restaurant, invitations included. */
export const membershipsByEmail = (db: Db, email: string): Promise<MembershipRow[]> =>
  db.selectFrom('memberships').selectAll().where('email', '=', email).execute();

export const updateMembership = async (db: Db, id: string, changes: Partial<MembershipRow>): Promise<void> => {
  await db.updateTable('memberships').set(changes).where('id', '=', id).execute();
};

export const deleteMembership = async (db: Db, id: string): Promise<void> => {
  await db.deleteFrom('memberships').where('id', '=', id).execute();
};

export const moveHolders = async (db: Db, { restaurantId, id }: { restaurantId: string; id: string }, roleId: string): Promise<void> => {
  await db.updateTable('memberships').set({ roleId }).where('restaurantId', '=', restaurantId).where('roleId', '=', id).execute();
};

export const insertMembership = (db: Db, membership: Membership & Partial<MembershipRow>): Promise<void> =>
  insertRows(db, 'memberships', [membership]);

export const restaurantsThatDeactivated = (db: Db, userId: string): Promise<{ name: string }[]> =>
  db
    .selectFrom('memberships')
    .innerJoin('restaurants', 'restaurants.id', 'memberships.restaurantId')
    .select('restaurants.name')
    .where('userId', '=', userId)
    .where('status', '=', 'deactivated')
    .execute();

export const activeMembershipsOf = (db: Db, userId: string): Promise<OutputOf<'me'>['memberships']> =>
  db
    .selectFrom('memberships')
    .innerJoin('restaurants', 'restaurants.id', 'memberships.restaurantId')
    .innerJoin('roles', 'roles.id', 'memberships.roleId')
    .select([
      'memberships.id',
      'memberships.restaurantId',
      'userId',
      'email',
      'roleId',
      'status',
      'memberships.createdAt',
      'restaurants.name as restaurantName',
      'roles.name as roleName',
      'isOwner',
    ])
    .where('userId', '=', userId)
    .where('status', '=', 'active')
    .orderBy('memberships.createdAt')
    .execute();

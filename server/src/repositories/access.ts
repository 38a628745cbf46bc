import { APPROVABLE, withOwnersPermissions, type Grants } from '@pos/domain/access/permissions';
import type { Colleague, Membership } from '@pos/domain/records/people';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db } from '../db/database';

/** A signed-in user's place in one restaurant. */
export interface Member extends Grants {
  userId: string;
  membershipId: string;
  status: Membership['status'];
  /** They signed in with a PIN, and the device has locked since. */
  isLocked: boolean;
}

const selectMember = compiledOnce((db, { tokenHash, restaurantId }: Params<{ tokenHash: string; restaurantId: string }>) =>
  db
    .selectFrom('sessions')
    .leftJoin('memberships', join =>
      join
        .onRef('memberships.userId', '=', 'sessions.userId')
        .on('memberships.restaurantId', '=', restaurantId)
        // A PIN opens one restaurant only.
        .on(eb => eb.or([eb('sessions.restaurantId', 'is', null), eb('sessions.restaurantId', '=', eb.ref('memberships.restaurantId'))]))
    )
    .leftJoin('roles', 'roles.id', 'memberships.roleId')
    .select(['sessions.userId', 'memberships.id as membershipId', 'status', 'permissions', 'isOwner', 'isLocked'])
    .where('tokenHash', '=', tokenHash)
);

/** Undefined when the token has ended, and null when its user is no member. */
export const findMember = async (db: Db, tokenHash: string, restaurantId: string): Promise<Member | null | undefined> => {
  const [row] = await selectMember(db, { tokenHash, restaurantId });
  return row && (row.membershipId ? withOwnersPermissions(row as Member) : null);
};

export const restaurantsOfUser = compiledOnce((db, userId: Params<string>) =>
  db.selectFrom('memberships').select(['restaurantId', 'status']).where('userId', '=', userId)
);

/** Everyone who has worked here, so that old orders still show a name. */
export const listColleagues = async (db: Db, restaurantId: string, { withRoles = false } = {}): Promise<Colleague[]> => {
  const rows = await db
    .selectFrom('memberships')
    .innerJoin('users', 'users.id', 'memberships.userId')
    .innerJoin('roles', 'roles.id', 'memberships.roleId')
    .select(['users.id', 'memberships.id as membershipId', 'pinHash', 'displayName', 'status', 'permissions', 'isOwner'])
    .where('memberships.restaurantId', '=', restaurantId)
    .execute();
  return rows.map(withOwnersPermissions).map(({ id, displayName, status, pinHash, membershipId, ...grants }) => ({
    id,
    displayName,
    takesOrders: status === 'active' && grants.permissions.includes('orders.create'),
    ...(status === 'active' &&
      pinHash && {
        pinHolder: {
          membershipId,
          approves: APPROVABLE.filter(permission => grants.permissions.includes(permission)),
          ...(withRoles && { grants }),
        },
      }),
  }));
};

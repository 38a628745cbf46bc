import { byName } from '@pos/domain/sorting';
import { staffOf } from '../../repositories/memberships';
import { rolesOf } from '../../repositories/roles';
import { restaurantRead } from '../core/restaurantRead';

export const listMembers = restaurantRead<'listMembers'>(({ db, restaurant }) => staffOf(db, restaurant.id));

export const listRoles = restaurantRead<'listRoles'>(async ({ db, restaurant }) =>
  (await rolesOf(db, restaurant.id)).sort(
    (a, b) => Number(b.isOwner) - Number(a.isOwner) || b.permissions.length - a.permissions.length || byName(a, b)
  )
);

import type { ActivityAction } from '@pos/domain/records/activity';
import type { Db } from '../../db/database';
import { insertActivity } from '../../repositories/activity';
import { activeMembershipsOf } from '../../repositories/memberships';

interface UserScope {
  tx: Db;
  userId: string;
  now: string;
  newId(): string;
}

/** Adds an entry about an account to the log of each restaurant that its user works in. */
export const noteForUser = async ({ tx, userId, now, newId }: UserScope, action: ActivityAction): Promise<void> => {
  for (const { restaurantId } of await activeMembershipsOf(tx, userId))
    await insertActivity(tx, {
      id: newId(),
      restaurantId,
      userId,
      action,
      targetType: 'user',
      targetId: userId,
      detail: {},
      createdAt: now,
    });
};

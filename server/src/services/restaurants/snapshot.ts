import { allows } from '@pos/domain/access/permissions';
import { LIST_NAMES, LIVE_LISTS, type ListName } from '@pos/domain/live/lists';
import type { Snapshot } from '@pos/domain/records/snapshot';
import { found } from '@pos/domain/refusal';
import { businessDateOf } from '@pos/domain/time/businessDay';
import { readConsistently } from '../../db/database';
import { LOADERS } from '../../repositories/liveLists';
import { findRestaurant } from '../../repositories/restaurants';
import { activeMember } from '../core/admit';
import { restaurantRead } from '../core/restaurantRead';

export const snapshot = restaurantRead<'snapshot'>(({ db, session, restaurant: { id }, now, publicUrl }) =>
  readConsistently(db, async tx => {
    // The member is read again, so that the permissions are those that held at this `seq`.
    const member = await activeMember(tx, session, id);
    const { restaurant, seq } = found(await findRestaurant(tx, id));
    const serverTime = now();
    const lists: Partial<Record<ListName, unknown[]>> = {};
    for (const name of LIST_NAMES) lists[name] = allows(member, LIVE_LISTS[name].need) ? await LOADERS[name](tx, id, serverTime) : [];
    return {
      seq,
      serverTime,
      publicUrl,
      businessDate: businessDateOf(serverTime, restaurant),
      restaurant,
      permissions: [...member.permissions],
      isOwner: member.isOwner,
      ...(lists as Pick<Snapshot, ListName>),
    };
  })
);

import { allows } from '@pos/domain/access/permissions';
import { LIST_NAMES, LIVE_LISTS, type ListName, type RecordIn } from '@pos/domain/live/lists';
import type { Snapshot } from '@pos/domain/records/snapshot';
import { found } from '@pos/domain/refusal';
import { inMenuOrder } from '@pos/domain/sorting';
import { businessDateOf } from '@pos/domain/time/businessDay';
import { readConsistently, type Db } from '../../db/database';
import { listColleagues } from '../../repositories/access';
import { unseenAlerts } from '../../repositories/alerts';
import { listAll } from '../../repositories/listed';
import { liveOrders } from '../../repositories/orders';
import { findRestaurant } from '../../repositories/restaurants';
import { stockItemOf } from '../../repositories/stockItems';
import { liveTickets } from '../../repositories/tickets';
import { activeMember } from '../core/admit';
import { restaurantRead } from '../core/restaurantRead';

const LOADERS: { [L in ListName]: (db: Db, restaurantId: string, now: string) => Promise<RecordIn<L>[]> } = {
  colleagues: listColleagues,
  stations: (db, id) => listAll(db, 'stations', id),
  categories: async (db, id) => inMenuOrder(await listAll(db, 'menu_categories', id)),
  menuItems: (db, id) => listAll(db, 'menu_items', id),
  tables: (db, id) => listAll(db, 'dining_tables', id),
  orders: liveOrders,
  tickets: liveTickets,
  stockItems: async (db, id) => (await listAll(db, 'stock_items', id)).map(stockItemOf),
  alerts: unseenAlerts,
};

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

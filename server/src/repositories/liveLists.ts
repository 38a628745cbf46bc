import type { ListName, RecordIn } from '@pos/domain/live/lists';
import { inMenuOrder } from '@pos/domain/sorting';
import type { Db } from '../db/database';
import { listColleagues } from './access';
import { unseenAlerts } from './alerts';
import { openDrawers } from './drawers';
import { listScreensInUse } from './kitchenScreens';
import { listAll } from './listed';
import { liveOrders } from './orders';
import { listPrinters } from './printers';
import { listPrintJobs } from './printJobs';
import { stockItemOf } from './stockItems';
import { liveTickets } from './tickets';

/** Gives a list's records as of `now`. A catch-up wants only `ids`: a long list narrows its query by them, and a short one need not. */
type Loader<R> = (db: Db, restaurantId: string, now: string, ids?: readonly string[]) => Promise<R[]>;

export const LOADERS: { [L in ListName]: Loader<RecordIn<L>> } = {
  colleagues: (db, id) => listColleagues(db, id),
  stations: (db, id) => listAll(db, 'stations', id),
  categories: async (db, id) => inMenuOrder(await listAll(db, 'menu_categories', id)),
  menuItems: (db, id, _now, ids) => listAll(db, 'menu_items', id, ids),
  taxClasses: (db, id) => listAll(db, 'tax_classes', id),
  charges: (db, id) => listAll(db, 'charges', id),
  tables: (db, id) => listAll(db, 'dining_tables', id),
  planBlocks: (db, id) => listAll(db, 'plan_blocks', id),
  orders: liveOrders,
  tickets: liveTickets,
  kitchenScreens: listScreensInUse,
  drawerShifts: openDrawers,
  printers: (db, id) => listPrinters(db, id),
  printJobs: listPrintJobs,
  stockItems: async (db, id, _now, ids) => (await listAll(db, 'stock_items', id, ids)).map(stockItemOf),
  alerts: unseenAlerts,
};

/** The lists whose records also leave with no commit, when their `liveUntil` passes. */
const ENDING: Partial<Record<ListName, 'orders' | 'tickets'>> = { orders: 'orders', tickets: 'tickets' };

export const idsEndedBetween = async (db: Db, list: ListName, restaurantId: string, from: string, to: string): Promise<string[]> => {
  const table = ENDING[list];
  if (!table) return [];
  const ended = db.selectFrom(table).select('id').where('restaurantId', '=', restaurantId).where('liveUntil', '>', from);
  return (await ended.where('liveUntil', '<=', to).execute()).map(({ id }) => id);
};

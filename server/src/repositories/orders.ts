import { inLineOrder } from '@pos/domain/orders/lines';
import { searchTextOf } from '@pos/domain/orders/search';
import { orderLiveUntil } from '@pos/domain/orders/status';
import type { Order } from '@pos/domain/records/order';
import { sql, type Insertable, type Selectable, type SelectQueryBuilder } from 'kysely';
import { compiledOnce, type Params, type ValueOrParam } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { NO_END } from '../db/tables/service';
import { among, groupedBy } from './rows';
import { insertRows, saveRow } from './writeRows';

type OrderRow = Selectable<Tables['orders']>;
type OrderQuery = SelectQueryBuilder<Tables, 'orders', object>;

export const ordersOf = (db: Db, restaurantId: ValueOrParam<string>): OrderQuery =>
  db.selectFrom('orders').where('restaurantId', '=', restaurantId);

/** Asks by `liveUntil` and not `closedAt`, since only that is indexed. */
export const unclosedOrdersOf = (db: Db, restaurantId: string): OrderQuery => ordersOf(db, restaurantId).where('liveUntil', '=', NO_END);

const selectOrders = compiledOnce((db, ids: Params<string[]>) => db.selectFrom('orders').selectAll().where('id', 'in', ids));

const selectLines = compiledOnce((db, orderIds: Params<string[]>) =>
  db.selectFrom('order_lines').selectAll().where('orderId', 'in', orderIds).where('removed', '=', false)
);

const withLinesAndPayments = async (db: Db, rows: OrderRow[]): Promise<Order[]> => {
  if (rows.length === 0) return [];
  const ids = rows.map(({ id }) => id);
  const paidIds = rows.filter(row => row.settledAt).map(({ id }) => id);
  const lineRows = await selectLines(db, ids);
  const paymentRows = paidIds.length
    ? await db.selectFrom('payments').selectAll().where('orderId', 'in', paidIds).orderBy('position').execute()
    : [];
  const lines = groupedBy(
    lineRows.map(({ restaurantId: _restaurant, removed: _removed, ...line }) => line),
    line => line.orderId
  );
  const payments = groupedBy(
    paymentRows.map(({ restaurantId: _restaurant, position: _position, ...payment }) => payment),
    payment => payment.orderId
  );
  return rows.map(({ liveUntil: _until, searchText: _search, ...order }) => ({
    ...order,
    lines: inLineOrder(lines.get(order.id) ?? []),
    payments: payments.get(order.id) ?? [],
  }));
};

/** The whole orders that a query finds, in its order. */
export const loadOrders = async (db: Db, query: OrderQuery): Promise<Order[]> =>
  withLinesAndPayments(db, await query.selectAll().execute());

/** In any restaurant, since ids are unique across them. */
export const ordersByIds = async (db: Db, ids: readonly string[]): Promise<Order[]> =>
  ids.length === 0 ? [] : withLinesAndPayments(db, await selectOrders(db, ids));

export const findOrder = async (db: Db, restaurantId: string, id: string): Promise<Order | undefined> =>
  (await loadOrders(db, ordersOf(db, restaurantId).where('id', '=', id)))[0];

export const liveOrders = (db: Db, restaurantId: string, now: string, ids?: readonly string[]): Promise<Order[]> =>
  loadOrders(db, ordersOf(db, restaurantId).where('liveUntil', '>', now).where(among(ids)));

const selectLastNumber = compiledOnce((db, { restaurantId, businessDate }: Params<Pick<Order, 'restaurantId' | 'businessDate'>>) =>
  ordersOf(db, restaurantId).where('businessDate', '=', businessDate).select('number').orderBy('number', 'desc').limit(sql.lit(1))
);

export const nextOrderNumber = async (db: Db, restaurantId: string, businessDate: string): Promise<number> =>
  ((await selectLastNumber(db, { restaurantId, businessDate }))[0]?.number ?? 0) + 1;

const orderRow = ({ lines: _lines, payments: _payments, ...order }: Order): Insertable<Tables['orders']> => ({
  liveUntil: orderLiveUntil(order) ?? NO_END,
  searchText: searchTextOf(order),
  ...order,
  charges: JSON.stringify(order.charges),
  taxes: JSON.stringify(order.taxes),
});

/** Writes an order's own row and its payments. Its lines are saved apart, since they can move between orders. */
export const saveOrder = async (db: Db, before: Order | undefined, order: Order): Promise<void> => {
  await saveRow(db, 'orders', before && orderRow(before), orderRow(order));
  const payments = order.payments.map((payment, position) => ({ position, restaurantId: order.restaurantId, ...payment }));
  if (payments.length > (before?.payments.length ?? 0)) await insertRows(db, 'payments', payments);
};

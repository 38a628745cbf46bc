import { LIMITS } from '@pos/domain/limits';
import { balanceOf } from '@pos/domain/money/ledger';
import { inLineOrder } from '@pos/domain/orders/lines';
import { searchTextOf } from '@pos/domain/orders/search';
import { orderLiveUntil } from '@pos/domain/orders/status';
import type { Order } from '@pos/domain/records/order';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { businessDateOf } from '@pos/domain/time/businessDay';
import { sql, type Insertable, type Selectable, type SelectQueryBuilder } from 'kysely';
import { compiledOnce, type Params, type ValueOrParam } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { NO_END } from '../db/tables/service';
import { ledgersOf, saveLedger } from './ledger';
import { among, groupedBy } from './rows';
import { saveRow } from './writeRows';

type OrderRow = Selectable<Tables['orders']>;
type OrderQuery = SelectQueryBuilder<Tables, 'orders', object>;

export const ordersOf = (db: Db, restaurantId: ValueOrParam<string>): OrderQuery =>
  db.selectFrom('orders').where('restaurantId', '=', restaurantId);

/** Asks by `liveUntil` too, since `closedAt` is not indexed. */
export const unclosedOrdersOf = (db: Db, restaurantId: string): OrderQuery =>
  ordersOf(db, restaurantId).where('liveUntil', '=', NO_END).where('closedAt', 'is', null);

const selectOrders = compiledOnce((db, ids: Params<string[]>) => db.selectFrom('orders').selectAll().where('id', 'in', ids));

const selectLines = compiledOnce((db, orderIds: Params<string[]>) =>
  db.selectFrom('order_lines').selectAll().where('orderId', 'in', orderIds).where('removed', '=', false)
);

const withLinesAndLedger = async (db: Db, rows: OrderRow[]): Promise<Order[]> => {
  if (rows.length === 0) return [];
  const ids = rows.map(({ id }) => id);
  const paidIds = rows.filter(row => row.ledgerLength > 0).map(({ id }) => id);
  const lineRows = await selectLines(db, ids);
  const ledgers = await ledgersOf(db, paidIds);
  const lines = groupedBy(
    lineRows.map(({ restaurantId: _restaurant, removed: _removed, ...line }) => line),
    line => line.orderId
  );
  return rows.map(({ liveUntil: _until, searchText: _search, ledgerLength: _length, ...row }) => {
    const order = { ...row, lines: inLineOrder(lines.get(row.id) ?? []), ledger: ledgers.get(row.id) ?? [] };
    return Object.assign(order, balanceOf(order));
  });
};

/** The whole orders that a query finds, in its order. */
export const loadOrders = async (db: Db, query: OrderQuery): Promise<Order[]> => withLinesAndLedger(db, await query.selectAll().execute());

/** In any restaurant, since ids are unique across them. */
export const ordersByIds = async (db: Db, ids: readonly string[]): Promise<Order[]> =>
  ids.length === 0 ? [] : withLinesAndLedger(db, await selectOrders(db, ids));

export const findOrder = async (db: Db, restaurantId: string, id: string): Promise<Order | undefined> =>
  (await loadOrders(db, ordersOf(db, restaurantId).where('id', '=', id)))[0];

export const openTabs = (db: Db, restaurantId: string): Promise<Order[]> =>
  loadOrders(
    db,
    unclosedOrdersOf(db, restaurantId).where('type', '=', 'dine_in').where('tableId', 'is', null).where('originTableId', 'is', null)
  );

export const liveOrders = (db: Db, restaurantId: string, now: string, ids?: readonly string[]): Promise<Order[]> =>
  loadOrders(db, ordersOf(db, restaurantId).where('liveUntil', '>', now).where(among(ids)));

/** The orders that may have been unclosed after `from`, with a dish sent or served by `to`: a split can put that on a newer bill. */
export const ordersOpenDuring = (db: Db, restaurantId: string, from: string, to: string): Promise<Order[]> =>
  loadOrders(
    db,
    ordersOf(db, restaurantId)
      .where('liveUntil', '>', from)
      .where(({ exists, selectFrom }) =>
        exists(
          selectFrom('order_lines')
            .select('order_lines.id')
            .whereRef('order_lines.orderId', '=', 'orders.id')
            .where(({ eb, fn }) => eb(fn.coalesce('order_lines.sentAt', 'order_lines.servedAt'), '<=', to))
        )
      )
      .orderBy('liveUntil', 'desc')
      .limit(LIMITS.openOrders)
  );

/** The live orders that have a dish which became ready after `since`, and has not been served. */
export const ordersReadySince = (db: Db, restaurantId: string, now: string, since: string): Promise<Order[]> =>
  loadOrders(
    db,
    ordersOf(db, restaurantId)
      .where('liveUntil', '>', now)
      .where(({ exists, selectFrom }) =>
        exists(
          selectFrom('order_lines')
            .select('id')
            .whereRef('orderId', '=', 'orders.id')
            .where('order_lines.readyAt', '>', since)
            .where('order_lines.servedAt', 'is', null)
        )
      )
  );

const selectLastNumber = compiledOnce((db, { restaurantId, businessDate }: Params<Pick<Order, 'restaurantId' | 'businessDate'>>) =>
  ordersOf(db, restaurantId).where('businessDate', '=', businessDate).select('number').orderBy('number', 'desc').limit(sql.lit(1))
);

/** On the day of a restore, the numbers that were lost with the data are not given out again. */
export const nextOrderNumber = async (db: Db, restaurant: Restaurant, businessDate: string): Promise<number> => {
  const { id: restaurantId, restoredAt, restoredOrderNumber } = restaurant;
  const next = ((await selectLastNumber(db, { restaurantId, businessDate }))[0]?.number ?? 0) + 1;
  const isDayOfRestore = restoredAt && businessDateOf(restoredAt, restaurant) === businessDate;
  return isDayOfRestore ? Math.max(next, restoredOrderNumber ?? 0) : next;
};

const orderRow = (order: Order): Insertable<Tables['orders']> => {
  const { lines: _lines, ledger, ...withBalance } = order;
  // The balance is worked out from the ledger when the order is read.
  const { payments: _payments, refunds: _refunds, paidMinor: _paid, dueMinor: _due, ...withSums } = withBalance;
  const { roundingMinor: _rounding, refundedMinor: _refunded, changeMinor: _change, tipMinor: _tip, ...own } = withSums;
  return {
    liveUntil: orderLiveUntil(order) ?? NO_END,
    searchText: searchTextOf(order),
    ledgerLength: ledger.length,
    ...own,
    charges: JSON.stringify(order.charges),
    taxes: JSON.stringify(order.taxes),
  };
};

/** Writes an order's own row and its ledger. Its lines are saved apart, since they can move between orders. */
export const saveOrder = async (db: Db, before: Order | undefined, order: Order): Promise<void> => {
  await saveRow(db, 'orders', before && orderRow(before), orderRow(order));
  await saveLedger(db, before, order);
};

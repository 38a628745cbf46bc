import type { Records } from '@pos/domain/commands/command';
import { LIMITS } from '@pos/domain/limits';
import { sumOf } from '@pos/domain/money/arithmetic';
import { withRecords, type ById } from '@pos/domain/records/byId';
import type { Order } from '@pos/domain/records/order';
import { Refusal } from '@pos/domain/refusal';
import { LRUCache } from 'lru-cache';
import type { Db } from '../../db/database';
import { distinct } from '../../repositories/rows';
import { openOrdersSize, type OrdersSize } from '../../repositories/totalSizes';

const LIMIT_NAMES = { orders: 'openOrders', lines: 'openLines', optionsLength: 'openOptionsLength' } as const;
const MEASURES = Object.keys(LIMIT_NAMES) as (keyof OrdersSize)[];

/** The most of a limit that one process hands out between two counts, and so the most by which each further process can overshoot. */
const SHARE_BETWEEN_COUNTS = 0.05;

/** What each restaurant may still add before its open orders are counted again. Counting on every tap would slow them all. */
const roomLeft = new LRUCache<string, OrdersSize>({ max: 10_000 });

const eachMeasure = (valueOf: (measure: keyof OrdersSize) => number): OrdersSize => ({
  orders: valueOf('orders'),
  lines: valueOf('lines'),
  optionsLength: valueOf('optionsLength'),
});

const choicesOn = (order: Order | undefined): number => sumOf(order?.lines ?? [], line => line.options.length);

/** A line that a tap leaves alone, or only moves on, keeps its list of options. */
const optionsLengths = new WeakMap<object, number>();

const lengthOf = (options: readonly unknown[]): number => {
  if (options.length === 0) return 0;
  const length = optionsLengths.get(options) ?? JSON.stringify(options).length - '[]'.length;
  optionsLengths.set(options, length);
  return length;
};

const sizeOf = (orders: readonly Order[]): OrdersSize => {
  const lines = orders.flatMap(order => order.lines);
  const optionsLength = sumOf(lines, line => lengthOf(line.options));
  return { orders: orders.length, lines: lines.length, optionsLength };
};

const requireRoomAtTables = (records: Records, orders: readonly Order[]): void => {
  const tableOf = (order: Order): string | null => (order.closedAt ? null : (order.tableId ?? order.originTableId));
  for (const tableId of distinct(orders.map(tableOf))) {
    const sizeIn = (all: ById<Order>): OrdersSize => sizeOf(Object.values(all).filter(order => tableOf(order) === tableId));
    const [before, after] = [sizeIn(records.orders), sizeIn(withRecords(records.orders, orders))];
    if (after.orders > Math.max(before.orders, LIMITS.billsPerTable) || after.lines > Math.max(before.lines, LIMITS.linesPerTable))
      throw new Refusal('table_too_full', { params: { bills: LIMITS.billsPerTable, lines: LIMITS.linesPerTable } });
  }
};

/** Refuses a change that adds to a restaurant's open orders past their limits. One that adds nothing, such as a payment, always passes. */
export const requireRoomForOrders = async (tx: Db, restaurantId: string, records: Records, orders: readonly Order[]): Promise<void> => {
  if (orders.some(order => choicesOn(order) > Math.max(LIMITS.choicesPerOrder, choicesOn(records.orders[order.id]))))
    throw new Refusal('too_many_choices', { params: { max: LIMITS.choicesPerOrder } });
  requireRoomAtTables(records, orders);

  const [before, after] = [sizeOf(orders.flatMap(({ id }) => records.orders[id] ?? [])), sizeOf(orders)];
  const added = eachMeasure(measure => Math.max(0, after[measure] - before[measure]));
  const exceeded = (room?: OrdersSize): keyof OrdersSize | undefined => MEASURES.find(measure => added[measure] > (room?.[measure] ?? 0));

  const known = roomLeft.get(restaurantId);
  if (!exceeded(known)) {
    if (known)
      roomLeft.set(
        restaurantId,
        eachMeasure(measure => known[measure] - added[measure])
      );
    return;
  }
  const held = await openOrdersSize(tx, restaurantId);
  const room = eachMeasure(measure => Math.max(0, LIMITS[LIMIT_NAMES[measure]] - held[measure]));
  if (exceeded(room) === 'orders') throw new Refusal('too_many_open_orders', { params: { max: LIMITS.openOrders } });
  if (exceeded(room)) throw new Refusal('open_orders_too_large', { params: { max: LIMITS.openLines } });
  roomLeft.set(
    restaurantId,
    eachMeasure(measure => Math.min(room[measure] - added[measure], LIMITS[LIMIT_NAMES[measure]] * SHARE_BETWEEN_COUNTS))
  );
};

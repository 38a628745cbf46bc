import { ORDERS_PER_PAGE } from '@pos/domain/api/orderQueries';
import { found } from '@pos/domain/refusal';
import { RECENT_MS } from '@pos/domain/orders/board';
import { isoAfter } from '@pos/domain/time/durations';
import { readConsistently } from '../../db/database';
import { findOrder } from '../../repositories/orders';
import { searchOrders } from '../../repositories/orderSearch';
import { restaurantRead } from '../core/restaurantRead';

export const listOrders = restaurantRead<'listOrders'>(async ({ db, restaurant, now, input: { cursor, ended, ...filter } }) => {
  const [businessDate, number] = cursor?.split('_') ?? [];
  const before = businessDate ? { businessDate, number: Number(number) } : undefined;
  const endedSince = ended && isoAfter(now(), -RECENT_MS);
  const { orders, hasMore } = await readConsistently(db, tx =>
    searchOrders(tx, restaurant.id, { ...filter, before, endedSince }, ORDERS_PER_PAGE)
  );
  const last = hasMore ? orders.at(-1) : undefined;
  return { orders, nextCursor: last ? `${last.businessDate}_${last.number}` : null };
});

export const getOrder = restaurantRead<'getOrder'>(async ({ db, restaurant, input }) =>
  found(await readConsistently(db, tx => findOrder(tx, restaurant.id, input.id)))
);

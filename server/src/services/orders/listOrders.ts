import { ORDERS_PER_PAGE } from '@pos/domain/api/orderQueries';
import { found } from '@pos/domain/refusal';
import { readConsistently } from '../../db/database';
import { findOrder } from '../../repositories/orders';
import { searchOrders } from '../../repositories/orderSearch';
import { restaurantRead } from '../core/restaurantRead';

export const listOrders = restaurantRead<'listOrders'>(async ({ db, restaurant, input: { cursor, ...filter } }) => {
  const [businessDate, number] = cursor?.split('_') ?? [];
  const before = businessDate ? { businessDate, number: Number(number) } : undefined;
  const matches = await readConsistently(db, tx => searchOrders(tx, restaurant.id, { ...filter, before }, ORDERS_PER_PAGE + 1));
  const orders = matches.slice(0, ORDERS_PER_PAGE);
  const last = matches.length > ORDERS_PER_PAGE ? orders.at(-1) : undefined;
  return { orders, nextCursor: last ? `${last.businessDate}_${last.number}` : null };
});

export const getOrder = restaurantRead<'getOrder'>(async ({ db, restaurant, input }) =>
  found(await readConsistently(db, tx => findOrder(tx, restaurant.id, input.id)))
);

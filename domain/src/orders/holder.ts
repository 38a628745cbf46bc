import type { ById } from '../records/byId';
import type { Order } from '../records/order';

/** The order that now holds another's dishes and money, through any number of merges. */
export const holderOf = (orders: ById<Order>, id: string): Order | undefined => {
  const order = orders[id];
  return order?.mergedIntoId ? holderOf(orders, order.mergedIntoId) : order;
};

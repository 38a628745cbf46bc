import { oldestFirst } from '@pos/domain/orders/board';
import { orderFilter, type OrderFilter } from '@pos/domain/orders/search';
import { byId } from '@pos/domain/records/byId';
import type { Order } from '@pos/domain/records/order';
import { usePagedQuery, type PagedQuery } from '../useServerQuery';
import { useDeviceOrders } from './useDeviceOrders';

type OrderHistory = Omit<PagedQuery<unknown>, 'data'> & { orders: Order[] };

/** The server's pages, newest first, under whatever this device holds live. So open orders stay current, and are found offline too. */
export const useOrderHistory = (filter: OrderFilter): OrderHistory => {
  const matches = orderFilter(filter);
  const onDevice = useDeviceOrders();
  const { data: pages = [], ...query } = usePagedQuery('listOrders', filter, {
    // A closed order soon leaves the live view, and must not fall back to how it was fetched.
    refreshOn: event =>
      event.type === 'order.changed' && event.record.closedAt !== null && orderFilter({ ...filter, status: undefined })(event.record),
  });
  const known = Object.values(byId([...pages.flatMap(page => page.orders), ...onDevice]));
  return { ...query, orders: oldestFirst(known.filter(matches), order => order.createdAt).reverse() };
};

import { ORDERS_PER_PAGE } from '@pos/domain/api/orderQueries';
import { boardSections, ordersAtPass, RECENT_AT_MOST, type BoardSection } from '@pos/domain/orders/board';
import { orderFilter } from '@pos/domain/orders/search';
import { withRecords } from '@pos/domain/records/byId';
import type { Order, OrderType } from '@pos/domain/records/order';
import { useEffect, useMemo } from 'react';
import { usePagedQuery } from '../useServerQuery';
import { useView } from '../useView';
import { useCoarseNow } from '../useTimed';
import { useDeviceOrders } from './useDeviceOrders';

export interface Board {
  sections: Record<BoardSection, Order[]>;
  atPass: Order[];
  /** The orders of every type that are not done yet. */
  live: Order[];
}

export const useBoard = (type: OrderType | undefined): Board => {
  const onDevice = useDeviceOrders();
  const sendingIds = useView(({ unconfirmed }) => Object.keys(unconfirmed).filter(id => unconfirmed[id]?.sendingLineIds.length));
  const nowMs = useCoarseNow();
  // A snapshot holds no ended orders, so those that ended just before this device looked are fetched.
  const { data: pages, loadMore, error } = usePagedQuery('listOrders', { ended: 'recently' });
  const hasEnough = (pages?.length ?? 0) * ORDERS_PER_PAGE >= RECENT_AT_MOST;
  useEffect(() => {
    if (!error && !hasEnough) loadMore?.();
  }, [error, hasEnough, loadMore]);
  return useMemo(() => {
    const ended =
      pages?.flatMap(page => page.orders).filter(order => order.status === 'cancelled' || (order.closedAt && order.handedOverAt)) ?? [];
    const all = boardSections(Object.values(withRecords({}, [...ended, ...onDevice])).filter(orderFilter({})), nowMs, order =>
      sendingIds.includes(order.id)
    );
    const { recent: _recent, ...unfinished } = all;
    const live = Object.values(unfinished).flat();
    const ofType = (orders: Order[]): Order[] => orders.filter(orderFilter({ type }));
    const sections = Object.fromEntries(Object.entries(all).map(([section, orders]) => [section, ofType(orders)])) as Board['sections'];
    return { sections, atPass: ordersAtPass(ofType(live), nowMs), live };
  }, [onDevice, pages, nowMs, sendingIds, type]);
};

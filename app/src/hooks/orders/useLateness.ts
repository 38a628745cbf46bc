import { orderLateness, type Lateness } from '@pos/domain/kitchen/lateness';
import { cookingSince } from '@pos/domain/orders/progress';
import type { Order } from '@pos/domain/records/order';
import { useFormat } from '../useFormat';
import { useTimed } from '../useTimed';
import { useView } from '../useView';

/** How overdue an order's oldest uncooked dish is, and for how long it has been in the kitchen. */
export const useLateness = (order: Order): { lateness: Lateness; duration: string } => {
  const { duration } = useFormat();
  const timings = useView(({ restaurant, stations }) => ({ restaurant, stations }));
  const since = cookingSince(order);
  return useTimed(nowMs => ({
    lateness: orderLateness(order, timings, nowMs).lateness,
    duration: since ? duration(nowMs - Date.parse(since)) : '',
  }));
};

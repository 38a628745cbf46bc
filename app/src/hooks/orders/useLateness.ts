import { orderLateness, type Lateness } from '@pos/domain/kitchen/lateness';
import { cookingSince } from '@pos/domain/orders/progress';
import type { Order } from '@pos/domain/records/order';
import { MINUTE_MS } from '@pos/domain/time/durations';
import { useFormat } from '../useFormat';
import { useTimed } from '../useTimed';
import { useView } from '../useView';

/** How overdue an order's oldest uncooked dish is, with the time by which it is late, or until then the time that it has been in the kitchen. */
export const useLateness = (order: Order): { lateness: Lateness; duration: string } => {
  const { duration } = useFormat();
  const timings = useView(({ restaurant, stations }) => ({ restaurant, stations }));
  const since = cookingSince(order);
  return useTimed(nowMs => {
    const { lateness, lateByMs } = orderLateness(order, timings, nowMs);
    if (lateness === 'late') return { lateness, duration: duration(Math.max(MINUTE_MS, lateByMs)) };
    return { lateness, duration: since ? duration(nowMs - Date.parse(since)) : '' };
  });
};

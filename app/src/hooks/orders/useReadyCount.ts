import { waitingAtPass } from '@pos/domain/orders/progress';
import { useMemo } from 'react';
import { useLaggingList } from '../useLaggingList';
import { useCoarseNow } from '../useTimed';

/** How many orders have food waiting at the pass. */
export const useReadyCount = (): number => {
  const nowMs = useCoarseNow();
  const orders = useLaggingList('orders');
  return useMemo(() => Object.values(orders).filter(order => waitingAtPass(order, nowMs).length > 0).length, [orders, nowMs]);
};

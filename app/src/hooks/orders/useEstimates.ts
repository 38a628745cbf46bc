import { cookingSince } from '@pos/domain/orders/progress';
import { useIsFocused } from '@react-navigation/native';
import { useEffect, useMemo } from 'react';
import useLatestCallback from 'use-latest-callback';
import { useServerQuery } from '../useServerQuery';
import { useView } from '../useView';
import { useCoarseNow } from '../useTimed';

/** Minutes until each cooking order is ready, by order id. */
type Estimates = ReadonlyMap<string, number>;

/** Offline there are none, since an old estimate is a wrong one. */
export const useEstimates = (): Estimates => {
  const isCooking = useView(view => view.link === 'live' && Object.values(view.orders).some(cookingSince));
  const { data, error, refresh } = useServerQuery(
    'listEstimates',
    {},
    { enabled: isCooking, refreshOn: event => event.type === 'ticket.changed' && event.record.status === 'new' }
  );
  const isShown = useIsFocused() && isCooking;
  const onTick = useLatestCallback(() => (data || error) && isShown && refresh());
  const nowMs = useCoarseNow();
  useEffect(() => void onTick(), [nowMs, onTick]);
  const estimates = isCooking && !error ? data?.estimates : undefined;
  return useMemo(() => new Map(estimates?.map(entry => [entry.orderId, entry.readyInMinutes])), [estimates]);
};

import type { Order } from '@pos/domain/records/order';
import { useServerQuery, type Query } from '../useServerQuery';
import { useView } from '../useView';

/** An order: live while this device holds it, and otherwise from the server. */
export const useAnyOrder = (id: string): Query<Order> => {
  const onDevice = useView(view => view.orders[id]);
  const fetched = useServerQuery('getOrder', { id }, { enabled: !onDevice });
  return onDevice ? { ...fetched, data: onDevice, error: null } : { ...fetched, data: fetched.data?.id === id ? fetched.data : undefined };
};

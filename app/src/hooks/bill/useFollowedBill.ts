import type { Order } from '@pos/domain/records/order';
import { useNavigation, type NavigationProp } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { useEngineEvent } from '../useEngine';

/** Keeps the screen on the bill that holds the dishes and the money. Until that has arrived, it gives the last one seen. */
export const useFollowedBill = (orderId: string, order: Order | undefined): Order | undefined => {
  const navigation = useNavigation<NavigationProp<{ Bill: { orderId: string } }, 'Bill'>>();
  const [last, setLast] = useState<Order>();
  const holderId = order?.mergedIntoId;
  if (order && !holderId && order !== last) setLast(order);
  useEffect(() => {
    if (holderId) navigation.setParams({ orderId: holderId });
  }, [holderId, navigation]);
  useEngineEvent('redirected', (fromId, toId) => fromId === orderId && navigation.setParams({ orderId: toId }));
  return holderId ? last : order;
};

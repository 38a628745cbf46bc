import type { Order } from '@pos/domain/records/order';
import { useIsFocused } from '@react-navigation/native';
import { useRef } from 'react';
import { useView } from '../useView';

/** Every order on this device. The list stands still while its screen is covered, so that taps in the editor pay nothing for the board. */
export const useDeviceOrders = (): Order[] => {
  const isFocused = useIsFocused();
  const lastSeen = useRef<Order[]>([]);
  return useView(view => (isFocused ? (lastSeen.current = Object.values(view.orders)) : lastSeen.current));
};

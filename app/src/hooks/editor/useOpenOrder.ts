import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { useEngine } from '../useEngine';
import { useView } from '../useView';

/** Takes the order's version as seen each time the user navigates to the screen, and tells colleagues that it is open here. */
export const useOpenOrder = (orderId: string, draftTableId?: string): void => {
  const engine = useEngine();
  const tableId = useView(view => view.orders[orderId]?.tableId ?? draftTableId);
  useFocusEffect(useCallback(() => engine.openOrder(orderId), [engine, orderId]));
  useFocusEffect(useCallback(() => engine.announce({ orderId, tableId }), [engine, orderId, tableId]));
};

import { useNavigation, type NavigationProp } from '@react-navigation/native';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { useEngineEvent } from '../useEngine';
import { useToast } from '../useToast';
import { useView } from '../useView';
import type { OrderParams } from './useDraft';

/** Follows an order that was merged away while this device was offline, and so is known only from the server. */
export const useFollowedMerge = (mergedIntoId: string | null | undefined): void => {
  const navigation = useNavigation<NavigationProp<{ Order: OrderParams }, 'Order'>>();
  useEffect(() => {
    if (mergedIntoId) navigation.setParams({ orderId: mergedIntoId });
  }, [mergedIntoId, navigation]);
};

/** Keeps the editor on the order that holds its lines, when a colleague takes the draft's table or merges the order away. */
export const useFollowedOrder = ({ orderId, tableId }: OrderParams): void => {
  const { t } = useTranslation();
  const { show } = useToast();
  const navigation = useNavigation<NavigationProp<{ Order: OrderParams }, 'Order'>>();
  const { holderId, label, storedId } = useView(view => {
    const order = view.orders[orderId];
    const table = tableId && !order ? view.tables[tableId] : undefined;
    return { holderId: table?.currentOrderId, label: table?.label, storedId: order?.mergedIntoId ?? (order?.number ? orderId : null) };
  });

  useEngineEvent('redirected', (fromId, toId) => fromId === orderId && navigation.setParams({ orderId: toId, tableId: undefined }));

  useEffect(() => {
    if (holderId) show({ message: t('refusals.table_occupied', { label }), tone: 'amber' });
    const id = holderId ?? storedId;
    // A stored order's URL loses its table, so that opening it after the order has closed starts no draft.
    if (id && (id !== orderId || tableId)) navigation.setParams({ orderId: id, tableId: undefined });
  }, [holderId, label, storedId, orderId, tableId, navigation, show, t]);
};

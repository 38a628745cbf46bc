import { allows, SEE_ORDERS } from '@pos/domain/access/permissions';
import { useNavigation } from '@react-navigation/native';
import { useMemo } from 'react';
import { useNewId } from '../useStores';
import { useReadView } from '../useView';

/** What a tile can do. The object never changes, so it repaints no tile. */
export interface TileActions {
  open(tableId: string): void;
  start(tableId: string): void;
  choose(tableId: string): void;
}

/** A tap starts a free table's order and opens an occupied one's. It shows the table instead to someone who may do neither. */
export const useTileActions = (choose: (tableId: string) => void): TileActions => {
  const navigation = useNavigation();
  const readView = useReadView();
  const newId = useNewId();
  return useMemo(() => {
    const start = (tableId: string): void => navigation.navigate('Order', { orderId: newId(), tableId });
    return {
      choose,
      start,
      open(tableId) {
        const { tables, orders, grants } = readView();
        const orderId = tables[tableId]?.currentOrderId ?? orders[tableId]?.id;
        if (!allows(grants, orderId ? SEE_ORDERS : ['orders.create'])) return choose(tableId);
        if (orderId) return navigation.navigate('Order', { orderId });
        return start(tableId);
      },
    };
  }, [choose, navigation, newId, readView]);
};

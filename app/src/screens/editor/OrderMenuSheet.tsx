import { ENDPOINTS } from '@pos/domain/api/endpoints';
import { roundToRepeat } from '@pos/domain/orders/cart';
import { unvoidedLines } from '@pos/domain/orders/lines';
import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow } from '../../components/ListRow';
import { Sheet } from '../../components/sheet/Sheet';
import { useFormat } from '../../hooks/useFormat';
import { useCan } from '../../hooks/useView';
import { ServiceActions } from '../tables/ServiceActions';
import { AskManagerRow } from '../approval/AskManagerRow';
import { ChargeRows } from './ChargeRows';
import type { Controls } from './sheets';

interface Props {
  order: Order;
  controls: Controls;
  /** Left out where seats already show. */
  onSeats?: () => void;
  onDetails: () => void;
  onClose: () => void;
}

export const OrderMenuSheet = ({ order, controls, onSeats, onDetails, onClose }: Props): ReactElement => {
  const { t } = useTranslation();
  const { orderName } = useFormat();
  const mayCancel = useCan(unvoidedLines(order).length > 0 ? ['orders.void'] : ENDPOINTS.cancelOrder.access) && !order.closedAt;
  const mayRetype = useCan(ENDPOINTS.editOrder.access) && !order.closedAt && !order.dispatchedAt;
  const mayNote = useCan(ENDPOINTS.editOrder.access) && order.status !== 'cancelled' && !order.dispatchedAt;
  const servesTable = mayRetype && order.type === 'dine_in';
  const thenClose = (tap: () => void) => (): void => {
    onClose();
    tap();
  };
  return (
    <Sheet flush title={orderName(order)} onClose={onClose}>
      <ListRow chevron icon="history" label={t('screens.OrderDetail')} onPress={thenClose(onDetails)} />
      {mayNote && <ListRow icon="sticky-note-2" label={t('courses.orderNote')} onPress={() => controls.open({ name: 'orderNote' })} />}
      {servesTable && roundToRepeat(order).length > 0 && (
        <ListRow icon="replay" label={t('courses.repeatRound')} onPress={thenClose(controls.repeatRound)} />
      )}
      {servesTable && onSeats && <ListRow icon="event-seat" label={t('courses.bySeat')} onPress={thenClose(onSeats)} />}
      <ServiceActions orderId={order.id} onDone={onClose} />
      {mayRetype && <ListRow icon="takeout-dining" label={t('pricing.changeType')} onPress={() => controls.open({ name: 'type' })} />}
      <ChargeRows order={order} onDone={onClose} />
      <AskManagerRow order={order} onPress={() => controls.open({ name: 'askManager' })} />
      {mayCancel && <ListRow icon="block" tone="red" label={t('editor.cancelOrder')} onPress={() => controls.open({ name: 'cancel' })} />}
    </Sheet>
  );
};

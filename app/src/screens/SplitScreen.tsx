import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState } from '../components/EmptyState';
import { useOpenOrder } from '../hooks/editor/useOpenOrder';
import { useFormat } from '../hooks/useFormat';
import { useView } from '../hooks/useView';
import { Screen } from './frame/Screen';
import type { ScreenProps } from './routes';
import { Split } from './tables/split/Split';

export const SplitScreen = ({ route: { params } }: ScreenProps<'Split'>): ReactElement => {
  const { t } = useTranslation();
  const { orderName } = useFormat();
  useOpenOrder(params.orderId);
  const order = useView(view => view.orders[params.orderId]);
  return (
    <Screen subtitle={order && orderName(order)}>
      {order && !order.closedAt ? <Split key={order.id} order={order} /> : <EmptyState icon="call-split" title={t('room.split.closed')} />}
    </Screen>
  );
};

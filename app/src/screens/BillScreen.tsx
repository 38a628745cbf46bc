import { unvoidedLines } from '@pos/domain/orders/lines';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { IconButton } from '../components/IconButton';
import { Loaded } from '../components/Loaded';
import { useFollowedBill } from '../hooks/bill/useFollowedBill';
import { useOpenOrder } from '../hooks/editor/useOpenOrder';
import { useAnyOrder } from '../hooks/orders/useAnyOrder';
import { useReceipt } from '../hooks/orders/useReceipt';
import { useFormat } from '../hooks/useFormat';
import { useShortcuts } from '../hooks/useShortcuts';
import { Bill } from './bill/Bill';
import { Screen } from './frame/Screen';
import type { ScreenProps } from './routes';

export const BillScreen = ({ route: { params } }: ScreenProps<'Bill'>): ReactElement => {
  const { t } = useTranslation();
  const receipt = useReceipt();
  const { orderName } = useFormat();
  useOpenOrder(params.orderId);
  const query = useAnyOrder(params.orderId);
  const order = useFollowedBill(params.orderId, query.data);
  const share = order && !order.closedAt && unvoidedLines(order).length > 0 ? () => void receipt.share(order) : undefined;
  useShortcuts({ 'Alt+p': share });
  return (
    <Screen
      subtitle={order && orderName(order)}
      actions={share && <IconButton onHeader icon="print" label={t('bill.share')} disabled={receipt.busy} onPress={share} />}
    >
      <Loaded query={{ ...query, data: order }}>{loaded => <Bill order={loaded} />}</Loaded>
    </Screen>
  );
};

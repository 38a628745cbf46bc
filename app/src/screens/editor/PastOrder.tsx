import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { Loaded } from '../../components/Loaded';
import { Page } from '../../components/Page';
import { useFollowedMerge } from '../../hooks/editor/useFollowedOrder';
import { useFormat } from '../../hooks/useFormat';
import { useServerQuery } from '../../hooks/useServerQuery';
import { BillItems } from '../bill/BillItems';
import { Totals } from '../bill/Totals';
import { Screen } from '../frame/Screen';
import { ClosedNotice } from './ClosedNotice';
import { RemakeAfterPaying } from './RemakeSheet';

/** An order that has left the live view. It is closed, so it is only read. */
export const PastOrder = ({ orderId }: { orderId: string }): ReactElement => {
  const { t } = useTranslation();
  const { orderName } = useFormat();
  const navigation = useNavigation();
  const query = useServerQuery('getOrder', { id: orderId });
  useFollowedMerge(query.data?.id === orderId ? query.data.mergedIntoId : null);
  return (
    <Screen title={query.data && orderName(query.data)}>
      <Loaded query={query}>
        {order => (
          <Page>
            <ClosedNotice order={order} />
            <BillItems order={order}>
              <Totals bill={order} />
            </BillItems>
            <RemakeAfterPaying order={order} />
            <Button variant="outline" label={t('screens.OrderDetail')} onPress={() => navigation.navigate('OrderDetail', { orderId })} />
          </Page>
        )}
      </Loaded>
    </Screen>
  );
};

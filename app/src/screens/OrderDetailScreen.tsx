import { isTrackable } from '@pos/domain/orders/guestStage';
import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Card } from '../components/Card';
import { Loaded } from '../components/Loaded';
import { Page } from '../components/Page';
import { Column, Row } from '../components/Stack';
import { Text } from '../components/Text';
import { useAnyOrder } from '../hooks/orders/useAnyOrder';
import { StepPause, useNewStepPause } from '../hooks/orders/useStepPause';
import { useTimed } from '../hooks/useTimed';
import { breakpoint } from '../theme/tokens';
import { useLayout } from '../theme/useLayout';
import { Screen } from './frame/Screen';
import { Customer } from './orders/detail/Customer';
import { Items } from './orders/detail/Items';
import { Summary } from './orders/detail/Summary';
import { Timeline } from './orders/detail/Timeline';
import { GuestLink } from './orders/GuestLink';
import type { ScreenProps } from './routes';

const Details = ({ order }: { order: Order }): ReactElement => {
  const { t } = useTranslation();
  const { isTablet } = useLayout();
  const trackingToken = useTimed(nowMs => (isTrackable(order, nowMs) ? order.trackingToken : null));
  const stepPause = useNewStepPause();
  const facts = (
    <>
      <StepPause.Provider value={stepPause}>
        <Summary order={order} />
      </StepPause.Provider>
      {order.type !== 'dine_in' && <Customer order={order} />}
      {!order.mergedIntoId && <Items order={order} />}
    </>
  );
  const story = (
    <>
      {trackingToken ? (
        <Card title={t('orders.track.title')}>
          <Text size="sm">{t('orders.track.hint')}</Text>
          <GuestLink page="track" token={trackingToken} />
        </Card>
      ) : null}
      <Timeline order={order} />
    </>
  );
  return (
    <Page maxWidth={breakpoint.wide}>
      <Row gap="md" style={[styles.columns, !isTablet && styles.stacked]}>
        <Column grow={isTablet}>{facts}</Column>
        <Column grow={isTablet}>{story}</Column>
      </Row>
    </Page>
  );
};

export const OrderDetailScreen = ({ route }: ScreenProps<'OrderDetail'>): ReactElement => (
  <Screen>
    <Loaded query={useAnyOrder(route.params.orderId)}>{order => <Details key={order.id} order={order} />}</Loaded>
  </Screen>
);

const styles = StyleSheet.create({ columns: { alignItems: 'stretch' }, stacked: { flexDirection: 'column' } });

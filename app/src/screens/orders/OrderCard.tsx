import { describeDishes } from '@pos/domain/orders/foodIsUp';
import { linesIn, unvoidedLines } from '@pos/domain/orders/lines';
import { cookingSince, waitingAtPass } from '@pos/domain/orders/progress';
import { isOrderLive } from '@pos/domain/orders/status';
import type { Order } from '@pos/domain/records/order';
import { useNavigation } from '@react-navigation/native';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { useLateness } from '../../hooks/orders/useLateness';
import { useNextSteps } from '../../hooks/orders/useSteps';
import { useWordSeats } from '../../hooks/orders/useWordSeats';
import { useFormat } from '../../hooks/useFormat';
import { useTimed } from '../../hooks/useTimed';
import { size, space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';
import { Amount } from './Amount';
import { KitchenProgress } from './KitchenProgress';
import { OrderBadge } from './OrderBadge';
import { OrderHeading } from './OrderHeading';
import { StepButton } from './StepButton';

/** What matters now: the dishes that are up while others cook, the address on the road, or else what was ordered and what is held. */
const Gist = ({ order }: { order: Order }): ReactElement => {
  const { t } = useTranslation();
  const wordSeats = useWordSeats();
  const up = useTimed(nowMs => (cookingSince(order) ? describeDishes(waitingAtPass(order, nowMs), wordSeats) : ''));
  const isCancelled = order.status === 'cancelled';
  const held = isCancelled ? [] : linesIn(order, 'held');
  const dishes = describeDishes(isCancelled ? order.lines : unvoidedLines(order).filter(line => !held.includes(line)));
  const gist = up ? t('orders.up', { dishes: up }) : order.status === 'out_for_delivery' ? order.deliveryAddress : dishes;
  return (
    <>
      {(gist || held.length === 0) && (
        <Text size="sm" struck={isCancelled} bold={up !== ''} tone={up ? 'green' : undefined}>
          {gist || t('orders.noDishes')}
        </Text>
      )}
      {held.length > 0 && (
        <Text size="sm" tone="purple">
          {t('orders.held', { dishes: describeDishes(held) })}
        </Text>
      )}
    </>
  );
};

interface Props {
  order: Order;
  readyInMinutes: number | undefined;
}

export const OrderCard = memo(function OrderCard({ order, readyInMinutes }: Props): ReactElement {
  const styles = useStyles();
  const format = useFormat();
  const navigation = useNavigation();
  // A guest who has paid may be handed the bag at any time. For other orders that step is in the details.
  // So is firing a course while the one before it still cooks.
  const step = useNextSteps(order).find(next =>
    next === 'hand_over' ? order.type === 'takeaway' && order.settledAt : next !== 'fire' || !cookingSince(order)
  );
  const { lateness } = useLateness(order);
  const age = useTimed(nowMs =>
    isOrderLive(order, new Date(nowMs).toISOString()) ? format.duration(nowMs - Date.parse(order.createdAt)) : null
  );
  const isCancelled = order.status === 'cancelled';
  return (
    <Card
      flush
      role="article"
      aria-label={format.orderName(order)}
      style={[styles.card, age !== null && lateness === 'late' && styles.late]}
    >
      <Touch onPress={() => navigation.navigate('OrderDetail', { orderId: order.id })} style={styles.body}>
        <OrderHeading order={order} fact={age ?? format.dateTime(order.createdAt)}>
          <OrderBadge order={order} />
        </OrderHeading>
        <Gist order={order} />
        {age !== null && <KitchenProgress order={order} readyInMinutes={readyInMinutes} />}
      </Touch>
      {!isCancelled && (
        <Row spread wrap style={styles.footer}>
          <Amount order={order} />
          {/* A list reuses its cards for other orders, and a busy button must not go with them. */}
          {step && <StepButton key={order.id} order={order} step={step} />}
        </Row>
      )}
    </Card>
  );
});

const useStyles = themedStyles(palette => ({
  card: { flexGrow: 1, margin: space.xs, borderWidth: 2, borderColor: palette.clear },
  late: { borderColor: palette.red.solid },
  body: { flexGrow: 1, gap: space.sm, padding: 10 },
  footer: { minHeight: size.touch, marginHorizontal: 10, marginBottom: 10 },
}));

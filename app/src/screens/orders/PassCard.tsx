import { atPassSince } from '@pos/domain/orders/board';
import { describeDishes } from '@pos/domain/orders/foodIsUp';
import { linesIn } from '@pos/domain/orders/lines';
import { isFreshAtPass } from '@pos/domain/orders/progress';
import type { Order } from '@pos/domain/records/order';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Card } from '../../components/Card';
import { IconButton } from '../../components/IconButton';
import { LineName } from '../../components/LineName';
import { Pill } from '../../components/Pill';
import { Column, Row } from '../../components/Stack';
import { useNextSteps } from '../../hooks/orders/useSteps';
import { useServe } from '../../hooks/orders/useServe';
import { useWordSeats } from '../../hooks/orders/useWordSeats';
import { useColleagueName } from '../../hooks/useColleagueName';
import { useFormat } from '../../hooks/useFormat';
import { useTimed } from '../../hooks/useTimed';
import { space } from '../../theme/tokens';
import { Amount } from './Amount';
import { OrderHeading } from './OrderHeading';
import { StepButton } from './StepButton';

/** One order's ready dishes, by seat. A table's can be served one by one. */
export const PassCard = memo(function PassCard({ order }: { order: Order }): ReactElement {
  const { t } = useTranslation();
  const format = useFormat();
  const nameOf = useColleagueName();
  const wordSeats = useWordSeats();
  const serve = useServe();
  const steps = useNextSteps(order).filter(next => next === 'settle' || next === 'serve' || next === 'dispatch');
  const duration = useTimed(nowMs => format.duration(nowMs - Date.parse(atPassSince(order, nowMs) ?? order.createdAt)));
  const isTable = order.type === 'dine_in';
  // An earlier course that nobody marked served is not listed again beside the next.
  const lines = useTimed(nowMs => linesIn(order, 'ready').filter(line => !isTable || isFreshAtPass(line.readyAt, nowMs)));
  return (
    <Card role="article" aria-label={format.orderName(order)} style={styles.card}>
      <OrderHeading order={order} fact={nameOf(order.waiterId)}>
        <Pill tone="green" icon="room-service" label={t('orders.upFor', { duration })} />
      </OrderHeading>
      <Column gap="xs" style={styles.dishes}>
        {[...lines]
          .sort((a, b) => (a.seat ?? 0) - (b.seat ?? 0))
          .map(line => (
            <Row key={line.id}>
              {line.seat !== null && <Pill solid tone="blue" label={t('courses.seat', { seat: line.seat })} />}
              <LineName line={{ ...line, seat: null }} />
              {isTable && steps.includes('serve') && lines.length > 1 && (
                <IconButton
                  filled
                  tone="green"
                  icon="check"
                  label={t('orders.stepOn', { step: t('orders.step.serve'), name: describeDishes([line], wordSeats) })}
                  onPress={() => serve(order, [line])}
                />
              )}
            </Row>
          ))}
      </Column>
      <Row wrap>
        {!isTable && <Amount order={order} />}
        {steps.map((step, index) => (
          <StepButton
            key={`${order.id} ${step}`}
            order={order}
            step={step}
            variant={index === 0 ? 'solid' : 'outline'}
            style={styles.step}
          />
        ))}
      </Row>
    </Card>
  );
});

const styles = StyleSheet.create({
  card: { flexGrow: 1, margin: space.xs, padding: 12, gap: space.sm },
  dishes: { flexGrow: 1 },
  step: { flexGrow: 1 },
});

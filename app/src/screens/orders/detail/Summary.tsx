import { PRINT_BILLS } from '@pos/domain/access/permissions';
import { unvoidedLines } from '@pos/domain/orders/lines';
import { cookingSince } from '@pos/domain/orders/progress';
import { isOrderLive } from '@pos/domain/orders/status';
import type { Order } from '@pos/domain/records/order';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../../components/Button';
import { Card } from '../../../components/Card';
import { Notice } from '../../../components/Notice';
import { Row } from '../../../components/Stack';
import { useEstimates } from '../../../hooks/orders/useEstimates';
import { useNextSteps } from '../../../hooks/orders/useSteps';
import { useReceipt } from '../../../hooks/orders/useReceipt';
import { useColleagueName } from '../../../hooks/useColleagueName';
import { useFormat } from '../../../hooks/useFormat';
import { useTimed } from '../../../hooks/useTimed';
import { useCan } from '../../../hooks/useView';
import { Amount } from '../Amount';
import { KitchenProgress } from '../KitchenProgress';
import { OrderBadge } from '../OrderBadge';
import { OrderHeading } from '../OrderHeading';
import { StepButton } from '../StepButton';

/** Where an order stands, and all that can be done with it. */
export const Summary = ({ order }: { order: Order }): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const format = useFormat();
  const nameOf = useColleagueName();
  const estimates = useEstimates();
  const receipt = useReceipt();
  const steps = useNextSteps(order).filter(step => step !== 'edit');
  // Handing over what the kitchen is still cooking, or firing on top of it, is the exception, and never the main button.
  const first = steps.find(step => step !== 'hand_over' && (step !== 'fire' || !cookingSince(order)));
  const others = steps.filter(step => step !== first);
  const isLive = useTimed(nowMs => isOrderLive(order, new Date(nowMs).toISOString()));
  const hasBill = useCan(PRINT_BILLS) && unvoidedLines(order).length > 0;
  const { id: orderId, mergedIntoId, cancelReason, closedAt } = order;
  const lesser = { variant: 'outline', style: styles.lesser } as const;

  if (mergedIntoId) {
    return (
      <Card>
        <Notice icon="merge" message={t('orders.detail.merged')} />
        <Button label={t('orders.detail.openMerged')} onPress={() => navigation.navigate('OrderDetail', { orderId: mergedIntoId })} />
      </Card>
    );
  }
  return (
    <Card>
      <OrderHeading order={order} fact={`${format.dateTime(order.createdAt)} · ${nameOf(order.waiterId)}`}>
        <OrderBadge order={order} />
      </OrderHeading>
      {isLive && <KitchenProgress roomy order={order} readyInMinutes={estimates.get(orderId)} />}
      {cancelReason ? <Notice tone="amber" icon="block" message={t('orders.detail.cancelled', { reason: cancelReason })} /> : null}
      {order.status !== 'cancelled' && (
        <Row gap="md">
          <Amount order={order} />
          {first && <StepButton tall variant="solid" order={order} step={first} style={styles.main} />}
        </Row>
      )}
      {(hasBill || !closedAt || others.length > 0) && (
        <Row wrap>
          {others.map(step => (
            <StepButton key={step} {...lesser} order={order} step={step} />
          ))}
          {!closedAt && <Button {...lesser} label={t('orders.detail.edit')} onPress={() => navigation.navigate('Order', { orderId })} />}
          {hasBill && !closedAt && (
            <Button {...lesser} label={t('orders.detail.bill')} onPress={() => navigation.navigate('Bill', { orderId })} />
          )}
          {hasBill && (
            <Button
              {...lesser}
              icon="print"
              label={t(closedAt ? 'orders.detail.receipt' : 'orders.detail.printBill')}
              busy={receipt.busy}
              onPress={() => receipt.share(order)}
            />
          )}
        </Row>
      )}
    </Card>
  );
};

const styles = StyleSheet.create({ main: { flex: 1 }, lesser: { flexGrow: 1 } });

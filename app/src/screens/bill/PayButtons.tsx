import { dishesIn, linesIn } from '@pos/domain/orders/lines';
import { canBecome } from '@pos/domain/orders/status';
import type { Order } from '@pos/domain/records/order';
import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Notice } from '../../components/Notice';
import { Row } from '../../components/Stack';
import { SwitchRow } from '../../components/SwitchRow';
import type { SoldOutOnBill } from '../../hooks/bill/useSoldOutOnBill';
import type { Till } from '../../hooks/bill/useTill';
import { useFormat } from '../../hooks/useFormat';
import { useView } from '../../hooks/useView';
import { space } from '../../theme/tokens';
import { OfflineNotice } from '../editor/OfflineNotice';

/** It stands above the place of the buttons that take money, so that a tap meant for one of those answers nothing. */
const ChangedMeanwhile = ({ till, toMinor }: { till: Till; toMinor: number }): ReactElement => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const amounts = { old: money(till.asked.minor), amount: money(toMinor) };
  return (
    <>
      <Notice tone="amber" icon="sync" message={t(toMinor > 0 ? 'payments.changed' : 'payments.paidMeanwhile', amounts)} />
      <Row style={styles.pair}>
        {till.asked.minor > 0 && (
          <Button variant="outline" label={t('payments.keepOld', amounts)} onPress={till.asked.keepOldAmount} style={styles.half} />
        )}
        <Button
          label={t(toMinor > 0 ? 'payments.takeNew' : 'payments.tookNothing', amounts)}
          onPress={toMinor > 0 ? till.asked.takeNewAmount : till.clear}
          style={styles.half}
        />
      </Row>
    </>
  );
};

/** Asked before the money is taken, since afterwards only a refund would put it right. */
const SoldOut = ({ orderId, soldOut: { dishes, sendAnyway } }: { orderId: string; soldOut: SoldOutOnBill }): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const toOrder = (): void => navigation.dispatch(StackActions.popTo('Order', { orderId }));
  return (
    <>
      <Notice tone="red" icon="block" message={t('kitchen.soldOutOnBill', { dishes })} />
      <Row style={styles.pair}>
        <Button variant="outline" label={t('kitchen.sendAnyway')} onPress={sendAnyway} style={styles.half} />
        <Button label={t('kitchen.changeOrder')} onPress={toOrder} style={styles.half} />
      </Row>
    </>
  );
};

interface Props {
  order: Order;
  till: Till;
  /** Nothing is left to pay. */
  isPaid: boolean;
  soldOut: SoldOutOnBill | null;
  onSubmit?: () => void;
}

/** The bill's main action. Until something is entered, exact cash and exact card are one tap each. */
export const PayButtons = ({ order, till, isPaid, soldOut, onSubmit }: Props): ReactElement => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const offline = useView(view => view.link === 'offline');
  const { asked, payment, busy } = till;
  const canSettle = canBecome(order, 'settled');
  const unsent = canSettle ? dishesIn(linesIn(order, 'unsent', 'held')) : 0;
  const settles = canSettle && (isPaid || till.leftMinor <= 0);

  const label = (): string => {
    if (busy) return t('bill.checking');
    if (payment.tipMinor === 0 || isPaid) return t(settles ? 'bill.settle' : 'bill.addPayment');
    return t(settles ? 'bill.settleWithTip' : 'payments.addWithTip', { tip: money(payment.tipMinor) });
  };
  return (
    <>
      {!till.isLost && <OfflineNotice />}
      {asked.changedToMinor !== null && <ChangedMeanwhile till={till} toMinor={asked.changedToMinor} />}
      {soldOut && <SoldOut orderId={order.id} soldOut={soldOut} />}
      {unsent > 0 && (
        <SwitchRow label={t('bill.sendUnsent', { count: unsent })} value={till.sendUnsent} disabled={busy} onChange={till.setSendUnsent} />
      )}
      {till.method === null && !isPaid && !busy ? (
        <Row style={styles.pair}>
          {(['cash', 'card'] as const).map(method => (
            <Button
              key={method}
              tall
              tone="green"
              label={t(`payments.exactly.${method}`, { amount: money(till.exactMinor(method)) })}
              disabled={offline || asked.minor === 0 || asked.changedToMinor !== null || Boolean(till.problem || soldOut)}
              onPress={() => till.submit(method)}
              style={styles.half}
            />
          ))}
        </Row>
      ) : (
        <Button tall tone={settles ? 'green' : 'blue'} label={label()} busy={busy} disabled={!onSubmit} onPress={() => onSubmit?.()} />
      )}
    </>
  );
};

const styles = StyleSheet.create({ pair: { alignItems: 'stretch' }, half: { flex: 1, paddingHorizontal: space.xs } });

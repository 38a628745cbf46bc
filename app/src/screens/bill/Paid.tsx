import { changeOfPayment } from '@pos/domain/money/ledger';
import type { Order } from '@pos/domain/records/order';
import { billsAt, tableIdOf } from '@pos/domain/tables/bills';
import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Icon } from '../../components/Icon';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useBeginDraft } from '../../hooks/editor/useDraft';
import { useReceipt } from '../../hooks/orders/useReceipt';
import { useShortcuts } from '../../hooks/useShortcuts';
import { useCan, useView } from '../../hooks/useView';
import { space } from '../../theme/tokens';
import { AmountRow } from './AmountRow';
import { BillPanes } from './BillPanes';
import { Payments } from './Payments';

/** A settled bill: the change to give, the receipt, and the way on. */
export const Paid = ({ order }: { order: Order }): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const beginDraft = useBeginDraft();
  const receipt = useReceipt();
  const share = (): void => void receipt.share(order);
  const mayOrder = useCan(['orders.create']);
  // Guests who paid earlier have had their change.
  const last = order.payments.at(-1);
  const changeMinor = last?.createdAt === order.settledAt ? changeOfPayment(last) : 0;
  const atTable = Boolean(tableIdOf(order));
  const nextBill = useView(view => billsAt(Object.values(view.orders), tableIdOf(order) ?? '')[0]);

  const leave = (): void => navigation.dispatch(StackActions.popTo('Tabs', { screen: atTable ? 'Tables' : 'Orders' }));
  const nextOrder = (): void => {
    leave();
    // A counter that calls guests by number has nothing to fill in.
    if (order.type === 'takeaway' && !order.customerName) navigation.navigate('Order', beginDraft({ type: 'takeaway' }));
    else navigation.navigate('NewOrder');
  };
  useShortcuts({ 'Alt+p': share, 'Alt+n': mayOrder ? nextOrder : undefined });

  return (
    <BillPanes order={order}>
      <Column gap="xs" style={styles.done}>
        <Icon name="check-circle" size={56} tone="green" />
        <Text role="heading" aria-level={2} size="xxl" bold>
          {t('bill.paid')}
        </Text>
        {/* The number that the guest is called by. */}
        {!atTable && (
          <Text size="xl" bold center tone="blue">
            {t('editor.numbered', { type: t(`common.orderType.${order.type}`), number: order.number })}
          </Text>
        )}
      </Column>
      <Column gap="sm" role="status">
        {changeMinor > 0 && <AmountRow size="huge" tone="green" label={t('bill.change')} minor={changeMinor} />}
      </Column>
      <Payments isBrief order={order} />
      <Button tall variant="soft" icon="receipt-long" label={t('bill.receipt')} busy={receipt.busy} onPress={share} />
      {/* Not where Settle was, so that a second tap cannot leave before the change is read. */}
      <Row>
        {nextBill && (
          <Button
            tall
            label={t('room.split.nextBill', { label: nextBill.label })}
            onPress={() => navigation.dispatch(StackActions.replace('Bill', { orderId: nextBill.id }))}
            style={styles.way}
          />
        )}
        {mayOrder && !nextBill && (
          <Button tall variant={atTable ? 'outline' : 'solid'} label={t('bill.nextOrder')} onPress={nextOrder} style={styles.way} />
        )}
        <Button
          tall
          variant={atTable && !nextBill ? 'solid' : 'outline'}
          label={t(atTable ? 'bill.backToTables' : 'bill.backToOrders')}
          onPress={leave}
          style={styles.way}
        />
      </Row>
    </BillPanes>
  );
};

const styles = StyleSheet.create({
  done: { alignItems: 'center', paddingVertical: space.md },
  way: { flex: 1, paddingHorizontal: space.xs },
});

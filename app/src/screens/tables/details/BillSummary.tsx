import { PRINT_BILLS } from '@pos/domain/access/permissions';
import { waitingAtPass } from '@pos/domain/orders/progress';
import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../../components/Button';
import { Row } from '../../../components/Stack';
import { Text } from '../../../components/Text';
import { useServe } from '../../../hooks/orders/useServe';
import { useFreeTable } from '../../../hooks/tables/useService';
import { useFormat } from '../../../hooks/useFormat';
import { useTimed } from '../../../hooks/useTimed';
import { useCan } from '../../../hooks/useView';

export type OpenBill = (screen: 'Order' | 'Bill', orderId: string) => void;

/** One bill's total, and the ways on from it. */
export const BillSummary = ({ order, onOpen, onDone }: { order: Order; onOpen: OpenBill; onDone: () => void }): ReactElement => {
  const { t } = useTranslation();
  const format = useFormat();
  const serve = useServe();
  const [mayServe, mayBill] = [useCan(['orders.create']), useCan(PRINT_BILLS)];
  const atPass = useTimed(nowMs => waitingAtPass(order, nowMs));
  const free = useFreeTable(order, onDone);
  const isEmpty = order.lines.length === 0;
  return (
    <>
      <Row spread>
        <Text bold>{t('bill.total')}</Text>
        <Text bold size="xl" tone="blue">
          {format.money(order.totalMinor)}
        </Text>
      </Row>
      <Row wrap>
        <Button label={t('tables.details.open')} onPress={() => onOpen('Order', order.id)} style={styles.button} />
        {isEmpty && mayServe && (
          <Button variant="outline" label={t('tables.details.free')} busy={free.busy} onPress={free.run} style={styles.button} />
        )}
        {!isEmpty && mayBill && (
          <Button variant="outline" label={t('tables.details.bill')} onPress={() => onOpen('Bill', order.id)} style={styles.button} />
        )}
      </Row>
      {mayServe && atPass.length > 0 && (
        <Button
          variant="soft"
          tone="green"
          icon="room-service"
          label={t('tables.details.serve')}
          onPress={() => serve(order, atPass).then(onDone)}
        />
      )}
    </>
  );
};

const styles = StyleSheet.create({ button: { flexGrow: 1 } });

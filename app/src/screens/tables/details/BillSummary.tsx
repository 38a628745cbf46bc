import { PRINT_BILLS } from '@pos/domain/access/permissions';
import { sumOf } from '@pos/domain/money/arithmetic';
import { unvoidedLines } from '@pos/domain/orders/lines';
import { waitingAtPass } from '@pos/domain/orders/progress';
import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button, type ButtonProps } from '../../../components/Button';
import { Column, Row } from '../../../components/Stack';
import { Text } from '../../../components/Text';
import { useServe } from '../../../hooks/orders/useServe';
import { useCloseEmpty } from '../../../hooks/tables/useService';
import { useFormat } from '../../../hooks/useFormat';
import { useTimed } from '../../../hooks/useTimed';
import { useCan } from '../../../hooks/useView';
import { Due } from '../../bill/Due';
import { Amount } from '../../orders/Amount';

export type OpenBill = (screen: 'Order' | 'Bill', orderId: string) => void;

interface Props {
  /** The party's bills, or the one that was picked from them. */
  bills: Order[];
  isPicked: boolean;
  onOpen: OpenBill;
  onDone: () => void;
}

/** What some bills come to, and the ways on from them. */
export const BillSummary = ({ bills, isPicked, onOpen, onDone }: Props): ReactElement => {
  const { t } = useTranslation();
  const format = useFormat();
  const serve = useServe();
  const [mayServe, mayBill] = [useCan(['orders.create']), useCan(PRINT_BILLS)];
  const atPass = useTimed(nowMs => bills.flatMap(bill => waitingAtPass(bill, nowMs)));
  const close = useCloseEmpty(bills, onDone);
  const areSeveral = bills.length > 1;

  const waysOf = (bill: Order): ReactElement => {
    const way = (screen: 'Order' | 'Bill', label: string, variant: ButtonProps['variant']): ReactElement => (
      <Button
        variant={variant}
        label={label}
        aria-label={areSeveral ? t('orders.stepOn', { step: label, name: bill.label }) : undefined}
        onPress={() => onOpen(screen, bill.id)}
        style={!areSeveral && styles.button}
      />
    );
    return (
      <Row key={bill.id} wrap={!areSeveral}>
        {areSeveral && (
          <Column grow gap="none">
            <Text bold>{bill.label}</Text>
            {bill.paidMinor > 0 ? <Amount order={bill} /> : <Text size="sm">{format.money(bill.totalMinor)}</Text>}
          </Column>
        )}
        {areSeveral ? way('Order', t('orders.step.edit'), 'soft') : way('Order', t('tables.details.open'), 'solid')}
        {mayBill && unvoidedLines(bill).length > 0 && way('Bill', t('tables.details.bill'), 'outline')}
      </Row>
    );
  };

  return (
    <>
      <Row spread>
        <Text bold>{t('bill.total')}</Text>
        <Text bold size="xl" tone="blue">
          {format.money(sumOf(bills, bill => bill.totalMinor))}
        </Text>
      </Row>
      <Due order={{ closedAt: null, paidMinor: sumOf(bills, bill => bill.paidMinor), dueMinor: sumOf(bills, bill => bill.dueMinor) }} />
      <Column gap="sm">
        {bills.map(waysOf)}
        {mayServe && close && (
          <Button
            variant="outline"
            label={t(isPicked ? 'editor.cancelOrder' : 'tables.details.free')}
            busy={close.busy}
            onPress={close.run}
          />
        )}
      </Column>
      {mayServe && atPass.length > 0 && (
        <Button
          variant="soft"
          tone="green"
          icon="room-service"
          label={t('tables.details.serve')}
          onPress={() => serve(bills[0] as Order, atPass).then(onDone)}
        />
      )}
    </>
  );
};

const styles = StyleSheet.create({ button: { flexGrow: 1 } });

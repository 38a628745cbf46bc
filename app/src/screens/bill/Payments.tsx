import { changeOfPayment, correctedPayments } from '@pos/domain/money/ledger';
import { refundableMinor } from '@pos/domain/money/refunds';
import type { LedgerRow } from '@pos/domain/records/ledger';
import type { Order } from '@pos/domain/records/order';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../../components/Button';
import { Icon } from '../../components/Icon';
import { IconButton } from '../../components/IconButton';
import { Notice } from '../../components/Notice';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useRequests } from '../../hooks/approval/useRequests';
import { useBillSheet } from '../../hooks/bill/useBillSheet';
import { usePaymentFixes } from '../../hooks/bill/usePutRight';
import { useReceipt } from '../../hooks/orders/useReceipt';
import { useColleagueName } from '../../hooks/useColleagueName';
import { useFormat } from '../../hooks/useFormat';
import { usePreference } from '../../hooks/usePreference';
import { useCan, useView } from '../../hooks/useView';
import { size } from '../../theme/tokens';
import { AskManager } from '../approval/AskManager';
import { GiveBackSheet } from './GiveBackSheet';
import { METHOD_ICONS } from './methodChoices';
import { PaymentSheet } from './PaymentSheet';
import { RefundSheet } from './RefundSheet';

/** `isAlone` is the one payment of a settled bill, which needs no telling apart. */
const LedgerLine = ({ row, isAlone, children }: { row: LedgerRow; isAlone?: boolean; children?: ReactNode }): ReactElement => {
  const { t } = useTranslation();
  const { money, time } = useFormat();
  const nameOf = useColleagueName();
  const isPayment = row.kind === 'payment';
  const isKept = row.kind === 'giveBack' && row.tipMinor > 0;
  const method = t(`common.paymentMethod.${row.method}`);
  const kind = row.reversed ? 'reversed' : isKept ? 'keptAsTip' : row.kind === 'refund' ? 'refund' : 'givenBack';
  const facts = [
    isPayment && row.tipMinor > 0 && t('payments.tipOf', { amount: money(row.tipMinor) }),
    changeOfPayment(row) > 0 && !isAlone && t('payments.changeOf', { amount: money(changeOfPayment(row)) }),
    row.reason,
  ].filter(Boolean);
  return (
    <Row role="listitem" style={styles.line}>
      <Icon name={isPayment ? METHOD_ICONS[row.method] : 'undo'} size={20} tone="neutral" />
      <Column grow gap="none">
        <Text bold>{isPayment && !row.reversed ? method : t(`payments.rows.${kind}`, { method })}</Text>
        {facts.length > 0 && <Text size="sm">{facts.join(' · ')}</Text>}
        {!isAlone && (
          <Text size="xs" tone="quiet">
            {`${nameOf(row.userId)} · ${time(row.createdAt)}`}
          </Text>
        )}
      </Column>
      <Text bold struck={row.reversed} tone={isPayment || isKept ? undefined : 'red'}>
        {money(isPayment || isKept ? row.amountMinor : -row.amountMinor)}
      </Text>
      {children}
    </Row>
  );
};

interface FixProps {
  order: Order;
  payment: LedgerRow;
  isBrief: boolean;
  onPress: () => void;
}

const FixButton = ({ order, payment, isBrief, onPress }: FixProps): ReactElement | null => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const [showsTips] = usePreference('showsTips', false);
  const takesTips = useView(view => view.restaurant.tipLines) || showsTips;
  const { fixes } = usePaymentFixes(order, payment);
  if (!fixes.some(fix => fix !== 'tip' || takesTips || !isBrief)) return null;
  return <IconButton icon="edit" label={t('payments.fix', { amount: money(payment.amountMinor) })} onPress={onPress} />;
};

/** An order's money, row by row, and the ways to put it right. `isBrief` leaves to the order's details what a till seldom needs. */
export const Payments = ({ order, isBrief = false }: { order: Order; isBrief?: boolean }): ReactElement | null => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const receipt = useReceipt();
  const [sheet, setSheet] = useBillSheet<'giveBack' | 'refund' | 'askManager' | LedgerRow>();
  const close = (): void => setSheet(null);
  const [mayGiveBack, mayRefund] = [useCan(['bill.settle', 'bill.refund']), useCan(['bill.refund'])];
  const mayAsk = useRequests(order).some(({ kind }) => kind === 'refund');
  if (order.ledger.length === 0) return null;

  // A reversed payment shows the amount that it was entered at.
  const entered = order.ledger.filter(row => row.kind === 'payment');
  const payments = correctedPayments(order.ledger).map((row, index) =>
    row.reversed ? { ...row, ...entered[index], reversed: true } : row
  );
  const giveBack = order.dueMinor < 0 && t('payments.giveBackAmount', { amount: money(-order.dueMinor) });
  return (
    <Column gap="sm">
      {giveBack &&
        (mayGiveBack ? (
          <Button tone="red" icon="undo" label={giveBack} onPress={() => setSheet('giveBack')} />
        ) : (
          <Notice tone="red" message={giveBack} />
        ))}
      <Column gap="sm" role="list" aria-label={t('payments.title')}>
        {payments.map(payment => (
          <LedgerLine
            key={payment.madeOnOrderId + payment.id}
            row={payment}
            isAlone={Boolean(order.settledAt) && order.ledger.length === 1}
          >
            {!payment.reversed && <FixButton order={order} payment={payment} isBrief={isBrief} onPress={() => setSheet(payment)} />}
          </LedgerLine>
        ))}
        {order.ledger
          .filter(row => row.kind === 'giveBack' || row.kind === 'refund')
          .map(row => (
            <LedgerLine key={row.madeOnOrderId + row.id} row={row}>
              {row.kind === 'refund' && mayGiveBack && (
                <IconButton
                  icon="receipt-long"
                  label={t('payments.refundReceipt')}
                  disabled={receipt.busy}
                  onPress={() => receipt.share(order, row.id)}
                />
              )}
            </LedgerLine>
          ))}
      </Column>
      {mayRefund && !isBrief && !giveBack && refundableMinor(order) > 0 && (
        <Button
          variant="text"
          tone="neutral"
          icon="undo"
          label={t('payments.refund')}
          onPress={() => setSheet('refund')}
          style={styles.refund}
        />
      )}
      {mayAsk && !isBrief && (
        <Button
          variant="text"
          tone="neutral"
          icon="verified-user"
          label={t('devices.askManager')}
          onPress={() => setSheet('askManager')}
          style={styles.refund}
        />
      )}
      {sheet === 'askManager' && <AskManager order={order} onClose={close} />}
      {sheet === 'giveBack' && <GiveBackSheet order={order} onClose={close} />}
      {sheet === 'refund' && <RefundSheet order={order} onClose={close} />}
      {sheet && typeof sheet === 'object' && <PaymentSheet order={order} opened={sheet} onClose={close} />}
    </Column>
  );
};

const styles = StyleSheet.create({ line: { minHeight: size.touch }, refund: { alignSelf: 'flex-end' } });

import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Column } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useFormat } from '../../hooks/useFormat';
import { useView } from '../../hooks/useView';
import type { Tone } from '../../theme/palettes';

/** An order's total, and how far it is paid. A cancelled order has neither, unless it owes its guest. */
export const Amount = ({ order }: { order: Order }): ReactElement | null => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const isSettling = useView(view => Boolean(view.unconfirmed[order.id]?.settling));
  const { dueMinor, refundedMinor } = order;
  if (order.status === 'cancelled' && dueMinor >= 0) return null;
  const state = (): { text: string; tone?: Tone } => {
    if (dueMinor < 0) return { text: t('payments.giveBackAmount', { amount: money(-dueMinor) }), tone: 'red' };
    if (refundedMinor > 0) return { text: t('payments.refundedAmount', { amount: money(refundedMinor) }), tone: 'red' };
    if (order.settledAt || (dueMinor === 0 && order.paidMinor > 0)) return { text: t('orders.paid'), tone: 'green' };
    if (isSettling) return { text: t('orders.checkingPayment') };
    if (order.paidMinor > 0) return { text: t('payments.dueAmount', { amount: money(dueMinor) }), tone: 'blue' };
    return { text: t(order.type === 'delivery' ? 'orders.toCollect' : 'orders.unpaid') };
  };
  const { text, tone } = state();
  return (
    <Column gap="none">
      <Text bold tone="blue">
        {money(order.totalMinor)}
      </Text>
      <Text size="xs" bold={Boolean(tone)} tone={tone ?? 'quiet'}>
        {text}
      </Text>
      {order.paidMinor > 0 && dueMinor > 0 && (
        <Text size="xs" tone="quiet">
          {t('payments.paidAmount', { amount: money(order.paidMinor) })}
        </Text>
      )}
    </Column>
  );
};

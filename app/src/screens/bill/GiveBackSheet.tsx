import { note, reason } from '@pos/domain/input/fields';
import { overpaidByMethod, overpaidMinor } from '@pos/domain/money/ledger';
import { PAYMENT_METHODS, type PaymentMethod } from '@pos/domain/records/ledger';
import type { Order } from '@pos/domain/records/order';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { Choices } from '../../components/Choices';
import { FormSheet } from '../../components/form/FormSheet';
import { Text } from '../../components/Text';
import { usePutRight } from '../../hooks/bill/usePutRight';
import { useForm } from '../../hooks/useForm';
import { useFormat } from '../../hooks/useFormat';
import { useCan } from '../../hooks/useView';
import { OfflineNotice } from '../editor/OfflineNotice';
import { methodChoices } from './methodChoices';
import { ReasonField } from './ReasonField';

/** Returning what was overpaid. The amount stays as it was when the sheet opened, since that is what is being counted out. */
export const GiveBackSheet = ({ order, onClose }: { order: Order; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const { money } = useFormat();
  const { refund } = usePutRight(order.id);
  const mayRefund = useCan(['bill.refund']);
  const [opened] = useState(order);
  const overpaid = overpaidByMethod(opened);
  const [usual = 'cash'] = overpaid.keys();
  const [way, setWay] = useState<PaymentMethod | 'tip'>(usual);
  const method = way === 'tip' ? usual : way;
  const amountMinor = overpaid.get(method) ?? overpaidMinor(opened);
  const needsReason = way === 'tip' || !overpaid.has(way);
  const form = useForm({
    schema: z.object({ reason: needsReason ? reason : note }),
    initial: { reason: '' },
    onSubmit: input => refund({ giveBack: way === 'tip' ? 'tip' : 'excess', method, amountMinor, ...input }).then(onClose),
  });
  const ways = [
    ...methodChoices(t, mayRefund ? PAYMENT_METHODS : [...overpaid.keys()]),
    ...(mayRefund ? [{ value: 'tip' as const, label: t('payments.keepChange') }] : []),
  ];
  const amount = money(amountMinor);
  return (
    <FormSheet
      title={t('payments.giveBackAmount', { amount })}
      form={form}
      submitLabel={t(way === 'tip' ? 'payments.keepAmount' : 'payments.gaveBack', { amount })}
      onClose={onClose}
    >
      <Text tone="quiet">{t('payments.giveBackHint')}</Text>
      <Choices<PaymentMethod | 'tip'> label={t('payments.giveBackBy')} choices={ways} value={way} onChange={setWay} />
      {needsReason && <ReasonField form={form} usual={['guestAsked']} />}
      {!form.error && <OfflineNotice />}
    </FormSheet>
  );
};

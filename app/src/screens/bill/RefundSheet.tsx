import { amountMinor, reason } from '@pos/domain/input/fields';
import { reporting } from '@pos/domain/input/problems';
import { typedMinor } from '@pos/domain/input/typedNumbers';
import { planRefund, refundableLines, refundableMinor } from '@pos/domain/money/refunds';
import type { ChosenLines } from '@pos/domain/money/till';
import { PAYMENT_METHODS } from '@pos/domain/records/ledger';
import type { Order } from '@pos/domain/records/order';
import { Refusal } from '@pos/domain/refusal';
import { useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { Choices } from '../../components/Choices';
import { FormChoices, FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { Text } from '../../components/Text';
import { usePutRight } from '../../hooks/bill/usePutRight';
import { useForm } from '../../hooks/useForm';
import { useFormat } from '../../hooks/useFormat';
import { OfflineNotice } from '../editor/OfflineNotice';
import { LinePicker } from './LinePicker';
import { methodChoices } from './methodChoices';
import { ReasonField } from './ReasonField';

const SCOPES = ['items', 'amount', 'all'] as const;

/** Zero where there is nothing to give back for them, as for a dish on the house. */
const linesMinor = (order: Order, lines: ChosenLines): number => {
  try {
    return lines.length > 0 ? planRefund(order, { lines }).amountMinor : 0;
  } catch (error) {
    if (error instanceof Refusal) return 0;
    throw error;
  }
};

export const RefundSheet = ({ order, onClose }: { order: Order; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const { decimals, money } = useFormat();
  const { refund } = usePutRight(order.id);
  const [scope, setScope] = useState<(typeof SCOPES)[number]>('items');
  const [lines, setLines] = useState<ChosenLines>([]);
  const leftMinor = refundableMinor(order);
  const chosenMinor = scope === 'all' ? leftMinor : linesMinor(order, lines);
  const typedAmount = typedMinor(decimals).pipe(amountMinor.positive());
  const [largest] = [...order.payments].sort((a, b) => b.amountMinor - a.amountMinor);

  const form = useForm({
    schema: z
      .object({
        amount: scope === 'amount' ? typedAmount : z.string().transform(() => chosenMinor),
        method: z.enum(PAYMENT_METHODS),
        reason,
      })
      .refine(({ amount }) => scope !== 'items' || amount > 0, reporting('too_few', { min: 1 })),
    initial: { amount: '', method: largest?.method ?? 'cash', reason: '' },
    refusalFields: scope === 'amount' ? { refund_too_large: 'amount' } : {},
    onSubmit: ({ amount, ...rest }) =>
      refund({ ...rest, ...(scope === 'items' ? { lines, expectedMinor: amount } : { amountMinor: amount }) }).then(onClose),
  });
  const typed = useWatch({ control: form.control, name: 'amount' });
  const minor = scope === 'amount' ? typedAmount.safeParse(typed).data : chosenMinor;
  return (
    <FormSheet
      title={t('payments.refund')}
      form={form}
      tone="red"
      submitLabel={minor ? t('payments.refundAmount', { amount: money(minor) }) : t('payments.refund')}
      onClose={onClose}
    >
      <Choices
        label={t('payments.whatToRefund')}
        choices={SCOPES.map(value => ({ value, label: t(`payments.scopes.${value}`) }))}
        value={scope}
        onChange={setScope}
      />
      {scope === 'items' && (
        <LinePicker
          order={order}
          left={refundableLines(order).map(({ lineId, qty }) => ({ id: lineId, qty }))}
          chosen={lines}
          doneLabel={t('payments.refunded')}
          onChange={setLines}
        />
      )}
      {scope === 'amount' && <FormText form={form} name="amount" label={t('bill.amount')} inputMode="decimal" />}
      <Text size="sm" tone="quiet">
        {t('payments.refundable', { amount: money(leftMinor) })}
      </Text>
      <FormChoices form={form} name="method" label={t('payments.giveBackBy')} choices={methodChoices(t)} />
      <ReasonField form={form} usual={['complaint', 'chargedWrongly']} />
      {!form.error && <OfflineNotice />}
    </FormSheet>
  );
};

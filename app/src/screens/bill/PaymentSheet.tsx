import { amountMinor, note, reason } from '@pos/domain/input/fields';
import { typedMinor } from '@pos/domain/input/typedNumbers';
import { countedMinor, paymentsIn } from '@pos/domain/money/ledger';
import { PAYMENT_METHODS, type LedgerRow } from '@pos/domain/records/ledger';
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
import { usePaymentFixes, usePutRight } from '../../hooks/bill/usePutRight';
import { useForm } from '../../hooks/useForm';
import { useFormat } from '../../hooks/useFormat';
import { useCan } from '../../hooks/useView';
import { OfflineNotice } from '../editor/OfflineNotice';
import { methodChoices } from './methodChoices';
import { ReasonField } from './ReasonField';

const USUAL_REASONS = {
  tip: ['slip', 'wrongButton'],
  method: ['wrongButton', 'declined'],
  reverse: ['declined', 'wrongButton'],
  giveBack: ['cancelled'],
} as const;

/** Setting a payment's tip, changing its method, reversing it, or returning it. */
export const PaymentSheet = ({ order, opened, onClose }: { order: Order; opened: LedgerRow; onClose: () => void }): ReactElement => {
  const standing = paymentsIn(order.ledger).find(({ id, madeOnOrderId }) => id === opened.id && madeOnOrderId === opened.madeOnOrderId);
  const payment = standing ?? opened;
  const { t } = useTranslation();
  const { decimals, money, typedMoney } = useFormat();
  const { correct, refund } = usePutRight(order.id);
  const mayRefund = useCan(['bill.refund']);
  const { fixes: allowed, slipLimitMinor } = usePaymentFixes(order, payment);
  const [fixes] = useState(allowed);
  // On an open bill it is mostly a declined card, and later a wrong tap on Cash or the tip from a slip.
  const likely = !order.closedAt ? 'reverse' : payment.method === 'cash' ? 'method' : 'tip';
  const [fix, setFix] = useState(fixes.includes(likely) ? likely : (fixes[0] ?? likely));
  const otherMethods = PAYMENT_METHODS.filter(method => method !== opened.method);
  const typedTip = typedMinor(decimals).pipe(amountMinor);
  const needsReason = (tip: string): boolean =>
    fix !== 'tip' || (mayRefund && (typedTip.safeParse(tip).data ?? 0) > slipLimitMinor) || !slipLimitMinor;

  const form = useForm({
    schema: ({ tip }: { tip: string }) =>
      z.object({
        tip: fix === 'tip' ? typedTip : z.string().transform(() => 0),
        method: z.enum(PAYMENT_METHODS),
        reason: needsReason(tip) ? reason : note,
      }),
    live: true,
    initial: { tip: payment.tipMinor > 0 ? typedMoney(payment.tipMinor) : '', method: otherMethods[0] ?? 'cash', reason: '' },
    refusalFields: fix === 'tip' ? { forbidden: 'tip' } : {},
    async onSubmit({ tip, method, reason: why }) {
      if (!standing) throw new Refusal('payment_reversed');
      const changes = {
        tip: { tipMinor: tip, seen: { tipMinor: payment.tipMinor } },
        method: { method, seen: { method: payment.method } },
        reverse: { reversed: true },
      };
      if (fix === 'giveBack') await refund({ giveBack: 'paid', method: payment.method, amountMinor: countedMinor(payment), reason: why });
      else await correct(payment.id, { reason: why, ...changes[fix] });
      onClose();
    },
  });
  const tip = useWatch({ control: form.control, name: 'tip' });
  const title = `${t(`common.paymentMethod.${payment.method}`)} ${money(payment.amountMinor)}`;
  const takesBack = fix === 'reverse' || fix === 'giveBack';
  return (
    <FormSheet
      title={title}
      form={form}
      tone={takesBack ? 'red' : undefined}
      submitLabel={t(`payments.fixes.${fix}.submit`)}
      onClose={onClose}
    >
      {fixes.length > 1 && (
        <Choices
          label={t('payments.whatToFix')}
          choices={fixes.map(value => ({ value, label: t(`payments.fixes.${value}.name`) }))}
          value={fix}
          onChange={setFix}
        />
      )}
      {fix === 'tip' && (
        <FormText
          form={form}
          name="tip"
          label={t('bill.tip')}
          hint={mayRefund ? undefined : t('payments.slipLimit', { amount: money(slipLimitMinor) })}
          inputMode="decimal"
        />
      )}
      {fix === 'method' && (
        <FormChoices form={form} name="method" label={t('payments.reallyPaidBy')} choices={methodChoices(t, otherMethods)} />
      )}
      {takesBack && <Text tone="quiet">{t(`payments.fixes.${fix}.hint`, { amount: money(countedMinor(payment)) })}</Text>}
      {needsReason(tip) && <ReasonField form={form} usual={USUAL_REASONS[fix]} />}
      {!form.error && <OfflineNotice />}
    </FormSheet>
  );
};

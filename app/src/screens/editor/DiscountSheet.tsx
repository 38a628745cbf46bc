import { discountPctInput } from '@pos/domain/api/orderCommands';
import { amountMinor } from '@pos/domain/input/fields';
import { typedMinor, typedPercent } from '@pos/domain/input/typedNumbers';
import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { Button } from '../../components/Button';
import { Chip } from '../../components/Chip';
import { FormChoices, FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { Row } from '../../components/Stack';
import { useAction } from '../../hooks/useAction';
import { usePerform } from '../../hooks/usePerform';
import { useForm } from '../../hooks/useForm';
import { useFormat } from '../../hooks/useFormat';
import { OfflineNotice } from './OfflineNotice';

const USUAL_PCTS = [5, 10, 15, 20, 50];

export const DiscountSheet = ({ order, onClose }: { order: Order; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const perform = usePerform();
  const { decimals, number, typedMoney } = useFormat();
  const { id, discountPct, discountTypedMinor } = order;
  const setDiscount = (discount: { discountPct?: number; discountMinor?: number }): Promise<void> =>
    perform('discountOrder', { id, ...discount }, onClose);
  const removal = useAction(() => setDiscount({ discountMinor: 0 }));

  const form = useForm({
    schema: z.discriminatedUnion('by', [
      z.object({ by: z.literal('percentage'), value: typedPercent.pipe(discountPctInput) }),
      z.object({ by: z.literal('amount'), value: typedMinor(decimals).pipe(amountMinor) }),
    ]),
    initial: discountTypedMinor
      ? { by: 'amount', value: typedMoney(discountTypedMinor) }
      : { by: 'percentage', value: discountPct ? number(discountPct) : '' },
    onSubmit: ({ by, value }) => setDiscount(by === 'amount' ? { discountMinor: value } : { discountPct: value }),
    refusalFields: { discount_too_large: 'value' },
  });
  const by = form.watch('by');

  return (
    <FormSheet
      title={t('editor.discount')}
      form={form}
      submitLabel={t('editor.apply')}
      secondary={
        Boolean(discountPct || discountTypedMinor) && (
          <Button variant="text" tone="red" label={t('editor.remove')} busy={removal.busy} onPress={removal.run} />
        )
      }
      onClose={onClose}
    >
      <FormChoices
        form={form}
        name="by"
        label={t('editor.discountBy')}
        choices={(['percentage', 'amount'] as const).map(value => ({ value, label: t(`editor.${value}`) }))}
      />
      <FormText form={form} name="value" label={t(`editor.${by}`)} inputMode="decimal" />
      <Row wrap>
        {USUAL_PCTS.map(pct => (
          <Chip
            key={pct}
            label={t('editor.percent', { pct })}
            onPress={() => {
              form.setValue('by', 'percentage');
              form.setValue('value', String(pct), { shouldValidate: true });
            }}
          />
        ))}
      </Row>
      {!form.error && <OfflineNotice />}
    </FormSheet>
  );
};

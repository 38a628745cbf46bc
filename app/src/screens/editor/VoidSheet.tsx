import { qty, reason } from '@pos/domain/input/fields';
import { typedNumber } from '@pos/domain/input/typedNumbers';
import type { OrderLine } from '@pos/domain/records/order';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { usePerform } from '../../hooks/usePerform';
import { useForm } from '../../hooks/useForm';
import { MadeSwitch } from './MadeSwitch';
import { OfflineNotice } from './OfflineNotice';
import { QuantityField } from './QuantityField';
import { ReasonChips } from './ReasonChips';

export const VoidSheet = ({ orderId, line, onClose }: { orderId: string; line: OrderLine; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const perform = usePerform();
  const [made, setMade] = useState<boolean>();
  const form = useForm({
    schema: z.object({ qty: typedNumber(0).pipe(qty.max(line.qty)), reason }),
    initial: { qty: String(line.qty), reason: '' },
    onSubmit: input => perform('voidLine', { id: orderId, lineId: line.id, made, ...input }, onClose),
  });
  const edit = { shouldValidate: true };
  return (
    <FormSheet
      title={t('editor.voidTitle', { name: line.nameSnapshot })}
      form={form}
      tone="red"
      submitLabel={t('editor.void')}
      onClose={onClose}
    >
      {(line.qty > 1 || form.watch('qty') !== '1') && <QuantityField form={form} name="qty" max={line.qty} />}
      <FormText form={form} name="reason" label={t('editor.reason')} />
      <ReasonChips reasons={['changedMind', 'mistake', 'quality', 'soldOut']} onPick={picked => form.setValue('reason', picked, edit)} />
      <MadeSwitch lines={[line]} made={made} onChange={setMade} />
      {!form.error && <OfflineNotice />}
    </FormSheet>
  );
};

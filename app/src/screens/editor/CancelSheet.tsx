import { note, reason } from '@pos/domain/input/fields';
import { unvoidedLines } from '@pos/domain/orders/lines';
import type { Order } from '@pos/domain/records/order';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { Button } from '../../components/Button';
import { FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { Text } from '../../components/Text';
import { usePerform } from '../../hooks/usePerform';
import { useForm } from '../../hooks/useForm';
import { useFormat } from '../../hooks/useFormat';
import { MadeSwitch } from './MadeSwitch';
import { OfflineNotice } from './OfflineNotice';
import { ReasonChips } from './ReasonChips';

export const CancelSheet = ({
  order,
  onCancelled,
  onClose,
}: {
  order: Order;
  onCancelled: () => void;
  onClose: () => void;
}): ReactElement => {
  const { t } = useTranslation();
  const perform = usePerform();
  const hasLines = unvoidedLines(order).length > 0;
  const [made, setMade] = useState<boolean>();
  const form = useForm({
    schema: z.object({ reason: hasLines ? reason : note }),
    initial: { reason: '' },
    onSubmit: input =>
      perform('cancelOrder', { id: order.id, made, ...input }, () => {
        onClose();
        onCancelled();
      }),
  });
  return (
    <FormSheet
      title={t('editor.cancelTitle', { name: useFormat().orderName(order) })}
      form={form}
      tone="red"
      submitLabel={t('editor.cancelOrder')}
      secondary={<Button variant="text" tone="neutral" label={t('editor.keepOrder')} onPress={onClose} />}
      onClose={onClose}
    >
      {hasLines && (
        <>
          <Text tone="quiet">{t('editor.cancelHint')}</Text>
          <FormText form={form} name="reason" label={t('editor.reason')} />
          <ReasonChips
            reasons={['left', 'changedMind', 'mistake']}
            onPick={picked => form.setValue('reason', picked, { shouldValidate: true })}
          />
          <MadeSwitch lines={unvoidedLines(order)} made={made} onChange={setMade} />
        </>
      )}
      {!form.error && <OfflineNotice />}
    </FormSheet>
  );
};

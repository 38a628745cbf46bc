import { isJustPaid } from '@pos/domain/commands/orderEdit';
import { describeLines, soldLines } from '@pos/domain/orders/lines';
import type { Order, OrderLine } from '@pos/domain/records/order';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components/Button';
import { FormText } from '../../components/form/fields';
import { FormSheet } from '../../components/form/FormSheet';
import { Hint } from '../../components/Hint';
import { ListRow } from '../../components/ListRow';
import { Sheet } from '../../components/sheet/Sheet';
import { useRemakeForm } from '../../hooks/editor/useRemakeForm';
import { useTimed } from '../../hooks/useTimed';
import { useCan } from '../../hooks/useView';
import { QuantityField } from './QuantityField';
import { ReasonChips } from './ReasonChips';

export const RemakeSheet = ({ order, line, onClose }: { order: Order; line: OrderLine; onClose: () => void }): ReactElement => {
  const { t } = useTranslation();
  const form = useRemakeForm(order, line, onClose);
  return (
    <FormSheet
      title={t('courses.remakeTitle', { name: line.nameSnapshot })}
      form={form}
      submitLabel={t('courses.remake')}
      onClose={onClose}
    >
      <Hint text={t('courses.remakeHint')} />
      {line.qty > 1 && <QuantityField form={form} name="qty" max={line.qty} />}
      <FormText form={form} name="reason" label={t('editor.reason')} />
      <ReasonChips
        reasons={['dropped', 'cold', 'wrongDish', 'quality']}
        onPick={picked => form.setValue('reason', picked, { shouldValidate: true })}
      />
    </FormSheet>
  );
};

/** On an order that was paid a short while ago, leads to the remake of one of its dishes. */
export const RemakeAfterPaying = ({ order }: { order: Order }): ReactElement | null => {
  const { t } = useTranslation();
  const [step, setStep] = useState<OrderLine | 'choosing' | null>(null);
  const isInTime = useTimed(nowMs => isJustPaid(order, new Date(nowMs).toISOString()));
  if (!useCan(['orders.create']) || !isInTime || order.dispatchedAt) return null;
  const close = (): void => setStep(null);
  return (
    <>
      <Button variant="outline" icon="replay" label={t('courses.remakeDish')} onPress={() => setStep('choosing')} />
      {step === 'choosing' && (
        <Sheet flush title={t('courses.remakeDish')} onClose={close}>
          {soldLines(order).map(line => (
            <ListRow key={line.id} chevron label={describeLines([line])} onPress={() => setStep(line)} />
          ))}
        </Sheet>
      )}
      {step && step !== 'choosing' && <RemakeSheet order={order} line={step} onClose={close} />}
    </>
  );
};

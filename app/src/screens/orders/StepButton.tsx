import type { OrderStep } from '@pos/domain/orders/progress';
import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, type ButtonProps } from '../../components/Button';
import { useTakeStep } from '../../hooks/orders/useSteps';
import { useAction } from '../../hooks/useAction';
import { useFormat } from '../../hooks/useFormat';

const LOOKS: Record<OrderStep, Pick<ButtonProps, 'tone' | 'variant'>> = {
  edit: { tone: 'blue', variant: 'soft' },
  send: { tone: 'blue', variant: 'soft' },
  mark_ready: { tone: 'green', variant: 'soft' },
  serve: { tone: 'green' },
  dispatch: { tone: 'green' },
  deliver: { tone: 'purple', variant: 'soft' },
  settle: { tone: 'blue', variant: 'soft' },
};

type Props = { order: Order; step: OrderStep } & Pick<ButtonProps, 'variant' | 'tall' | 'style'>;

export const StepButton = ({ order, step, ...look }: Props): ReactElement => {
  const { t } = useTranslation();
  const { orderName } = useFormat();
  const { run, busy } = useAction(useTakeStep(order));
  const label = t(`orders.step.${step === 'serve' && order.type !== 'dine_in' ? 'collect' : step}`);
  return (
    <Button
      {...LOOKS[step]}
      {...look}
      label={label}
      aria-label={t('orders.stepOn', { step: label, name: orderName(order) })}
      busy={busy}
      onPress={() => run(step)}
    />
  );
};

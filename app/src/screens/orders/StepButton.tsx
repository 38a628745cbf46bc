import type { OrderStep } from '@pos/domain/orders/progress';
import type { Order } from '@pos/domain/records/order';
import { useContext, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useStore } from 'zustand';
import { Button, type ButtonProps } from '../../components/Button';
import { useTakeStep } from '../../hooks/orders/useSteps';
import { StepPause } from '../../hooks/orders/useStepPause';
import { useAction } from '../../hooks/useAction';
import { useFormat } from '../../hooks/useFormat';

const LOOKS: Record<OrderStep, Pick<ButtonProps, 'tone' | 'variant'>> = {
  edit: { tone: 'blue', variant: 'soft' },
  send: { tone: 'blue', variant: 'soft' },
  mark_ready: { tone: 'green', variant: 'soft' },
  serve: { tone: 'green' },
  hand_over: { tone: 'green', variant: 'outline' },
  dispatch: { tone: 'green' },
  deliver: { tone: 'purple', variant: 'soft' },
  settle: { tone: 'blue', variant: 'soft' },
};

const HAND_OVER_WORDS = { dine_in: 'serve', takeaway: 'collect', delivery: 'dispatch' } as const;

type Props = { order: Order; step: OrderStep } & Pick<ButtonProps, 'variant' | 'tall' | 'style'>;

export const StepButton = ({ order, step, ...look }: Props): ReactElement => {
  const { t } = useTranslation();
  const { orderName } = useFormat();
  const takeStep = useTakeStep(order);
  const pause = useStore(useContext(StepPause));
  const { run, busy } = useAction(async () => {
    if (step === 'edit' || step === 'settle') return takeStep(step);
    pause.start();
    // On a slow link the card moves only with the answer, so the pause runs from then as well.
    return takeStep(step).finally(pause.start);
  });
  const label = t(`orders.step.${step === 'serve' || step === 'hand_over' ? HAND_OVER_WORDS[order.type] : step}`);
  return (
    <Button
      {...LOOKS[step]}
      {...look}
      label={label}
      aria-label={t('orders.stepOn', { step: label, name: orderName(order) })}
      busy={busy}
      disabled={pause.running > 0}
      onPress={run}
    />
  );
};

import type { OrderStep } from '@pos/domain/orders/progress';
import type { Order } from '@pos/domain/records/order';
import { useContext, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useStore } from 'zustand';
import { Button, type ButtonProps } from '../../components/Button';
import { useFire } from '../../hooks/orders/useFire';
import { useTakeStep } from '../../hooks/orders/useSteps';
import { StepPause } from '../../hooks/orders/useStepPause';
import { useAction } from '../../hooks/useAction';
import { useFormat } from '../../hooks/useFormat';

const LOOKS: Record<OrderStep, Pick<ButtonProps, 'tone' | 'variant'>> = {
  edit: { tone: 'blue', variant: 'soft' },
  send: { tone: 'blue', variant: 'soft' },
  fire: { tone: 'purple' },
  mark_ready: { tone: 'green', variant: 'soft' },
  serve: { tone: 'green' },
  hand_over: { tone: 'green', variant: 'outline' },
  dispatch: { tone: 'green' },
  deliver: { tone: 'purple', variant: 'soft' },
  settle: { tone: 'blue', variant: 'soft' },
};

const HAND_OVER_WORDS = { dine_in: 'serve', takeaway: 'collect', delivery: 'dispatch' } as const;

type Look = Pick<ButtonProps, 'variant' | 'tall' | 'style'>;

interface PausingProps extends Omit<ButtonProps, 'onPress'> {
  order: Order;
  take: () => Promise<unknown>;
  /** It only opens another screen, so nothing comes under the finger. */
  leaves?: boolean;
}

const PausingButton = ({ order, take, leaves, ...button }: PausingProps): ReactElement => {
  const { t } = useTranslation();
  const { orderName } = useFormat();
  const pause = useStore(useContext(StepPause));
  const { run, busy } = useAction(async () => {
    if (leaves) return take();
    pause.start();
    // On a slow link the card moves only with the answer, so the pause runs from then as well.
    return take().finally(pause.start);
  });
  return (
    <Button
      {...button}
      aria-label={t('orders.stepOn', { step: button.label, name: orderName(order) })}
      busy={busy}
      disabled={pause.running > 0}
      onPress={run}
    />
  );
};

/** Fires the next course on some bills of one party. With nothing held there is no button. */
export const FireButton = ({ bills, onFired, ...look }: { bills: Order[]; onFired?: () => void } & Look): ReactElement | null => {
  const next = useFire(bills);
  if (!next || !bills[0]) return null;
  return <PausingButton {...LOOKS.fire} {...look} order={bills[0]} label={next.label} take={() => next.fire().then(onFired)} />;
};

export const StepButton = ({ order, step, ...look }: { order: Order; step: OrderStep } & Look): ReactElement => {
  const { t } = useTranslation();
  const takeStep = useTakeStep(order);
  if (step === 'fire') return <FireButton bills={[order]} {...look} />;
  const label = t(`orders.step.${step === 'serve' || step === 'hand_over' ? HAND_OVER_WORDS[order.type] : step}`);
  return (
    <PausingButton
      {...LOOKS[step]}
      {...look}
      order={order}
      label={label}
      leaves={step === 'edit' || step === 'settle'}
      take={() => takeStep(step)}
    />
  );
};

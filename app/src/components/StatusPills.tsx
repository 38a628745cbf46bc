import type { LineState } from '@pos/domain/orders/lines';
import type { OrderStage } from '@pos/domain/orders/progress';
import type { OrderType } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { IconName } from './Icon';
import { Pill, type PillProps } from './Pill';

type Look = Pick<PillProps, 'tone' | 'icon' | 'solid'>;

export const ORDER_TYPE_ICONS: Record<OrderType, IconName> = {
  dine_in: 'restaurant',
  takeaway: 'takeout-dining',
  delivery: 'delivery-dining',
};

const STAGE_LOOKS: Record<OrderStage, Look> = {
  ordering: { tone: 'neutral', icon: 'edit' },
  held: { tone: 'purple', icon: 'pause' },
  cooking: { tone: 'blue', icon: 'soup-kitchen' },
  ready: { tone: 'green', icon: 'room-service', solid: true },
  out_for_delivery: { tone: 'purple', icon: 'delivery-dining' },
  to_pay: { tone: 'orange', icon: 'done-all' },
  done: { tone: 'green', icon: 'check-circle' },
  cancelled: { tone: 'red', icon: 'block' },
};

const STAGE_WORDS = {
  ordering: 'common.orderStatus.open',
  held: 'common.lineState.held',
  cooking: 'common.orderStatus.sent',
  ready: 'common.orderStatus.ready',
  out_for_delivery: 'common.orderStatus.out_for_delivery',
  done: 'common.orderStatus.settled',
  cancelled: 'common.orderStatus.cancelled',
} as const;

const HANDED_OVER_WORDS = {
  dine_in: 'common.lineState.served',
  takeaway: 'orders.step.collect',
  delivery: 'common.orderStatus.delivered',
} as const;

const LINE_LOOKS: Record<LineState, Look> = {
  unsent: STAGE_LOOKS.ordering,
  held: STAGE_LOOKS.held,
  sent: { tone: 'blue', icon: 'send' },
  preparing: { tone: 'orange', icon: 'soup-kitchen' },
  ready: STAGE_LOOKS.ready,
  served: { tone: 'green', icon: 'check' },
  voided: STAGE_LOOKS.cancelled,
};

export const OrderStagePill = ({ stage, type }: { stage: OrderStage; type: OrderType }): ReactElement => {
  const { t } = useTranslation();
  return <Pill {...STAGE_LOOKS[stage]} label={t(stage === 'to_pay' ? HANDED_OVER_WORDS[type] : STAGE_WORDS[stage])} />;
};

export const LineStatePill = ({ state }: { state: LineState }): ReactElement => {
  const { t } = useTranslation();
  return <Pill {...LINE_LOOKS[state]} label={t(`common.lineState.${state}`)} />;
};

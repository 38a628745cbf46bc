import { BOARD_SECTIONS } from '@pos/domain/orders/board';
import { ORDER_TYPES, type OrderType } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Choices } from '../../components/Choices';
import type { Board } from '../../hooks/orders/useBoard';

export type BoardTab = 'live' | 'pass' | 'history';

const STAGES = BOARD_SECTIONS.filter(section => section !== 'recent');

interface Props<V> {
  board: Board;
  value: V;
  onChange: (value: V) => void;
}

export const BoardTabs = ({ board: { sections, atPass }, ...choice }: Props<BoardTab>): ReactElement => {
  const { t } = useTranslation();
  return (
    <Choices<BoardTab>
      scroll
      {...choice}
      label={t('orders.whichOrders')}
      choices={[
        { value: 'live', label: t('orders.tab.live'), count: STAGES.flatMap(stage => sections[stage]).length },
        { value: 'pass', label: t('orders.tab.pass'), count: atPass.length },
        { value: 'history', label: t('orders.tab.history') },
      ]}
    />
  );
};

/** The counts are of live orders, and so are left off over past ones. */
export const TypeTabs = ({ board: { live }, counted, ...choice }: Props<OrderType | undefined> & { counted: boolean }): ReactElement => {
  const { t } = useTranslation();
  const countOf = (type: OrderType): number | undefined => (counted ? live.filter(order => order.type === type).length : undefined);
  return (
    <Choices<OrderType | undefined>
      scroll
      {...choice}
      label={t('orders.filterByType')}
      choices={[
        { value: undefined, label: t('orders.allTypes') },
        ...ORDER_TYPES.map(value => ({ value, label: t(`common.orderType.${value}`), count: countOf(value) })),
      ]}
    />
  );
};

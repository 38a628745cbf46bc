import { LIMITS } from '@pos/domain/limits';
import { suggestedTipPcts, tipAt } from '@pos/domain/money/till';
import { dishesIn } from '@pos/domain/orders/lines';
import type { Order } from '@pos/domain/records/order';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip } from '../../components/Chip';
import { IconButton } from '../../components/IconButton';
import { Column, Row } from '../../components/Stack';
import { Stepper } from '../../components/Stepper';
import { Text } from '../../components/Text';
import type { Till } from '../../hooks/bill/useTill';
import { useFormat } from '../../hooks/useFormat';
import { usePreference } from '../../hooks/usePreference';
import { useView } from '../../hooks/useView';
import { ChooseItemsSheet } from './ChooseItemsSheet';
import { OfferRow, type Offer } from './OfferRow';

interface Props {
  order: Order;
  till: Till;
}

const Tips = ({ order, till }: Props): ReactElement => {
  const { t } = useTranslation();
  const { money, number } = useFormat();
  const currency = useView(view => view.restaurant.currency);
  const { amountMinor, tipMinor } = till.payment;
  const isTyped = till.field === 'tip' || (tipMinor > 0 && till.tipPct === null);
  const offers: Offer[] = [
    { label: t('payments.noTip'), selected: !isTyped && till.tipPct === null, onPress: () => till.chooseTip(null) },
    ...suggestedTipPcts(currency).map(pct => ({
      label: t('editor.percent', { pct: number(pct) }),
      detail: money(tipAt(order, amountMinor - tipMinor, pct)),
      selected: till.tipPct === pct,
      onPress: () => till.chooseTip(pct),
    })),
    { label: t('payments.typedTip'), selected: isTyped, onPress: () => till.chooseTip('typed') },
  ];
  return (
    <Column gap="xs">
      <OfferRow label={t('bill.tip')} offers={offers} />
      {order.gratuityMinor > 0 && (
        <Text size="sm" tone="quiet">
          {t('payments.hasGratuity', { amount: money(order.gratuityMinor) })}
        </Text>
      )}
    </Column>
  );
};

/** Paying in equal shares or for chosen items, and tipping. Each takes room only once it is asked for. */
export const WaysToPay = ({ order, till }: Props): ReactElement => {
  const { t } = useTranslation();
  const [choosing, setChoosing] = useState(false);
  // Where guests tip, they mostly do, so this device remembers.
  const [showsTips, setShowsTips] = usePreference('showsTips', false);
  const [showsAll, setShowsAll] = useState(showsTips);
  const { asked } = till;
  const toggleTips = (): void => {
    if (showsTips) till.chooseTip(null);
    setShowsTips(!showsTips);
  };
  return (
    <>
      <Row wrap gap="xs">
        <Chip
          role="checkbox"
          label={t('payments.equally')}
          selected={asked.shares > 1}
          onPress={() => asked.divide(asked.shares > 1 ? 1 : 2)}
        />
        {showsAll ? (
          <>
            <Chip
              role="checkbox"
              label={t('payments.byItem')}
              selected={Boolean(asked.lines)}
              count={asked.lines && dishesIn(asked.lines)}
              onPress={() => setChoosing(true)}
            />
            <Chip role="checkbox" label={t('bill.tip')} selected={showsTips} onPress={toggleTips} />
          </>
        ) : (
          <IconButton icon="more-horiz" label={t('payments.moreWays')} onPress={() => setShowsAll(true)} />
        )}
      </Row>
      {asked.shares > 1 && (
        <Row>
          <Column grow>
            <Text bold>{t('payments.sharesLeft', { shares: asked.shares })}</Text>
          </Column>
          <Stepper name={t('bill.shares')} value={asked.shares} min={1} max={LIMITS.shares} onChange={asked.divide} />
        </Row>
      )}
      {showsTips && <Tips order={order} till={till} />}
      {choosing && (
        <ChooseItemsSheet order={order} initial={asked.lines ?? []} onChoose={asked.chooseLines} onClose={() => setChoosing(false)} />
      )}
    </>
  );
};

import { kitchenProgress, orderStage } from '@pos/domain/orders/progress';
import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Pill } from '../../components/Pill';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useLateness } from '../../hooks/orders/useLateness';
import { useTimed } from '../../hooks/useTimed';
import { radius } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';

interface Props {
  order: Order;
  readyInMinutes: number | undefined;
  /** Gives the estimate a line of its own. On a card it shares one place with the warning, so that the card never grows under a finger. */
  roomy?: boolean;
}

export const KitchenProgress = ({ order, readyInMinutes, roomy }: Props): ReactElement | null => {
  const { t } = useTranslation();
  const styles = useStyles();
  const { lateness, duration } = useLateness(order);
  const { ready, total } = kitchenProgress(order);
  const hasLeft = useTimed(nowMs => ['out_for_delivery', 'to_pay', 'done'].includes(orderStage(order, nowMs)));
  if (total === 0 || hasLeft) return null;

  const estimate = ready < total && readyInMinutes !== undefined && (
    <Text size="sm" tone="blue" numberOfLines={1} adjustsFontSizeToFit style={styles.estimate}>
      {t('orders.estimate', { minutes: readyInMinutes })}
    </Text>
  );
  const warning = lateness !== 'fresh' && (
    <Pill
      solid
      tone={lateness === 'late' ? 'red' : 'amber'}
      icon="timer"
      label={t(lateness === 'late' ? 'room.lateBy' : 'orders.waiting', { duration })}
    />
  );
  return (
    <Column gap="xs">
      <Row spread style={styles.words}>
        <Text size="sm" bold tone={ready === total ? 'green' : 'neutral'}>
          {t('orders.progress', { ready, total })}
        </Text>
        {roomy || lateness === 'late' ? warning : estimate || warning}
      </Row>
      <View aria-hidden style={styles.track}>
        <View style={[styles.fill, { width: `${(100 * ready) / total}%` }]} />
      </View>
      {roomy && estimate}
    </Column>
  );
};

const useStyles = themedStyles(palette => ({
  words: { minHeight: 22 },
  track: { height: 6, overflow: 'hidden', borderRadius: radius.pill, backgroundColor: palette.border },
  fill: { height: '100%', backgroundColor: palette.green.solid },
  estimate: { flexShrink: 1 },
}));

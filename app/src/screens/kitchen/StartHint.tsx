import type { StartTime } from '@pos/domain/kitchen/together';
import type { KitchenStatus } from '@pos/domain/records/order';
import { MINUTE_MS } from '@pos/domain/time/durations';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Text } from '../../components/Text';
import { useTimed } from '../../hooks/useTimed';
import { radius, space } from '../../theme/tokens';
import { scaledStyles } from './scaledStyles';

/** When to start a quick dish. It keeps its row once the dish is started, so that a bump moves nothing. */
export const StartHint = ({ atMs, takesMinutes, status }: StartTime & { status: KitchenStatus }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const minutes = useTimed(nowMs => (status === 'ready' ? 0 : Math.max(0, Math.ceil((atMs - nowMs) / MINUTE_MS))));
  const isDue = minutes === 0 && status === 'new';
  const later = minutes > 0 ? t('kitchen.startIn', { minutes }) : t('kitchen.takes', { minutes: Math.max(1, takesMinutes) });
  return (
    <Text bold={isDue} tone="quiet" numberOfLines={1} style={[styles.hint, isDue && styles.due]}>
      {isDue ? t('kitchen.startNow') : later}
    </Text>
  );
};

const useStyles = scaledStyles((palette, px, card) => ({
  hint: { alignSelf: 'flex-start', maxWidth: '100%', fontSize: px(card.hint), lineHeight: px(card.detailRow) },
  due: {
    overflow: 'hidden',
    paddingHorizontal: space.xs,
    borderRadius: radius.sm,
    color: palette.orange.onSolid,
    backgroundColor: palette.orange.solid,
  },
}));

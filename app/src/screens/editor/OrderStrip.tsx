import { roundToRepeat } from '@pos/domain/orders/cart';
import { tableIdOf } from '@pos/domain/tables/bills';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '../../components/Button';
import { IconButton } from '../../components/IconButton';
import { Row } from '../../components/Stack';
import { OrderStagePill } from '../../components/StatusPills';
import { Text } from '../../components/Text';
import { useColleagueName } from '../../hooks/useColleagueName';
import { useCourses } from '../../hooks/useCourses';
import { useUserId } from '../../hooks/useEngine';
import { useView } from '../../hooks/useView';
import { size, space } from '../../theme/tokens';
import { useLayout } from '../../theme/useLayout';
import { themedStyles } from '../../theme/useTheme';
import { OrderBadge } from '../orders/OrderBadge';
import type { Controls } from './sheets';

/** Where the order stands and who serves it. Its height never changes. With `controls`, it offers a table's guests and its last round. */
export const OrderStrip = ({ orderId, controls }: { orderId: string; controls?: Controls }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const nameOf = useColleagueName();
  const userId = useUserId();
  const order = useView(view => view.orders[orderId]);
  const { waiterId = userId, guests } = order ?? {};
  const { isWide } = useLayout();
  const hasCourses = useCourses().length > 0;
  // Without courses, drinks cannot be told from food, except on a tab at the bar.
  const mayRepeat = order && (hasCourses || !tableIdOf(order)) && roundToRepeat(order).length > 0;
  return (
    <Row style={styles.strip}>
      <View role="status" aria-label={t('editor.status')}>
        {order ? <OrderBadge order={order} /> : <OrderStagePill stage="ordering" type="dine_in" />}
      </View>
      <Text size="sm" tone="quiet" numberOfLines={1} style={styles.waiter}>
        {nameOf(waiterId)}
      </Text>
      {controls &&
        mayRepeat &&
        (isWide ? (
          <Button variant="text" icon="replay" label={t('courses.repeatRound')} onPress={controls.repeatRound} />
        ) : (
          <IconButton once icon="replay" tone="blue" label={t('courses.repeatRound')} onPress={controls.repeatRound} />
        ))}
      {controls && (
        <Button
          variant="text"
          icon="group"
          label={guests ? t('editor.guestCount', { count: guests }) : t('editor.guests')}
          onPress={() => controls.open({ name: 'guests' })}
        />
      )}
    </Row>
  );
};

const useStyles = themedStyles(palette => ({
  strip: {
    minHeight: size.touch + 1,
    paddingLeft: space.md,
    borderBottomWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.card,
  },
  waiter: { flex: 1 },
}));

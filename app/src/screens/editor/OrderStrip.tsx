import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button } from '../../components/Button';
import { Row } from '../../components/Stack';
import { OrderStagePill } from '../../components/StatusPills';
import { Text } from '../../components/Text';
import { useColleagueName } from '../../hooks/useColleagueName';
import { useUserId } from '../../hooks/useEngine';
import { useView } from '../../hooks/useView';
import { size, space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';
import { OrderBadge } from '../orders/OrderBadge';

/** Where the order stands and who serves it. Its height never changes. */
export const OrderStrip = ({ orderId, onGuests }: { orderId: string; onGuests?: () => void }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const nameOf = useColleagueName();
  const userId = useUserId();
  const order = useView(view => view.orders[orderId]);
  const { waiterId = userId, guests } = order ?? {};
  return (
    <Row style={styles.strip}>
      <View role="status" aria-label={t('editor.status')}>
        {order ? <OrderBadge order={order} /> : <OrderStagePill stage="ordering" type="dine_in" />}
      </View>
      <Text size="sm" tone="quiet" numberOfLines={1} style={styles.waiter}>
        {nameOf(waiterId)}
      </Text>
      {onGuests && (
        <Button
          variant="text"
          icon="group"
          label={guests ? t('editor.guestCount', { count: guests }) : t('editor.guests')}
          onPress={onGuests}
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

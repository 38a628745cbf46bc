import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';
import { Icon } from '../../components/Icon';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import type { ReadyNotice } from '../../hooks/lock/useLockScreen';
import { space } from '../../theme/tokens';
import { usePalette } from '../../theme/useTheme';

/** One row for each waiter, under one for what has not reached the kitchen. It lies at the foot of the screen, where it moves no name and no key. */
export const ReadyNotices = ({ notices, trouble }: { notices: readonly ReadyNotice[]; trouble: string }): ReactElement => {
  const { t } = useTranslation();
  const { green, red } = usePalette();
  const { solid, onSolid: color } = green;
  const ordersOf = (name: string): string =>
    notices.flatMap(({ waiterName, label, type }) => (waiterName === name ? label || t(`common.orderType.${type}`) : [])).join(', ');
  return (
    <View aria-live="polite" style={[styles.band, { backgroundColor: solid }]}>
      <ScrollView>
        {trouble !== '' && (
          <Row gap="md" style={[styles.notice, { backgroundColor: red.solid }]}>
            <Icon name="error-outline" color={red.onSolid} />
            <Text role="alert" bold size="lg" style={[styles.words, { color: red.onSolid }]}>
              {trouble}
            </Text>
          </Row>
        )}
        {[...new Set(notices.map(({ waiterName }) => waiterName))].map(name => (
          <Row key={name} gap="md" style={styles.notice}>
            <Icon name="room-service" color={color} />
            <Text bold size="xl" style={[styles.words, { color }]}>
              {t('devices.foodIsUp', { name, orders: ordersOf(name) })}
            </Text>
          </Row>
        ))}
      </ScrollView>
    </View>
  );
};

const styles = StyleSheet.create({
  band: { maxHeight: '25%' },
  notice: { justifyContent: 'center', paddingHorizontal: space.md, paddingVertical: 12 },
  words: { flexShrink: 1 },
});

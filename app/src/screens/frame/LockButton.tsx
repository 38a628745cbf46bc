import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Icon } from '../../components/Icon';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { useLock } from '../../hooks/lock/useLock';
import { radius, space } from '../../theme/tokens';
import { useLayout } from '../../theme/useLayout';
import { usePalette } from '../../theme/useTheme';

/** Says who has a shared device open, and locks it. */
export const LockButton = (): ReactElement => {
  const { t } = useTranslation();
  const palette = usePalette();
  const { isTablet } = useLayout();
  const { name, isVerified, lock } = useLock();
  const who = isVerified ? name : t('devices.withoutPin', { name });
  const [backgroundColor, color] = isVerified ? [palette.blue.soft, palette.blue.text] : [palette.amber.solid, palette.amber.onSolid];
  return (
    <Touch
      once
      aria-label={t('devices.lockAs', { who })}
      onPress={lock}
      style={[styles.button, isTablet && styles.named, { backgroundColor }]}
    >
      <Icon name={isVerified ? 'lock' : 'lock-open'} size={20} color={color} />
      {isTablet && (
        <Text bold size="sm" numberOfLines={1} style={[styles.name, { color }]}>
          {who}
        </Text>
      )}
    </Touch>
  );
};

const styles = StyleSheet.create({
  button: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: space.sm, borderRadius: radius.pill },
  named: { maxWidth: 180, paddingHorizontal: space.md, marginRight: space.xs },
  name: { flexShrink: 1 },
});

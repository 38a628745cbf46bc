import { useEffect, type ReactElement } from 'react';
import { AccessibilityInfo, Platform, StyleSheet, View } from 'react-native';
import type { Tone } from '../../theme/palettes';
import { radius, shadow, size, space } from '../../theme/tokens';
import { usePalette } from '../../theme/useTheme';
import { Button } from '../Button';
import { Icon, type IconName } from '../Icon';
import { Text } from '../Text';

const ICONS: Partial<Record<Tone, IconName>> = { green: 'check-circle', red: 'error', amber: 'warning', orange: 'warning' };

// A phone's `none` would silence the button too. On the web, the parent's `box-none` rule outranks a style sheet's.
const PASS_THROUGH = { pointerEvents: Platform.OS === 'web' ? 'none' : 'box-none' } as const;

interface Props {
  message: string;
  tone?: Tone;
  action?: { label: string; onPress: () => void };
}

/** Taps pass through all of it but its button, so it never holds up the screen beneath. */
export const ToastCard = ({ message, tone = 'blue', action }: Props): ReactElement => {
  const { solid, soft } = usePalette()[tone];
  // iOS has no live regions.
  useEffect(() => {
    if (Platform.OS === 'ios') AccessibilityInfo.announceForAccessibility(message);
  }, [message]);
  return (
    <View role="alert" style={[styles.toast, PASS_THROUGH, { borderColor: solid, backgroundColor: soft }]}>
      <View style={styles.words}>
        <Icon name={ICONS[tone] ?? 'info'} size={20} tone={tone} />
        <Text size="sm" bold numberOfLines={action && 3} style={styles.message}>
          {message}
        </Text>
      </View>
      {action && <Button variant="text" tone={tone} {...action} style={styles.action} />}
    </View>
  );
};

const styles = StyleSheet.create({
  toast: {
    flexDirection: 'row',
    alignItems: 'center',
    maxWidth: '100%',
    minHeight: size.header - space.sm,
    borderRadius: radius.md,
    borderWidth: 1,
    borderLeftWidth: 4,
    boxShadow: shadow.high,
  },
  words: {
    flexDirection: 'row',
    alignItems: 'center',
    flexGrow: 1,
    flexShrink: 1,
    gap: space.sm,
    paddingHorizontal: space.sm,
    paddingVertical: space.xs,
    pointerEvents: 'none',
  },
  action: { paddingLeft: space.xs, paddingRight: 12, pointerEvents: 'auto' },
  message: { flexShrink: 1 },
});

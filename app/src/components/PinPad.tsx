import { type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { radius, space } from '../theme/tokens';
import { useLayout } from '../theme/useLayout';
import { themedStyles } from '../theme/useTheme';
import { Icon } from './Icon';
import { Column, Row } from './Stack';
import { Text } from './Text';
import { Touch } from './Touch';

const ROWS = [[...'123'], [...'456'], [...'789'], ['', '0', 'Backspace']];
const SHORTEST_PIN = 4;
const TALL_ENOUGH = 780;

export interface PinPadProps {
  /** How many digits have been typed. The pad is never given the PIN. */
  typed: number;
  error: string | null;
  /** A digit, or `Backspace`. */
  onKey: (key: string) => void;
  /** Whether one of its keys has the keyboard's focus. */
  onFocusChange: (hasFocus: boolean) => void;
}

export const PinPad = ({ typed, error, onKey, onFocusChange }: PinPadProps): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const size = useLayout().height < TALL_ENOUGH ? styles.small : styles.large;
  return (
    <Column gap="sm" style={styles.pad}>
      <Row gap="md" role="img" aria-label={t('devices.typed', { typed })} style={styles.dots}>
        {Array.from({ length: Math.max(SHORTEST_PIN, typed) }, (_, index) => (
          <View key={index} style={[styles.dot, index < typed && styles.filled]} />
        ))}
      </Row>
      <Text role={error ? 'alert' : undefined} size="sm" tone="red" center style={styles.error}>
        {error}
      </Text>
      {ROWS.map(keys => (
        <Row key={keys[1]} gap="lg">
          {keys.map(key =>
            key ? (
              <Touch
                key={key}
                aria-label={key === 'Backspace' ? t('bill.erase') : key}
                onPress={() => onKey(key)}
                onFocus={() => onFocusChange(true)}
                onBlur={() => onFocusChange(false)}
                style={[styles.key, size]}
              >
                {key === 'Backspace' ? <Icon name="backspace" size={22} tone="neutral" /> : <Text size="xxl">{key}</Text>}
              </Touch>
            ) : (
              <View key={key} style={size} />
            )
          )}
        </Row>
      ))}
    </Column>
  );
};

const useStyles = themedStyles(palette => ({
  pad: { alignItems: 'center' },
  dots: { height: space.lg },
  dot: { width: 16, height: 16, borderRadius: radius.pill, borderWidth: 2, borderColor: palette.outline },
  filled: { backgroundColor: palette.blue.solid, borderColor: palette.blue.solid },
  // Its room is kept, so that the keys do not move when a PIN is wrong.
  error: { minHeight: 20 },
  key: { alignItems: 'center', justifyContent: 'center', borderRadius: radius.pill, backgroundColor: palette.neutral.soft },
  large: { width: 70, height: 70 },
  small: { width: 70, height: 52 },
}));

import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import type { Tone } from '../theme/palettes';
import { space } from '../theme/tokens';
import { useLayout } from '../theme/useLayout';
import { themedStyles } from '../theme/useTheme';
import { Hint } from './Hint';
import { Icon, type IconName } from './Icon';
import { IconSquare } from './IconSquare';
import { Column, Row } from './Stack';
import { Text } from './Text';
import { Touch } from './Touch';

interface Props {
  label: string;
  hint?: string;
  icon?: IconName;
  /** Tints the icon. Red also colours the label. */
  tone?: Tone;
  /** Shown at the right, or beneath when text is large. In a row that can be pressed, nothing here may be pressable itself. */
  children?: ReactNode;
  onPress?: () => void;
  /** Leads to another screen. */
  chevron?: boolean;
  disabled?: boolean;
}

const BLOCKED = { accessible: true, role: 'button', 'aria-disabled': true } as const;

/** One row of a flush `Card` or a flush `Sheet`. */
export const ListRow = ({ label, hint, icon, tone = 'blue', children, onPress, chevron, disabled }: Props): ReactElement => {
  const styles = useStyles();
  const { isCramped } = useLayout();
  // The hint of a blocked row says why it is blocked, so the hint is not faded.
  const faded = disabled && styles.faded;
  const content = (
    <>
      {icon && (
        <View style={faded}>
          <IconSquare icon={icon} tone={tone} />
        </View>
      )}
      <Column grow gap="none">
        <Text tone={tone === 'red' ? 'red' : undefined} style={[styles.label, faded]}>
          {label}
        </Text>
        <Hint text={hint} />
        {isCramped && <Row wrap>{children}</Row>}
      </Column>
      {!isCramped && children}
      {chevron && <Icon name="chevron-right" />}
    </>
  );
  return onPress && !disabled ? (
    <Touch onPress={() => onPress()} style={styles.row}>
      {content}
    </Touch>
  ) : (
    <View {...(onPress && BLOCKED)} style={styles.row}>
      {content}
    </View>
  );
};

const useStyles = themedStyles(palette => ({
  // The last row's line falls outside its card, which clips it.
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    minHeight: 60,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    boxShadow: `0 1px 0 ${palette.border}`,
  },
  label: { fontWeight: '500' },
  faded: { opacity: 0.5 },
}));

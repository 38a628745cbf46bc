import type { Placement } from '@pos/domain/kitchen/board';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Icon, type IconName } from '../../components/Icon';
import { Text } from '../../components/Text';
import { Touch, type TouchProps } from '../../components/Touch';
import type { Undoable } from '../../hooks/kitchen/useBumping';
import type { Tone } from '../../theme/palettes';
import { radius, space } from '../../theme/tokens';
import { useLayout } from '../../theme/useLayout';
import { usePalette } from '../../theme/useTheme';
import { useBoardSize } from './scaledStyles';

/** On a narrower phone, words must be set tighter to fit their buttons. */
const TIGHT_BELOW_WIDTH = 360;

interface Props extends Pick<TouchProps, 'aria-label' | 'aria-expanded'> {
  icon: IconName;
  label: string;
  /** Fills the button, to call for attention. */
  tone?: Tone;
  onPress: () => void;
}

/** Its width is fixed, so that a changing count moves none of its neighbours. */
export const BoardButton = ({ icon, label, tone, onPress, ...rest }: Props): ReactElement => {
  const palette = usePalette();
  const { isWide, width } = useLayout();
  const { isCompact } = useBoardSize().card;
  const isRoomy = isWide && !isCompact;
  const isTight = width < TIGHT_BELOW_WIDTH;
  const color = tone ? palette[tone].onSolid : palette.neutral.text;
  const backgroundColor = tone ? palette[tone].solid : palette.neutral.soft;
  return (
    <Touch
      {...rest}
      onPress={() => onPress()}
      style={[styles.button, isRoomy ? styles.beside : isWide ? styles.small : styles.stacked, { backgroundColor }]}
    >
      <Icon name={icon} size={22} color={color} />
      <Text
        bold={!isTight}
        size={isRoomy ? 'md' : 'xs'}
        numberOfLines={1}
        adjustsFontSizeToFit
        style={[styles.label, isTight && styles.tight, { color }]}
      >
        {label}
      </Text>
    </Touch>
  );
};

const MOVE_NAMES = {
  preparing: 'kitchen.state.preparing',
  ready: 'kitchen.state.ready',
  recall: 'kitchen.recall',
  acknowledge: 'kitchen.acknowledge',
} as const;

/** Says which tap it takes back, on which ticket and for which dishes. */
export const UndoButton = ({ undoable, onPress }: { undoable: Undoable | undefined; onPress: () => void }): ReactElement => {
  const { t } = useTranslation();
  const { isWide } = useLayout();
  const { text: color, soft: backgroundColor } = usePalette().neutral;
  const title = undoable ? t('kitchen.undoMove', { move: t(MOVE_NAMES[undoable.does]) }) : t('common.undo');
  const subject = undoable && `${undoable.label} · ${undoable.lines.map(({ qty, name }) => `${qty} ${name}`).join(', ')}`;
  return (
    <Touch
      once
      aria-label={subject && t('kitchen.actionOn', { action: title, label: subject })}
      disabled={!undoable}
      onPress={() => onPress()}
      style={[styles.button, styles.undo, isWide ? styles.wideUndo : styles.narrowUndo, { backgroundColor }]}
    >
      {(isWide || !undoable) && <Icon name="undo" size={22} color={color} />}
      <View style={styles.label}>
        <Text bold size={isWide ? 'md' : 'xs'} numberOfLines={1} style={{ color }}>
          {title}
        </Text>
        {subject ? (
          <Text size={isWide ? 'sm' : 'xs'} numberOfLines={1} style={{ color }}>
            {subject}
          </Text>
        ) : null}
      </View>
    </Touch>
  );
};

/** Counts the tickets out of sight in one direction, and takes the colour of a void, a change or a rush among them. */
export const PageButton = ({
  direction,
  hidden,
  onTurn,
}: {
  direction: 1 | -1;
  hidden: readonly Placement[];
  onTurn: (direction: 1 | -1) => void;
}): ReactElement => {
  const { t } = useTranslation();
  const cooking = hidden.filter(({ place }) => place === 'cooking');
  const [counted, plain] = direction > 0 ? (['later', 'down'] as const) : (['earlier', 'up'] as const);
  const label = cooking.length > 0 ? t(`kitchen.${counted}`, { count: cooking.length }) : t(`kitchen.${plain}`);
  const button = { label, onPress: () => onTurn(direction) };
  if (cooking.some(({ unseenVoidIds }) => unseenVoidIds.length > 0))
    return <BoardButton {...button} tone="red" icon="block" aria-label={`${label}, ${t('kitchen.voidSeen')}`} />;
  if (cooking.some(({ unseenChangeIds }) => unseenChangeIds.length > 0))
    return <BoardButton {...button} tone="red" icon="edit" aria-label={`${label}, ${t('kitchen.state.changed')}`} />;
  if (cooking.some(({ ticket }) => ticket.rush))
    return <BoardButton {...button} tone="orange" icon="bolt" aria-label={`${label}, ${t('kitchen.rush')}`} />;
  return (
    <BoardButton {...button} tone={cooking.length > 0 ? 'blue' : undefined} icon={direction > 0 ? 'arrow-downward' : 'arrow-upward'} />
  );
};

const styles = StyleSheet.create({
  button: { minHeight: 48, alignItems: 'center', justifyContent: 'center', borderRadius: radius.md },
  beside: { width: 124, flexDirection: 'row', gap: space.xs, paddingHorizontal: space.xs },
  undo: { flexDirection: 'row', gap: space.xs, paddingHorizontal: space.xs },
  wideUndo: { width: 184 },
  narrowUndo: { flex: 1.5 },
  small: { width: 80 },
  stacked: { flex: 1 },
  tight: { letterSpacing: -0.3 },
  label: { flexShrink: 1, maxWidth: '100%' },
});

import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { Icon } from '../../../components/Icon';
import { Pill } from '../../../components/Pill';
import { Row } from '../../../components/Stack';
import { Text } from '../../../components/Text';
import { useRoom, type TileState } from '../../../hooks/tables/useRoom';
import type { TileActions } from '../../../hooks/tables/useTileActions';
import { initialsOf, useTileWords } from '../../../hooks/tables/useTileWords';
import { radius, space } from '../../../theme/tokens';
import { themedStyles, usePalette } from '../../../theme/useTheme';
import { STATUS_LOOKS, surfaceOf } from './looks';
import { TableLabel } from './TableLabel';
import { TileFooter } from './TileFooter';
import { TileFrame } from './TileFrame';

const SHORT_LABEL = 6;

interface Props {
  actions: TileActions;
  isChosen: boolean;
  /** For a screen that is read from across the room. */
  large: boolean;
  /** The menu has courses, so every tile keeps a line for the meal. */
  hasCourses: boolean;
}

const Face = ({ tile, actions, isChosen, large, hasCourses }: Props & { tile: TileState }): ReactElement => {
  const styles = useStyles();
  const palette = usePalette();
  const words = useTileWords(tile);
  const { label, status } = tile.table;
  const { tone, icon } = STATUS_LOOKS[status];
  const small = large ? 'sm' : 'xs';
  return (
    <TileFrame
      tile={tile}
      spoken={words.spoken}
      actions={actions}
      style={styles.tile}
      faceStyle={[styles.face, surfaceOf(palette, status, isChosen)]}
      dotsStyle={styles.dots}
    >
      <View style={[styles.body, large && styles.largeBody]}>
        <Row gap="xs" style={styles.heading}>
          <TableLabel label={label} size={label.length > SHORT_LABEL ? 'md' : large ? 'xxl' : 'xl'} />
          <View style={styles.shrinks}>
            {words.visitor ? (
              <Pill solid icon="visibility" label={initialsOf(words.visitor)} />
            ) : words.secondBills ? (
              <Pill tone="purple" label={label.length > SHORT_LABEL ? `+${tile.secondBills}` : words.secondBills} />
            ) : null}
          </View>
        </Row>
        <Row gap="xs" spread style={styles.figures}>
          {words.total ? (
            <View>
              <Text bold size={words.total.length > 9 ? 'sm' : large ? 'xl' : 'md'}>
                {words.total}
              </Text>
              {words.paid ? (
                <Text size={small} tone="neutral">
                  {words.paid}
                </Text>
              ) : null}
            </View>
          ) : (
            <Text size={small} tone="quiet">
              {words.seats}
            </Text>
          )}
          <Text size={small} tone="quiet" numberOfLines={1} style={styles.shrinks}>
            {words.elapsed}
          </Text>
        </Row>
        <Row gap="xs" style={styles.state}>
          <Icon name={icon} size={14} tone={tone} />
          <Text size={small} bold tone={tone} numberOfLines={1} style={styles.status}>
            {words.status}
          </Text>
          {tile.guests > 0 && status !== 'billed' && (
            <Row gap="none">
              <Icon name="person" size={14} />
              <Text size={small} tone="quiet">
                {tile.guests}
              </Text>
            </Row>
          )}
          {words.waiter ? (
            <View style={styles.waiter}>
              <Text size="xs" bold tone="neutral">
                {initialsOf(words.waiter)}
              </Text>
            </View>
          ) : null}
        </Row>
        {hasCourses && (
          <Text size={small} tone="neutral" numberOfLines={1} style={large ? styles.largeMeal : styles.meal}>
            {large ? words.meal : words.shortMeal}
          </Text>
        )}
      </View>
      <TileFooter tile={tile} words={words} large={large} />
    </TileFrame>
  );
};

export const GridTile = memo(({ tableId, ...props }: Props & { tableId: string }): ReactElement | null => {
  const tile = useRoom(room => room.get(tableId));
  return tile ? <Face tile={tile} {...props} /> : null;
});

const useStyles = themedStyles(palette => ({
  tile: { flex: 1 },
  face: { flexGrow: 1, borderRadius: radius.md, overflow: 'hidden' },
  body: { flexGrow: 1, minHeight: 76, justifyContent: 'space-between', paddingHorizontal: 10, paddingVertical: space.xs },
  largeBody: { minHeight: 108, paddingVertical: space.sm },
  heading: { minHeight: 26, marginRight: 20 },
  shrinks: { flexShrink: 1, overflow: 'hidden' },
  figures: { minHeight: 22 },
  state: { minHeight: 20 },
  meal: { minHeight: 18, marginRight: -8 },
  largeMeal: { minHeight: 22 },
  waiter: {
    minWidth: 20,
    minHeight: 20,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: 3,
    borderRadius: radius.pill,
    backgroundColor: palette.card,
  },
  status: { flex: 1 },
  dots: { marginTop: space.sm, marginRight: space.xs },
}));

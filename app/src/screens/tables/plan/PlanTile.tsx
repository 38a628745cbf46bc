import type { TableFlag } from '@pos/domain/tables/glance';
import { PLAN_ROWS } from '@pos/domain/tables/plan';
import { boxOf, type PlanScale } from '@pos/domain/tables/planScale';
import { passes, type RoomFilter } from '@pos/domain/tables/room';
import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { Icon } from '../../../components/Icon';
import { Pill } from '../../../components/Pill';
import { Row } from '../../../components/Stack';
import { Text, type TextProps } from '../../../components/Text';
import { useRoom, type TileState } from '../../../hooks/tables/useRoom';
import type { TileActions } from '../../../hooks/tables/useTileActions';
import { initialsOf, useTileWords } from '../../../hooks/tables/useTileWords';
import { radius } from '../../../theme/tokens';
import { useLayout } from '../../../theme/useLayout';
import { themedStyles, usePalette } from '../../../theme/useTheme';
import { FLAG_LOOKS, STATUS_LOOKS } from '../tile/looks';
import { TableLabel } from '../tile/TableLabel';
import { TileFrame } from '../tile/TileFrame';
import { TableTop } from './TableTop';

/** The sizes from which a tile has room for more. Its spoken name always holds everything. */
const ROOM_FOR = { total: 60, words: 84, details: 104, largeType: 150 };
/** Half an amount would mislead, so one that is too wide is left out. */
const DIGIT_WIDTH = 7;

interface Props {
  scale: PlanScale;
  filter: RoomFilter;
  actions: TileActions;
  isChosen: boolean;
}

const FlagBadge = ({ flag }: { flag: TableFlag }): ReactElement => {
  const styles = useStyles();
  const { solid, onSolid } = usePalette()[FLAG_LOOKS[flag].tone];
  return (
    <View style={[styles.badge, { backgroundColor: solid }]}>
      <Icon name={FLAG_LOOKS[flag].icon} size={14} color={onSolid} />
    </View>
  );
};

const Face = ({ tile, scale, filter, actions, isChosen }: Props & { tile: TileState }): ReactElement => {
  const styles = useStyles();
  const words = useTileWords(tile);
  const { table, flag } = tile;
  const { tone, icon } = STATUS_LOOKS[table.status];
  const { fontScale } = useLayout();
  const box = boxOf(table, scale);
  const fits = (what: keyof typeof ROOM_FOR): boolean => Math.min(box.width, box.height) >= ROOM_FOR[what] * fontScale;
  const small = fits('largeType') ? 'sm' : 'xs';
  // A flag hangs over its table's lower edge, so a flagged table lies above those further down the plan.
  const overhang = flag && { zIndex: PLAN_ROWS - Math.round(box.top / scale.cell) };
  const labelSize = (): TextProps['size'] => {
    const widthPerLetter = box.width / table.label.length / fontScale;
    if (widthPerLetter < 16) return widthPerLetter < 11 || !fits('words') ? 'xs' : 'md';
    if (fits('largeType')) return 'xxl';
    return fits('words') ? 'lg' : 'sm';
  };
  const progress = tile.sent > 0 ? `${tile.ready}/${tile.sent}` : '';
  const badges = (
    <>
      {words.waiter ? (
        <View style={styles.waiter}>
          <Text size="xs" bold tone="neutral">
            {initialsOf(words.waiter)}
          </Text>
        </View>
      ) : null}
      {words.visitor || words.secondBills ? (
        <View style={styles.above}>
          {words.visitor ? (
            <Pill solid icon="visibility" label={initialsOf(words.visitor)} />
          ) : (
            <Pill tone="purple" label={fits('largeType') ? words.secondBills : `+${tile.secondBills}`} />
          )}
        </View>
      ) : null}
      {!flag && tile.isServed && words.next && fits('words') ? (
        <View style={styles.below}>
          <Pill tone="purple" icon="pause" label={words.next} />
        </View>
      ) : null}
      {flag && fits('words') && (
        <View style={styles.below}>
          <Pill solid {...FLAG_LOOKS[flag]} label={words.flag} />
          {words.alsoReady ? <FlagBadge flag="at_pass" /> : null}
        </View>
      )}
      {flag && !fits('words') && (
        <View style={styles.corner}>
          <FlagBadge flag={flag} />
          {words.alsoReady ? <FlagBadge flag="at_pass" /> : null}
        </View>
      )}
    </>
  );
  return (
    <TileFrame
      tile={tile}
      spoken={words.spoken}
      actions={actions}
      style={[styles.placed, box, overhang, !passes(tile, filter) && styles.faded]}
      faceStyle={styles.face}
      badges={badges}
      dotsStyle={fits('words') && styles.dots}
    >
      <TableTop table={table} scale={scale} guests={tile.guests} isChosen={isChosen}>
        <TableLabel label={table.label} size={labelSize()} />
        <Row gap="xs">
          <Icon name={icon} size={14} tone={tone} />
          {fits('words') && (
            <Text size={small} bold tone={tone} numberOfLines={1} style={styles.shrinks}>
              {words.status}
            </Text>
          )}
        </Row>
        {fits('total') && words.total && words.total.length * DIGIT_WIDTH * fontScale <= box.width ? (
          <Text
            bold={fits('words')}
            size={tile.paidMinor > 0 ? 'xs' : fits('largeType') ? 'lg' : fits('details') ? 'sm' : 'xs'}
            numberOfLines={1}
          >
            {words.total}
          </Text>
        ) : null}
        {fits('details') && (
          <Text size={small} tone="quiet" numberOfLines={1}>
            {words.paid || [words.elapsed || words.seats, progress].filter(Boolean).join(' · ')}
          </Text>
        )}
        {fits('largeType') && words.shortMeal ? (
          <Text size="xs" tone="neutral" numberOfLines={1}>
            {words.shortMeal}
          </Text>
        ) : null}
      </TableTop>
    </TileFrame>
  );
};

export const PlanTile = memo(({ tableId, ...props }: Props & { tableId: string }): ReactElement | null => {
  const tile = useRoom(room => room.get(tableId));
  return tile ? <Face tile={tile} {...props} /> : null;
});

const useStyles = themedStyles(palette => ({
  placed: { position: 'absolute' },
  waiter: {
    position: 'absolute',
    top: -8,
    left: -6,
    minWidth: 22,
    minHeight: 22,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: 3,
    borderRadius: radius.pill,
    borderWidth: 1,
    borderColor: palette.outline,
    backgroundColor: palette.card,
  },
  face: { flex: 1 },
  faded: { opacity: 0.25 },
  shrinks: { flexShrink: 1 },
  dots: { margin: -4, padding: 2, borderRadius: radius.pill, borderWidth: 1, borderColor: palette.border, backgroundColor: palette.card },
  above: { position: 'absolute', top: -10, left: 20 },
  below: {
    position: 'absolute',
    bottom: -10,
    left: -16,
    right: -16,
    flexDirection: 'row',
    justifyContent: 'center',
  },
  corner: { position: 'absolute', top: -8, right: -8 },
  badge: { padding: 4, borderRadius: radius.pill },
}));

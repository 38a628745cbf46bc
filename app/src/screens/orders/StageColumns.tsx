import type { BoardSection } from '@pos/domain/orders/board';
import type { Order } from '@pos/domain/records/order';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { LongList } from '../../components/LongList';
import { Pill } from '../../components/Pill';
import { Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import type { Tone } from '../../theme/palettes';
import { radius, space } from '../../theme/tokens';
import { useLayout, type Layout } from '../../theme/useLayout';
import { themedStyles } from '../../theme/useTheme';

const TONES: Record<BoardSection, Tone> = {
  ordering: 'neutral',
  held: 'purple',
  cooking: 'blue',
  ready: 'green',
  out_for_delivery: 'purple',
  to_pay: 'orange',
  recent: 'neutral',
};

/** Side by side, the stages run in the order that an order takes. In one list, what needs somebody comes first. */
const columnsFor = ({ isTablet, isWide, isDesktop }: Layout): BoardSection[][] => {
  if (isDesktop) return [['ordering', 'held'], ['cooking'], ['ready'], ['out_for_delivery', 'to_pay'], ['recent']];
  if (isWide) return [['ordering', 'held'], ['cooking'], ['ready'], ['out_for_delivery', 'to_pay', 'recent']];
  if (isTablet)
    return [
      ['cooking', 'held', 'ordering'],
      ['ready', 'out_for_delivery', 'to_pay', 'recent'],
    ];
  return [['ready', 'cooking', 'held', 'ordering', 'out_for_delivery', 'to_pay', 'recent']];
};

interface Props {
  sections: Record<BoardSection, Order[]>;
  cardOf: (order: Order) => ReactElement;
}

export const StageColumns = ({ sections, cardOf }: Props): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const columns = columnsFor(useLayout());
  const isList = columns.length === 1;

  // An empty stage gives up its room, but a column always has a heading.
  const rowsOf = (column: BoardSection[]): (BoardSection | Order)[] => {
    const filled = column.filter(section => sections[section].length > 0);
    return filled.length > 0
      ? filled.flatMap(section => [section, ...sections[section]])
      : [column.includes('to_pay') ? 'to_pay' : (column[0] as BoardSection)];
  };
  const headingOf = (section: BoardSection): ReactElement => (
    <Row style={styles.heading}>
      <Text role="heading" aria-level={2} bold>
        {t(`orders.section.${section}`)}
      </Text>
      <Pill solid={sections[section].length > 0} tone={TONES[section]} label={String(sections[section].length)} />
    </Row>
  );

  return (
    <View style={[styles.columns, !isList && styles.spaced]}>
      {columns.map(column => (
        <View key={column.join()} style={[styles.column, !isList && styles.lane]}>
          <LongList
            data={rowsOf(column)}
            keyExtractor={row => (typeof row === 'string' ? `section ${row}` : row.id)}
            getItemType={row => typeof row}
            renderItem={({ item }) => (typeof item === 'string' ? headingOf(item) : cardOf(item))}
            contentContainerStyle={isList ? styles.list : styles.inLane}
          />
        </View>
      ))}
    </View>
  );
};

const useStyles = themedStyles(palette => ({
  columns: { flex: 1, flexDirection: 'row' },
  spaced: { gap: space.sm, paddingHorizontal: space.md, paddingBottom: space.sm },
  column: { flex: 1, minWidth: 0 },
  lane: {
    overflow: 'hidden',
    borderRadius: radius.md,
    borderWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.isDark ? palette.page : palette.neutral.soft,
  },
  list: { paddingHorizontal: 12, paddingBottom: space.md },
  inLane: { paddingHorizontal: space.xs, paddingBottom: space.xs },
  heading: { minHeight: 40, paddingHorizontal: space.sm },
}));

import { passes, type RoomFilter } from '@pos/domain/tables/room';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { EmptyState } from '../../components/EmptyState';
import { LongList } from '../../components/LongList';
import { Text } from '../../components/Text';
import { useAreas, useRoom, useTabIds } from '../../hooks/tables/useRoom';
import type { TileActions } from '../../hooks/tables/useTileActions';
import { useCourses } from '../../hooks/useCourses';
import { space } from '../../theme/tokens';
import { useLayout } from '../../theme/useLayout';
import { GridTile } from './tile/GridTile';

const MARGIN = 12;
/** The least width of a tile with its gap. */
const PITCH = { usual: 164, large: 240 };

interface Props {
  width: number;
  filter: RoomFilter;
  chosenId: string | null;
  actions: TileActions;
  onShowAll: () => void;
}

interface GridRow {
  /** The area that this row is the first of. */
  heading?: string;
  /** One for each column. The last row of an area has empty ones. */
  tableIds: (string | undefined)[];
}

export const RoomGrid = ({ width, filter, chosenId, actions, onShowAll }: Props): ReactElement => {
  const { t } = useTranslation();
  const { fontScale, isCramped } = useLayout();
  const large = width >= 6 * PITCH.large;
  const areas = useAreas();
  const tabIds = useTabIds();
  const hasCourses = useCourses().length > 0;
  const shown = useRoom(room => new Set([...room.values()].filter(tile => passes(tile, filter)).map(tile => tile.table.id)));
  if (areas.length + tabIds.length === 0) return <EmptyState icon="local-bar" title={t('room.tabs.none')} />;
  if (shown.size === 0)
    return <EmptyState icon="filter-alt" title={t('tables.noMatch')} action={{ label: t('tables.showAll'), onPress: onShowAll }} />;

  const pitch = PITCH[large ? 'large' : 'usual'] * Math.max(1, fontScale);
  const columns = Math.max(isCramped ? 1 : 2, Math.floor((width - 2 * MARGIN + space.sm) / pitch));
  // Tabs come and go, so they stand last, where they move no table.
  const groups = [
    ...areas.map(({ name, tables }) => ({ name: name ?? t('tables.noArea'), all: tables.map(({ id }) => id) })),
    ...(tabIds.length > 0 ? [{ name: t('room.tabs.title'), all: tabIds }] : []),
  ];
  const rows = groups.flatMap(({ name, all }) => {
    const ids = all.filter(id => shown.has(id));
    return Array.from({ length: Math.ceil(ids.length / columns) }, (_, row): GridRow => ({
      heading: row === 0 && (areas.length > 1 || all === tabIds) ? name : undefined,
      tableIds: Array.from({ length: columns }, (_, column) => ids[row * columns + column]),
    }));
  });

  return (
    <LongList
      data={rows}
      contentContainerStyle={styles.content}
      renderItem={({ item: { heading, tableIds } }) => (
        <>
          {heading ? (
            <Text role="heading" aria-level={2} size="sm" bold tone="quiet" style={styles.heading}>
              {heading}
            </Text>
          ) : null}
          <View style={styles.row}>
            {tableIds.map((id, column) => (
              <View key={column} style={styles.cell}>
                {id ? (
                  <GridTile key={id} tableId={id} actions={actions} isChosen={id === chosenId} large={large} hasCourses={hasCourses} />
                ) : null}
              </View>
            ))}
          </View>
        </>
      )}
    />
  );
};

const styles = StyleSheet.create({
  content: { paddingVertical: space.xs },
  heading: { paddingHorizontal: MARGIN, paddingTop: space.xs },
  row: { flexDirection: 'row', gap: space.sm, paddingHorizontal: MARGIN, paddingVertical: space.xs },
  cell: { flex: 1, minWidth: 0, flexDirection: 'row' },
});

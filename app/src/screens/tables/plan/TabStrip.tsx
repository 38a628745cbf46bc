import { passes, type RoomFilter } from '@pos/domain/tables/room';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Icon } from '../../../components/Icon';
import { Rail } from '../../../components/Rail';
import { Text } from '../../../components/Text';
import { useRoom, useTabIds, type TileState } from '../../../hooks/tables/useRoom';
import type { TileActions } from '../../../hooks/tables/useTileActions';
import { useTileWords } from '../../../hooks/tables/useTileWords';
import { useView } from '../../../hooks/useView';
import { radius, space } from '../../../theme/tokens';
import { themedStyles, usePalette } from '../../../theme/useTheme';
import { FLAG_LOOKS, surfaceOf } from '../tile/looks';
import { TileFrame } from '../tile/TileFrame';

interface Props {
  filter: RoomFilter;
  actions: TileActions;
}

const Face = ({ tile, actions }: { tile: TileState; actions: TileActions }): ReactElement => {
  const styles = useStyles();
  const palette = usePalette();
  const { spoken, total } = useTileWords(tile);
  const { tone, icon } = tile.flag ? FLAG_LOOKS[tile.flag] : ({ tone: 'blue', icon: 'local-bar' } as const);
  return (
    <TileFrame
      tile={tile}
      spoken={spoken}
      actions={actions}
      style={null}
      faceStyle={[styles.tab, surfaceOf(palette, tile.table.status, false)]}
    >
      <Icon name={icon} size={18} tone={tone} />
      <Text size="sm" bold>
        {tile.table.label}
      </Text>
      <Text size="sm">{total}</Text>
    </TileFrame>
  );
};

const Tab = memo(({ id, filter, actions }: Props & { id: string }): ReactElement | null => {
  const tile = useRoom(room => room.get(id));
  return tile && passes(tile, filter) ? <Face tile={tile} actions={actions} /> : null;
});

/** The tabs, beneath the plan. The strip stays while there are none, so that the plan keeps its scale. */
export const TabStrip = (props: Props): ReactElement | null => {
  const { t } = useTranslation();
  const styles = useStyles();
  const ids = useTabIds();
  if (!useView(view => view.restaurant.usesTabs)) return null;
  return (
    <Rail style={styles.rail} contentContainerStyle={styles.tabs}>
      <Text size="sm" bold tone="quiet">
        {t(ids.length > 0 ? 'room.tabs.title' : 'room.tabs.none')}
      </Text>
      {ids.map(id => (
        <Tab key={id} id={id} {...props} />
      ))}
    </Rail>
  );
};

const useStyles = themedStyles(palette => ({
  rail: { flexGrow: 0, flexShrink: 0, borderTopWidth: 1, borderColor: palette.border },
  tabs: { minHeight: 52, alignItems: 'center', gap: space.sm, paddingHorizontal: space.md },
  tab: { flexDirection: 'row', alignItems: 'center', gap: 6, paddingHorizontal: 12, borderRadius: radius.md },
}));

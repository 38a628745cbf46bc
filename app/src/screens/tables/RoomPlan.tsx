import { standsForTab } from '@pos/domain/tables/glance';
import { SIDES } from '@pos/domain/tables/plan';
import { boundsOf, boxOf } from '@pos/domain/tables/planScale';
import { passes, type RoomFilter } from '@pos/domain/tables/room';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../components/Button';
import { Choices } from '../../components/Choices';
import { IconButton } from '../../components/IconButton';
import { Row } from '../../components/Stack';
import { useAreas, useRoom } from '../../hooks/tables/useRoom';
import type { TileActions } from '../../hooks/tables/useTileActions';
import { usePreference } from '../../hooks/usePreference';
import { useCan, useView } from '../../hooks/useView';
import { space } from '../../theme/tokens';
import { BlockSheet } from './plan/BlockSheet';
import { BlockTop } from './plan/BlockTop';
import { PlanCanvas } from './plan/PlanCanvas';
import { PlanEditor } from './plan/PlanEditor';
import { PlanTile } from './plan/PlanTile';
import { TabStrip } from './plan/TabStrip';

interface Props {
  filter: RoomFilter;
  chosenId: string | null;
  actions: TileActions;
  arranging: boolean;
  onArrange: (arranging: boolean) => void;
}

/** One area's tables where they stand. A filter fades the others, so that the room keeps its shape. */
export const RoomPlan = ({ filter, chosenId, actions, arranging, onArrange }: Props): ReactElement => {
  const { t } = useTranslation();
  const mayManage = useCan(['tables.manage']);
  const areas = useAreas();
  const [areaName, setAreaName] = usePreference<string | null>('tables.area', null);
  const { name, tables } = areas.find(area => area.name === areaName) ?? areas[0] ?? { name: null, tables: [] };
  const blocks = useView(view => Object.values(view.planBlocks).filter(block => block.area === name));
  const [isAdding, setAdding] = useState(false);
  const flaggedAreas = useRoom(
    room =>
      new Set(
        [...room.values()]
          .filter(tile => passes(tile, { ...filter, figure: 'attention' }) && !standsForTab(tile.table))
          .map(tile => tile.table.area)
      )
  );
  const choices = areas.map(area => ({
    value: area.name,
    label: area.name ?? t('tables.noArea'),
    icon: flaggedAreas.has(area.name) ? ('notifications-active' as const) : ('place' as const),
  }));
  return (
    <>
      <Row gap="none" style={styles.tools}>
        <View style={styles.areas}>
          {areas.length > 1 && <Choices scroll label={t('tables.form.area')} choices={choices} value={name} onChange={setAreaName} />}
        </View>
        {arranging && <IconButton icon="add-box" tone="blue" label={t('room.block.add')} onPress={() => setAdding(true)} />}
        {mayManage && (
          <Button
            variant={arranging ? 'solid' : 'text'}
            icon={arranging ? 'check' : 'open-with'}
            label={t(arranging ? 'common.done' : 'tables.arrange.start')}
            onPress={() => onArrange(!arranging)}
            style={styles.arrange}
          />
        )}
      </Row>
      {arranging ? (
        <PlanEditor key={name} tables={tables} blocks={blocks} />
      ) : (
        <PlanCanvas mayTurn bounds={boundsOf([...tables, ...blocks])} shortestSide={Math.min(...tables.map(table => SIDES[table.size]))}>
          {scale => (
            <>
              {blocks.map(block => (
                <View key={block.id} style={[styles.block, boxOf(block, scale)]}>
                  <BlockTop block={block} scale={scale} />
                </View>
              ))}
              {tables.map(({ id }) => (
                <PlanTile key={id} tableId={id} scale={scale} filter={filter} actions={actions} isChosen={id === chosenId} />
              ))}
            </>
          )}
        </PlanCanvas>
      )}
      {!arranging && <TabStrip filter={filter} actions={actions} />}
      {isAdding && <BlockSheet area={name} onClose={() => setAdding(false)} />}
    </>
  );
};

const styles = StyleSheet.create({
  block: { position: 'absolute' },
  tools: { paddingRight: space.sm },
  areas: { flex: 1 },
  arrange: { marginVertical: space.sm },
});

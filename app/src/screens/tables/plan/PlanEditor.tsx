import type { PlanBlock, Table } from '@pos/domain/records/table';
import { neighboursOf } from '@pos/domain/tables/placeTables';
import { boundsAround, nearestFreeSpot, SIDES, snapped, steppedSpot, type Footprint, type Spot } from '@pos/domain/tables/plan';
import { memo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button } from '../../../components/Button';
import { Choices } from '../../../components/Choices';
import { IconButton } from '../../../components/IconButton';
import { Row } from '../../../components/Stack';
import { Text } from '../../../components/Text';
import { useArranging } from '../../../hooks/tables/useArranging';
import { useTableChoices } from '../../../hooks/tables/useTableSetup';
import { space } from '../../../theme/tokens';
import { useLayout } from '../../../theme/useLayout';
import { themedStyles } from '../../../theme/useTheme';
import { TableLabel } from '../tile/TableLabel';
import { BlockSheet } from './BlockSheet';
import { BlockTop } from './BlockTop';
import { Movable, STEPS } from './Movable';
import { PlanCanvas } from './PlanCanvas';
import { TableTop } from './TableTop';

const STEP_ICONS = { ArrowLeft: 'west', ArrowUp: 'north', ArrowDown: 'south', ArrowRight: 'east' } as const;

const GridLines = memo(({ columns, rows }: Footprint): ReactElement => {
  const styles = useStyles();
  const lines = (count: number): ReactElement[] =>
    Array.from({ length: count + 1 }, (_, index) => <View key={index} style={styles.line} />);
  return (
    <>
      <View style={[StyleSheet.absoluteFill, styles.lines]}>{lines(rows)}</View>
      <View style={[StyleSheet.absoluteFill, styles.lines, styles.upright]}>{lines(columns)}</View>
    </>
  );
});

/** One area's plan while it is being arranged. Every change is saved as it is made. */
export const PlanEditor = (saved: { tables: readonly Table[]; blocks: readonly PlanBlock[] }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const { isWide } = useLayout();
  const { shapes, sizes } = useTableChoices();
  const { tables, blocks, put, putBlock } = useArranging(saved.tables, saved.blocks);
  const [isEditing, setEditing] = useState(false);
  const [chosenId, setChosenId] = useState<string>();
  const [isHeld, setHeld] = useState(false);
  // The plan grows when a table nears its edge, and never shrinks under the hand.
  const [bounds, setBounds] = useState(() => boundsAround([...tables, ...blocks]));
  const needed = boundsAround([...tables, ...blocks], bounds);
  if (!isHeld && (needed.columns !== bounds.columns || needed.rows !== bounds.rows)) setBounds(needed);

  const chosen = tables.find(({ id }) => id === chosenId);
  const chosenBlock = blocks.find(({ id }) => id === chosenId);
  const chosenPiece = chosen ?? chosenBlock;
  // A table covers no other table. A block lies beneath them, and goes anywhere.
  const inTheWayOf = (piece: Table | PlanBlock): Table[] => ('shape' in piece ? neighboursOf(piece, tables) : []);
  const drop = (piece: Table | PlanBlock, spot: Spot): void => ('shape' in piece ? put(piece, spot) : putBlock(piece, spot));
  const step = (piece: Table | PlanBlock, by: Spot): void => drop(piece, steppedSpot(piece, by, inTheWayOf(piece)));
  return (
    <>
      <PlanCanvas bounds={{ x: 0, y: 0, ...bounds }} shortestSide={SIDES.small} locked={isHeld}>
        {scale => (
          <>
            <GridLines {...bounds} />
            {[...blocks, ...tables].map(piece => (
              <Movable
                key={piece.id}
                piece={piece}
                scale={scale}
                landingFor={point => nearestFreeSpot({ ...piece, ...snapped(point, piece, bounds) }, inTheWayOf(piece))}
                onChoose={() => {
                  setChosenId(piece.id);
                  setEditing(false);
                }}
                onHold={setHeld}
                onDrop={spot => drop(piece, spot)}
                onStep={by => step(piece, by)}
              >
                {'shape' in piece ? (
                  <TableTop table={piece} scale={scale} isChosen={piece === chosen}>
                    <TableLabel label={piece.label} size={scale.cell < 20 ? 'xs' : 'md'} />
                  </TableTop>
                ) : (
                  <BlockTop block={piece} scale={scale} isChosen={piece === chosenBlock} />
                )}
              </Movable>
            ))}
          </>
        )}
      </PlanCanvas>
      <View style={[styles.bar, !isWide && styles.stacked]}>
        {chosenPiece ? (
          <Row wrap style={styles.tools}>
            {chosenBlock && <Button variant="soft" icon="edit" label={t('tables.form.edit')} onPress={() => setEditing(true)} />}
            {chosen && (
              <>
                <Choices label={t('tables.form.shape')} choices={shapes} value={chosen.shape} onChange={shape => put(chosen, { shape })} />
                <Choices label={t('tables.form.size')} choices={sizes} value={chosen.size} onChange={size => put(chosen, { size })} />
              </>
            )}
            <Row gap="xs">
              {(Object.keys(STEPS) as (keyof typeof STEPS)[]).map(key => (
                <IconButton
                  key={key}
                  filled
                  icon={STEP_ICONS[key]}
                  label={t(`tables.arrange.${key}`)}
                  onPress={() => step(chosenPiece, STEPS[key])}
                />
              ))}
            </Row>
          </Row>
        ) : (
          <Text size="sm" tone="quiet" center style={styles.hint}>
            {t('tables.arrange.hint')}
          </Text>
        )}
      </View>
      {isEditing && chosenBlock && <BlockSheet block={chosenBlock} area={chosenBlock.area} onClose={() => setEditing(false)} />}
    </>
  );
};

const useStyles = themedStyles(palette => ({
  lines: { justifyContent: 'space-between' },
  upright: { flexDirection: 'row' },
  line: { minWidth: 1, minHeight: 1, backgroundColor: palette.border },
  bar: { minHeight: 64, justifyContent: 'center', backgroundColor: palette.card, borderTopWidth: 1, borderColor: palette.border },
  // As high as its tools ever are, so that choosing a table does not rescale the plan under the finger.
  stacked: { minHeight: 166 },
  tools: { justifyContent: 'center', columnGap: space.lg, padding: space.sm },
  hint: { paddingHorizontal: space.md },
}));

import type { Table } from '@pos/domain/records/table';
import { neighboursOf } from '@pos/domain/tables/placeTables';
import { boundsAround, nearestFreeSpot, SIDES, snapped, steppedSpot, type Footprint, type Spot } from '@pos/domain/tables/plan';
import { memo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Choices } from '../../../components/Choices';
import { IconButton } from '../../../components/IconButton';
import { Row } from '../../../components/Stack';
import { Text } from '../../../components/Text';
import { useArranging } from '../../../hooks/tables/useArranging';
import { useTableChoices } from '../../../hooks/tables/useTableSetup';
import { space } from '../../../theme/tokens';
import { useLayout } from '../../../theme/useLayout';
import { themedStyles } from '../../../theme/useTheme';
import { MovableTable, STEPS } from './MovableTable';
import { PlanCanvas } from './PlanCanvas';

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
export const PlanEditor = ({ tables: saved }: { tables: readonly Table[] }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const { isWide } = useLayout();
  const { shapes, sizes } = useTableChoices();
  const { tables, put } = useArranging(saved);
  const [chosenId, setChosenId] = useState<string>();
  const [isHeld, setHeld] = useState(false);
  // The plan grows when a table nears its edge, and never shrinks under the hand.
  const [bounds, setBounds] = useState(() => boundsAround(tables));
  const needed = boundsAround(tables, bounds);
  if (!isHeld && (needed.columns !== bounds.columns || needed.rows !== bounds.rows)) setBounds(needed);

  const chosen = tables.find(({ id }) => id === chosenId);
  const step = (table: Table, by: Spot): void => put(table, steppedSpot(table, by, neighboursOf(table, tables)));
  return (
    <>
      <PlanCanvas extent={bounds} shortestSide={SIDES.small} locked={isHeld}>
        {cell => (
          <>
            <GridLines {...bounds} />
            {tables.map(table => (
              <MovableTable
                key={table.id}
                table={table}
                cell={cell}
                isChosen={table === chosen}
                landingFor={point => nearestFreeSpot({ ...table, ...snapped(point, table, bounds) }, neighboursOf(table, tables))}
                onChoose={() => setChosenId(table.id)}
                onHold={setHeld}
                onDrop={spot => put(table, spot)}
                onStep={by => step(table, by)}
              />
            ))}
          </>
        )}
      </PlanCanvas>
      <View style={[styles.bar, !isWide && styles.stacked]}>
        {chosen ? (
          <Row wrap style={styles.tools}>
            <Choices label={t('tables.form.shape')} choices={shapes} value={chosen.shape} onChange={shape => put(chosen, { shape })} />
            <Choices label={t('tables.form.size')} choices={sizes} value={chosen.size} onChange={size => put(chosen, { size })} />
            <Row gap="xs">
              {(Object.keys(STEPS) as (keyof typeof STEPS)[]).map(key => (
                <IconButton
                  key={key}
                  filled
                  icon={STEP_ICONS[key]}
                  label={t(`tables.arrange.${key}`)}
                  onPress={() => step(chosen, STEPS[key])}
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

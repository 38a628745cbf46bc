import type { Table } from '@pos/domain/records/table';
import type { Spot } from '@pos/domain/tables/plan';
import { useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, type GestureResponderEvent, type ViewStyle } from 'react-native';
import { TableLabel } from '../tile/TableLabel';
import { boxOf, TableTop } from './TableTop';

export const STEPS = {
  ArrowLeft: { x: -1, y: 0 },
  ArrowUp: { x: 0, y: -1 },
  ArrowDown: { x: 0, y: 1 },
  ArrowRight: { x: 1, y: 0 },
} as const;

interface Props {
  table: Table;
  cell: number;
  isChosen: boolean;
  /** Where the table would land from a point, in cells. */
  landingFor: (point: Spot) => Spot;
  onChoose: () => void;
  onHold: (isHeld: boolean) => void;
  onDrop: (spot: Spot) => void;
  onStep: (step: Spot) => void;
}

/** A table that follows a finger or the mouse from cell to cell, always showing where it would land, or steps with the arrow keys. */
export const MovableTable = ({ table, cell, isChosen, landingFor, onChoose, onHold, onDrop, onStep }: Props): ReactElement => {
  const { t } = useTranslation();
  const grip = useRef({ x: 0, y: 0 });
  const [held, setHeld] = useState<Spot | null>(null);
  const spotUnder = ({ nativeEvent: { pageX, pageY } }: GestureResponderEvent): Spot =>
    landingFor({ x: (pageX - grip.current.x) / cell, y: (pageY - grip.current.y) / cell });
  const letGo = (): void => {
    setHeld(null);
    onHold(false);
  };
  const onKeyDown = (event: { key: string; preventDefault(): void }): void => {
    if (!Object.hasOwn(STEPS, event.key)) return;
    event.preventDefault();
    onStep(STEPS[event.key as keyof typeof STEPS]);
  };
  return (
    <View
      accessible
      role="button"
      tabIndex={0}
      aria-label={t('tables.arrange.table', { label: table.label, column: table.x + 1, row: table.y + 1 })}
      onAccessibilityTap={onChoose}
      {...{ onKeyDown, onFocus: onChoose }}
      onStartShouldSetResponder={() => true}
      onResponderTerminationRequest={() => false}
      onResponderGrant={({ nativeEvent: { pageX, pageY } }) => {
        grip.current = { x: pageX - table.x * cell, y: pageY - table.y * cell };
        onChoose();
        onHold(true);
        // On Android, true keeps the scroll views from taking the gesture.
        return true;
      }}
      onResponderMove={event => setHeld(spotUnder(event))}
      onResponderTerminate={letGo}
      onResponderRelease={event => {
        const spot = spotUnder(event);
        if (spot.x !== table.x || spot.y !== table.y) onDrop(spot);
        letGo();
      }}
      style={[styles.table, boxOf({ ...table, ...held }, cell)]}
    >
      <TableTop table={table} cell={cell} isChosen={isChosen}>
        <TableLabel label={table.label} size={cell < 20 ? 'xs' : 'md'} />
      </TableTop>
    </View>
  );
};

// React Native's types lack `touchAction`, which stops a browser from scrolling instead.
const styles = StyleSheet.create({ table: { userSelect: 'none', touchAction: 'none' } as ViewStyle });

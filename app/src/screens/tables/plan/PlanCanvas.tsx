import { boxOf, scaleFor, type PlanScale } from '@pos/domain/tables/planScale';
import { useMemo, useState, type ReactElement, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { size, space } from '../../../theme/tokens';

const MARGIN = space.md;

interface Props {
  bounds: Omit<PlanScale, 'cell' | 'isTurned'>;
  mayTurn?: boolean;
  /** The shortest side of any table, in cells. The plan scrolls rather than make that smaller than a thumb. */
  shortestSide: number;
  /** While a table is being dragged. */
  locked?: boolean;
  children: (scale: PlanScale) => ReactNode;
}

/** A plan, at the largest scale that shows all of it. */
export const PlanCanvas = ({ bounds: { x, y, columns, rows }, mayTurn = false, shortestSide, locked, children }: Props): ReactElement => {
  const [room, setRoom] = useState<{ width: number; height: number }>();
  const least = Math.ceil(size.touch / shortestSide);
  const [width, height] = [(room?.width ?? 0) - 2 * MARGIN, (room?.height ?? 0) - 2 * MARGIN];
  // Every tile gets this object, so it stays the same while its values do.
  const scale = useMemo(
    () => scaleFor({ x, y, columns, rows }, { width, height }, least, mayTurn),
    [x, y, columns, rows, width, height, least, mayTurn]
  );
  return (
    <View
      style={[styles.canvas, !room && styles.unmeasured]}
      onLayout={({ nativeEvent }) => nativeEvent.layout.width > 0 && setRoom(nativeEvent.layout)}
    >
      <ScrollView scrollEnabled={!locked} contentContainerStyle={styles.grows}>
        <ScrollView horizontal scrollEnabled={!locked} contentContainerStyle={[styles.grows, styles.centred]}>
          <View style={boxOf({ x, y, columns, rows }, scale)}>{children(scale)}</View>
        </ScrollView>
      </ScrollView>
    </View>
  );
};

const styles = StyleSheet.create({
  canvas: { flex: 1 },
  unmeasured: { opacity: 0.01 },
  grows: { flexGrow: 1 },
  centred: { alignItems: 'center', justifyContent: 'center', paddingVertical: MARGIN, paddingHorizontal: MARGIN - 1 },
});

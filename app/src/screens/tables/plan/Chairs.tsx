import type { Table } from '@pos/domain/records/table';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { radius } from '../../../theme/tokens';

const MOST_CHAIRS = 12;

interface Props {
  table: Pick<Table, 'seats' | 'shape'>;
  /** The table's top, which the chairs stand around. */
  width: number;
  height: number;
  depth: number;
  guests: number;
  colors: { taken: string; empty: string };
}

/** Each chair's middle, from the table's middle, and the way it faces. */
const placesOf = ({ table: { seats, shape }, width, height, depth }: Props): { x: number; y: number; turn: number }[] => {
  const count = Math.min(seats, MOST_CHAIRS);
  const [reachX, reachY] = [(width + depth) / 2 + 1, (height + depth) / 2 + 1];
  const sides = shape === 'long' ? 2 : 4;
  return Array.from({ length: count }, (_, index) => {
    const turn = (2 * Math.PI * index) / count;
    if (shape === 'round') return { x: reachX * Math.sin(turn), y: -reachY * Math.cos(turn), turn };
    const side = index % sides;
    const along = (Math.floor(index / sides) + 0.5) / Math.ceil((count - side) / sides) - 0.5;
    const sign = side % 2 ? 1 : -1;
    // A long table that is turned has its chairs to the left and right.
    return side < 2 && width >= height
      ? { x: along * width, y: sign * reachY, turn: 0 }
      : { x: sign * reachX, y: along * height, turn: Math.PI / 2 };
  });
};

/** A table's seats, with one filled in for each guest. */
export const Chairs = (props: Props): ReactElement => {
  const { table, width, depth, guests, colors } = props;
  const length = Math.min(depth * 6, (2 * Math.max(width, props.height)) / Math.min(table.seats, MOST_CHAIRS) - depth);
  return (
    <View style={[StyleSheet.absoluteFill, styles.around]}>
      {placesOf(props).map(({ x, y, turn }, index) => (
        <View
          key={index}
          style={[
            styles.chair,
            {
              width: length,
              height: depth,
              backgroundColor: index < guests ? colors.taken : colors.empty,
              transform: [{ translateX: x }, { translateY: y }, { rotate: `${turn}rad` }],
            },
          ]}
        />
      ))}
    </View>
  );
};

const styles = StyleSheet.create({
  around: { alignItems: 'center', justifyContent: 'center', pointerEvents: 'none' },
  chair: { position: 'absolute', borderRadius: radius.pill },
});

import type { Table } from '@pos/domain/records/table';
import { boxOf, type PlanScale } from '@pos/domain/tables/planScale';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { radius } from '../../../theme/tokens';
import { usePalette } from '../../../theme/useTheme';
import { STATUS_LOOKS, surfaceOf } from '../tile/looks';
import { Chairs } from './Chairs';

interface Props {
  table: Table;
  scale: PlanScale;
  guests?: number;
  isChosen: boolean;
  children: ReactNode;
}

/** A table seen from above, among its chairs. It fills its box. */
export const TableTop = ({ table, scale, guests = 0, isChosen, children }: Props): ReactElement => {
  const palette = usePalette();
  const box = boxOf(table, scale);
  const depth = Math.max(3, Math.round(scale.cell / 6));
  const top = { width: box.width - depth, height: box.height - depth };
  const colors = { taken: palette[STATUS_LOOKS[table.status].tone].solid, empty: `${palette.outline}66` };
  return (
    <View style={styles.box}>
      <Chairs {...top} table={table} depth={depth} guests={guests} colors={colors} />
      <View style={[styles.top, top, table.shape === 'round' && styles.round, surfaceOf(palette, table.status, isChosen)]}>{children}</View>
    </View>
  );
};

const styles = StyleSheet.create({
  box: { flex: 1, alignItems: 'center', justifyContent: 'center' },
  top: { alignItems: 'center', justifyContent: 'center', borderRadius: radius.md },
  round: { borderRadius: radius.pill },
});

import type { PlanBlock } from '@pos/domain/records/table';
import { boxOf, type PlanScale } from '@pos/domain/tables/planScale';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Text } from '../../../components/Text';
import { radius } from '../../../theme/tokens';
import { themedStyles } from '../../../theme/useTheme';

/** A block seen from above. It fills its box, and its label runs along its longer side. */
export const BlockTop = ({ block, scale, isChosen }: { block: PlanBlock; scale: PlanScale; isChosen?: boolean }): ReactElement => {
  const styles = useStyles();
  const { width, height } = boxOf(block, scale);
  return (
    <View style={[styles.block, isChosen && styles.chosen]}>
      <View style={[{ width: Math.max(width, height) }, height > width && styles.upright]}>
        <Text size={Math.min(width, height) < 30 ? 'xs' : 'sm'} bold center tone="neutral" numberOfLines={1}>
          {block.label}
        </Text>
      </View>
    </View>
  );
};

const useStyles = themedStyles(palette => ({
  block: { flex: 1, alignItems: 'center', justifyContent: 'center', borderRadius: radius.sm, backgroundColor: palette.border },
  chosen: { boxShadow: `0 0 0 3px ${palette.text}` },
  upright: { transform: [{ rotate: '-90deg' }] },
}));

import { describeToCome } from '@pos/domain/documents/ticket';
import type { HeldDish } from '@pos/domain/records/ticket';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Text } from '../../components/Text';
import { useView } from '../../hooks/useView';
import { scaledStyles, useBoardSize } from './scaledStyles';

/** A row never ends between a count and its dish. */
const withCountsAttached = (dishes: string): string => dishes.replace(/(\d) /g, '$1\u00a0');

/** The order's held dishes, in grey. A compact card spells out only the next course. */
export const CoursesToCome = ({ held }: { held: readonly HeldDish[] }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const { isCompact } = useBoardSize().card;
  const categories = useView(view => view.categories);
  return (
    <View style={styles.courses}>
      {describeToCome(held, { t, categories }).map(({ course, dishes }, index) => (
        <Text key={index} tone="quiet" numberOfLines={isCompact && index > 0 ? 1 : undefined} style={styles.words}>
          <Text bold tone="quiet" style={styles.words}>
            {`${course} `}
          </Text>
          {withCountsAttached(dishes)}
        </Text>
      ))}
    </View>
  );
};

const useStyles = scaledStyles((palette, px, card) => ({
  courses: { paddingHorizontal: px(card.pad + 2), paddingVertical: px(card.pad / 2), backgroundColor: palette.neutral.soft },
  words: { fontSize: px(card.hint), lineHeight: px(card.detailRow - 2) },
}));

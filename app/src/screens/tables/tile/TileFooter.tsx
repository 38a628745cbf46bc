import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Icon, type IconName } from '../../../components/Icon';
import { Row } from '../../../components/Stack';
import { Text } from '../../../components/Text';
import type { TileState } from '../../../hooks/tables/useRoom';
import type { TileWords } from '../../../hooks/tables/useTileWords';
import { usePalette } from '../../../theme/useTheme';
import { FLAG_LOOKS, STATUS_LOOKS } from './looks';

const progressIcon = ({ isServed, dishes, sent, ready }: TileState): IconName => {
  if (isServed) return dishes > sent ? 'pause' : 'done-all';
  return ready === sent ? 'check' : 'soup-kitchen';
};

const footWords = ({ paidAhead, progress, next }: TileWords): string => paidAhead || progress || next;

/** The band along a tile's foot: its flag, or else the kitchen's progress as a bar, or the next course. It is always there, so nothing shifts. */
export const TileFooter = ({ tile, words, large }: { tile: TileState; words: TileWords; large: boolean }): ReactElement => {
  const { t } = useTranslation();
  const palette = usePalette();
  const { flag, ready, sent } = tile;
  const [size, band] = large ? (['sm', [styles.band, styles.large]] as const) : (['xs', [styles.band]] as const);

  if (flag) {
    const { solid, onSolid: color } = palette[FLAG_LOOKS[flag].tone];
    return (
      <Row gap="xs" style={[...band, { backgroundColor: solid }]}>
        <Icon name={FLAG_LOOKS[flag].icon} size={16} color={color} />
        <Text size={size} bold numberOfLines={1} style={[styles.words, { color }]}>
          {words.flag}
        </Text>
        {words.alsoReady ? (
          <Row gap="none" style={[styles.second, { backgroundColor: palette.green.solid }]}>
            <Icon name={FLAG_LOOKS.at_pass.icon} size={16} color={palette.green.onSolid} />
          </Row>
        ) : (
          sent > 0 && flag !== 'course_due' && <Text size={size} style={{ color }}>{`${ready}/${sent}`}</Text>
        )}
      </Row>
    );
  }
  if (tile.minutes === null) return <View style={[...band]} />;

  const { solid } = palette[STATUS_LOOKS[tile.table.status].tone];
  return (
    <Row gap="xs" style={[...band, { backgroundColor: `${solid}14` }]}>
      {sent > 0 && <View style={[styles.fill, { right: `${100 - (100 * ready) / sent}%`, backgroundColor: `${solid}29` }]} />}
      {sent > 0 && <Icon name={progressIcon(tile)} size={16} tone="neutral" />}
      <Text size={size} tone="neutral" numberOfLines={1} style={styles.words}>
        {footWords(words) || (tile.dishes === 0 ? t('tables.justSeated') : t('common.lineState.held'))}
      </Text>
    </Row>
  );
};

const styles = StyleSheet.create({
  band: { minHeight: 24, paddingHorizontal: 10 },
  large: { minHeight: 32 },
  fill: { position: 'absolute', top: 0, bottom: 0, left: 0 },
  words: { flex: 1 },
  second: { alignSelf: 'stretch', marginRight: -10, paddingHorizontal: 7 },
});

import { allDayCounts } from '@pos/domain/kitchen/allDay';
import { memo, useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Text } from '../../components/Text';
import type { StationBoard } from '../../hooks/kitchen/useBoards';
import { fontSize, space } from '../../theme/tokens';
import { scaledStyles } from './scaledStyles';

const MOST_LISTED = 80;

const Dish = memo(({ name, qty, held, variants }: { name: string; qty: number; held: number; variants: string }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const tone = qty === 0 ? 'quiet' : undefined;
  return (
    <View accessible role="listitem" style={styles.dish}>
      <Text bold tone={tone} style={styles.qty}>
        {qty || '–'}
      </Text>
      <View style={styles.words}>
        <Text tone={tone} style={styles.name}>
          {name}
        </Text>
        {variants ? (
          <Text tone="quiet" style={styles.variants}>
            {variants}
          </Text>
        ) : null}
        {held > 0 && (
          <Text bold tone="purple" style={styles.variants}>
            {t('kitchen.heldCount', { count: held })}
          </Text>
        )}
      </View>
    </View>
  );
});

/** What is still to be made, dish by dish, with held portions apart. */
export const AllDayList = memo(({ board: { placements, cooking, viewpoint } }: { board: StationBoard }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const dishes = useMemo(() => {
    // A table's mains are still held after its starters have left the board.
    const held = placements.map(({ ticket }) => ({ lines: [], toCome: ticket.toCome }));
    return allDayCounts([...cooking.map(({ ticket }) => ticket), ...held], viewpoint);
  }, [placements, cooking, viewpoint]);
  if (dishes.length === 0)
    return (
      <Text tone="quiet" style={styles.empty}>
        {t('kitchen.allDayEmpty')}
      </Text>
    );
  return (
    <View role="list" aria-label={t('kitchen.allDay')}>
      {dishes.slice(0, MOST_LISTED).map(({ menuItemId, name, qty, held, variants }) => (
        <Dish
          key={menuItemId}
          name={name}
          qty={qty}
          held={held}
          variants={variants.map(variant => `${variant.qty} ${variant.options}`).join('\n')}
        />
      ))}
      {dishes.length > MOST_LISTED && (
        <Text role="listitem" tone="quiet" style={styles.empty}>
          {t('kitchen.later', { count: dishes.length - MOST_LISTED })}
        </Text>
      )}
    </View>
  );
});

const useStyles = scaledStyles((_, px) => ({
  dish: { flexDirection: 'row', gap: px(space.sm), paddingHorizontal: space.sm, paddingVertical: px(space.xs) },
  qty: { minWidth: px(32), textAlign: 'right', fontSize: px(fontSize.xl), lineHeight: px(24) },
  words: { flex: 1, minWidth: 0 },
  name: { fontSize: px(fontSize.lg), lineHeight: px(24), textAlign: 'left' },
  variants: { fontSize: px(fontSize.sm) },
  empty: { padding: 12 },
}));

import { dishesIn, linesIn } from '@pos/domain/orders/lines';
import { lowestPriceMinor, needsChoice } from '@pos/domain/orders/pricing';
import type { MenuItem } from '@pos/domain/records/menu';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { IconButton } from '../../components/IconButton';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { usePortionsLeft } from '../../hooks/kitchen/usePortions';
import { usePriceNow } from '../../hooks/menu/usePriceNow';
import { useFormat } from '../../hooks/useFormat';
import { useView } from '../../hooks/useView';
import { categoryColor } from '../../theme/categoryColors';
import { radius, shadow, space } from '../../theme/tokens';
import { themedStyles, usePalette } from '../../theme/useTheme';
import type { Controls } from './sheets';

/** One tap adds a dish, unless it needs a choice or a price. */
export const pickDish = (item: MenuItem, controls: Controls): void =>
  needsChoice(item) || item.openPrice ? controls.open({ name: 'dish', itemId: item.id }) : controls.add(item.id);

/** At the usual size, such a word would break in two on the narrowest card. */
const HAS_LONG_WORD = /[^\s-]{12}/;

interface Props {
  item: MenuItem;
  /** Its category's place in the menu, which gives its colour. */
  place: number;
  orderId: string;
  controls: Controls;
}

/** A dish of the menu. It reads its own count, so a tap repaints no other. */
export const DishCard = memo(function DishCard({ item, place, orderId, controls }: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { money } = useFormat();
  const qty = useView(view =>
    dishesIn(linesIn(view.orders[orderId] ?? { lines: [] }, 'unsent', 'held').filter(line => line.menuItemId === item.id))
  );
  const priceMinor = usePriceNow(item);
  const fixedPrice = needsChoice(item) ? t('editor.fromPrice', { price: money(lowestPriceMinor(item, priceMinor)) }) : money(priceMinor);
  const price = item.openPrice ? t('menu.openPrice') : fixedPrice;
  const portionsLeft = usePortionsLeft(item);
  const left = item.available && portionsLeft !== null ? t('kitchen.portionsLeft', { count: portionsLeft }) : null;
  const caption = item.available ? price : t('editor.soldOut');
  const { stripe, ground } = categoryColor(place, usePalette().isDark);
  const openSheet = (): void => controls.open({ name: 'dish', itemId: item.id });
  const offersChoices = item.available && item.optionGroups.length > 0 && !needsChoice(item);
  return (
    <View style={styles.cell}>
      <Touch
        aria-label={[item.name, caption, ...(left ? [left] : []), ...(qty > 0 ? [t('editor.inOrder', { qty })] : [])].join(', ')}
        disabled={!item.available}
        onPress={() => pickDish(item, controls)}
        onLongPress={openSheet}
        style={[styles.card, { borderLeftColor: stripe, backgroundColor: ground }, !item.available && styles.soldOut]}
      >
        <Text bold size={HAS_LONG_WORD.test(item.name) ? 'sm' : 'md'} numberOfLines={3}>
          {item.name}
        </Text>
        <Text size="sm" tone={item.available ? 'quiet' : undefined}>
          {caption}
          {left ? (
            <Text size="sm" bold tone="orange">
              {` · ${left}`}
            </Text>
          ) : null}
        </Text>
      </Touch>
      {qty > 0 && (
        <Text aria-hidden size="sm" bold center style={styles.count}>
          {qty}
        </Text>
      )}
      {offersChoices && (
        <IconButton icon="tune" label={t('courses.choicesFor', { name: item.name })} onPress={openSheet} style={styles.choices} />
      )}
    </View>
  );
});

const useStyles = themedStyles(palette => ({
  cell: { flexGrow: 1, margin: space.xs },
  card: {
    flexGrow: 1,
    justifyContent: 'space-between',
    gap: space.xs,
    minHeight: 84,
    padding: space.sm,
    borderLeftWidth: 6,
    borderRadius: radius.md,
    boxShadow: shadow.low,
  },
  soldOut: { borderLeftColor: palette.outline, backgroundColor: palette.border },
  choices: { position: 'absolute', right: 0, bottom: 0 },
  count: {
    position: 'absolute',
    // It sits on the corner, clear of a name that fills the card's width.
    top: -space.xs,
    right: -space.xs,
    pointerEvents: 'none',
    minWidth: 20,
    lineHeight: 18,
    paddingHorizontal: space.xs,
    overflow: 'hidden',
    borderRadius: radius.md,
    color: palette.blue.onSolid,
    backgroundColor: palette.blue.solid,
  },
}));

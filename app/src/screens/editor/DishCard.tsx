import { dishesIn, linesIn } from '@pos/domain/orders/lines';
import { lowestPriceMinor, needsChoice } from '@pos/domain/orders/pricing';
import type { MenuItem } from '@pos/domain/records/menu';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { useFormat } from '../../hooks/useFormat';
import { useView } from '../../hooks/useView';
import { radius, shadow, space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';
import type { Controls } from './sheets';

/** One tap adds a dish, unless it has a choice that must be made. */
export const pickDish = (item: MenuItem, controls: Controls): void =>
  needsChoice(item) ? controls.open({ name: 'dish', itemId: item.id }) : controls.add(item.id);

interface Props {
  item: MenuItem;
  orderId: string;
  controls: Controls;
}

/** A dish of the menu. It reads its own count, so a tap repaints no other. */
export const DishCard = memo(function DishCard({ item, orderId, controls }: Props): ReactElement {
  const { t } = useTranslation();
  const styles = useStyles();
  const { money } = useFormat();
  const qty = useView(view =>
    dishesIn(linesIn(view.orders[orderId] ?? { lines: [] }, 'unsent', 'held').filter(line => line.menuItemId === item.id))
  );
  const price = needsChoice(item) ? t('editor.fromPrice', { price: money(lowestPriceMinor(item)) }) : money(item.priceMinor);
  const caption = item.available ? price : t('editor.soldOut');
  return (
    <Touch
      aria-label={[item.name, caption, ...(qty > 0 ? [t('editor.inOrder', { qty })] : [])].join(', ')}
      disabled={!item.available}
      onPress={() => pickDish(item, controls)}
      onLongPress={() => controls.open({ name: 'dish', itemId: item.id })}
      style={[styles.card, qty > 0 && styles.chosen, !item.available && styles.soldOut]}
    >
      <Text size="sm" bold center numberOfLines={3}>
        {item.name}
      </Text>
      <Text bold center tone={item.available ? 'blue' : undefined}>
        {caption}
      </Text>
      {qty > 0 && (
        <Text size="sm" bold center style={styles.count}>
          {qty}
        </Text>
      )}
    </Touch>
  );
});

const useStyles = themedStyles(palette => ({
  card: {
    flexGrow: 1,
    justifyContent: 'center',
    gap: space.xs,
    minHeight: 104,
    margin: space.xs,
    padding: space.sm,
    borderWidth: 2,
    borderRadius: radius.md,
    borderColor: palette.card,
    backgroundColor: palette.card,
    boxShadow: shadow.low,
  },
  chosen: { borderColor: palette.blue.solid },
  soldOut: { borderColor: palette.border, backgroundColor: palette.border },
  count: {
    position: 'absolute',
    top: -2,
    right: -2,
    minWidth: 26,
    lineHeight: 24,
    paddingHorizontal: space.xs,
    overflow: 'hidden',
    borderTopRightRadius: radius.md,
    borderBottomLeftRadius: radius.md,
    color: palette.blue.onSolid,
    backgroundColor: palette.blue.solid,
  },
}));

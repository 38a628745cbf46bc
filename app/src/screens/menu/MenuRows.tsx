import type { MenuCategory, MenuItem } from '@pos/domain/records/menu';
import { useNavigation } from '@react-navigation/native';
import type { TFunction } from 'i18next';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Card } from '../../components/Card';
import { Icon, type IconName } from '../../components/Icon';
import { IconButton } from '../../components/IconButton';
import { ListRow } from '../../components/ListRow';
import { Pill } from '../../components/Pill';
import { Column, Row } from '../../components/Stack';
import { Text } from '../../components/Text';
import { Touch } from '../../components/Touch';
import { useMargin } from '../../hooks/menu/useMargins';
import type { Selection } from '../../hooks/menu/useMenuRows';
import { useFormat } from '../../hooks/useFormat';
import { radius, shadow, space } from '../../theme/tokens';
import { themedStyles } from '../../theme/useTheme';

const boxIcon = (checked: boolean): IconName => (checked ? 'check-box' : 'check-box-outline-blank');

/** Selects one item, or all of a category. */
export const SelectBox = ({ name, items, selection }: { name: string; items: MenuItem[]; selection: Selection }): ReactElement => {
  const { t } = useTranslation();
  const checked = items.length > 0 && items.every(selection.has);
  return (
    <IconButton
      role="checkbox"
      aria-checked={checked}
      icon={boxIcon(checked)}
      tone={checked ? 'blue' : 'neutral'}
      label={t('menu.selectOne', { name })}
      onPress={() => selection.toggle(items)}
    />
  );
};

interface HeadingProps {
  category: MenuCategory;
  items: MenuItem[];
  /** Given where items can be selected. */
  selection?: Selection;
  /** In place of the usual buttons. */
  children?: ReactNode;
  onEdit: () => void;
}

export const CategoryHeading = ({ category: { id, name }, items, selection, children, onEdit }: HeadingProps): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const navigation = useNavigation();
  const add = (): void => navigation.navigate('MenuItem', { categoryId: id });
  return (
    <Row gap="none" style={styles.heading}>
      {selection && <SelectBox name={name} items={items} selection={selection} />}
      <Column grow gap="none">
        <Text role="heading" aria-level={2} size="lg" bold>
          {name}
        </Text>
        {items.length === 0 && (
          <Text size="sm" tone="quiet">
            {t('menu.noItems')}
          </Text>
        )}
      </Column>
      {children ?? (
        <>
          <IconButton icon="edit" label={t('menu.editCategory', { name })} onPress={onEdit} />
          <IconButton icon="add" tone="blue" label={t('menu.addTo', { name })} onPress={add} />
        </>
      )}
    </Row>
  );
};

/** What an item has beyond a name and a price. */
export const extrasOf = (item: MenuItem, t: TFunction): string[] => [
  ...item.optionGroups.map(group => group.name),
  ...(item.timedPrices.length > 0 && !item.openPrice ? [t('menu.timedPrice')] : []),
];

const Price = ({ item }: { item: MenuItem }): ReactElement => {
  const { t } = useTranslation();
  const { money } = useFormat();
  return (
    <>
      {!item.available && <Pill tone="red" label={t('menu.soldOut')} />}
      <Text bold tone="blue">
        {item.openPrice ? t('menu.openPrice') : money(item.priceMinor)}
      </Text>
    </>
  );
};

export const ItemRow = ({ item, costMinor }: { item: MenuItem; costMinor: number | undefined }): ReactElement => {
  const { t } = useTranslation();
  const styles = useStyles();
  const navigation = useNavigation();
  const pct = useMargin(item, costMinor)?.marginPct ?? null;
  const facts = [
    ...extrasOf(item, t),
    ...(item.taxInclusive ? [t('menu.taxIncluded')] : []),
    ...(pct === null ? [] : [t('menu.marginOf', { pct })]),
  ];
  return (
    <Card flush style={styles.item}>
      <ListRow chevron label={item.name} hint={facts.join(' · ')} onPress={() => navigation.navigate('MenuItem', { itemId: item.id })}>
        <Price item={item} />
      </ListRow>
    </Card>
  );
};

/** An item that a tap selects, or lifts to move it. */
export const PickRow = ({
  item,
  icon,
  picked,
  onPress,
}: {
  item: MenuItem;
  icon?: IconName;
  picked: boolean;
  onPress: () => void;
}): ReactElement => {
  const styles = useStyles();
  return (
    <Touch
      role="checkbox"
      aria-checked={picked}
      aria-label={item.name}
      onPress={onPress}
      style={[styles.item, styles.pick, picked && styles.picked]}
    >
      <Icon name={icon ?? boxIcon(picked)} tone={picked ? 'blue' : undefined} />
      <Text style={styles.name}>{item.name}</Text>
      <Row wrap style={styles.price}>
        <Price item={item} />
      </Row>
    </Touch>
  );
};

const useStyles = themedStyles(palette => ({
  heading: { minHeight: 44, marginTop: space.sm, marginLeft: space.md, marginRight: space.md },
  item: { marginHorizontal: space.md, marginBottom: space.sm },
  pick: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    minHeight: 48,
    paddingHorizontal: 10,
    paddingVertical: space.xs,
    borderRadius: radius.md,
    backgroundColor: palette.card,
    boxShadow: shadow.low,
  },
  price: { maxWidth: '50%', justifyContent: 'flex-end' },
  picked: { backgroundColor: palette.blue.soft },
  name: { flex: 1, fontWeight: '500' },
}));

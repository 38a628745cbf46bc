import { useNavigation } from '@react-navigation/native';
import type { FlashListRef } from '@shopify/flash-list';
import { memo, useCallback, useEffect, useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, type TextInput } from 'react-native';
import { Choices } from '../../components/Choices';
import { EmptyState } from '../../components/EmptyState';
import { LongList } from '../../components/LongList';
import { SearchField } from '../../components/SearchField';
import { Column } from '../../components/Stack';
import { Text } from '../../components/Text';
import { useMenuChoice, type MenuRow } from '../../hooks/editor/useMenuChoice';
import { useShortcuts } from '../../hooks/useShortcuts';
import { useCan } from '../../hooks/useView';
import { space } from '../../theme/tokens';
import { useLayout } from '../../theme/useLayout';
import { CategoryList } from './CategoryList';
import { DishCard, pickDish } from './DishCard';
import { dishColumns } from './paneWidths';
import type { Controls } from './sheets';

/** Categories, search and the grid of dishes. */
export const MenuPane = memo(function MenuPane({ orderId, controls }: { orderId: string; controls: Controls }): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const layout = useLayout();
  const { isWide } = layout;
  const mayAdd = useCan(['menu.manage']);
  const { categories, categoryId, chooseCategory, query, search, rows, matching } = useMenuChoice();
  const searchField = useRef<TextInput>(null);
  const list = useRef<FlashListRef<MenuRow>>(null);
  const columns = dishColumns(layout);
  const choices = [{ value: null, label: t('common.all') }, ...categories.map(({ id, name }) => ({ value: id, label: name }))];

  const step = (by: number) => (): void =>
    chooseCategory(choices.at((choices.findIndex(({ value }) => value === categoryId) + by) % choices.length)?.value ?? null);
  const focusSearch = (): void => searchField.current?.focus();
  useShortcuts({ '/': focusSearch, anyLetter: focusSearch, ']': step(1), '[': step(-1) });
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [categoryId, query]);
  const renderItem = useCallback(
    ({ item: row }: { item: MenuRow }) =>
      'item' in row ? (
        <DishCard item={row.item} place={row.place} orderId={orderId} controls={controls} />
      ) : (
        <Text size="sm" bold tone="neutral" role="heading" aria-level={2} style={styles.heading}>
          {row.heading}
        </Text>
      ),
    [orderId, controls]
  );

  if (categories.length === 0) {
    const action = mayAdd && { label: t('editor.addMenuItem'), onPress: () => navigation.navigate('MenuItem') };
    return <EmptyState icon="restaurant-menu" title={t('editor.emptyMenu')} hint={t('editor.emptyMenuHint')} action={action} />;
  }
  const pickFirst = (typed: string): boolean => {
    const first = matching(typed).find(item => item.available);
    if (first) pickDish(first, controls);
    return Boolean(first);
  };
  const picker = { label: t('editor.categories'), choices, value: categoryId, onChange: chooseCategory };
  return (
    <View style={styles.pane}>
      {isWide && <CategoryList {...picker} />}
      <Column grow gap="none">
        <View style={styles.search}>
          <SearchField ref={searchField} label={t('editor.search')} onSearch={search} onSubmit={isWide ? pickFirst : undefined} />
        </View>
        {!isWide && <Choices scroll {...picker} />}
        <LongList
          ref={list}
          role="region"
          aria-label={t('editor.dishes')}
          key={columns}
          data={rows}
          numColumns={columns}
          keyExtractor={idOf}
          getItemType={typeOf}
          overrideItemLayout={spanHeading}
          renderItem={renderItem}
          contentContainerStyle={isWide ? styles.wideGrid : styles.grid}
          ListEmptyComponent={<EmptyState icon="search-off" title={t('editor.noMatch')} hint={t('editor.noMatchHint')} />}
        />
      </Column>
    </View>
  );
});

const idOf = ({ id }: MenuRow): string => id;

const typeOf = (row: MenuRow): string => ('item' in row ? 'dish' : 'heading');

const spanHeading = (cell: { span?: number }, row: MenuRow, _index: number, columns: number): void => {
  cell.span = 'item' in row ? 1 : columns;
};

const styles = StyleSheet.create({
  pane: { flex: 1, flexDirection: 'row' },
  search: { paddingHorizontal: space.md, paddingTop: space.sm },
  heading: { paddingHorizontal: space.xs, paddingTop: space.sm, paddingBottom: 2 },
  grid: { paddingHorizontal: space.md - space.xs, paddingBottom: space.xs },
  wideGrid: { paddingHorizontal: space.md - space.xs, paddingVertical: space.xs },
});

import { matcherFor } from '@pos/domain/input/search';
import type { MenuCategory, MenuItem } from '@pos/domain/records/menu';
import { byName } from '@pos/domain/sorting';
import { useNavigation } from '@react-navigation/native';
import { useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { LongList } from '../components/LongList';
import { SearchField } from '../components/SearchField';
import { Column, Row } from '../components/Stack';
import { useCategories } from '../hooks/menu/useCategories';
import { useView } from '../hooks/useView';
import { size, space } from '../theme/tokens';
import { Screen } from './frame/Screen';
import { CategorySheet } from './menu/CategorySheet';
import { CategoryHeading, ItemRow } from './menu/MenuRows';

type MenuRow = { item: MenuItem } | { category: MenuCategory; isEmpty: boolean };

const rowsOf = (categories: MenuCategory[], items: MenuItem[], query: string): MenuRow[] => {
  const matches = matcherFor(query);
  const found = items.filter(item => matches(item.name)).sort(byName);
  return categories.flatMap(category => {
    const own = found.filter(item => item.categoryId === category.id);
    return query && own.length === 0 ? [] : [{ category, isEmpty: own.length === 0 }, ...own.map(item => ({ item }))];
  });
};

export const MenuScreen = (): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const categories = useCategories();
  const items = useView(view => view.menuItems);
  const [query, setQuery] = useState('');
  const [editing, setEditing] = useState<{ category?: MenuCategory } | null>(null);
  const rows = useMemo(() => rowsOf(categories, Object.values(items), query), [categories, items, query]);
  const addItem = { label: t('menu.addItem'), onPress: () => navigation.navigate('MenuItem') };

  return (
    <Screen>
      {categories.length === 0 ? (
        <EmptyState icon="restaurant-menu" title={t('menu.empty')} hint={t('menu.emptyHint')} action={addItem} />
      ) : (
        <Column grow gap="none" style={styles.column}>
          <Column gap="sm" style={styles.tools}>
            <SearchField label={t('menu.search')} onSearch={setQuery} />
            <Row>
              <Button variant="outline" label={t('menu.addCategory')} onPress={() => setEditing({})} style={styles.half} />
              <Button icon="add" {...addItem} style={styles.half} />
            </Row>
          </Column>
          <LongList
            data={rows}
            keyExtractor={row => ('item' in row ? row.item : row.category).id}
            getItemType={row => ('item' in row ? 'item' : 'category')}
            renderItem={({ item: row }) =>
              'item' in row ? <ItemRow {...row} /> : <CategoryHeading {...row} onEdit={() => setEditing(row)} />
            }
            ListEmptyComponent={<EmptyState icon="search-off" title={t('menu.noMatch')} hint={t('menu.noMatchHint')} />}
          />
        </Column>
      )}
      {editing && <CategorySheet category={editing.category} onClose={() => setEditing(null)} />}
    </Screen>
  );
};

const styles = StyleSheet.create({
  column: { width: '100%', maxWidth: size.column, alignSelf: 'center' },
  tools: { padding: space.md, paddingBottom: space.xs },
  half: { flex: 1 },
});

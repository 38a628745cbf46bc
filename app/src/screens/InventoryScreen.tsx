import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button } from '../components/Button';
import { Choices } from '../components/Choices';
import { EmptyState } from '../components/EmptyState';
import { IconButton } from '../components/IconButton';
import { LongList } from '../components/LongList';
import { SearchField } from '../components/SearchField';
import { Column, Row } from '../components/Stack';
import { useInventory } from '../hooks/stock/useInventory';
import { useCan } from '../hooks/useView';
import { space } from '../theme/tokens';
import { useLayout } from '../theme/useLayout';
import { Screen } from './frame/Screen';
import { ImportButton, ImportExport } from './importing/ImportExport';
import type { ScreenProps } from './routes';
import { StockCard } from './stock/StockCard';
import { StockItemSheet } from './stock/StockItemSheet';

const CARD_WIDTH = 320;

const FILTERS = [
  { value: 'all', label: 'common.all' },
  { value: 'low', label: 'stock.low' },
  { value: 'archived', label: 'stock.archived' },
] as const;

const TASKS = [
  { route: 'StockCount', label: 'stock.count.open' },
  { route: 'StockDelivery', label: 'screens.StockDelivery' },
  { route: 'Reorder', label: 'screens.Reorder' },
] as const;

const NONE = { low: 'stock.list.noneLow', archived: 'stock.list.noneArchived' } as const;

export const InventoryScreen = ({ route }: ScreenProps<'Inventory'>): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { items, countOf, filter, setFilter, query, setQuery } = useInventory(route.params?.show === 'low' ? 'low' : 'all');
  const columns = Math.max(1, Math.floor(useLayout().width / CARD_WIDTH));
  const [adding, setAdding] = useState(false);
  const add = useCan(['stock.manage']) && { label: t('stock.list.add'), onPress: () => setAdding(true) };
  const isEmpty = filter === 'all' && countOf('all') === 0;
  const filters = FILTERS.map(({ value, label }) => ({ value, label: t(label), count: countOf(value) }));
  return (
    <Screen
      actions={
        add &&
        !isEmpty && (
          <>
            <ImportExport subject="stock" />
            <IconButton onHeader icon="add" {...add} />
          </>
        )
      }
    >
      {countOf('all') + countOf('archived') > 0 && (
        <>
          <Column gap="sm" style={styles.search}>
            {add && !isEmpty && (
              <Row wrap>
                {TASKS.map(({ route: name, label }) => (
                  <Button key={name} variant="soft" label={t(label)} onPress={() => navigation.navigate(name)} style={styles.task} />
                ))}
              </Row>
            )}
            <SearchField label={t('stock.list.search')} onSearch={setQuery} />
          </Column>
          <Choices scroll label={t('stock.list.show')} choices={filters} value={filter} onChange={setFilter} />
        </>
      )}
      {isEmpty ? (
        <EmptyState icon="inventory-2" title={t('stock.list.empty')} hint={t('stock.list.emptyHint')} action={add}>
          {add && <ImportButton subject="stock" />}
        </EmptyState>
      ) : (
        <LongList
          data={items}
          numColumns={columns}
          keyExtractor={item => item.id}
          renderItem={({ item }) => <StockCard item={item} />}
          contentContainerStyle={styles.list}
          ListEmptyComponent={<EmptyState icon="inventory-2" title={t(query || filter === 'all' ? 'stock.list.noMatch' : NONE[filter])} />}
        />
      )}
      {adding && <StockItemSheet onClose={() => setAdding(false)} />}
    </Screen>
  );
};

const styles = StyleSheet.create({
  search: { paddingHorizontal: space.md, paddingTop: space.md },
  task: { flexGrow: 1, maxWidth: CARD_WIDTH / 2 },
  list: { paddingHorizontal: space.md - space.xs, paddingBottom: space.md },
});

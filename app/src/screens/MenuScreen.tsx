import type { MenuCategory, MenuItem } from '@pos/domain/records/menu';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button } from '../components/Button';
import { EmptyState } from '../components/EmptyState';
import { LongList } from '../components/LongList';
import { SearchField } from '../components/SearchField';
import { Column, Row } from '../components/Stack';
import { useArranging } from '../hooks/menu/useArranging';
import { useCategories } from '../hooks/menu/useCategories';
import { useCellEdits } from '../hooks/menu/useCellEdits';
import type { Topic } from '../hooks/menu/useManyItemsForm';
import { useItemCosts } from '../hooks/menu/useMargins';
import { useMenuRows, useSelection, type MenuRow } from '../hooks/menu/useMenuRows';
import { breakpoint, size, space } from '../theme/tokens';
import { useLayout } from '../theme/useLayout';
import { LeaveGuard } from './frame/LeaveGuard';
import { Screen } from './frame/Screen';
import { ImportButton, ImportExport } from './importing/ImportExport';
import { CategorySheet } from './menu/CategorySheet';
import { ChoicesSheet } from './menu/ChoicesSheet';
import { ManyItemsSheet } from './menu/ManyItemsSheet';
import { MenuBar, SelectionBar } from './menu/MenuBars';
import { CategoryHeading, ItemRow, PickRow } from './menu/MenuRows';
import { TableHeader, TableRow } from './menu/MenuTable';
import { MenuTools } from './menu/MenuTools';

type OpenSheet = { name: 'category'; category?: MenuCategory } | { name: 'cell'; item: MenuItem; topic: Topic } | { name: 'choices' };

export const MenuScreen = (): ReactElement => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { isWide } = useLayout();
  const isEmpty = useCategories().length === 0;
  const [query, setQuery] = useState('');
  const [mode, setMode] = useState<'select' | 'arrange' | null>(null);
  const [sheet, open] = useState<OpenSheet | null>(null);
  const isArranging = mode === 'arrange';
  const isTable = isWide && !isArranging;
  const { rows, items } = useMenuRows(isArranging ? '' : query);
  const costs = useItemCosts();
  const selection = useSelection();
  const arranging = useArranging(items);
  const edits = useCellEdits(items);
  const isSelecting = mode === 'select' || selection.items.length > 0;
  const addItem = { label: t('menu.addItem'), onPress: () => navigation.navigate('MenuItem') };
  const close = (): void => open(null);
  const startMode = (next: typeof mode): void => {
    selection.clear();
    arranging.drop();
    setMode(next);
  };

  const renderItem = (item: MenuItem): ReactElement => {
    const costMinor = costs.get(item.id);
    if (isArranging)
      return <PickRow item={item} icon="swap-vert" picked={item.id === arranging.lifted?.id} onPress={() => arranging.tap(item)} />;
    // The key keeps a focused cell from passing to another item when the list reuses its row.
    if (isTable)
      return (
        <TableRow
          key={item.id}
          {...{ item, costMinor, selection, edits }}
          hasCosts={costs.size > 0}
          onChoose={topic => open({ name: 'cell', item, topic })}
        />
      );
    if (isSelecting) return <PickRow item={item} picked={selection.has(item)} onPress={() => selection.toggle([item])} />;
    return <ItemRow item={item} costMinor={costMinor} />;
  };
  const renderRow = (row: MenuRow): ReactElement =>
    'item' in row ? (
      renderItem(row.item)
    ) : (
      <CategoryHeading
        {...row}
        selection={isTable || isSelecting ? selection : undefined}
        onEdit={() => open({ name: 'category', ...row })}
      >
        {isArranging
          ? row.items.some(item => item.sort !== 0) && (
              <Button variant="text" label={t('menu.byName')} onPress={() => arranging.sortByName(row.items)} />
            )
          : undefined}
      </CategoryHeading>
    );

  if (isEmpty)
    return (
      <Screen>
        <EmptyState icon="restaurant-menu" title={t('menu.empty')} hint={t('menu.emptyHint')} action={addItem}>
          <ImportButton subject="menu" />
        </EmptyState>
      </Screen>
    );
  const showsTools = !isArranging && (isWide || !isSelecting);
  return (
    <Screen actions={<ImportExport subject="menu" />}>
      <Column grow gap="none" style={[styles.column, isTable && styles.table]}>
        <Row wrap style={[styles.tools, isArranging && styles.hidden]}>
          <View style={styles.search}>
            <SearchField label={t('menu.search')} onSearch={setQuery} />
          </View>
          {showsTools && (
            <Row style={styles.adding}>
              <Button variant="outline" label={t('menu.addCategory')} onPress={() => open({ name: 'category' })} style={styles.half} />
              <Button icon="add" {...addItem} style={styles.half} />
            </Row>
          )}
        </Row>
        {showsTools && (
          <MenuTools
            onSelect={isWide ? undefined : () => startMode('select')}
            onArrange={() => startMode('arrange')}
            onChoices={() => open({ name: 'choices' })}
          />
        )}
        {isTable && <TableHeader hasCosts={costs.size > 0} />}
        <LongList
          data={rows}
          keyExtractor={row => ('item' in row ? row.item : row.category).id}
          getItemType={row => ('item' in row ? 'item' : 'category')}
          renderItem={({ item: row }) => renderRow(row)}
          ListEmptyComponent={<EmptyState icon="search-off" title={t('menu.noMatch')} hint={t('menu.noMatchHint')} />}
        />
      </Column>
      {isSelecting && <SelectionBar selection={selection} shown={items} onDone={() => startMode(null)} />}
      {isArranging && (
        <MenuBar
          message={arranging.lifted ? t('menu.tapPlace', { name: arranging.lifted.name }) : t('menu.tapToMove')}
          onDone={() => startMode(null)}
        />
      )}
      {sheet?.name === 'category' && <CategorySheet category={sheet.category} onClose={close} />}
      {sheet?.name === 'cell' && <ManyItemsSheet topic={sheet.topic} items={[sheet.item]} onSaved={close} onClose={close} />}
      {sheet?.name === 'choices' && <ChoicesSheet onClose={close} />}
      <LeaveGuard dirty={edits.hasUnsaved} />
    </Screen>
  );
};

const styles = StyleSheet.create({
  column: { width: '100%', maxWidth: size.column, alignSelf: 'center' },
  table: { maxWidth: breakpoint.desktop },
  tools: { padding: space.md, paddingBottom: space.xs },
  hidden: { display: 'none' },
  search: { flexGrow: 100, flexBasis: 280 },
  adding: { flexGrow: 1, flexBasis: 380, maxWidth: '100%' },
  half: { flex: 1 },
});

import { matcherFor } from '@pos/domain/input/search';
import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, StyleSheet, type TextInput } from 'react-native';
import useLatestCallback from 'use-latest-callback';
import { Button } from '../../components/Button';
import { EmptyState } from '../../components/EmptyState';
import { FormFooter } from '../../components/form/Submit';
import { SearchField } from '../../components/SearchField';
import { DiscardSheet } from '../../components/sheet/ConfirmSheet';
import { Column, Row } from '../../components/Stack';
import type { StockSheet } from '../../hooks/stock/useStockSheet';
import { size, space } from '../../theme/tokens';
import { SheetRow } from './SheetRow';

const ROWS_AHEAD = 20;

interface Props<T> {
  sheet: StockSheet<T>;
  submitLabel: string;
  /** Makes each typed row ask for a cost. */
  usualCostOf?(value: T | undefined): string;
  /** Shown above the list. */
  children: ReactNode;
}

/** A count's or a delivery's list. It is a `FlatList`, since a `LongList` would hand a field that has the focus to another item. */
export const SheetForm = <T,>({ sheet, submitLabel, usualCostOf, children }: Props<T>): ReactElement => {
  const { t } = useTranslation();
  const { items, draft, readings, busy } = sheet;
  const [query, setQuery] = useState('');
  const [isDiscarding, setDiscarding] = useState(false);
  const [inputs] = useState(() => new Map<string, TextInput | null>());
  const [left] = useState(draft);
  const matches = matcherFor(query);
  const shown = items.filter(item => matches(item.name));
  const lastAt = items.findIndex(({ id }) => id === left?.lastItemId);
  // An interrupted sheet goes on where it was left. After the first change, a row that comes into view must not take the focus.
  const resumeAt = lastAt >= 0 && draft === left && !query ? Math.min(lastAt + 1, items.length - 1) : -1;
  const focusNext = useLatestCallback((itemId: string) =>
    inputs.get(shown[shown.findIndex(({ id }) => id === itemId) + 1]?.id ?? '')?.focus()
  );
  const discard = (): void => {
    setDiscarding(false);
    sheet.discard();
  };

  if (items.length === 0) return <EmptyState icon="inventory-2" title={t('stock.list.empty')} hint={t('stock.list.emptyHint')} />;
  return (
    <>
      <FlatList
        data={shown}
        keyExtractor={item => item.id}
        initialNumToRender={lastAt + ROWS_AHEAD}
        keyboardShouldPersistTaps="handled"
        removeClippedSubviews={false}
        contentContainerStyle={styles.column}
        ListHeaderComponent={
          <Column gap="sm" style={styles.header}>
            {children}
            <SearchField label={t('stock.list.search')} onSearch={setQuery} />
          </Column>
        }
        ListEmptyComponent={<EmptyState icon="search-off" title={t('stock.list.noMatch')} />}
        renderItem={({ item, index }) => {
          const reading = readings.get(item.id);
          return (
            <SheetRow
              item={item}
              line={draft?.lines[item.id]}
              error={reading?.problem && t(`problems.${reading.problem.code}`, { replace: reading.problem.params })}
              usualCost={reading && usualCostOf?.(reading.value)}
              autoFocus={index === resumeAt}
              editable={!busy}
              inputs={inputs}
              onType={sheet.type}
              onNext={focusNext}
            />
          );
        }}
      />
      <FormFooter form={{ error: sheet.error, hasFieldErrors: false }}>
        <Row wrap>
          {draft && <Button variant="text" tone="red" label={t('stock.sheet.clear')} disabled={busy} onPress={() => setDiscarding(true)} />}
          <Button tone="green" label={submitLabel} busy={busy} onPress={sheet.submit} style={styles.submit} />
        </Row>
      </FormFooter>
      {isDiscarding && <DiscardSheet onDiscard={discard} onClose={() => setDiscarding(false)} />}
    </>
  );
};

const styles = StyleSheet.create({
  column: { width: '100%', maxWidth: size.column, alignSelf: 'center' },
  header: { padding: space.md },
  submit: { flexGrow: 1, flexShrink: 1 },
});

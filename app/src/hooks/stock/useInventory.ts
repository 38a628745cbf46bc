import { matcherFor } from '@pos/domain/input/search';
import type { StockItem } from '@pos/domain/records/stock';
import { byName } from '@pos/domain/sorting';
import { isLow } from '@pos/domain/stock/levels';
import { useMemo, useState } from 'react';
import { useView } from '../useView';

const FILTERS = {
  all: (item: StockItem) => !item.archivedAt,
  low: isLow,
  archived: (item: StockItem) => Boolean(item.archivedAt),
};

type StockFilter = keyof typeof FILTERS;

interface Inventory {
  /** By name, so that nothing moves when a quantity changes. */
  items: StockItem[];
  countOf(filter: StockFilter): number;
  filter: StockFilter;
  setFilter(filter: StockFilter): void;
  query: string;
  setQuery(query: string): void;
}

export const useInventory = (firstFilter: StockFilter): Inventory => {
  const stockItems = useView(view => view.stockItems);
  const [filter, setFilter] = useState(firstFilter);
  const [query, setQuery] = useState('');
  const sorted = useMemo(() => Object.values(stockItems).sort(byName), [stockItems]);
  const items = useMemo(() => {
    const matches = matcherFor(query);
    return sorted.filter(item => FILTERS[filter](item) && matches(item.name));
  }, [sorted, filter, query]);
  return { items, countOf: name => sorted.filter(FILTERS[name]).length, filter, setFilter, query, setQuery };
};

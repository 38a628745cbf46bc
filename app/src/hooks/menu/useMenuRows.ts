import { matcherFor } from '@pos/domain/input/search';
import { byPlaceIn } from '@pos/domain/menu/itemOrder';
import type { MenuCategory, MenuItem } from '@pos/domain/records/menu';
import { groupedBy } from '@pos/domain/sorting';
import { useMemo, useState } from 'react';
import { useLocale } from '../useLanguage';
import { useView } from '../useView';
import { useCategories } from './useCategories';

export type MenuRow = { item: MenuItem } | { category: MenuCategory; items: MenuItem[] };

/** The menu as its owner sees it: each category, and then its items that match the search. */
export const useMenuRows = (query: string): { rows: MenuRow[]; items: MenuItem[] } => {
  const locale = useLocale();
  const categories = useCategories();
  const menuItems = useView(view => view.menuItems);
  return useMemo(() => {
    const matches = matcherFor(query);
    const found = Object.values(menuItems).filter(item => matches(item.name));
    const byCategory = groupedBy(found.sort(byPlaceIn(locale)), item => item.categoryId);
    const rows = categories.flatMap((category): MenuRow[] => {
      const items = byCategory.get(category.id) ?? [];
      return query && items.length === 0 ? [] : [{ category, items }, ...items.map(item => ({ item }))];
    });
    return { rows, items: rows.flatMap(row => ('item' in row ? row.item : [])) };
  }, [categories, menuItems, query, locale]);
};

export interface Selection {
  /** Also those that a search now hides. */
  items: MenuItem[];
  has(item: MenuItem): boolean;
  /** Selects them all or, if they are selected already, none of them. */
  toggle(items: readonly MenuItem[]): void;
  clear(): void;
}

export const useSelection = (): Selection => {
  const menuItems = useView(view => view.menuItems);
  const [ids, setIds] = useState<ReadonlySet<string>>(new Set());
  return useMemo(
    () => ({
      items: [...ids].flatMap(id => menuItems[id] ?? []),
      has: item => ids.has(item.id),
      toggle(items) {
        const toggled = new Set(items.map(({ id }) => id));
        setIds(
          before => new Set(items.every(({ id }) => before.has(id)) ? [...before].filter(id => !toggled.has(id)) : [...before, ...toggled])
        );
      },
      clear: () => setIds(new Set()),
    }),
    [ids, menuItems]
  );
};

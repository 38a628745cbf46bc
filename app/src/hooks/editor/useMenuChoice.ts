import { matcherFor } from '@pos/domain/input/search';
import { byPlaceIn } from '@pos/domain/menu/itemOrder';
import type { MenuCategory, MenuItem } from '@pos/domain/records/menu';
import { inMenuOrder } from '@pos/domain/sorting';
import { useMemo, useState } from 'react';
import { useLocale } from '../useLanguage';
import { useView } from '../useView';

/** A dish, or a heading above its category's dishes. `place` is the category's place in the menu. */
export type MenuRow = { id: string; place: number } & ({ item: MenuItem } | { heading: string });

interface MenuChoice {
  /** Those that have items. */
  categories: MenuCategory[];
  categoryId: string | null;
  chooseCategory(id: string | null): void;
  query: string;
  search(query: string): void;
  /** A search looks through the whole menu, whichever category is chosen. */
  rows: MenuRow[];
  matching(query: string): MenuItem[];
}

const itemsMatching = (items: MenuItem[], query: string): MenuItem[] => {
  const matches = matcherFor(query);
  return items.filter(item => matches(item.name));
};

export const useMenuChoice = (): MenuChoice => {
  const locale = useLocale();
  const { categories, menuItems } = useView(view => ({ categories: view.categories, menuItems: view.menuItems }));
  const [chosenId, chooseCategory] = useState<string | null>(null);
  const [query, search] = useState('');

  const menu = useMemo(() => {
    const byPlace = byPlaceIn(locale);
    const items = Object.values(menuItems);
    const usedIds = new Set(items.map(item => item.categoryId));
    const used = inMenuOrder(Object.values(categories)).filter(({ id }) => usedIds.has(id));
    const places = new Map(used.map(({ id }, place) => [id, place]));
    const placeOf = (item: MenuItem): number => places.get(item.categoryId) ?? used.length;
    return { categories: used, placeOf, items: items.sort((a, b) => placeOf(a) - placeOf(b) || byPlace(a, b)) };
  }, [categories, menuItems, locale]);

  const categoryId = menu.categories.some(({ id }) => id === chosenId) ? chosenId : null;
  const rows = useMemo(() => {
    const isSearch = query.trim() !== '';
    const items = isSearch ? itemsMatching(menu.items, query) : menu.items.filter(item => !categoryId || item.categoryId === categoryId);
    const hasHeadings = !isSearch && !categoryId && menu.categories.length > 1;
    return items.flatMap((item, index): MenuRow[] => {
      const place = menu.placeOf(item);
      const row = { id: item.id, place, item };
      const isFirst = hasHeadings && items[index - 1]?.categoryId !== item.categoryId;
      return isFirst ? [{ id: item.categoryId, place, heading: menu.categories[place]?.name ?? '' }, row] : [row];
    });
  }, [menu, query, categoryId]);
  return {
    categories: menu.categories,
    categoryId,
    chooseCategory,
    query,
    search,
    rows,
    matching: typed => (typed.trim() ? itemsMatching(menu.items, typed) : []),
  };
};

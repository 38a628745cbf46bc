import { matcherFor } from '@pos/domain/input/search';
import type { MenuCategory, MenuItem } from '@pos/domain/records/menu';
import { byNameIn, inMenuOrder } from '@pos/domain/sorting';
import { useMemo, useState } from 'react';
import { useLocale } from '../useLanguage';
import { useView } from '../useView';

interface MenuChoice {
  /** Those that have items. */
  categories: MenuCategory[];
  categoryId: string | null;
  chooseCategory(id: string | null): void;
  query: string;
  search(query: string): void;
  /** A search looks through the whole menu, whichever category is chosen. */
  items: MenuItem[];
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
    const byName = byNameIn(locale);
    const items = Object.values(menuItems);
    const usedIds = new Set(items.map(item => item.categoryId));
    const used = inMenuOrder(Object.values(categories)).filter(({ id }) => usedIds.has(id));
    const places = new Map(used.map(({ id }, place) => [id, place]));
    const placeOf = (item: MenuItem): number => places.get(item.categoryId) ?? used.length;
    return { categories: used, items: items.sort((a, b) => placeOf(a) - placeOf(b) || byName(a, b)) };
  }, [categories, menuItems, locale]);

  const categoryId = menu.categories.some(({ id }) => id === chosenId) ? chosenId : null;
  const items = useMemo(
    () => (query.trim() ? itemsMatching(menu.items, query) : menu.items.filter(item => !categoryId || item.categoryId === categoryId)),
    [menu, query, categoryId]
  );
  return {
    categories: menu.categories,
    categoryId,
    chooseCategory,
    query,
    search,
    items,
    matching: typed => (typed.trim() ? itemsMatching(menu.items, typed) : []),
  };
};

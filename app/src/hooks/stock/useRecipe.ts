import type { Ingredient, RecipeLine } from '@pos/domain/records/stock';
import { byName } from '@pos/domain/sorting';
import { useState } from 'react';
import { useEngine } from '../useEngine';
import { useServerQuery, type Query } from '../useServerQuery';

interface Portion {
  ingredient: Ingredient;
  qtyPerPortion: number;
}

export interface Recipe {
  portions: Portion[];
  /** The stock items that could be added, by name. */
  unused: Ingredient[];
  /** Adds an ingredient or changes its quantity. Null takes it out. */
  save(stockItemId: string, qtyPerPortion: number | null): Promise<void>;
}

export const useRecipe = (itemId: string): Query<Recipe> => {
  const engine = useEngine();
  const recipe = useServerQuery('getRecipe', { id: itemId });
  const stock = useServerQuery('listIngredients', {});
  // A save's answer stands in until the next fetch, so that a second save builds on the first.
  const [saved, setSaved] = useState<{ over: unknown; lines: RecipeLine[] }>();
  const lines = saved && saved.over === recipe.data ? saved.lines : recipe.data?.lines;
  const ingredients = stock.data;
  const refresh = (): void => {
    recipe.refresh();
    stock.refresh();
  };

  const data = lines &&
    ingredients && {
      portions: lines.flatMap(({ stockItemId, qtyPerPortion }) =>
        ingredients.filter(({ id }) => id === stockItemId).map(ingredient => ({ ingredient, qtyPerPortion }))
      ),
      unused: ingredients.filter(({ id, archivedAt }) => !archivedAt && !lines.some(line => line.stockItemId === id)).sort(byName),
      async save(stockItemId: string, qtyPerPortion: number | null) {
        const quantities = new Map<string, number | null>(lines.map(line => [line.stockItemId, line.qtyPerPortion])).set(
          stockItemId,
          qtyPerPortion
        );
        const changed = [...quantities].flatMap(([id, qty]) => (qty === null ? [] : { stockItemId: id, qtyPerPortion: qty }));
        setSaved({ over: recipe.data, ...(await engine.call('setRecipe', { id: itemId, lines: changed })) });
        refresh();
      },
    };
  return {
    data,
    loading: recipe.loading || stock.loading,
    error: recipe.error ?? stock.error,
    refresh,
  };
};

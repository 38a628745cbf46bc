import { recipeLineInput } from '@pos/domain/api/stock';
import type { Ingredient } from '@pos/domain/records/stock';
import { byName } from '@pos/domain/sorting';
import { NO_QTY, typedQty, type TypedQty } from '@pos/domain/stock/typedStock';
import { useEffect } from 'react';
import useLatestCallback from 'use-latest-callback';
import { z } from 'zod';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useLastAnswer, useServerQuery, type Query } from '../useServerQuery';
import { useStockFormat } from './useStockFormat';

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
  const recipe = useServerQuery(
    'getRecipe',
    { id: itemId },
    { refreshOn: event => event.type === 'menu.changed' && event.record.id === itemId }
  );
  const lines = useLastAnswer(recipe)?.lines;
  const stock = useServerQuery('listIngredients', {});
  const ingredients = useLastAnswer(stock);
  const refresh = (): void => {
    recipe.refresh();
    stock.refresh();
  };

  // A colleague may have used a stock item that is newer than this list.
  const unknownId = lines?.find(line => ingredients?.every(({ id }) => id !== line.stockItemId))?.stockItemId;
  const fetchIngredients = useLatestCallback(stock.refresh);
  useEffect(() => {
    if (unknownId) fetchIngredients();
  }, [unknownId, fetchIngredients]);

  const data = lines &&
    ingredients && {
      portions: lines.flatMap(({ stockItemId, qtyPerPortion }) =>
        ingredients.filter(({ id }) => id === stockItemId).map(ingredient => ({ ingredient, qtyPerPortion }))
      ),
      unused: ingredients.filter(({ id, archivedAt }) => !archivedAt && !lines.some(line => line.stockItemId === id)).sort(byName),
      async save(stockItemId: string, qtyPerPortion: number | null) {
        const seen = { qtyPerPortion: lines.find(line => line.stockItemId === stockItemId)?.qtyPerPortion ?? null };
        await engine.call('editRecipe', { id: itemId, stockItemId, qtyPerPortion, seen }).finally(refresh);
      },
    };
  return { data, loading: recipe.loading || stock.loading, error: data ? null : (recipe.error ?? stock.error), refresh };
};

interface PortionForm {
  form: Form<{ qty: TypedQty }, { qty: number }>;
  /** Absent while the ingredient is not in the recipe. */
  remove?: Action<[]>;
}

export const usePortionForm = (recipe: Recipe, { id, unit }: Ingredient, onDone: () => void): PortionForm => {
  const format = useStockFormat();
  const portion = recipe.portions.find(({ ingredient }) => ingredient.id === id);
  const remove = useAction(() => recipe.save(id, null).then(onDone));
  const form = useForm({
    schema: z.object({ qty: typedQty(unit).pipe(recipeLineInput.shape.qtyPerPortion) }),
    initial: { qty: portion ? format.typedQty(portion.qtyPerPortion, unit) : NO_QTY },
    live: true,
    async onSubmit(_value, { qty }) {
      if (qty !== undefined) await recipe.save(id, qty);
      onDone();
    },
  });
  return { form, remove: portion && remove };
};

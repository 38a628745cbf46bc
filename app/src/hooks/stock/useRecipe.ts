import { allows, SEE_STOCK } from '@pos/domain/access/permissions';
import { recipeLineInput } from '@pos/domain/api/stock';
import type { LiveEvent } from '@pos/domain/live/messages';
import { choicesOn } from '@pos/domain/menu/optionGroups';
import { sumOf } from '@pos/domain/money/arithmetic';
import type { Ingredient, RecipeLine } from '@pos/domain/records/stock';
import { byName } from '@pos/domain/sorting';
import { ALL_OF_IT } from '@pos/domain/stock/recipes';
import { NO_QTY, typedQty, type TypedQty } from '@pos/domain/stock/typedStock';
import { useEffect, useMemo } from 'react';
import useLatestCallback from 'use-latest-callback';
import { z } from 'zod';
import { useAction, type Action } from '../useAction';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useLastAnswer, useServerQuery, type Query } from '../useServerQuery';
import { useView } from '../useView';
import { useStockFormat } from './useStockFormat';

interface Portion {
  ingredient: Ingredient;
  qtyPerPortion: number;
}

export interface Recipe {
  /** A choice's recipe may also take an ingredient away. */
  isChoice: boolean;
  portions: Portion[];
  /** The stock items that could be added, by name. */
  unused: Ingredient[];
  /** Adds an ingredient or changes its quantity. Null takes it out. */
  save(stockItemId: string, qtyPerPortion: number | null): Promise<void>;
}

type Lines = readonly Pick<RecipeLine, 'stockItemId' | 'qtyPerPortion'>[];

type Save = (edit: { stockItemId: string; qtyPerPortion: number | null; seen: { qtyPerPortion: number | null } }) => Promise<unknown>;

/** A recipe's lines, wherever they are kept, with the names and units of their ingredients. */
const useWithIngredients = (recipe: Query<{ lines: Lines }>, save: Save, isChoice = false): Query<Recipe> => {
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
      isChoice,
      portions: lines.flatMap(({ stockItemId, qtyPerPortion }) =>
        ingredients.filter(({ id }) => id === stockItemId).map(ingredient => ({ ingredient, qtyPerPortion }))
      ),
      unused: ingredients.filter(({ id, archivedAt }) => !archivedAt && !lines.some(line => line.stockItemId === id)).sort(byName),
      async save(stockItemId: string, qtyPerPortion: number | null) {
        const seen = { qtyPerPortion: lines.find(line => line.stockItemId === stockItemId)?.qtyPerPortion ?? null };
        await save({ stockItemId, qtyPerPortion, seen }).finally(refresh);
      },
    };
  return { data, loading: recipe.loading || stock.loading, error: data ? null : (recipe.error ?? stock.error), refresh };
};

export const useRecipe = (id: string): Query<Recipe> => {
  const engine = useEngine();
  const stored = useServerQuery('getRecipe', { id }, { refreshOn: event => event.type === 'menu.changed' && event.record.id === id });
  return useWithIngredients(stored, edit => engine.call('editRecipe', { id, ...edit }));
};

export const useChoiceRecipe = (id: string): Query<Recipe> => {
  const engine = useEngine();
  const isOnIt = (event: LiveEvent): boolean =>
    event.type === 'menu.changed' && event.list === 'menuItems' && choicesOn(event.record).some(choice => choice.id === id);
  const stored = useServerQuery('getChoiceRecipe', { id }, { refreshOn: isOnIt });
  return useWithIngredients(stored, edit => engine.call('editChoiceRecipe', { id, ...edit }), true);
};

/** The recipe of an item that is not saved yet. */
export const useDraftRecipe = (lines: Lines, onChange: (lines: Lines) => void): Query<Recipe> => {
  const data = useMemo(() => ({ lines }), [lines]);
  return useWithIngredients({ data, loading: false, error: null, refresh: () => undefined }, async ({ stockItemId, qtyPerPortion }) => {
    const others = lines.filter(line => line.stockItemId !== stockItemId);
    onChange(qtyPerPortion === null ? others : [...others, { stockItemId, qtyPerPortion }]);
  });
};

/** What one portion costs at present. Undefined with no recipe, and for someone who may not see stock. */
export const useRecipeCost = ({ portions }: Recipe): number | undefined =>
  useView(({ stockItems, grants }) =>
    portions.length > 0 && allows(grants, SEE_STOCK)
      ? sumOf(portions, ({ ingredient: { id, archivedAt }, qtyPerPortion }) =>
          archivedAt ? 0 : qtyPerPortion * (stockItems[id]?.costPerUnitMinor ?? 0)
        )
      : undefined
  );

/** What a choice does with an ingredient. An item's own recipe only adds. */
export type Effect = 'adds' | 'lessens' | 'leavesOut';

const effectOf = (qtyPerPortion = 1): Effect => (qtyPerPortion > 0 ? 'adds' : qtyPerPortion === ALL_OF_IT ? 'leavesOut' : 'lessens');

interface PortionForm {
  form: Form<{ effect: Effect; qty: TypedQty }, { effect: Effect; qty: number }>;
  /** Absent while the ingredient is not in the recipe. */
  remove?: Action<[]>;
}

export const usePortionForm = (recipe: Recipe, { id, unit }: Ingredient, onDone: () => void): PortionForm => {
  const format = useStockFormat();
  const portion = recipe.portions.find(({ ingredient }) => ingredient.id === id);
  const remove = useAction(() => recipe.save(id, null).then(onDone));
  const effect = effectOf(portion?.qtyPerPortion);
  const qty = typedQty(unit).pipe(recipeLineInput.shape.qtyPerPortion);
  const form: PortionForm['form'] = useForm({
    schema: typed =>
      z.object({
        effect: z.custom<Effect>(),
        qty: typed.effect === 'leavesOut' ? z.custom<TypedQty>().transform(() => -ALL_OF_IT) : qty,
      }),
    initial: { effect, qty: portion && effect !== 'leavesOut' ? format.typedQty(Math.abs(portion.qtyPerPortion), unit) : NO_QTY },
    live: true,
    async onSubmit(value, changes) {
      if (Object.keys(changes).length > 0) await recipe.save(id, value.effect === 'adds' ? value.qty : -value.qty);
      onDone();
    },
  });
  return { form, remove: portion && remove };
};

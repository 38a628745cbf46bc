import { changesTo } from '@pos/domain/api/edits';
import type { InputOf } from '@pos/domain/api/endpoints';
import { LIMITS } from '@pos/domain/limits';
import { toMilli } from '@pos/domain/money/arithmetic';
import { found, invalidField } from '@pos/domain/refusal';
import { findListed, listAll, listByIds } from '../../repositories/listed';
import { findRecipe, replaceRecipe } from '../../repositories/recipes';
import { restaurantRead } from '../core/restaurantRead';
import { restaurantWrite, type WriteScope, type Written } from '../core/restaurantWrite';

export const listIngredients = restaurantRead<'listIngredients'>(async ({ db, restaurant }) =>
  (await listAll(db, 'stock_items', restaurant.id)).map(({ id, name, unit, archivedAt }) => ({ id, name, unit, archivedAt }))
);

export const getRecipe = restaurantRead<'getRecipe'>(async ({ db, input }) => ({ lines: await findRecipe(db, input.id) }));

const saveRecipe = async ({ tx, restaurant, newId }: WriteScope, { id, lines }: InputOf<'setRecipe'>): Promise<Written<'setRecipe'>> => {
  const item = found(await findListed(tx, 'menu_items', restaurant.id, id));
  const stock = await listByIds(
    tx,
    'stock_items',
    restaurant.id,
    lines.map(line => line.stockItemId)
  );
  const described = lines.map(({ stockItemId, qtyPerPortion }) => {
    const { name, unit } = found(stock.find(row => row.id === stockItemId && !row.deletedAt));
    return `${qtyPerPortion} ${unit} ${name}`;
  });
  const rows = lines.map(({ stockItemId, qtyPerPortion }, position) => ({
    id: newId(),
    restaurantId: restaurant.id,
    menuItemId: id,
    stockItemId,
    position,
    qtyPerPortionMilli: toMilli(qtyPerPortion),
  }));
  await replaceRecipe(tx, id, rows);
  return {
    result: { lines: await findRecipe(tx, id) },
    // Recipes are not in the live view. This tells an open one to fetch again.
    events: [{ type: 'menu.changed', list: 'menuItems', record: item }],
    activity: { action: 'recipe.set', targetType: 'menu_item', targetId: id, detail: { name: item.name, lines: described.join(', ') } },
  };
};

export const setRecipe = restaurantWrite<'setRecipe'>(context => saveRecipe(context, context.input));

export const editRecipe = restaurantWrite<'editRecipe'>(async context => {
  const { id, stockItemId } = context.input;
  const before = await findRecipe(context.tx, id);
  const quantities = new Map(before.map(line => [line.stockItemId, line.qtyPerPortion]));
  const stored = quantities.get(stockItemId) ?? null;
  const { qtyPerPortion } = changesTo({ qtyPerPortion: stored }, context.input);
  if (qtyPerPortion === stored) return { result: { lines: before } };

  if (qtyPerPortion === null) quantities.delete(stockItemId);
  else quantities.set(stockItemId, qtyPerPortion);
  if (quantities.size > LIMITS.recipeLines) throw invalidField('stockItemId', { code: 'too_many', params: { max: LIMITS.recipeLines } });
  return saveRecipe(context, { id, lines: [...quantities].map(([stockItemId, qtyPerPortion]) => ({ stockItemId, qtyPerPortion })) });
});

import { toMilli } from '@pos/domain/money/arithmetic';
import { found } from '@pos/domain/refusal';
import { findListed, listAll, listByIds } from '../../repositories/listed';
import { findRecipe, replaceRecipe } from '../../repositories/recipes';
import { restaurantRead } from '../core/restaurantRead';
import { restaurantWrite } from '../core/restaurantWrite';

export const listIngredients = restaurantRead<'listIngredients'>(async ({ db, restaurant }) =>
  (await listAll(db, 'stock_items', restaurant.id)).map(({ id, name, unit, archivedAt }) => ({ id, name, unit, archivedAt }))
);

export const getRecipe = restaurantRead<'getRecipe'>(async ({ db, input }) => ({ lines: await findRecipe(db, input.id) }));

export const setRecipe = restaurantWrite<'setRecipe'>(async ({ tx, restaurant, input: { id, lines }, newId }) => {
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
    events: [],
    activity: { action: 'recipe.set', targetType: 'menu_item', targetId: id, detail: { name: item.name, lines: described.join(', ') } },
  };
});

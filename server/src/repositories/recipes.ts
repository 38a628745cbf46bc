import { fromMilli } from '@pos/domain/money/arithmetic';
import type { RecipeLine } from '@pos/domain/records/stock';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { insertRows } from './writeRows';

export const findRecipe = async (db: Db, menuItemId: string): Promise<RecipeLine[]> => {
  const rows = await db
    .selectFrom('recipe_lines')
    .select(['id', 'menuItemId', 'stockItemId', 'qtyPerPortionMilli'])
    .where('menuItemId', '=', menuItemId)
    .orderBy('position')
    .execute();
  return rows.map(({ qtyPerPortionMilli, ...line }) => ({ ...line, qtyPerPortion: fromMilli(qtyPerPortionMilli) }));
};

export const replaceRecipe = async (db: Db, menuItemId: string, rows: readonly Tables['recipe_lines'][]): Promise<void> => {
  await db.deleteFrom('recipe_lines').where('menuItemId', '=', menuItemId).execute();
  await insertRows(db, 'recipe_lines', rows);
};

export const removeFromRecipes = async (db: Db, stockItemId: string): Promise<void> => {
  await db.deleteFrom('recipe_lines').where('stockItemId', '=', stockItemId).execute();
};

export const isInARecipe = async (db: Db, stockItemId: string): Promise<boolean> =>
  Boolean(await db.selectFrom('recipe_lines').select('id').where('stockItemId', '=', stockItemId).limit(1).executeTakeFirst());

/** One row for each recipe line of these dishes, with its stock item. Archived items are left out. */
export const ingredientsOf = compiledOnce((db, menuItemIds: Params<string[]>) =>
  db
    .selectFrom('recipe_lines')
    .innerJoin('stock_items', 'stock_items.id', 'stockItemId')
    .selectAll('stock_items')
    .select(['menuItemId', 'qtyPerPortionMilli'])
    .where('menuItemId', 'in', menuItemIds)
    .where('archivedAt', 'is', null)
);

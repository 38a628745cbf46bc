import { fromMilli } from '@pos/domain/money/arithmetic';
import type { ItemCost, RecipeLine } from '@pos/domain/records/stock';
import { sql, type Expression } from 'kysely';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { insertRows } from './writeRows';

/** Whose recipe it is: an item's or a choice's. A choice's id is unique only in its restaurant. */
export type RecipeOwner = Pick<Tables['recipe_lines'], 'restaurantId' | 'menuItemId' | 'choiceId'>;

const isOf = ({ restaurantId, menuItemId, choiceId }: RecipeOwner): Expression<boolean> =>
  menuItemId ? sql`"menuItemId" = ${menuItemId}` : sql`"restaurantId" = ${restaurantId} and "choiceId" = ${choiceId}`;

export const findRecipe = async (db: Db, owner: RecipeOwner): Promise<RecipeLine[]> => {
  const rows = await db
    .selectFrom('recipe_lines')
    .select(['id', 'menuItemId', 'stockItemId', 'qtyPerPortionMilli'])
    .where(isOf(owner))
    .orderBy('position')
    .execute();
  return rows.map(({ qtyPerPortionMilli, ...line }) => ({ ...line, qtyPerPortion: fromMilli(qtyPerPortionMilli) }));
};

export const replaceRecipe = async (db: Db, owner: RecipeOwner, rows: readonly Tables['recipe_lines'][]): Promise<void> => {
  await db.deleteFrom('recipe_lines').where(isOf(owner)).execute();
  await insertRows(db, 'recipe_lines', rows);
};

export const copyRecipe = async (db: Db, from: RecipeOwner, to: RecipeOwner, newId: () => string): Promise<void> => {
  const rows = await db.selectFrom('recipe_lines').selectAll().where(isOf(from)).execute();
  await insertRows(
    db,
    'recipe_lines',
    rows.map(row => ({ ...row, ...to, id: newId() }))
  );
};

export const removeFromRecipes = async (db: Db, stockItemId: string): Promise<void> => {
  await db.deleteFrom('recipe_lines').where('stockItemId', '=', stockItemId).execute();
};

export const isInARecipe = async (db: Db, stockItemId: string): Promise<boolean> =>
  Boolean(await db.selectFrom('recipe_lines').select('id').where('stockItemId', '=', stockItemId).limit(1).executeTakeFirst());

/** One row for each recipe line of these dishes and choices, with its stock item. Archived items are left out. */
export const ingredientsOf = compiledOnce(
  (db, { restaurantId, menuItemIds, choiceIds }: Params<{ restaurantId: string; menuItemIds: string[]; choiceIds: string[] }>) => {
    const lines = db
      .selectFrom('recipe_lines')
      .innerJoin('stock_items', 'stock_items.id', 'stockItemId')
      .selectAll('stock_items')
      .select(['menuItemId', 'choiceId', 'stockItemId', 'qtyPerPortionMilli'])
      .where('archivedAt', 'is', null);
    const ofItems = lines.where('menuItemId', 'in', menuItemIds);
    if (choiceIds.length === 0) return ofItems;
    return ofItems.unionAll(lines.where('recipe_lines.restaurantId', '=', restaurantId).where('choiceId', 'in', choiceIds));
  }
);

/** What one portion of each item with a recipe costs. It is only shown, so floating point is exact enough. */
export const itemCosts = (db: Db, restaurantId: string): Promise<ItemCost[]> =>
  db
    .selectFrom('recipe_lines')
    .innerJoin('stock_items', 'stock_items.id', 'stockItemId')
    .select(['menuItemId', sql<number>`sum("qtyPerPortionMilli" * cast("unitCost" as double precision)) / 1e21`.as('costMinor')])
    .where('recipe_lines.restaurantId', '=', restaurantId)
    .where('choiceId', 'is', null)
    .where('archivedAt', 'is', null)
    .groupBy('menuItemId')
    .$narrowType<{ menuItemId: string }>()
    .execute();

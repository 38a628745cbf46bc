import { changesTo } from '@pos/domain/api/edits';
import type { InputOf } from '@pos/domain/api/endpoints';
import { LIMITS } from '@pos/domain/limits';
import { toMilli } from '@pos/domain/money/arithmetic';
import type { MenuItem } from '@pos/domain/records/menu';
import { found, invalidField } from '@pos/domain/refusal';
import type { Db } from '../../db/database';
import { findListed, listAll, listByIds } from '../../repositories/listed';
import { findRecipe, itemCosts, replaceRecipe, type RecipeOwner } from '../../repositories/recipes';
import type { UseCase } from '../core/call';
import { restaurantRead } from '../core/restaurantRead';
import { restaurantWrite, type WriteScope, type Written } from '../core/restaurantWrite';
import { findChoice } from '../menu/optionChoices';

type Lines = InputOf<'setRecipe'>['lines'];

/** The item or the choice that a recipe is for. `item` is that item, or one that offers the choice. */
interface Subject {
  owner: RecipeOwner;
  name: string;
  item: MenuItem;
}

type FindSubject = (db: Db, restaurantId: string, id: string) => Promise<Subject>;

export const recipeOfItem = ({ id, restaurantId }: MenuItem): RecipeOwner => ({ restaurantId, menuItemId: id, choiceId: null });

export const recipeOfChoice = (restaurantId: string, choiceId: string): RecipeOwner => ({ restaurantId, menuItemId: null, choiceId });

const anItem: FindSubject = async (db, restaurantId, id) => {
  const item = found(await findListed(db, 'menu_items', restaurantId, id));
  return { owner: recipeOfItem(item), name: item.name, item };
};

const aChoice: FindSubject = async (db, restaurantId, id) => {
  const { choice, items } = await findChoice(db, restaurantId, id);
  return { owner: recipeOfChoice(restaurantId, id), name: choice.name, item: found(items[0]) };
};

/** Stores a recipe, and gives it in words for the log. */
export const writeRecipe = async ({ tx, restaurant, newId }: WriteScope, owner: RecipeOwner, lines: Lines): Promise<string> => {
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
    ...owner,
    id: newId(),
    stockItemId,
    position,
    qtyPerPortionMilli: toMilli(qtyPerPortion),
  }));
  await replaceRecipe(tx, owner, rows);
  return described.join(', ');
};

const saveRecipe = async (scope: WriteScope, { owner, name, item }: Subject, lines: Lines): Promise<Written<'setRecipe'>> => {
  const detail = { name, lines: await writeRecipe(scope, owner, lines) };
  const target = owner.choiceId
    ? { targetType: 'option_choice', targetId: owner.choiceId }
    : { targetType: 'menu_item', targetId: item.id };
  return {
    result: { lines: await findRecipe(scope.tx, owner) },
    // Recipes are not in the live view. This tells an open one to fetch again.
    events: [{ type: 'menu.changed', list: 'menuItems', record: item }],
    activity: { action: 'recipe.set', ...target, detail },
  };
};

const editOneLine = async (scope: WriteScope, subject: Subject, input: InputOf<'editRecipe'>): Promise<Written<'editRecipe'>> => {
  const before = await findRecipe(scope.tx, subject.owner);
  const quantities = new Map(before.map(line => [line.stockItemId, line.qtyPerPortion]));
  const stored = quantities.get(input.stockItemId) ?? null;
  const { qtyPerPortion } = changesTo({ qtyPerPortion: stored }, input);
  if (qtyPerPortion === stored) return { result: { lines: before } };

  if (qtyPerPortion === null) quantities.delete(input.stockItemId);
  else quantities.set(input.stockItemId, qtyPerPortion);
  if (quantities.size > LIMITS.recipeLines) throw invalidField('stockItemId', { code: 'too_many', params: { max: LIMITS.recipeLines } });
  return saveRecipe(
    scope,
    subject,
    [...quantities].map(([stockItemId, qtyPerPortion]) => ({ stockItemId, qtyPerPortion }))
  );
};

const recipeUseCases = (find: FindSubject): Record<'get' | 'set' | 'edit', UseCase> => ({
  get: restaurantRead<'getRecipe'>(async ({ db, restaurant, input }) => ({
    lines: await findRecipe(db, (await find(db, restaurant.id, input.id)).owner),
  })),
  set: restaurantWrite<'setRecipe'>(async context =>
    saveRecipe(context, await find(context.tx, context.restaurant.id, context.input.id), context.input.lines)
  ),
  edit: restaurantWrite<'editRecipe'>(async context =>
    editOneLine(context, await find(context.tx, context.restaurant.id, context.input.id), context.input)
  ),
});

export const { get: getRecipe, set: setRecipe, edit: editRecipe } = recipeUseCases(anItem);

export const { get: getChoiceRecipe, set: setChoiceRecipe, edit: editChoiceRecipe } = recipeUseCases(aChoice);

export const listIngredients = restaurantRead<'listIngredients'>(async ({ db, restaurant }) =>
  (await listAll(db, 'stock_items', restaurant.id)).map(({ id, name, unit, archivedAt }) => ({ id, name, unit, archivedAt }))
);

export const listItemCosts = restaurantRead<'listItemCosts'>(({ db, restaurant }) => itemCosts(db, restaurant.id));

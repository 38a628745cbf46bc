import { allows } from '@pos/domain/access/permissions';
import { changesTo } from '@pos/domain/api/edits';
import { supplyAfter, type Supply } from '@pos/domain/kitchen/portions';
import { blankMenuItem } from '@pos/domain/menu/blankItem';
import { choicesOn } from '@pos/domain/menu/optionGroups';
import { patched } from '@pos/domain/records/byId';
import type { MenuItem, OptionGroup } from '@pos/domain/records/menu';
import { found, Refusal } from '@pos/domain/refusal';
import { findListed, updateListed } from '../../repositories/listed';
import { copyRecipe } from '../../repositories/recipes';
import { restaurantWrite, type WriteScope, type Written } from '../core/restaurantWrite';
import { recipeOfChoice, recipeOfItem, writeRecipe } from '../stock/recipes';
import { changedItem, nextSortIn, saveItems, withGroupEdits } from './itemEdits';
import { checkReferences, itemChange } from './menuChanges';

export const createMenuItem = restaurantWrite<'createMenuItem'>(async context => {
  const { restaurant, newId } = context;
  const { optionGroups, recipe, ...fields } = context.input;
  await checkReferences(context, fields);
  const plain = { ...blankMenuItem(newId(), fields.categoryId, restaurant), sort: await nextSortIn(context, fields.categoryId) };
  const edits = await withGroupEdits(context, { after: patched(plain, fields) }, optionGroups);
  const events = await saveItems(context, edits);
  if (recipe) await writeRecipe(context, recipeOfItem(plain), recipe);
  return { ...itemChange(edits[0].after, 'item.created'), events };
});

export const duplicateMenuItem = restaurantWrite<'duplicateMenuItem'>(async context => {
  const { tx, restaurant, input, newId } = context;
  const item = found(await findListed(tx, 'menu_items', restaurant.id, input.id));
  const copyOf = (group: OptionGroup): OptionGroup =>
    group.shared ? group : { ...group, id: newId(), choices: group.choices.map(choice => ({ ...choice, id: newId() })) };
  const copy = {
    ...item,
    id: newId(),
    name: input.name,
    available: true,
    portionsLeft: null,
    sample: false,
    optionGroups: item.optionGroups.map(copyOf),
  };
  const events = await saveItems(context, [{ after: copy }]);

  await copyRecipe(tx, recipeOfItem(item), recipeOfItem(copy), newId);
  const originals = choicesOn(item);
  for (const [index, { id }] of choicesOn(copy).entries()) {
    const from = found(originals[index]).id;
    if (from !== id) await copyRecipe(tx, recipeOfChoice(restaurant.id, from), recipeOfChoice(restaurant.id, id), newId);
  }
  return { ...itemChange(copy, 'item.created'), events };
});

/** A cook's word on a dish: sold out, back, or so many left. */
const changeSupply = async ({ tx }: WriteScope, item: MenuItem, changes: Partial<Supply>): Promise<Written<'updateMenuItem'>> => {
  const { available, portionsLeft } = supplyAfter(item, changes);
  if (available === item.available && portionsLeft === item.portionsLeft) return { result: item };
  const record = await updateListed(tx, 'menu_items', item.id, { available, portionsLeft });
  if (portionsLeft === null) return itemChange(record, available ? 'item.back' : 'item.sold_out');
  const counted = itemChange(record, 'item.counted');
  return { ...counted, activity: { ...counted.activity, detail: { name: item.name, left: portionsLeft } } };
};

export const updateMenuItem = restaurantWrite<'updateMenuItem'>(async context => {
  const { tx, restaurant, member } = context;
  const { id, seen: _seen, ...given } = context.input;
  const fields = Object.keys(given);
  const isSupplyOnly = fields.length > 0 && fields.every(field => field === 'available' || field === 'portionsLeft');
  if (!isSupplyOnly && !allows(member, ['menu.manage'])) throw new Refusal('forbidden');
  const item = found(await findListed(tx, 'menu_items', restaurant.id, id));
  const { optionGroups, ...changes } = changesTo(item, context.input);
  if (fields.length === 0) return { result: item };
  if (isSupplyOnly) return changeSupply(context, item, changes);
  await checkReferences(context, changes);
  const { categoryId = item.categoryId } = changes;
  const sort = changes.sort ?? (categoryId === item.categoryId ? item.sort : await nextSortIn(context, categoryId));
  const edits = await withGroupEdits(context, { before: item, after: changedItem(item, { ...changes, sort }) }, optionGroups);
  return { ...itemChange(edits[0].after, 'item.updated'), events: await saveItems(context, edits) };
});

export const deleteMenuItem = restaurantWrite<'deleteMenuItem'>(async ({ tx, restaurant, input: { id }, now }) => {
  found(await findListed(tx, 'menu_items', restaurant.id, id));
  return itemChange(await updateListed(tx, 'menu_items', id, { deletedAt: now }), 'item.deleted');
});

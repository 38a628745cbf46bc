import { changesTo } from '@pos/domain/api/edits';
import { LIMITS } from '@pos/domain/limits';
import { found, Refusal } from '@pos/domain/refusal';
import { inMenuOrder } from '@pos/domain/sorting';
import { findListed, insertListed, listAll, updateListed } from '../../repositories/listed';
import { restaurantWrite } from '../core/restaurantWrite';
import { categoryChange, checkReferences } from './menuChanges';

export const createCategory = restaurantWrite<'createCategory'>(async context => {
  const { tx, restaurant, input, newId } = context;
  await checkReferences(context, input);
  const others = await listAll(tx, 'menu_categories', restaurant.id);
  if (others.length >= LIMITS.categories) throw new Refusal('too_many_categories', { params: { max: LIMITS.categories } });
  const { sort = Math.max(0, ...others.map(category => category.sort + 1)), noPrep = false } = input;
  return categoryChange(
    await insertListed(tx, 'menu_categories', { ...input, id: newId(), restaurantId: restaurant.id, sort, noPrep }),
    'category.created'
  );
});

export const updateCategory = restaurantWrite<'updateCategory'>(async context => {
  const { tx, restaurant, input } = context;
  const category = found(await findListed(tx, 'menu_categories', restaurant.id, input.id));
  const changes = changesTo(category, input);
  if (Object.keys(changes).length === 0) return { result: category };
  await checkReferences(context, changes);
  return categoryChange(await updateListed(tx, 'menu_categories', category.id, changes), 'category.updated');
});

export const moveCategory = restaurantWrite<'moveCategory'>(async ({ tx, restaurant, input: { id, position } }) => {
  const categories = inMenuOrder(await listAll(tx, 'menu_categories', restaurant.id));
  const moved = found(categories.find(category => category.id === id));
  const changed = [];
  for (const [sort, category] of categories
    .filter(other => other !== moved)
    .toSpliced(position, 0, moved)
    .entries()) {
    if (category.sort !== sort) changed.push(await updateListed(tx, 'menu_categories', category.id, { sort }));
  }
  return categoryChange(changed.find(category => category.id === id) ?? moved, 'category.moved', changed);
});

export const deleteCategory = restaurantWrite<'deleteCategory'>(async ({ tx, restaurant, input: { id }, now }) => {
  const { name } = found(await findListed(tx, 'menu_categories', restaurant.id, id));
  const items = await listAll(tx, 'menu_items', restaurant.id);
  if (items.some(item => item.categoryId === id)) throw new Refusal('category_not_empty', { params: { name } });
  return categoryChange(await updateListed(tx, 'menu_categories', id, { deletedAt: now }), 'category.deleted');
});

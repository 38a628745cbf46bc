import { changesTo } from '@pos/domain/api/edits';
import { LIMITS } from '@pos/domain/limits';
import { byPlaceIn } from '@pos/domain/menu/itemOrder';
import { withOptionGroups } from '@pos/domain/menu/optionGroups';
import { byId } from '@pos/domain/records/byId';
import type { MenuItem } from '@pos/domain/records/menu';
import { found, Refusal } from '@pos/domain/refusal';
import { findListed, listAll, listByIds } from '../../repositories/listed';
import { itemsInCategory } from '../../repositories/menuItems';
import { distinct } from '../../repositories/rows';
import { restaurantWrite, type Effect, type WriteScope } from '../core/restaurantWrite';
import { changedItem, nextSortIn, saveItems, writeItems, type ItemEdit } from './itemEdits';
import { checkReferences, itemChange } from './menuChanges';

const savedTogether = async (scope: WriteScope, edits: readonly ItemEdit[]): Promise<Effect | { activity?: undefined }> => {
  const events = await saveItems(scope, edits);
  if (events.length === 0) return {};
  const names = edits.slice(0, 3).map(({ after }) => after.name);
  const detail = { items: edits.length, names: `${names.join(', ')}${edits.length > names.length ? '…' : ''}` };
  return { events, activity: { action: 'item.many_updated', targetType: 'restaurant', targetId: scope.restaurant.id, detail } };
};

export const updateMenuItems = restaurantWrite<'updateMenuItems'>(async context => {
  const { tx, restaurant, input } = context;
  const stored = byId(
    await listByIds(
      tx,
      'menu_items',
      restaurant.id,
      input.items.map(({ id }) => id)
    )
  );
  for (const field of ['categoryId', 'stationId', 'taxClassId'] as const) {
    for (const id of distinct(input.items.map(edit => edit[field]))) await checkReferences(context, { [field]: id });
  }

  const nextSorts = new Map<string, number>();
  const takeSortIn = async (categoryId: string): Promise<number> => {
    const sort = nextSorts.get(categoryId) ?? (await nextSortIn(context, categoryId));
    nextSorts.set(categoryId, sort && sort + 1);
    return sort;
  };
  const edits: ItemEdit[] = [];
  for (const edit of input.items) {
    const before = found(stored[edit.id]);
    if (before.deletedAt) throw new Refusal('changed_meanwhile');
    const after = changedItem(before, changesTo(before, edit));
    const hasMoved = after.categoryId !== before.categoryId && edit.sort === undefined;
    edits.push({ before, after: hasMoved ? { ...after, sort: await takeSortIn(after.categoryId) } : after });
  }
  return { result: { items: edits.map(({ after }) => after) }, ...(await savedTogether(context, edits)) };
});

export const shareOptionGroup = restaurantWrite<'shareOptionGroup'>(async context => {
  const { tx, restaurant, input, newId } = context;
  const menu = byId(await listAll(tx, 'menu_items', restaurant.id));
  const source = found(menu[input.id]);
  const group = { ...found(source.optionGroups.find(({ id }) => id === input.groupId)), shared: true };
  const withGroup = (before: MenuItem, others: MenuItem[]): MenuItem[] => {
    const has = before.optionGroups.some(({ id }) => id === group.id);
    const groups = has ? before.optionGroups.map(own => (own.id === group.id ? group : own)) : [...before.optionGroups, group];
    if (groups.length > LIMITS.optionGroups)
      throw new Refusal('too_many_option_groups', { params: { name: before.name, max: LIMITS.optionGroups } });
    return withOptionGroups(before, groups, others, newId);
  };

  const [shared, ...alike] = withGroup(
    source,
    Object.values(menu).filter(item => item !== source)
  ) as [MenuItem, ...MenuItem[]];
  const takers = input.itemIds.map(id => found(menu[id])).flatMap(item => withGroup(item, [shared]).slice(0, 1));
  const edits = Object.values(byId([...takers, shared, ...alike])).map(after => ({ before: menu[after.id], after }));
  return { result: { items: takers }, ...(await savedTogether(context, edits)) };
});

export const moveMenuItem = restaurantWrite<'moveMenuItem'>(async context => {
  const { tx, restaurant, input } = context;
  const item = found(await findListed(tx, 'menu_items', restaurant.id, input.id));
  if (input.beforeId) found((await listByIds(tx, 'menu_items', restaurant.id, [input.beforeId]))[0]);
  const inCategory = await itemsInCategory(tx, restaurant.id, item.categoryId);
  const siblings = inCategory.filter(({ id }) => id !== item.id).sort(byPlaceIn(input.language));
  const position = input.beforeId ? siblings.findIndex(({ id }) => id === input.beforeId) : siblings.length;
  if (position < 0) throw new Refusal('changed_meanwhile');

  const arranged = siblings.toSpliced(position, 0, item);
  const events = await writeItems(
    context,
    arranged.map((before, index) => ({ before, after: { ...before, sort: index + 1 } }))
  );
  return events.length > 0 ? { ...itemChange({ ...item, sort: position + 1 }, 'item.moved'), events } : { result: item };
});

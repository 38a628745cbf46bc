import { allows } from '@pos/domain/access/permissions';
import { changesTo } from '@pos/domain/api/edits';
import type { InputOf } from '@pos/domain/api/endpoints';
import { LIMITS } from '@pos/domain/limits';
import { found, Refusal } from '@pos/domain/refusal';
import { countListed, findListed, insertListed, updateListed } from '../../repositories/listed';
import { menuOptionsLength } from '../../repositories/totalSizes';
import { restaurantWrite, type WriteScope } from '../core/restaurantWrite';
import { checkReferences, itemChange } from './menuChanges';

/** Option groups as they are stored, with an id on every group and choice. */
export const storedOptionGroups = (groups: NonNullable<InputOf<'createMenuItem'>['optionGroups']>, newId: () => string): string =>
  JSON.stringify(
    groups.map(group => ({
      ...group,
      id: group.id ?? newId(),
      choices: group.choices.map(choice => ({ ...choice, id: choice.id ?? newId() })),
    }))
  );

/** Refuses options that grow the menu past its limit. `earlier` are those that they replace. */
export const requireRoomForOptions = async ({ tx, restaurant }: WriteScope, stored: string, earlier: unknown[] = []): Promise<void> => {
  const added = stored.length - JSON.stringify(earlier).length;
  if (added > 0 && (await menuOptionsLength(tx, restaurant.id)) + added > LIMITS.menuOptionsLength) throw new Refusal('menu_too_large');
};

export const createMenuItem = restaurantWrite<'createMenuItem'>(async context => {
  const { tx, restaurant, input, newId } = context;
  await checkReferences(context, input);
  if ((await countListed(tx, 'menu_items', restaurant.id)) >= LIMITS.menuItems)
    throw new Refusal('too_many_menu_items', { params: { max: LIMITS.menuItems } });
  const { taxInclusive = restaurant.pricesIncludeTax, available = true, noPrep = false, optionGroups = [] } = input;
  const row = {
    ...input,
    id: newId(),
    restaurantId: restaurant.id,
    taxInclusive,
    available,
    noPrep,
    optionGroups: storedOptionGroups(optionGroups, newId),
  };
  await requireRoomForOptions(context, row.optionGroups);
  return itemChange(await insertListed(tx, 'menu_items', row), 'item.created');
});

export const updateMenuItem = restaurantWrite<'updateMenuItem'>(async context => {
  const { tx, restaurant, member, newId } = context;
  const { id, seen: _seen, ...given } = context.input;
  const onlyAvailability = Object.keys(given).join() === 'available';
  if (!onlyAvailability && !allows(member, ['menu.manage'])) throw new Refusal('forbidden');
  const item = found(await findListed(tx, 'menu_items', restaurant.id, id));
  const { optionGroups, ...changes } = changesTo(item, context.input);
  if (Object.keys(given).length === 0 || (onlyAvailability && changes.available === item.available)) return { result: item };
  await checkReferences(context, changes);
  const stored = optionGroups && storedOptionGroups(optionGroups, newId);
  if (stored) await requireRoomForOptions(context, stored, item.optionGroups);
  return itemChange(
    await updateListed(tx, 'menu_items', id, { ...changes, optionGroups: stored }),
    onlyAvailability ? (changes.available ? 'item.back' : 'item.sold_out') : 'item.updated'
  );
});

export const deleteMenuItem = restaurantWrite<'deleteMenuItem'>(async ({ tx, restaurant, input: { id }, now }) => {
  found(await findListed(tx, 'menu_items', restaurant.id, id));
  return itemChange(await updateListed(tx, 'menu_items', id, { deletedAt: now }), 'item.deleted');
});

import { allows } from '@pos/domain/access/permissions';
import { changesTo } from '@pos/domain/api/edits';
import type { InputOf } from '@pos/domain/api/endpoints';
import { supplyAfter, type Supply } from '@pos/domain/kitchen/portions';
import { LIMITS } from '@pos/domain/limits';
import type { MenuItem } from '@pos/domain/records/menu';
import { found, Refusal } from '@pos/domain/refusal';
import { countListed, findListed, insertListed, updateListed } from '../../repositories/listed';
import { menuOptionsLength } from '../../repositories/totalSizes';
import { restaurantWrite, type WriteScope, type Written } from '../core/restaurantWrite';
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
  const { tx, restaurant, member, newId } = context;
  const { id, seen: _seen, ...given } = context.input;
  const fields = Object.keys(given);
  const isSupplyOnly = fields.length > 0 && fields.every(field => field === 'available' || field === 'portionsLeft');
  if (!isSupplyOnly && !allows(member, ['menu.manage'])) throw new Refusal('forbidden');
  const item = found(await findListed(tx, 'menu_items', restaurant.id, id));
  const { optionGroups, ...changes } = changesTo(item, context.input);
  if (fields.length === 0) return { result: item };
  if (isSupplyOnly) return changeSupply(context, item, changes);
  await checkReferences(context, changes);
  const stored = optionGroups && storedOptionGroups(optionGroups, newId);
  if (stored) await requireRoomForOptions(context, stored, item.optionGroups);
  // A form that sends the switch as it stands says nothing about the count.
  const supply = supplyAfter(item, { ...changes, available: changes.available === item.available ? undefined : changes.available });
  return itemChange(await updateListed(tx, 'menu_items', id, { ...changes, ...supply, optionGroups: stored }), 'item.updated');
});

export const deleteMenuItem = restaurantWrite<'deleteMenuItem'>(async ({ tx, restaurant, input: { id }, now }) => {
  found(await findListed(tx, 'menu_items', restaurant.id, id));
  return itemChange(await updateListed(tx, 'menu_items', id, { deletedAt: now }), 'item.deleted');
});

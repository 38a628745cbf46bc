import type { InputOf } from '@pos/domain/api/endpoints';
import { supplyAfter } from '@pos/domain/kitchen/portions';
import { LIMITS } from '@pos/domain/limits';
import type { LiveEvent } from '@pos/domain/live/messages';
import { sortAfter } from '@pos/domain/menu/itemOrder';
import { withOptionGroups } from '@pos/domain/menu/optionGroups';
import { sumOf } from '@pos/domain/money/arithmetic';
import { patched } from '@pos/domain/records/byId';
import type { MenuItem } from '@pos/domain/records/menu';
import { Refusal } from '@pos/domain/refusal';
import { countListed, insertListed, listAll } from '../../repositories/listed';
import { lastSortIn, menuItemRow, updateMenuItemRow } from '../../repositories/menuItems';
import { menuOptionsLength } from '../../repositories/totalSizes';
import type { WriteScope } from '../core/restaurantWrite';

export type ItemChanges = Omit<InputOf<'updateMenuItem'>, 'id' | 'seen'>;

export interface ItemEdit {
  /** Absent for a new item. */
  before?: MenuItem;
  after: MenuItem;
}

/** An item with changes to its own fields. */
export const changedItem = (item: MenuItem, changes: Omit<ItemChanges, 'optionGroups'>): MenuItem => {
  // A form that sends the switch as it stands says nothing about the count.
  const supply = supplyAfter(item, { ...changes, available: changes.available === item.available ? undefined : changes.available });
  const after = patched(item, { ...changes, ...supply });
  return patched(after, { sample: item.sample && after.name === item.name && after.priceMinor === item.priceMinor });
};

export const nextSortIn = async ({ tx, restaurant }: WriteScope, categoryId: string): Promise<number> =>
  sortAfter(await lastSortIn(tx, restaurant.id, categoryId));

/** The edit of one item, and those that follow from it for the items that share its groups. */
export const withGroupEdits = async (
  { tx, restaurant, newId }: WriteScope,
  edit: ItemEdit,
  groups: ItemChanges['optionGroups']
): Promise<[ItemEdit, ...ItemEdit[]]> => {
  if (!groups) return [edit];
  const menu = groups.some(group => group.shared && group.id) ? await listAll(tx, 'menu_items', restaurant.id) : [];
  const others = new Map(menu.filter(({ id }) => id !== edit.after.id).map(item => [item.id, item]));
  const [after, ...sharers] = withOptionGroups(edit.after, groups, [...others.values()], newId);
  return [{ ...edit, after }, ...sharers.map(sharer => ({ before: others.get(sharer.id), after: sharer }))];
};

const listsLength = (item: MenuItem | undefined): number =>
  JSON.stringify(item?.optionGroups ?? []).length + JSON.stringify(item?.timedPrices ?? []).length;

export const requireRoom = async ({ tx, restaurant }: Pick<WriteScope, 'tx' | 'restaurant'>, edits: readonly ItemEdit[]): Promise<void> => {
  const added = edits.filter(edit => !edit.before).length;
  if (added > 0 && (await countListed(tx, 'menu_items', restaurant.id)) + added > LIMITS.menuItems)
    throw new Refusal('too_many_menu_items', { params: { max: LIMITS.menuItems } });
  const grown = sumOf(edits, ({ before, after }) => listsLength(after) - listsLength(before));
  if (grown > 0 && (await menuOptionsLength(tx, restaurant.id)) + grown > LIMITS.menuOptionsLength) throw new Refusal('menu_too_large');
};

/** Writes the edits, and gives an event for each item that really changed. */
export const writeItems = async ({ tx }: WriteScope, edits: readonly ItemEdit[]): Promise<LiveEvent[]> => {
  const events: LiveEvent[] = [];
  for (const { before, after } of edits) {
    const written = before ? await updateMenuItemRow(tx, before, after) : await insertListed(tx, 'menu_items', menuItemRow(after));
    if (written) events.push({ type: 'menu.changed', list: 'menuItems', record: after });
  }
  return events;
};

/** As `writeItems`, but refuses edits that grow the menu past a limit. */
export const saveItems = async (scope: WriteScope, edits: readonly ItemEdit[]): Promise<LiveEvent[]> => {
  await requireRoom(scope, edits);
  return writeItems(scope, edits);
};

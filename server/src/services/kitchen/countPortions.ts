import type { Changed, Records } from '@pos/domain/commands/command';
import { countedDown, portionsTaken } from '@pos/domain/kitchen/portions';
import type { LiveEvent } from '@pos/domain/live/messages';
import { listByIds, updateListed } from '../../repositories/listed';
import type { WriteScope } from '../core/restaurantWrite';

/** Takes a change's portions off the dishes that are counted. The restaurant's lock is held, so the last portion goes to one order. */
export const countPortions = async (
  { tx, restaurant }: Pick<WriteScope, 'tx' | 'restaurant'>,
  before: Records,
  change: Changed
): Promise<LiveEvent[]> => {
  const ids = [...portionsTaken(before, change).keys()];
  if (ids.length === 0) return [];
  // A command that adds a dish has loaded it already.
  const unloadedIds = ids.filter(id => !before.menuItems[id]);
  const items = [...ids.flatMap(id => before.menuItems[id] ?? []), ...(await listByIds(tx, 'menu_items', restaurant.id, unloadedIds))];
  const counted = countedDown(items, before, change);
  for (const { id, available, portionsLeft } of counted) await updateListed(tx, 'menu_items', id, { available, portionsLeft });
  return counted.map(record => ({ type: 'menu.changed', list: 'menuItems', record }));
};

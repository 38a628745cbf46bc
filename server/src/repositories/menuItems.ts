import type { MenuItem } from '@pos/domain/records/menu';
import type { Insertable } from 'kysely';
import type { Db, Tables } from '../db/database';
import { updateListed } from './listed';
import { changedColumns } from './rows';

export const menuItemRow = (item: MenuItem): Insertable<Tables['menu_items']> => ({
  ...item,
  optionGroups: JSON.stringify(item.optionGroups),
  timedPrices: JSON.stringify(item.timedPrices),
});

/** Writes the columns that differ, and says whether any did. */
export const updateMenuItemRow = async (db: Db, before: MenuItem, after: MenuItem): Promise<boolean> => {
  const changes = changedColumns(menuItemRow(before), menuItemRow(after));
  if (changes) await updateListed(db, 'menu_items', after.id, changes);
  return changes !== null;
};

export const itemsInCategory = (db: Db, restaurantId: string, categoryId: string): Promise<MenuItem[]> =>
  db
    .selectFrom('menu_items')
    .selectAll()
    .where('restaurantId', '=', restaurantId)
    .where('categoryId', '=', categoryId)
    .where('deletedAt', 'is', null)
    .execute();

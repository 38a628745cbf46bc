import type { Menu } from '@pos/domain/importing/planPlaces';
import type { MenuItem } from '@pos/domain/records/menu';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { sql, type Insertable, type SelectQueryBuilder } from 'kysely';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { listAll, updateListed } from './listed';
import { changedColumns, inBatches } from './rows';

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

const inCategory = (db: Db, restaurantId: string, categoryId: string): SelectQueryBuilder<Tables, 'menu_items', object> =>
  db.selectFrom('menu_items').where('restaurantId', '=', restaurantId).where('categoryId', '=', categoryId).where('deletedAt', 'is', null);

export const itemsInCategory = (db: Db, restaurantId: string, categoryId: string): Promise<MenuItem[]> =>
  inCategory(db, restaurantId, categoryId).selectAll().execute();

/** The last place taken in a category, without reading its items' options. An empty category has none. */
export const lastSortIn = (db: Db, restaurantId: string, categoryId: string): Promise<Pick<MenuItem, 'sort'>[]> =>
  inCategory(db, restaurantId, categoryId).select('sort').orderBy('sort', 'desc').limit(1).execute();

const upsert = compiledOnce((db, rows: Params<Record<string, unknown>[]>) => {
  const columns = Object.keys(rows[0] ?? {}).filter(column => column !== 'id' && column !== 'restaurantId');
  return db
    .insertInto('menu_items')
    .values(rows as unknown as Insertable<Tables['menu_items']>[])
    .onConflict(conflict =>
      conflict.column('id').doUpdateSet(Object.fromEntries(columns.map(name => [name, sql.ref(`excluded.${name}`)])))
    );
});

/** Writes thousands of new and changed items. Small batches of one length share their statement. */
export const saveMenuItemRows = async (db: Db, items: readonly MenuItem[]): Promise<void> => {
  for (const batch of inBatches(items, 25)) await upsert(db, batch.map(menuItemRow));
};

export const wholeMenu = async (db: Db, restaurant: Restaurant): Promise<Menu> => ({
  restaurant,
  categories: await listAll(db, 'menu_categories', restaurant.id),
  items: await listAll(db, 'menu_items', restaurant.id),
  stations: await listAll(db, 'stations', restaurant.id),
  taxClasses: await listAll(db, 'tax_classes', restaurant.id),
});

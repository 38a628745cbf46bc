import type { ActivityAction } from '@pos/domain/records/activity';
import type { MenuCategory, MenuItem } from '@pos/domain/records/menu';
import { found } from '@pos/domain/refusal';
import { findListed } from '../../repositories/listed';
import type { Effect, WriteScope } from '../core/restaurantWrite';

export const categoryChange = (record: MenuCategory, action: ActivityAction, changed = [record]): Effect & { result: MenuCategory } => ({
  result: record,
  events: changed.map(category => ({ type: 'menu.changed', list: 'categories', record: category })),
  activity: { action, targetType: 'category', targetId: record.id, detail: { name: record.name } },
});

export const itemChange = (record: MenuItem, action: ActivityAction): Effect & { result: MenuItem } => ({
  result: record,
  events: [{ type: 'menu.changed', list: 'menuItems', record }],
  activity: { action, targetType: 'menu_item', targetId: record.id, detail: { name: record.name, priceMinor: record.priceMinor } },
});

/** Refuses a category, a station or a tax class that this restaurant does not have. */
export const checkReferences = async (
  { tx, restaurant }: WriteScope,
  { categoryId, stationId, taxClassId }: { categoryId?: string; stationId?: string | null; taxClassId?: string | null }
): Promise<void> => {
  if (categoryId) found(await findListed(tx, 'menu_categories', restaurant.id, categoryId));
  if (taxClassId) found(await findListed(tx, 'tax_classes', restaurant.id, taxClassId));
  if (stationId) found(await findListed(tx, 'stations', restaurant.id, stationId));
};

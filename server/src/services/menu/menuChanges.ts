import type { ActivityAction } from '@pos/domain/records/activity';
import type { MenuCategory, MenuItem } from '@pos/domain/records/menu';
import type { Effect } from '../core/restaurantWrite';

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

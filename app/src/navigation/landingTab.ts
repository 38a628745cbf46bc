import { allows, SEE_ORDERS } from '@pos/domain/access/permissions';
import type { TabParams } from '../screens/routes';
import type { View } from '../services/sync/replica/view';

/** Where a user starts: Home until there is a menu, and otherwise where their work is. */
export const landingTab = ({ grants, menuItems, tables, restaurant }: View): keyof TabParams => {
  const isEmpty = (records: object): boolean => Object.keys(records).length === 0;
  if (isEmpty(menuItems) && allows(grants, ['menu.manage'])) return 'Home';
  if (!allows(grants, SEE_ORDERS)) return allows(grants, ['kitchen.update']) ? 'Kitchen' : 'Home';
  if (!isEmpty(tables)) return 'Tables';
  return restaurant.outletType === 'dine_in' && allows(grants, ['tables.manage']) ? 'Home' : 'Orders';
};

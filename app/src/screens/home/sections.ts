import { allows } from '@pos/domain/access/permissions';
import type { Restaurant } from '@pos/domain/records/restaurant';
import type { IconName } from '../../components/Icon';
import { useView } from '../../hooks/useView';
import type { Tone } from '../../theme/palettes';
import { STACK_ROUTES } from '../routes';

const SECTIONS = [
  { name: 'NewOrder', icon: 'add-shopping-cart', tone: 'green' },
  { name: 'Menu', icon: 'restaurant-menu', tone: 'orange' },
  { name: 'KitchenSetup', icon: 'outdoor-grill', tone: 'orange' },
  { name: 'Printers', icon: 'print', tone: 'orange' },
  { name: 'Inventory', icon: 'inventory-2', tone: 'green' },
  { name: 'Alerts', icon: 'notifications', tone: 'amber' },
  { name: 'MyDay', icon: 'account-balance-wallet', tone: 'green' },
  { name: 'Drawers', icon: 'point-of-sale', tone: 'green' },
  { name: 'CloseDay', icon: 'nights-stay', tone: 'blue' },
  { name: 'Reports', icon: 'bar-chart', tone: 'blue' },
  { name: 'Staff', icon: 'groups', tone: 'purple' },
  { name: 'Activity', icon: 'history', tone: 'purple' },
  { name: 'Sync', icon: 'sync', tone: 'blue' },
  { name: 'Settings', icon: 'settings', tone: 'neutral' },
] as const satisfies { name: keyof typeof STACK_ROUTES; icon: IconName; tone: Tone }[];

type Section = (typeof SECTIONS)[number];

/** Until a restaurant takes up closing, only More offers it. Bills with a line for a tip are reason enough for My day. */
const isInUse = ({ name }: Section, { usesClosing, usesPrinters, tipLines }: Restaurant, on: 'Home' | 'More'): boolean => {
  // The first printer is added from Kitchen setup.
  if (name === 'Printers') return usesPrinters;
  if (name === 'MyDay') return usesClosing || tipLines;
  return usesClosing || on === 'More' || (name !== 'Drawers' && name !== 'CloseDay');
};

/** The screens outside the tabs that this user may open. Home and More both list them. */
export const useSections = (on: 'Home' | 'More'): Section[] =>
  useView(({ grants, restaurant }) =>
    SECTIONS.filter(section => allows(grants, STACK_ROUTES[section.name].need) && isInUse(section, restaurant, on))
  );

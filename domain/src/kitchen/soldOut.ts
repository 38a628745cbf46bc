import { linesIn } from '../orders/lines';
import type { ById } from '../records/byId';
import type { MenuItem } from '../records/menu';
import type { OrderLine } from '../records/order';

/** The unsent and held lines whose dish has sold out, or left the menu, since it was added. A line that was counted off has its portion. */
export const soldOutAmong = (lines: readonly OrderLine[], menuItems: ById<MenuItem>): OrderLine[] =>
  linesIn({ lines: [...lines] }, 'unsent', 'held').filter(line => {
    const item = menuItems[line.menuItemId];
    return !item || (!item.available && item.portionsLeft !== 0);
  });

/** "Steak, Pie" */
export const dishNames = (lines: readonly OrderLine[]): string => [...new Set(lines.map(line => line.nameSnapshot))].join(', ');

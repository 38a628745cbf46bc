import { soldOutChoices } from '../menu/optionGroups';
import { linesIn } from '../orders/lines';
import type { ById } from '../records/byId';
import type { MenuItem } from '../records/menu';
import type { OrderLine } from '../records/order';

/** A line that was counted off has its portion. */
const isDishGone = (item: MenuItem): boolean => !item.available && item.portionsLeft !== 0;

/** What a line can no longer have: its dish, or some of its choices. */
const missingFrom = (line: OrderLine, menuItems: ById<MenuItem>): string[] => {
  const item = menuItems[line.menuItemId];
  return !item || isDishGone(item)
    ? [line.nameSnapshot]
    : soldOutChoices(item, line.options).map(({ name }) => `${name} (${line.nameSnapshot})`);
};

/** The unsent and held lines whose dish or choice has sold out, or whose dish has left the menu, since they were added. */
export const soldOutAmong = (lines: readonly OrderLine[], menuItems: ById<MenuItem>): OrderLine[] =>
  linesIn({ lines: [...lines] }, 'unsent', 'held').filter(line => missingFrom(line, menuItems).length > 0);

/** "Steak, Cheese (Burger)" */
export const soldOutNames = (lines: readonly OrderLine[], menuItems: ById<MenuItem>): string =>
  [...new Set(lines.flatMap(line => missingFrom(line, menuItems)))].join(', ');

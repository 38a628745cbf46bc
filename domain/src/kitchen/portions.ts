import type { Changed, Records } from '../commands/command';
import { answersTo } from '../orders/lines';
import type { MenuItem } from '../records/menu';
import type { Order, OrderLine } from '../records/order';
import { Refusal } from '../refusal';

export type Supply = Pick<MenuItem, 'available' | 'portionsLeft'>;

/** A line has its portions from the moment it is added. A void gives them back, unless they were made. */
const portionsOn = (line: OrderLine | undefined): number => (line && (!line.voidedAt || line.wasted) ? line.qty : 0);

const linesBefore = (before: Pick<Records, 'orders'>, orders: readonly Order[]): OrderLine[] =>
  orders.flatMap(order => before.orders[order.id]?.lines ?? []);

/** The portions that a change takes, by menu item. Below zero, it gives them back. A split or a merge only moves them, and takes none. */
export const portionsTaken = (before: Pick<Records, 'orders'>, { orders }: Pick<Changed, 'orders'>): Map<string, number> => {
  const taken = new Map<string, number>();
  const add = (line: OrderLine, sign: number): unknown =>
    taken.set(line.menuItemId, (taken.get(line.menuItemId) ?? 0) + sign * portionsOn(line));
  for (const line of orders.flatMap(order => order.lines)) add(line, 1);
  for (const line of linesBefore(before, orders)) add(line, -1);
  return new Map([...taken].filter(([, qty]) => qty !== 0));
};

/** The id by which the request named its last new portion of a dish, so that a device can put that line aside and send the rest. */
const lineToBlame = (item: MenuItem, before: Pick<Records, 'orders'>, { orders }: Pick<Changed, 'orders'>): string | undefined => {
  const earlier = linesBefore(before, orders);
  const grown = orders
    .flatMap(order => order.lines)
    .findLast(line => line.menuItemId === item.id && portionsOn(line) > portionsOn(earlier.find(({ id }) => id === line.id)));
  return grown?.joinedIds.findLast(id => !earlier.some(line => answersTo(line, id))) ?? grown?.id;
};

/** A dish sells out when its count reaches none, and comes back with a portion that is given back. */
const countedAt = (portionsLeft: number): Supply => ({ portionsLeft, available: portionsLeft > 0 });

/** The counted dishes among some, as a change leaves them. Refuses a change that takes more than is left. */
export const countedDown = (items: readonly MenuItem[], before: Pick<Records, 'orders'>, change: Pick<Changed, 'orders'>): MenuItem[] => {
  const taken = portionsTaken(before, change);
  return items.flatMap(item => {
    const { name, portionsLeft: left } = item;
    const qty = taken.get(item.id);
    if (!qty || left === null || item.deletedAt) return [];
    if (qty <= left) return { ...item, ...countedAt(left - qty) };
    const lineId = lineToBlame(item, before, change);
    throw new Refusal(left > 0 ? 'too_few_portions' : 'item_unavailable', { params: { name, left }, lineId });
  });
};

/** What a person's edit of either field makes of both. A count decides whether the dish is on sale, and the switch ends the count. */
export const supplyAfter = (item: Supply, { available, portionsLeft }: Partial<Supply>): Supply => {
  if (typeof portionsLeft === 'number' && available !== false) return countedAt(portionsLeft);
  const keepsCount = portionsLeft === undefined && (available === undefined || (available && item.available));
  if (keepsCount) return { available: item.available, portionsLeft: item.portionsLeft };
  return { available: available ?? (item.available || item.portionsLeft === 0), portionsLeft: null };
};

import { byId } from '../records/byId';
import type { Ticket } from '../records/ticket';
import { byName } from '../sorting';
import { heldAt, linesAt, outstanding, type Viewpoint } from './stations';

interface DishCount {
  menuItemId: string;
  name: string;
  qty: number;
  /** Portions of later courses, which are not in `qty`. */
  held: number;
  /** The portions that have options, by their options: "Rare" 2, "Medium, Cheese" 1. */
  variants: { options: string; qty: number }[];
}

/** How many of each dish a screen still has to make, across some tickets, and how many are held. The most wanted comes first. */
export const allDayCounts = (tickets: readonly Pick<Ticket, 'lines' | 'toCome'>[], viewpoint: Viewpoint): DishCount[] => {
  const dishes = new Map<string, DishCount>();
  const countOf = ({ menuItemId, name }: Pick<DishCount, 'menuItemId' | 'name'>): DishCount => {
    const dish = dishes.get(menuItemId) ?? { menuItemId, name, qty: 0, held: 0, variants: [] };
    dishes.set(menuItemId, dish);
    return dish;
  };
  for (const line of tickets.flatMap(ticket => outstanding(linesAt(ticket, viewpoint)))) {
    const dish = countOf(line);
    dish.qty += line.qty;
    const chosen = line.options.join(', ');
    const variant = dish.variants.find(known => known.options === chosen);
    if (variant) variant.qty += line.qty;
    else if (chosen) dish.variants.push({ options: chosen, qty: line.qty });
  }
  // Each of an order's tickets lists the same held lines.
  for (const line of Object.values(byId(tickets.flatMap(ticket => heldAt(ticket, viewpoint))))) countOf(line).held += line.qty;
  return [...dishes.values()].sort((a, b) => b.qty - a.qty || b.held - a.held || byName(a, b));
};

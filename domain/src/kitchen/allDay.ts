import type { Ticket } from '../records/ticket';
import { byName } from '../sorting';
import { linesAt, outstanding, type Viewpoint } from './stations';

interface DishCount {
  menuItemId: string;
  name: string;
  qty: number;
  /** The portions that have options, by their options: "Rare" 2, "Medium, Cheese" 1. */
  variants: { options: string; qty: number }[];
}

/** How many of each dish a screen still has to make, across its tickets. The most wanted comes first. */
export const allDayCounts = (tickets: readonly Pick<Ticket, 'lines'>[], viewpoint: Viewpoint): DishCount[] => {
  const dishes = new Map<string, DishCount>();
  for (const { menuItemId, name, qty, options } of tickets.flatMap(ticket => outstanding(linesAt(ticket, viewpoint)))) {
    const dish = dishes.get(menuItemId) ?? { menuItemId, name, qty: 0, variants: [] };
    dishes.set(menuItemId, dish);
    dish.qty += qty;
    const chosen = options.join(', ');
    const variant = dish.variants.find(known => known.options === chosen);
    if (variant) variant.qty += qty;
    else if (chosen) dish.variants.push({ options: chosen, qty });
  }
  return [...dishes.values()].sort((a, b) => b.qty - a.qty || byName(a, b));
};

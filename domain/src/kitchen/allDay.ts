import type { Ticket } from '../records/ticket';
import { byName } from '../sorting';
import { linesAt, outstanding, type Post } from './posts';

interface DishCount {
  menuItemId: string;
  name: string;
  qty: number;
  /** The portions that have options, by their options: "Rare" 2, "Medium, Cheese" 1. */
  variants: { options: string; qty: number }[];
}

/** How many of each dish a screen still has to make, across its tickets. The most wanted comes first. */
export const allDayCounts = (tickets: readonly Pick<Ticket, 'lines'>[], post: Post): DishCount[] => {
  const dishes = new Map<string, DishCount>();
  for (const { menuItemId, name, qty, options } of tickets.flatMap(ticket => outstanding(linesAt(ticket, post)))) {
    const dish = dishes.get(menuItemId) ?? { menuItemId, name, qty: 0, variants: [] };
    dishes.set(menuItemId, dish);
    dish.qty += qty;
    const variant = dish.variants.find(known => known.options === options.join(', '));
    if (variant) variant.qty += qty;
    else if (options.length > 0) dish.variants.push({ options: options.join(', '), qty });
  }
  return [...dishes.values()].sort((a, b) => b.qty - a.qty || byName(a, b));
};

import type { MenuItem } from '../records/menu';
import { byNameIn } from '../sorting';

type Placed = Pick<MenuItem, 'name' | 'sort'>;

/** A category's items in the owner's order. Until there is one, every `sort` is 0 and they go by name. */
export const byPlaceIn = (locale?: string): ((a: Placed, b: Placed) => number) => {
  const byName = byNameIn(locale);
  return (a, b) => a.sort - b.sort || byName(a, b);
};

/** The `sort` of an item that joins these: last if they are in the owner's order, and otherwise among them by name. */
export const sortAfter = (items: readonly Pick<MenuItem, 'sort'>[]): number => {
  const last = Math.max(0, ...items.map(item => item.sort));
  return last > 0 ? last + 1 : 0;
};

import { LIMITS } from '../limits';
import type { OrderLine } from '../records/order';
import { groupedBy } from '../sorting';

/** As a choice's quantity, it takes away all that any dish has of an ingredient. */
export const ALL_OF_IT = -LIMITS.stockQty;

/** One line of a recipe, which is an item's or a choice's. */
export interface RecipeUse {
  menuItemId: string | null;
  choiceId: string | null;
  stockItemId: string;
  qtyPerPortionMilli: number;
}

type Dishes = Pick<OrderLine, 'menuItemId' | 'options' | 'qty'>;

/** What dishes use, in thousandths by stock item. A choice takes an ingredient away from its own dish only, and never below none. */
export const stockUsedBy = (lines: readonly Dishes[], uses: readonly RecipeUse[]): Map<string, number> => {
  const ofItem = groupedBy(uses, use => use.menuItemId);
  const ofChoice = groupedBy(uses, use => use.choiceId);
  const used = new Map<string, number>();
  for (const { menuItemId, options, qty } of lines) {
    const own = [...(ofItem.get(menuItemId) ?? []), ...options.flatMap(({ id }) => ofChoice.get(id) ?? [])];
    for (const [stockItemId, parts] of groupedBy(own, use => use.stockItemId)) {
      const portionMilli = parts.reduce((sum, use) => sum + use.qtyPerPortionMilli, 0);
      if (portionMilli > 0) used.set(stockItemId, (used.get(stockItemId) ?? 0) + portionMilli * qty);
    }
  }
  return used;
};

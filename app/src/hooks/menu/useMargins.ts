import { SEE_STOCK } from '@pos/domain/access/permissions';
import { marginOf, type Margin, type Priced } from '@pos/domain/menu/margin';
import { useMemo } from 'react';
import { useServerQuery } from '../useServerQuery';
import { useCan, useView } from '../useView';

/** The cost of a portion, by item id. It is empty for someone who may not see stock. */
export const useItemCosts = (): Map<string, number> => {
  const hasStock = useView(view => Object.keys(view.stockItems).length > 0);
  const { data } = useServerQuery('listItemCosts', {}, { enabled: useCan(SEE_STOCK) && hasStock });
  return useMemo(() => new Map(data?.map(({ menuItemId, costMinor }) => [menuItemId, costMinor])), [data]);
};

/** Undefined while the price or the cost is not known. */
export const useMargin = (item: Priced | undefined, costMinor: number | undefined): Margin | undefined =>
  useView(view => (item && costMinor !== undefined ? marginOf(item, costMinor, view) : undefined));

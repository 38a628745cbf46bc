import { changesTo } from '@pos/domain/api/edits';
import { decimalsOf, withDecimals } from '@pos/domain/money/currency';
import { Refusal } from '@pos/domain/refusal';
import { rewriteAmounts } from '../../repositories/amounts';
import { hasOrders, updateRestaurantRow } from '../../repositories/restaurants';
import { changedColumns } from '../../repositories/rows';
import { restaurantWrite } from '../core/restaurantWrite';

export const updateRestaurant = restaurantWrite<'updateRestaurant'>(async ({ tx, restaurant, input }) => {
  const changes = changedColumns(restaurant, { ...restaurant, ...changesTo(restaurant, input) });
  if (!changes) return { result: restaurant };
  if (changes.currency && (await hasOrders(tx, restaurant.id))) throw new Refusal('currency_fixed');

  // A step of one currency's coins means nothing in another.
  if (changes.currency) changes.cashRoundingMinor = input.cashRoundingMinor ?? 1;
  const currencyDecimals = changes.currency ? decimalsOf(changes.currency) : restaurant.currencyDecimals;
  if (currencyDecimals !== restaurant.currencyDecimals)
    await rewriteAmounts(tx, restaurant.id, minor => withDecimals(minor, restaurant.currencyDecimals, currencyDecimals));
  await updateRestaurantRow(tx, restaurant.id, { ...changes, currencyDecimals });
  return {
    result: { ...restaurant, ...changes, currencyDecimals },
    events: [{ type: 'snapshot.stale' }],
    activity: { action: 'restaurant.updated', targetType: 'restaurant', targetId: restaurant.id, detail: changes },
  };
});

import { changesTo } from '@pos/domain/api/edits';
import { decimalsOf, withDecimals } from '@pos/domain/money/currency';
import { isCurrency } from '@pos/domain/money/currencyCodes';
import { Refusal } from '@pos/domain/refusal';
import { rewriteAmounts } from '../../repositories/amounts';
import { hasOrders, updateRestaurantRow } from '../../repositories/restaurants';
import { changedColumns } from '../../repositories/rows';
import { restaurantWrite } from '../core/restaurantWrite';

export const updateRestaurant = restaurantWrite<'updateRestaurant'>(async ({ tx, restaurant, input }) => {
  const changes = changedColumns(restaurant, { ...restaurant, ...changesTo(restaurant, input) });
  if (!changes) return { result: restaurant };

  // A step of one currency's coins means nothing in another.
  if (changes.currency) changes.cashRoundingMinor = input.cashRoundingMinor ?? 1;
  const currencyDecimals = changes.currency ? decimalsOf(changes.currency) : restaurant.currencyDecimals;
  // A stored code that is no currency is a typing slip, and putting it right changes no amount.
  const isCorrection = !isCurrency(restaurant.currency) && currencyDecimals === restaurant.currencyDecimals;
  if (changes.currency && !isCorrection && (await hasOrders(tx, restaurant.id))) throw new Refusal('currency_fixed');

  if (currencyDecimals !== restaurant.currencyDecimals)
    await rewriteAmounts(tx, restaurant.id, minor => withDecimals(minor, restaurant.currencyDecimals, currencyDecimals));
  await updateRestaurantRow(tx, restaurant.id, { ...changes, currencyDecimals });
  return {
    result: { ...restaurant, ...changes, currencyDecimals },
    events: [{ type: 'snapshot.stale' }],
    activity: { action: 'restaurant.updated', targetType: 'restaurant', targetId: restaurant.id, detail: changes },
  };
});

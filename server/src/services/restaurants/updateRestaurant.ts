import { changesTo } from '@pos/domain/api/edits';
import { decimalsOf, withDecimals } from '@pos/domain/money/currency';
import { isCurrency } from '@pos/domain/money/currencyCodes';
import { Refusal } from '@pos/domain/refusal';
import { dayToKeep } from '@pos/domain/time/businessDay';
import { rewriteAmounts } from '../../repositories/amounts';
import { hasOrders, updateRestaurantRow } from '../../repositories/restaurants';
import { changedColumns } from '../../repositories/rows';
import { restaurantWrite } from '../core/restaurantWrite';

export const updateRestaurant = restaurantWrite<'updateRestaurant'>(async ({ tx, restaurant, input, now }) => {
  const changes = changedColumns<Omit<typeof restaurant, 'keptDay'>>(restaurant, { ...restaurant, ...changesTo(restaurant, input) });
  if (!changes) return { result: restaurant };

  const currencyDecimals = changes.currency ? decimalsOf(changes.currency) : restaurant.currencyDecimals;
  // A stored code that is no currency is a typing slip, and putting it right changes no amount.
  const isCorrection = !isCurrency(restaurant.currency) && currencyDecimals === restaurant.currencyDecimals;
  if (changes.currency && !isCorrection && (await hasOrders(tx, restaurant.id))) throw new Refusal('currency_fixed');
  if (changes.currency && !isCorrection && restaurant.usesClosing) throw new Refusal('currency_counted');

  // A step in one size of minor unit means nothing in another.
  if (currencyDecimals !== restaurant.currencyDecimals) changes.cashRoundingMinor = input.cashRoundingMinor ?? 1;
  if (currencyDecimals !== restaurant.currencyDecimals)
    await rewriteAmounts(tx, restaurant.id, minor => withDecimals(minor, restaurant.currencyDecimals, currencyDecimals));
  const movesTheDay = (changes.dayStartsAt || changes.timeZone) && (await hasOrders(tx, restaurant.id));
  const keptDay = movesTheDay ? dayToKeep(now, restaurant, { ...restaurant, ...changes }) : restaurant.keptDay;
  await updateRestaurantRow(tx, restaurant.id, { ...changes, currencyDecimals, keptDay });
  return {
    result: { ...restaurant, ...changes, currencyDecimals, keptDay },
    events: [{ type: 'snapshot.stale' }],
    activity: { action: 'restaurant.updated', targetType: 'restaurant', targetId: restaurant.id, detail: changes },
  };
});

import { usualDishTimes } from '@pos/domain/kitchen/dishTimes';
import { MINUTE_MS } from '@pos/domain/time/durations';
import { lastCookedDishes } from '../../repositories/kitchenPace';
import { restaurantRead } from '../core/restaurantRead';

const TICKETS_LOOKED_AT = 400;

export const listDishTimes = restaurantRead<'listDishTimes'>(async ({ db, restaurant, now }) => {
  const times = usualDishTimes(await lastCookedDishes(db, restaurant.id, now(), TICKETS_LOOKED_AT));
  return {
    dishes: [...times.keys()].sort().map(menuItemId => ({ menuItemId, minutes: Math.round((times.get(menuItemId) ?? 0) / MINUTE_MS) })),
  };
});

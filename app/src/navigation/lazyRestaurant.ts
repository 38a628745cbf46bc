import { lazyScreen } from './lazyScreen';

/** The tabs and all that runs beside them, which the sign-in screen does without. */
export const LazyRestaurant = lazyScreen(async () => (await import('./RestaurantNavigator')).RestaurantNavigator);

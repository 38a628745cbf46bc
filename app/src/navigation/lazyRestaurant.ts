import { lazyScreen } from './lazyScreen';

/** The tabs and all that runs beside them, which the sign-in screen does without. */
export const LazyRestaurant = lazyScreen(async () => (await import('./RestaurantNavigator')).RestaurantNavigator);

/** What a shared device shows in their place while nobody has it open. */
export const LazyLockScreen = lazyScreen(async () => (await import('../screens/LockScreen')).LockScreen);

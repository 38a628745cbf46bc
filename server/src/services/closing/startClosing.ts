import type { LiveEvent } from '@pos/domain/live/messages';
import { updateRestaurantRow } from '../../repositories/restaurants';
import type { WriteScope } from '../core/restaurantWrite';

/** Notes a restaurant's first drawer or closed day, and gives the event that tells its devices. */
export const startClosing = async ({ tx, restaurant }: WriteScope): Promise<LiveEvent[]> => {
  if (restaurant.usesClosing) return [];
  await updateRestaurantRow(tx, restaurant.id, { usesClosing: true });
  return [{ type: 'snapshot.stale' }];
};

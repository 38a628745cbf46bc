import type { ActivityAction } from '@pos/domain/records/activity';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { deletePickupLink, findPickupToken, savePickupLink } from '../../repositories/guests';
import { restaurantRead } from '../core/restaurantRead';
import { restaurantWrite, type Effect } from '../core/restaurantWrite';

const PICKUP_TOKEN_BYTES = 16;

const logged = (action: ActivityAction, { id, name }: Restaurant): Effect => ({
  activity: { action, targetType: 'restaurant', targetId: id, detail: { name } },
  events: [],
});

export const getPickupLink = restaurantRead<'getPickupLink'>(async ({ db, restaurant }) => ({
  pickupToken: await findPickupToken(db, restaurant.id),
}));

export const createPickupLink = restaurantWrite<'createPickupLink'>(async ({ tx, restaurant, newToken }) => {
  const pickupToken = newToken(PICKUP_TOKEN_BYTES);
  await savePickupLink(tx, restaurant.id, pickupToken);
  return { result: { pickupToken }, ...logged('pickup_link.created', restaurant) };
});

export const revokePickupLink = restaurantWrite<'revokePickupLink'>(async ({ tx, restaurant }) => {
  const result = { pickupToken: null };
  return (await deletePickupLink(tx, restaurant.id)) ? { result, ...logged('pickup_link.revoked', restaurant) } : { result };
});

import type { OutputOf } from '@pos/domain/api/endpoints';
import { pickupNumbers } from '@pos/domain/orders/guestStage';
import type { ActivityAction } from '@pos/domain/records/activity';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { found } from '@pos/domain/refusal';
import { businessDateOf } from '@pos/domain/time/businessDay';
import { readConsistently } from '../../db/database';
import { deletePickupLink, findPickupToken, liveCounterOrders, restaurantOfLink, savePickupLink } from '../../repositories/guests';
import { findRestaurant } from '../../repositories/restaurants';
import { publicCall } from '../core/accountCalls';
import type { Deps } from '../core/deps';
import { restaurantRead } from '../core/restaurantRead';
import { restaurantWrite, type Effect } from '../core/restaurantWrite';

export const readPickupBoard = ({ db, now }: Deps, pickupToken: string): Promise<OutputOf<'pickupBoard'>> =>
  readConsistently(db, async tx => {
    const restaurantId = found(await restaurantOfLink(tx, 'pickup', pickupToken));
    const { restaurant } = found(await findRestaurant(tx, restaurantId));
    const orders = await liveCounterOrders(tx, restaurantId, now());
    return { restaurantName: restaurant.name, ...pickupNumbers(orders, Date.parse(now()), businessDateOf(now(), restaurant)) };
  });

export const pickupBoard = publicCall<'pickupBoard'>(context => readPickupBoard(context, context.input.pickupToken));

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

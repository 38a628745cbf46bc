import type { OutputOf } from '@pos/domain/api/endpoints';
import type { ActivityAction } from '@pos/domain/records/activity';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { found } from '@pos/domain/refusal';
import { deletePickupLink, findPickupToken, restaurantOfLink, savePickupLink } from '../../repositories/guests';
import { findRestaurant } from '../../repositories/restaurants';
import { isLongToLoad } from '../../repositories/snapshotSize';
import { inWorker, screensOf } from '../../workers/inWorker';
import { publicCall } from '../core/accountCalls';
import type { Deps } from '../core/deps';
import { restaurantRead } from '../core/restaurantRead';
import { restaurantWrite, type Effect } from '../core/restaurantWrite';
import { readPickupNumbers } from './pickupNumbers';

export const readPickupBoard = async ({ db, location, now }: Deps, pickupToken: string): Promise<OutputOf<'pickupBoard'>> => {
  const { restaurant } = found(await findRestaurant(db, found(await restaurantOfLink(db, 'pickup', pickupToken))));
  const numbers = (await isLongToLoad(db, restaurant.id, now(), { orders: 'all' }))
    ? await inWorker(screensOf(restaurant.id), 'manyPickupNumbers', location, restaurant, now())
    : await readPickupNumbers(db, restaurant, now());
  return { restaurantName: restaurant.name, ...numbers };
};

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

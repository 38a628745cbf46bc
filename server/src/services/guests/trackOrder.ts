import type { OutputOf } from '@pos/domain/api/endpoints';
import { guestStage, isTrackable } from '@pos/domain/orders/guestStage';
import { found, Refusal } from '@pos/domain/refusal';
import { readConsistently } from '../../db/database';
import { findTrackedOrder } from '../../repositories/guests';
import { findOrder } from '../../repositories/orders';
import { findRestaurant } from '../../repositories/restaurants';
import { publicCall } from '../core/accountCalls';
import type { Deps } from '../core/deps';
import { estimatesOf } from '../orders/listEstimates';

export const readTracking = ({ db, now }: Deps, trackingToken: string): Promise<OutputOf<'trackOrder'>> =>
  readConsistently(db, async tx => {
    let order = found(await findTrackedOrder(tx, trackingToken));
    // After a merge the guest's food is on the other order, and is called by that number.
    while (order.mergedIntoId) order = found(await findOrder(tx, order.restaurantId, order.mergedIntoId));
    if (!isTrackable(order, Date.parse(now()))) throw new Refusal('not_found');

    const { restaurant } = found(await findRestaurant(tx, order.restaurantId));
    const stage = guestStage(order, Date.parse(now()));
    const minutes = stage === 'preparing' ? (await estimatesOf(tx, restaurant.id, now())).get(order.id) : null;
    return { restaurantName: restaurant.name, number: found(order.number), type: order.type, stage, readyInMinutes: minutes ?? null };
  });

export const trackOrder = publicCall<'trackOrder'>(context => readTracking(context, context.input.trackingToken));

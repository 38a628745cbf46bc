import { guestLink } from '@pos/domain/orders/guestLinks';
import { found, Refusal } from '@pos/domain/refusal';
import { readConsistently } from '../../db/database';
import { listColleagues } from '../../repositories/access';
import { findOrder } from '../../repositories/orders';
import { inWorker } from '../../workers/inWorker';
import { restaurantRead } from '../core/restaurantRead';

export const receipt = restaurantRead<'receipt'>(async ({ db, restaurant, input, now, publicUrl }) => {
  const order = found(await readConsistently(db, tx => findOrder(tx, restaurant.id, input.id)));
  if (order.status === 'cancelled') throw new Refusal('order_closed');
  const waiter = (await listColleagues(db, restaurant.id)).find(({ id }) => id === order.waiterId);
  const origin = publicUrl ?? input.origin;
  const trackingUrl = origin && order.trackingToken ? guestLink(origin, 'track', order.trackingToken) : null;
  return inWorker(restaurant.id, 'receiptPdf', {
    restaurant,
    order,
    refund: input.refundId ? found(order.ledger.find(({ id, kind }) => id === input.refundId && kind === 'refund')) : undefined,
    waiterName: waiter?.displayName ?? null,
    lang: input.lang,
    now: now(),
    trackingUrl,
  });
});

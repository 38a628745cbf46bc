import { lastReadyAt, PASS_STALE_MS, waitingAtPass } from '@pos/domain/orders/progress';
import { deviceRecord } from '@pos/domain/records/device';
import { found } from '@pos/domain/refusal';
import { compareText } from '@pos/domain/sorting';
import { isoAfter } from '@pos/domain/time/durations';
import { getUser } from '../../repositories/accounts';
import { ordersReadySince } from '../../repositories/orders';
import { pinHoldersOf } from '../../repositories/pins';
import { findRestaurant } from '../../repositories/restaurants';
import { deviceCall } from '../core/accountCalls';

/** The oldest are the ones that must be fetched, and a screen has no room for more. */
const MOST_NOTICES = 30;

export const lockScreen = deviceCall<'lockScreen'>(async ({ db, device, now }) => {
  const { restaurant } = found(await findRestaurant(db, device.restaurantId));
  const staff = await pinHoldersOf(db, restaurant.id);
  const time = now();
  const atPass = (await ordersReadySince(db, restaurant.id, time, isoAfter(time, -PASS_STALE_MS)))
    .flatMap(order => {
      const readyAt = lastReadyAt({ lines: waitingAtPass(order, Date.parse(time)) });
      return readyAt ? { order, readyAt } : [];
    })
    .sort((a, b) => compareText(a.readyAt, b.readyAt));
  const nameOf = async (id: string): Promise<string> => (staff.find(({ userId }) => userId === id) ?? (await getUser(db, id))).displayName;
  const notices = atPass.slice(0, MOST_NOTICES).map(async ({ order: { id, waiterId, label, type }, readyAt }) => ({
    orderId: id,
    waiterName: await nameOf(waiterId),
    label,
    type,
    readyAt,
  }));
  return {
    device: deviceRecord.parse(device),
    restaurantName: restaurant.name,
    staff: staff.map(({ membershipId, userId, displayName }) => ({ membershipId, userId, displayName })),
    ready: await Promise.all(notices),
  };
});

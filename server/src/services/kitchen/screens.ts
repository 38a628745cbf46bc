import { TICKETS_THAT_SHOW_USE, wasShownPromptly } from '@pos/domain/kitchen/arrival';
import { timesAfterReport } from '@pos/domain/kitchen/screens';
import { stationOf } from '@pos/domain/kitchen/stations';
import { LIMITS } from '@pos/domain/limits';
import type { ActivityAction } from '@pos/domain/records/activity';
import { byId } from '@pos/domain/records/byId';
import type { KitchenScreen } from '@pos/domain/records/kitchenScreen';
import type { Station } from '@pos/domain/records/menu';
import { found } from '@pos/domain/refusal';
import { compareText } from '@pos/domain/sorting';
import { listScreensInUse, saveScreens } from '../../repositories/kitchenScreens';
import { findListed, listAll } from '../../repositories/listed';
import { latestTicketTimes } from '../../repositories/tickets';
import { restaurantRead } from '../core/restaurantRead';
import { restaurantWrite, type Effect, type WriteScope } from '../core/restaurantWrite';

const namedStation = async ({ tx, restaurant }: WriteScope, id: string | null | undefined): Promise<Station | undefined> =>
  id ? found(await findListed(tx, 'stations', restaurant.id, id)) : undefined;

const storeScreens = async (scope: WriteScope, screens: KitchenScreen[], action: ActivityAction, station?: Station): Promise<Effect> => {
  const { tx, restaurant, now } = scope;
  await saveScreens(tx, restaurant.id, screens, now);
  return {
    events: screens.map(record => ({ type: 'screen.changed', record })),
    activity: { action, targetType: 'restaurant', targetId: restaurant.id, detail: { name: station?.name ?? null } },
  };
};

export const reportKitchenScreen = restaurantWrite<'reportKitchenScreen'>(async context => {
  const { tx, restaurant, input, now } = context;
  const station = await namedStation(context, input.stationId);
  const inUse = await listScreensInUse(tx, restaurant.id, now);
  const earlier = inUse.find(({ id }) => id === input.screenId);
  const screen = { id: input.screenId, restaurantId: restaurant.id, stationId: station?.id ?? null, ...timesAfterReport(earlier, now) };
  // Past the limit, the screens that were soonest to be forgotten make room.
  const dropped = inUse
    .filter(other => other !== earlier)
    .sort((a, b) => compareText(b.inUseUntil, a.inUseUntil))
    .slice(LIMITS.kitchenScreens - 1)
    .map(other => ({ ...other, inUseUntil: now }));
  return { result: screen, ...(await storeScreens(context, [screen, ...dropped], 'kitchen.screen_open', station)) };
});

export const forgetKitchenScreens = restaurantWrite<'forgetKitchenScreens'>(async context => {
  const { tx, restaurant, input, now } = context;
  const station = await namedStation(context, input.stationId);
  const stations = byId(await listAll(tx, 'stations', restaurant.id));
  const ended = (await listScreensInUse(tx, restaurant.id, now))
    .filter(screen => stationOf(screen, stations)?.id === station?.id)
    .map(screen => ({ ...screen, inUseUntil: now }));
  const result = { forgotten: ended.length };
  return ended.length > 0 ? { result, ...(await storeScreens(context, ended, 'kitchen.screen_forgotten', station)) } : { result };
});

export const kitchenScreenUse = restaurantRead<'kitchenScreenUse'>(async ({ db, restaurant, now }) => ({
  inUse:
    (await listScreensInUse(db, restaurant.id, now())).length > 0 ||
    (await latestTicketTimes(db, restaurant.id, TICKETS_THAT_SHOW_USE)).some(wasShownPromptly),
}));

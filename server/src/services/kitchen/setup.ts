import { changesTo } from '@pos/domain/api/edits';
import { foldForSearch } from '@pos/domain/input/search';
import { isPassName } from '@pos/domain/kitchen/stations';
import { LIMITS } from '@pos/domain/limits';
import type { ActivityAction } from '@pos/domain/records/activity';
import { patched } from '@pos/domain/records/byId';
import type { Station } from '@pos/domain/records/menu';
import { found, invalidField, Refusal } from '@pos/domain/refusal';
import { findListed, insertListed, listAll, updateListed } from '../../repositories/listed';
import { updateRestaurantRow } from '../../repositories/restaurants';
import { restaurantWrite, type Effect } from '../core/restaurantWrite';

export const setKitchenTimings = restaurantWrite<'setKitchenTimings'>(async ({ tx, restaurant, input }) => {
  const timings = changesTo(restaurant, input);
  await updateRestaurantRow(tx, restaurant.id, timings);
  return {
    result: { ...restaurant, ...timings },
    events: [{ type: 'snapshot.stale' }],
    activity: { action: 'kitchen.timings_set', targetType: 'restaurant', targetId: restaurant.id, detail: timings },
  };
});

const refuseTakenName = (others: readonly Station[], name: string): void => {
  if (isPassName(name)) throw invalidField('name', { code: 'station_is_pass' });
  if (others.some(other => foldForSearch(other.name) === foldForSearch(name))) throw invalidField('name', { code: 'station_exists' });
};

const refuseBadTimes = ({ warnAfterMinutes: slow, lateAfterMinutes: late }: Partial<Station>): void => {
  if (!slow !== !late) throw invalidField(slow ? 'lateAfterMinutes' : 'warnAfterMinutes', { code: 'required' });
  if (slow && late && late <= slow) throw invalidField('lateAfterMinutes', { code: 'late_before_slow' });
};

const stationChange = (record: Station, action: ActivityAction): Effect & { result: Station } => ({
  result: record,
  events: [{ type: 'menu.changed', list: 'stations', record }],
  activity: { action, targetType: 'station', targetId: record.id, detail: { name: record.name } },
});

export const createStation = restaurantWrite<'createStation'>(async ({ tx, restaurant, input, newId }) => {
  const stations = await listAll(tx, 'stations', restaurant.id);
  if (stations.length >= LIMITS.stations) throw new Refusal('too_many_stations', { params: { max: LIMITS.stations } });
  refuseTakenName(stations, input.name);
  refuseBadTimes(input);
  const sort = Math.max(0, ...stations.map(station => station.sort + 1));
  return stationChange(await insertListed(tx, 'stations', { ...input, id: newId(), restaurantId: restaurant.id, sort }), 'station.created');
});

export const updateStation = restaurantWrite<'updateStation'>(async ({ tx, restaurant, input }) => {
  const { id } = input;
  const stations = await listAll(tx, 'stations', restaurant.id);
  const station = found(stations.find(other => other.id === id));
  const changes = changesTo(station, input);
  const edited = patched(station, changes);
  if (edited === station) return { result: station };
  const isRenamed = edited.name !== station.name;
  const others = stations.filter(other => other !== station);
  if (isRenamed) refuseTakenName(others, edited.name);
  refuseBadTimes(edited);
  return stationChange(await updateListed(tx, 'stations', id, changes), isRenamed ? 'station.renamed' : 'station.timed');
});

/** Dishes keep the station's id. A deleted station counts as none, so they show on every screen. */
export const deleteStation = restaurantWrite<'deleteStation'>(async ({ tx, restaurant, input: { id }, now }) => {
  found(await findListed(tx, 'stations', restaurant.id, id));
  return stationChange(await updateListed(tx, 'stations', id, { deletedAt: now }), 'station.deleted');
});

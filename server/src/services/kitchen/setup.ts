import { changesTo } from '@pos/domain/api/edits';
import { foldForSearch } from '@pos/domain/input/search';
import { isPassName } from '@pos/domain/kitchen/stations';
import { LIMITS } from '@pos/domain/limits';
import type { ActivityAction } from '@pos/domain/records/activity';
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

const stationChange = (record: Station, action: ActivityAction): Effect & { result: Station } => ({
  result: record,
  events: [{ type: 'menu.changed', list: 'stations', record }],
  activity: { action, targetType: 'station', targetId: record.id, detail: { name: record.name } },
});

export const createStation = restaurantWrite<'createStation'>(async ({ tx, restaurant, input: { name }, newId }) => {
  const stations = await listAll(tx, 'stations', restaurant.id);
  if (stations.length >= LIMITS.stations) throw new Refusal('too_many_stations', { params: { max: LIMITS.stations } });
  refuseTakenName(stations, name);
  const sort = Math.max(0, ...stations.map(station => station.sort + 1));
  return stationChange(await insertListed(tx, 'stations', { id: newId(), restaurantId: restaurant.id, name, sort }), 'station.created');
});

export const updateStation = restaurantWrite<'updateStation'>(async ({ tx, restaurant, input }) => {
  const { id } = input;
  const stations = await listAll(tx, 'stations', restaurant.id);
  const station = found(stations.find(other => other.id === id));
  const { name } = changesTo(station, input);
  if (station.name === name) return { result: station };
  refuseTakenName(
    stations.filter(other => other !== station),
    name
  );
  return stationChange(await updateListed(tx, 'stations', id, { name }), 'station.renamed');
});

/** Dishes keep the station's id. A deleted station counts as none, so they show on every screen. */
export const deleteStation = restaurantWrite<'deleteStation'>(async ({ tx, restaurant, input: { id }, now }) => {
  found(await findListed(tx, 'stations', restaurant.id, id));
  return stationChange(await updateListed(tx, 'stations', id, { deletedAt: now }), 'station.deleted');
});

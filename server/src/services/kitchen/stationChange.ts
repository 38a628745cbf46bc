import type { ActivityAction } from '@pos/domain/records/activity';
import { foldForSearch } from '@pos/domain/input/search';
import type { Station } from '@pos/domain/records/menu';
import { invalidField } from '@pos/domain/refusal';
import type { Effect } from '../core/restaurantWrite';

export const refuseTakenName = (others: readonly Station[], name: string): void => {
  if (others.some(other => foldForSearch(other.name) === foldForSearch(name))) throw invalidField('name', { code: 'station_exists' });
};

export const stationChange = (record: Station, action: ActivityAction): Effect & { result: Station } => ({
  result: record,
  events: [{ type: 'menu.changed', list: 'stations', record }],
  activity: { action, targetType: 'station', targetId: record.id, detail: { name: record.name } },
});

import { isTimeZone } from '@pos/domain/time/isTimeZone';
import { rawTimeZones } from '@vvo/tzdb';
import { userCall } from '../core/accountCalls';

let zones: { name: string; places: string }[] | undefined;

/** The list comes from the server, because a phone's `Intl` cannot list zones. Checking each is slow, so it is done once. */
export const listTimeZones = userCall<'listTimeZones'>(async () => {
  zones ??= rawTimeZones
    .filter(({ name }) => isTimeZone(name))
    .map(({ name, countryName, mainCities }) => ({ name, places: [countryName, ...mainCities].filter(Boolean).join(', ') }));
  return zones;
});

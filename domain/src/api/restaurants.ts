import { z } from 'zod';
import { clockTime } from '../input/clockTime';
import { idOnly, name, optionalText, recordId } from '../input/fields';
import { reporting } from '../input/problems';
import { LIMITS } from '../limits';
import { isCurrency } from '../money/currencyCodes';
import { OUTLET_TYPES, restaurantRecord } from '../records/restaurant';
import { serverStateRecord } from '../records/serverState';
import { snapshotRecord } from '../records/snapshot';
import { isTimeZone } from '../time/isTimeZone';
import { seenIn } from './edits';
import type { Endpoint } from './endpoint';
import { taxRatePct } from './pricing';

const pricesIncludeTax = z.boolean().optional();

export const receiptInput = z.object({
  address: optionalText(LIMITS.noteLength),
  phone: optionalText(40),
  taxNumber: optionalText(120),
  receiptFooter: optionalText(LIMITS.noteLength),
  tipLines: z.boolean(),
});

export const restaurantInput = z.object({
  name,
  currency: z.string().trim().toUpperCase().refine(isCurrency, reporting('bad_currency')),
  cashRoundingMinor: z.int().min(1).max(LIMITS.cashRoundingMinor).optional(),
  taxRatePct,
  outletType: z.enum(OUTLET_TYPES),
  timeZone: z.string().trim().max(64).refine(isTimeZone, reporting('bad_time_zone')).optional(),
  dayStartsAt: clockTime.optional(),
});

export const restaurantEndpoints = {
  health: {
    summary: 'Whether the server and its database answer, and the state of its backups, disk and clock',
    method: 'GET',
    path: '/health',
    rate: 'pages',
    access: 'public',
    input: z.object({}),
    output: serverStateRecord.extend({ status: z.literal('ok') }),
  },
  serverState: {
    summary: "The state of the server's backups, disk and clock, or null if it has other restaurants too",
    method: 'GET',
    path: '/server-state',
    access: 'owner',
    input: z.object({}),
    output: z.object({ server: serverStateRecord.nullable() }),
  },
  listTimeZones: {
    summary: 'Time zones to choose from, each with its country and main cities. Any other IANA name is taken too',
    method: 'GET',
    path: '/time-zones',
    access: 'user',
    byPin: true,
    input: z.object({}),
    output: z.array(z.object({ name: z.string(), places: z.string() })),
  },
  createRestaurant: {
    summary: 'Create a restaurant, with the caller as its Owner',
    method: 'POST',
    path: '/restaurants',
    access: 'user',
    creates: true,
    input: restaurantInput.extend({ pricesIncludeTax }),
    output: restaurantRecord,
  },
  updateRestaurant: {
    summary: "Change a restaurant's details",
    method: 'PATCH',
    path: '/restaurants/:id',
    access: 'owner',
    record: 'restaurants',
    input: restaurantInput
      .extend({ ...receiptInput.shape, pricesIncludeTax })
      .partial()
      .extend({ id: recordId, seen: seenIn(restaurantRecord) }),
    output: restaurantRecord,
  },
  snapshot: {
    summary: 'Everything current that the caller may see, as of one seq, or only what changed since another',
    method: 'GET',
    path: '/restaurants/:id/snapshot',
    access: 'member',
    record: 'restaurants',
    input: idOnly.extend({ since: z.coerce.number<number>().int().min(0).optional() }),
    output: snapshotRecord,
  },
} as const satisfies Record<string, Endpoint>;

import { z } from 'zod';
import { SEE_TICKETS } from '../access/permissions';
import { clientId, idOnly, name, recordId } from '../input/fields';
import { reporting } from '../input/problems';
import { kitchenScreenRecord } from '../records/kitchenScreen';
import { stationRecord } from '../records/menu';
import { restaurantRecord } from '../records/restaurant';
import { ticketRecord } from '../records/ticket';
import { seenIn } from './edits';
import type { Endpoint } from './endpoint';

const minutes = z.int().min(1).max(240);

/** A station has both times or neither. */
export const stationInput = z.object({ name, warnAfterMinutes: minutes.nullish(), lateAfterMinutes: minutes.nullish() });

export const kitchenTimingsInput = z
  .object({ warnAfterMinutes: minutes, lateAfterMinutes: minutes })
  .refine(timings => timings.lateAfterMinutes > timings.warnAfterMinutes, { path: ['lateAfterMinutes'], ...reporting('late_before_slow') });

const onStation = { path: '/stations/:id', access: ['menu.manage'], record: 'stations', output: stationRecord } as const;

export const kitchenEndpoints = {
  createStation: {
    summary: 'Add a kitchen station',
    method: 'POST',
    path: '/stations',
    access: ['menu.manage'],
    creates: true,
    input: stationInput,
    output: stationRecord,
  },
  updateStation: {
    ...onStation,
    summary: "Rename a station, or give it slow and late times of its own. With null for both, it follows the restaurant's",
    method: 'PATCH',
    input: stationInput.partial().extend({ id: recordId, seen: seenIn(stationRecord) }),
  },
  deleteStation: {
    ...onStation,
    summary: 'Delete a station. Dishes routed to it then show at every station',
    method: 'DELETE',
    input: idOnly,
  },
  setKitchenTimings: {
    summary: 'Set after how many minutes a ticket is slow, and late',
    method: 'PUT',
    path: '/kitchen/timings',
    access: ['menu.manage'],
    input: kitchenTimingsInput.safeExtend({ seen: seenIn(restaurantRecord) }),
    output: restaurantRecord,
  },
  reportKitchenScreen: {
    summary:
      'Say that a device has the kitchen board open, at a station or at the pass. Waiters are then told of dishes that it does not show',
    method: 'PUT',
    path: '/kitchen/screen',
    access: ['kitchen.update'],
    input: z.object({ screenId: clientId, stationId: recordId.nullish() }),
    output: kitchenScreenRecord,
  },
  forgetKitchenScreens: {
    summary: 'Stop expecting the screens of a station, or of the pass, until one is open again',
    method: 'POST',
    path: '/kitchen/screens/forget',
    access: ['menu.manage'],
    input: z.object({ stationId: recordId.nullish() }),
    output: z.object({ forgotten: z.int() }),
  },
  kitchenScreenUse: {
    summary: 'Whether a kitchen screen was open lately, or has been showing the latest tickets as they were sent',
    method: 'GET',
    path: '/kitchen/screen-use',
    access: SEE_TICKETS,
    input: z.object({}),
    output: z.object({ inUse: z.boolean() }),
  },
  listDishTimes: {
    summary: 'How many minutes each dish has lately taken from being sent to being ready. A dish with too few times is left out',
    method: 'GET',
    path: '/kitchen/dish-times',
    access: SEE_TICKETS,
    input: z.object({}),
    output: z.object({ dishes: z.array(z.object({ menuItemId: z.string(), minutes: z.int() })) }),
  },
  claimTicketPrint: {
    summary:
      "Count a device's own print of a ticket, or of one station's part. An automatic print is granted only if that has never been printed",
    method: 'POST',
    path: '/tickets/:id/print',
    access: SEE_TICKETS,
    record: 'tickets',
    input: z.object({ id: recordId, automatic: z.boolean().optional(), stationId: recordId.nullish() }),
    output: z.object({ granted: z.boolean(), repeat: z.boolean(), ticket: ticketRecord }),
  },
} as const satisfies Record<string, Endpoint>;

import { z } from 'zod';
import { LIST_NAMES, LIVE_LISTS, type ListName } from '../live/lists';
import { int, time } from './columns';
import { permissionList } from './people';
import { restaurantRecord } from './restaurant';

const lists = Object.fromEntries(LIST_NAMES.map(name => [name, z.array(LIVE_LISTS[name].record)])) as {
  [L in ListName]: z.ZodArray<(typeof LIVE_LISTS)[L]['record']>;
};

export const snapshotRecord = z.object({
  seq: int,
  /** Devices run their timers on this clock, not their own. */
  serverTime: time,
  /** The origin for join, guest and pickup links. When it is null, a device uses the address that it reaches the server by. */
  publicUrl: z.string().nullable(),
  businessDate: z.iso.date(),
  restaurant: restaurantRecord,
  permissions: permissionList,
  isOwner: z.boolean(),
  /** Set for a sign-in on a shared device. Its `colleagues` then hold the role of each person with a PIN. */
  byPin: z.literal(true).optional(),
  ...lists,
  /** Set when the lists hold only the records that changed after this `seq`. */
  since: int.optional(),
  /** With `since`: by list, the ids that have left it. */
  removed: z.partialRecord(z.enum(LIST_NAMES), z.array(z.string())).optional(),
});

export type Snapshot = z.infer<typeof snapshotRecord>;

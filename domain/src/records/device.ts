import { z } from 'zod';
import { id, int, ORDER_TYPES, time } from './columns';

export const deviceRecord = z.object({
  id,
  restaurantId: id,
  name: z.string(),
  /** How long it stays open with nobody touching it. Null is for ever. */
  lockAfterSeconds: int.nullable(),
  /** It also locks after each send or payment. */
  locksAfterEach: z.boolean(),
  createdAt: time,
  /** To the hour. */
  lastUsedAt: time,
});

/** All that a locked device shows. */
export const lockScreenRecord = z.object({
  device: deviceRecord,
  restaurantName: z.string(),
  /** Those who can open it. */
  staff: z.array(z.object({ membershipId: id, userId: id, displayName: z.string() })),
  /** The orders with food at the pass, and when the last of it became ready. */
  ready: z.array(z.object({ orderId: id, waiterName: z.string(), label: z.string(), type: z.enum(ORDER_TYPES), readyAt: time })),
});

export type Device = z.infer<typeof deviceRecord>;
export type LockScreen = z.infer<typeof lockScreenRecord>;

import { z } from 'zod';
import { id, maybeId, time } from './columns';

/** A device that has had the kitchen board open lately, and is expected to show its station's tickets. */
export const kitchenScreenRecord = z.object({
  /** Chosen by the device. */
  id,
  restaurantId: id,
  /** Null for the pass. */
  stationId: maybeId,
  /** When it came into use. */
  since: time,
  reportedAt: time,
  inUseUntil: time,
});

export type KitchenScreen = z.infer<typeof kitchenScreenRecord>;

import { z } from 'zod';
import { id, int, time } from './columns';

export const OUTLET_TYPES = ['cafe', 'dine_in', 'cloud_kitchen', 'food_truck'] as const;

export const DEFAULT_DAY_START = '04:00';

export const restaurantRecord = z.object({
  id,
  name: z.string(),
  currency: z.string(),
  currencyDecimals: int,
  taxRatePct: z.number(),
  /** The step that cash which closes a bill is rounded to. With 1, nothing is rounded. */
  cashRoundingMinor: int,
  outletType: z.enum(OUTLET_TYPES),
  timeZone: z.string(),
  dayStartsAt: z.string(),
  /** A ticket turns amber, and then red, after these many minutes. */
  warnAfterMinutes: int,
  lateAfterMinutes: int,
  createdAt: time,
});

export type Restaurant = z.infer<typeof restaurantRecord>;

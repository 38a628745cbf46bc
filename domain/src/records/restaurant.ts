import { z } from 'zod';
import { id, int, maybeText, time } from './columns';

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
  /** The default for new menu items, and how a charge with a tax class is taxed. */
  pricesIncludeTax: z.boolean(),
  /** True once it has had a charge. Until then, opening an order does not look for any. */
  usesCharges: z.boolean(),
  /** True once it has opened a drawer or closed a day. Until then, a payment looks for no drawer. */
  usesClosing: z.boolean(),
  /** True while it has a printer. Without one, an order's writes do not look for any. */
  usesPrinters: z.boolean(),
  address: maybeText,
  phone: maybeText,
  taxNumber: maybeText,
  receiptFooter: maybeText,
  /** Bills have blank lines for a tip and a signature. */
  tipLines: z.boolean(),
  /** A table is flagged once its guests have paid, until someone clears it. */
  marksClearing: z.boolean(),
  /** The room shows tabs, and offers to open one. */
  usesTabs: z.boolean(),
  outletType: z.enum(OUTLET_TYPES),
  timeZone: z.string(),
  dayStartsAt: z.string(),
  /** The business day that was under way when the zone or the start of day last changed. It runs between these two times. */
  keptDay: z.object({ date: z.string(), startsAt: time, endsAt: time }).nullish(),
  /** A ticket turns amber, and then red, after these many minutes. */
  warnAfterMinutes: int,
  lateAfterMinutes: int,
  createdAt: time,
  /** When a backup was last restored, the time that the data went back to, and the lowest order number for the rest of that day. */
  restoredAt: time.nullish(),
  restoredTo: time.nullish(),
  restoredOrderNumber: int.nullish(),
  /** The lowest number for an end-of-day report since that restore. */
  restoredCloseNumber: int.nullish(),
});

export type Restaurant = z.infer<typeof restaurantRecord>;

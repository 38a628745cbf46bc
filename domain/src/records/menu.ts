import { z } from 'zod';
import { id, int, maybeId, maybeTime } from './columns';

export const stationRecord = z.object({
  id,
  restaurantId: id,
  name: z.string(),
  sort: int,
  /** After how many minutes its dishes are slow, and late. With none they follow the restaurant's times. */
  warnAfterMinutes: int.nullable(),
  lateAfterMinutes: int.nullable(),
  deletedAt: maybeTime,
});

/** Where a dish is made. An item that sets neither follows its category. */
const routing = { stationId: maybeId, noPrep: z.boolean() };

export const categoryRecord = z.object({
  id,
  restaurantId: id,
  name: z.string(),
  sort: int,
  taxClassId: maybeId,
  /** Null for what goes to the kitchen at once, such as drinks. */
  course: int.nullable(),
  ...routing,
  deletedAt: maybeTime,
});

/** Its id names it in the whole restaurant: it is sold out, and has its recipe, on every item that offers it. */
export const optionChoiceRecord = z.object({ id, name: z.string(), priceMinor: int, soldOut: z.boolean().optional() });

const optionGroupRecord = z.object({
  id,
  name: z.string(),
  /** One or more makes the group required. */
  minChoices: int,
  maxChoices: int,
  choices: z.array(optionChoiceRecord),
  /** It is the same on every item that has a shared group with this id. */
  shared: z.boolean().optional(),
});

/** A price from one time of day to another, on the restaurant's clock. `days` are those on which it starts, with 1 for Monday. */
const timedPriceRecord = z.object({ days: z.array(int), from: z.string(), to: z.string(), priceMinor: int });

export const menuItemRecord = z.object({
  id,
  restaurantId: id,
  categoryId: id,
  name: z.string(),
  /** Its place in its category. Items with the same go by name. */
  sort: int,
  priceMinor: int,
  /** The price is typed when the dish is added, and `priceMinor` only suggests one. */
  openPrice: z.boolean(),
  timedPrices: z.array(timedPriceRecord),
  taxInclusive: z.boolean(),
  /** With none it follows its category, and then the restaurant's rate. */
  taxClassId: maybeId,
  /** With none it follows its category. */
  course: int.nullable(),
  available: z.boolean(),
  ...routing,
  optionGroups: z.array(optionGroupRecord),
  /** How many more can be ordered, or null while nobody is counting. At 0 the dish is sold out. */
  portionsLeft: int.nullable(),
  /** From the sample menu, and neither renamed nor repriced since. */
  sample: z.boolean(),
  deletedAt: maybeTime,
});

export type Station = z.infer<typeof stationRecord>;
export type MenuCategory = z.infer<typeof categoryRecord>;
export type OptionChoice = z.infer<typeof optionChoiceRecord>;
export type TimedPrice = z.infer<typeof timedPriceRecord>;
export type OptionGroup = z.infer<typeof optionGroupRecord>;
export type MenuItem = z.infer<typeof menuItemRecord>;

import { z } from 'zod';
import { id, int, maybeId, maybeText, maybeTime } from './columns';

export const TABLE_SHAPES = ['square', 'round', 'long'] as const;
export const TABLE_SIZES = ['small', 'medium', 'large'] as const;

export const tableRecord = z.object({
  id,
  restaurantId: id,
  label: z.string(),
  seats: int,
  area: maybeText,
  /** The cell of its top left corner on its area's plan (`tables/plan.ts`). No two tables overlap. */
  x: int,
  y: int,
  shape: z.enum(TABLE_SHAPES),
  size: z.enum(TABLE_SIZES),
  status: z.enum(['free', 'occupied', 'billed']),
  currentOrderId: maybeId,
  /** How many unclosed bills the party has besides that order. */
  secondBills: int,
  /** Its guests have paid, and nobody has cleared it or sat down since. It is free all the same. */
  needsClearing: z.boolean(),
  deletedAt: maybeTime,
});

export type Table = z.infer<typeof tableRecord>;

/** Something on an area's plan that is not a table, such as the bar or the door. Tables may stand on it. */
export const planBlockRecord = z.object({
  id,
  restaurantId: id,
  label: z.string(),
  area: maybeText,
  x: int,
  y: int,
  columns: int,
  rows: int,
  deletedAt: maybeTime,
});

export type PlanBlock = z.infer<typeof planBlockRecord>;

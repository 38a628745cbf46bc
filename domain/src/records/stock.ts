import { z } from 'zod';
import { id, int, maybeId, maybeText, maybeTime, time } from './columns';

export const STOCK_UNITS = ['g', 'kg', 'ml', 'l', 'pcs'] as const;
export const MOVEMENT_KINDS = ['purchase', 'consumption', 'wastage', 'adjustment'] as const;

export const stockItemRecord = z.object({
  id,
  restaurantId: id,
  name: z.string(),
  unit: z.enum(STOCK_UNITS),
  qty: z.number(),
  lowThreshold: z.number(),
  /** May hold a fraction of a minor unit. */
  costPerUnitMinor: z.number(),
  /** What it is bought in, such as a crate, and how much of its unit one holds. */
  packName: maybeText,
  packQty: z.number().nullable(),
  archivedAt: maybeTime,
  deletedAt: maybeTime,
});

/** What someone who writes recipes may know of a stock item. */
export const ingredientRecord = stockItemRecord.pick({ id: true, name: true, unit: true, archivedAt: true });

/** In a choice's recipe there is no item, and a quantity below zero takes the ingredient away. */
export const recipeLineRecord = z.object({ id, menuItemId: maybeId, stockItemId: id, qtyPerPortion: z.number() });

/** May hold a fraction of a minor unit. */
export const itemCostRecord = z.object({ menuItemId: id, costMinor: z.number() });

export const stockMovementRecord = z.object({
  id,
  stockItemId: id,
  kind: z.enum(MOVEMENT_KINDS),
  qtyDelta: z.number(),
  qtyAfter: z.number(),
  /** What the moved quantity was worth at that moment. May hold a fraction of a minor unit. */
  costMinor: z.number(),
  reason: maybeText,
  orderId: maybeId,
  orderNumber: int.nullable(),
  /** A reversal has the kind of the movement that it takes back, and the opposite quantity and cost. */
  reversesId: maybeId,
  reversedAt: maybeTime,
  userId: id,
  createdAt: time,
});

export const stockCountRecord = z.object({
  id,
  createdAt: time,
  /** Below zero when stock is missing. It is the sum of the lines'. */
  varianceMinor: int,
  lines: z.array(
    stockItemRecord.pick({ name: true, unit: true }).extend({
      stockItemId: id,
      /** What the books held when the item was counted. */
      expectedQty: z.number(),
      countedQty: z.number(),
      varianceQty: z.number(),
      varianceMinor: int,
    })
  ),
});

export const alertRecord = z.object({ id, restaurantId: id, stockItemId: id, createdAt: time, seenAt: maybeTime });

export type StockItem = z.infer<typeof stockItemRecord>;
export type StockUnit = StockItem['unit'];
export type Ingredient = z.infer<typeof ingredientRecord>;
export type ItemCost = z.infer<typeof itemCostRecord>;
export type RecipeLine = z.infer<typeof recipeLineRecord>;
export type StockMovement = z.infer<typeof stockMovementRecord>;
export type Alert = z.infer<typeof alertRecord>;
export type StockCount = z.infer<typeof stockCountRecord>;

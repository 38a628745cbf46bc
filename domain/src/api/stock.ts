import { z } from 'zod';
import { SEE_STOCK } from '../access/permissions';
import { amountMinor, clientId, decimal, idOnly, name, note, reason, recordId } from '../input/fields';
import { reporting } from '../input/problems';
import { LIMITS } from '../limits';
import { id, int, time } from '../records/columns';
import {
  alertRecord,
  ingredientRecord,
  itemCostRecord,
  recipeLineRecord,
  STOCK_UNITS,
  stockCountRecord,
  stockItemRecord,
  stockMovementRecord,
} from '../records/stock';
import { seenIn } from './edits';
import type { Endpoint } from './endpoint';

const level = decimal(3).min(-LIMITS.stockQty).max(LIMITS.stockQty);
const movedQty = decimal(3).positive().max(LIMITS.stockQty);

export const stockItemInput = z.object({
  name,
  unit: z.enum(STOCK_UNITS),
  qty: level,
  lowThreshold: decimal(3).min(0).max(LIMITS.stockQty),
  costPerUnitMinor: z.number().min(0).max(LIMITS.priceMinor),
  packName: name.nullable().optional(),
  packQty: movedQty.nullable().optional(),
});

export const countedQty = decimal(3).min(0).max(LIMITS.stockQty);

export const purchaseInput = z.object({ qty: movedQty, totalCostMinor: amountMinor });

export const wastageInput = z.object({ qty: movedQty, reason });

export const reversalInput = z.object({ reason });

export const recipeLineInput = z.object({ stockItemId: recordId, qtyPerPortion: movedQty });

/** A list that names no stock item twice. */
const linesOf = <S extends z.ZodType<{ stockItemId: string }>>(line: S, max: number): z.ZodArray<S> =>
  z
    .array(line)
    .max(max)
    .refine(lines => new Set(lines.map(({ stockItemId }) => stockItemId)).size === lines.length, reporting('repeated'));

const recipeOf = (line: typeof recipeLineInput): z.ZodArray<typeof recipeLineInput> => linesOf(line, LIMITS.recipeLines);

export const recipeInput = recipeOf(recipeLineInput);

const addedOrTakenQty = level
  .refine(qty => qty !== 0, reporting('not_positive', { min: 0 }))
  .describe('Below zero it takes the ingredient away from the dish, at most down to none');

const oneIngredient = { id: recordId, stockItemId: recordId, seen: seenIn(z.object({ qtyPerPortion: z.number().nullable() })) };

const recipeOutput = z.object({ lines: z.array(recipeLineRecord) });

const onStockItem = { record: 'stock_items', output: stockItemRecord } as const;
const onRecipe = { path: '/menu-items/:id/recipe', access: ['menu.manage'], record: 'menu_items', output: recipeOutput } as const;
const onChoiceRecipe = { path: '/option-choices/:id/recipe', access: ['menu.manage'], output: recipeOutput } as const;

export const stockEndpoints = {
  createStockItem: {
    summary: 'Add a stock item. Its opening quantity is written as an adjustment',
    method: 'POST',
    path: '/stock-items',
    access: ['stock.manage'],
    creates: true,
    input: stockItemInput,
    output: stockItemRecord,
  },
  updateStockItem: {
    ...onStockItem,
    summary: 'Edit, archive or restore a stock item. A new quantity is written as an adjustment',
    method: 'PATCH',
    path: '/stock-items/:id',
    access: ['stock.manage'],
    input: stockItemInput.partial().extend({ id: recordId, archived: z.boolean().optional(), seen: seenIn(stockItemRecord) }),
  },
  deleteStockItem: {
    ...onStockItem,
    summary: 'Delete a stock item that has no movements',
    method: 'DELETE',
    path: '/stock-items/:id',
    access: ['stock.manage'],
    input: idOnly,
  },
  recordPurchase: {
    ...onStockItem,
    summary: 'Add bought stock, and move the unit cost to the weighted average',
    method: 'POST',
    path: '/stock-items/:id/purchases',
    access: ['stock.manage'],
    creates: true,
    input: purchaseInput.extend(idOnly.shape),
  },
  recordDelivery: {
    summary: 'Record a purchase of many items, all or none',
    method: 'POST',
    path: '/stock-deliveries',
    access: ['stock.manage'],
    creates: true,
    input: z.object({
      id: clientId,
      note: note.optional(),
      lines: linesOf(purchaseInput.extend({ stockItemId: recordId }), LIMITS.deliveryLines).min(1),
    }),
    output: z.object({ id, createdAt: time, items: int, totalCostMinor: int }),
  },
  recordCount: {
    summary: 'Set items to what was counted, with an adjustment for each difference, and give the variance',
    method: 'POST',
    path: '/stock-counts',
    access: ['stock.manage'],
    creates: true,
    input: z.object({
      id: clientId,
      lines: linesOf(
        z.object({
          stockItemId: recordId,
          countedQty,
          countedAt: z.iso.datetime({ offset: true }).optional().describe('What was sold, wasted or bought after this is allowed for'),
        }),
        LIMITS.stockItems
      ).min(1),
    }),
    output: stockCountRecord,
  },
  listStockUse: {
    summary: 'How much of each stock item was sold or wasted on an average day of the last two weeks',
    method: 'GET',
    path: '/stock-use',
    access: SEE_STOCK,
    input: z.object({}),
    output: z.array(z.object({ stockItemId: id, qtyPerDay: z.number() })),
  },
  recordWastage: {
    ...onStockItem,
    summary: 'Write off stock, with a reason',
    method: 'POST',
    path: '/stock-items/:id/wastage',
    access: ['stock.waste'],
    creates: true,
    input: wastageInput.extend(idOnly.shape),
  },
  reverseMovement: {
    summary: 'Take back a wastage or a purchase, and put right the costs of the days that it touched. A purchase needs stock.manage',
    method: 'POST',
    path: '/stock-movements/:id/reversal',
    access: ['stock.manage', 'stock.waste'],
    record: 'stock_movements',
    creates: true,
    input: reversalInput.extend(idOnly.shape),
    output: stockItemRecord,
  },
  listMovements: {
    ...onStockItem,
    summary: "A stock item's movements, newest first",
    method: 'GET',
    path: '/stock-items/:id/movements',
    access: SEE_STOCK,
    input: idOnly.extend({
      cursor: z
        .string()
        .regex(/^\d{1,15}$/)
        .optional(),
    }),
    output: z.object({ movements: z.array(stockMovementRecord), nextCursor: z.string().nullable() }),
  },
  listIngredients: {
    summary: 'The names and units of stock items, for recipes',
    method: 'GET',
    path: '/ingredients',
    access: ['menu.manage'],
    input: z.object({}),
    output: z.array(ingredientRecord),
  },
  getRecipe: { ...onRecipe, summary: 'What one portion of a menu item takes from stock', method: 'GET', input: idOnly },
  setRecipe: { ...onRecipe, summary: "Replace a menu item's recipe", method: 'PUT', input: idOnly.extend({ lines: recipeInput }) },
  editRecipe: {
    ...onRecipe,
    summary: 'Add one ingredient to a recipe or change its quantity, leaving the others as they are. A quantity of null takes it out',
    method: 'PATCH',
    input: z.object({ ...oneIngredient, qtyPerPortion: movedQty.nullable() }),
  },
  getChoiceRecipe: { ...onChoiceRecipe, summary: 'What a choice adds to one portion, or takes away', method: 'GET', input: idOnly },
  setChoiceRecipe: {
    ...onChoiceRecipe,
    summary: "Replace a choice's recipe, on every item that offers it",
    method: 'PUT',
    input: idOnly.extend({ lines: recipeOf(recipeLineInput.extend({ qtyPerPortion: addedOrTakenQty })) }),
  },
  editChoiceRecipe: {
    ...onChoiceRecipe,
    summary: "Change one ingredient of a choice's recipe. A quantity of null takes it out",
    method: 'PATCH',
    input: z.object({ ...oneIngredient, qtyPerPortion: addedOrTakenQty.nullable() }),
  },
  listItemCosts: {
    summary: 'What one portion of each menu item with a recipe costs at present, without options',
    method: 'GET',
    path: '/menu-costs',
    access: SEE_STOCK,
    input: z.object({}),
    output: z.array(itemCostRecord),
  },
  markAlertSeen: {
    summary: 'Mark a low-stock alert seen',
    method: 'POST',
    path: '/alerts/:id/seen',
    access: SEE_STOCK,
    record: 'alerts',
    input: idOnly,
    output: alertRecord,
  },
} as const satisfies Record<string, Endpoint>;

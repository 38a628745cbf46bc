import { z } from 'zod';
import { clockTime } from '../input/clockTime';
import { course, idOnly, listById, name, priceMinor, recordId } from '../input/fields';
import { reporting } from '../input/problems';
import { LIMITS } from '../limits';
import { LANGUAGES } from '../locales/languages';
import { categoryRecord, menuItemRecord, optionChoiceRecord } from '../records/menu';
import { seenIn } from './edits';
import type { Endpoint } from './endpoint';
import { recipeInput } from './stock';

const routing = { stationId: recordId.nullish(), noPrep: z.boolean().optional() };

const sort = z.int().min(-1_000_000).max(1_000_000);

export const categoryInput = z.object({
  name,
  sort: sort.optional(),
  taxClassId: recordId.nullish(),
  course: course.nullish(),
  ...routing,
});

/** A group or a choice without an id is given one. Keep the ids when editing, so that waiting orders still find their choices. */
export const choiceInput = z.object({ id: recordId.optional(), name, priceMinor: priceMinor.default(0) });

export const optionGroupInput = z
  .object({
    id: recordId.optional(),
    name,
    minChoices: z.int().min(0).max(LIMITS.choicesPerGroup),
    maxChoices: z.int().min(1).max(LIMITS.choicesPerGroup),
    choices: z.array(choiceInput).min(1).max(LIMITS.choicesPerGroup),
    shared: z
      .boolean()
      .optional()
      .describe('It stays the same on every item that has this group. To use it on another item, send it as it is'),
  })
  .refine(group => group.minChoices <= Math.min(group.maxChoices, group.choices.length), {
    path: ['minChoices'],
    ...reporting('more_than_offered'),
  });

const hasDistinctIds = (groups: z.output<typeof optionGroupInput>[]): boolean => {
  const ids = groups.flatMap(group => [group, ...group.choices]).flatMap(({ id }) => id ?? []);
  return new Set(ids).size === ids.length;
};

export const timedPriceInput = z.object({
  days: z.array(z.int().min(1).max(7)).min(1).max(7).describe('The days on which it starts, from 1 for Monday to 7 for Sunday'),
  from: clockTime,
  to: clockTime.describe('If this is not after `from`, it is on the next day'),
  priceMinor,
});

export const menuItemInput = z.object({
  categoryId: recordId,
  name,
  sort: sort.optional(),
  priceMinor,
  openPrice: z.boolean().optional(),
  timedPrices: z.array(timedPriceInput).max(LIMITS.timedPrices).optional(),
  taxInclusive: z.boolean().optional(),
  taxClassId: recordId.nullish(),
  course: course.nullish(),
  available: z.boolean().optional(),
  ...routing,
  optionGroups: z.array(optionGroupInput).max(LIMITS.optionGroups).refine(hasDistinctIds, reporting('repeated')).optional(),
});

export const portionsLeftInput = z.int().min(0).max(9999);

const categories = { access: ['menu.manage'], output: categoryRecord } as const;
const items = { access: ['menu.manage'], output: menuItemRecord } as const;
const manyItems = { access: ['menu.manage'], output: z.object({ items: z.array(menuItemRecord) }) } as const;
const onCategory = { ...categories, path: '/menu-categories/:id', record: 'menu_categories' } as const;
const onItem = { ...items, path: '/menu-items/:id', record: 'menu_items' } as const;

export const menuEndpoints = {
  createCategory: {
    ...categories,
    summary: 'Add a menu category',
    method: 'POST',
    path: '/menu-categories',
    creates: true,
    input: categoryInput,
  },
  updateCategory: {
    ...onCategory,
    summary: 'Rename a category, or say where its dishes are made',
    method: 'PATCH',
    input: categoryInput.partial().extend({ id: recordId, seen: seenIn(categoryRecord) }),
  },
  moveCategory: {
    ...onCategory,
    summary: 'Move a category to a place in the menu, counted from 0',
    method: 'POST',
    path: '/menu-categories/:id/move',
    input: idOnly.extend({ position: z.int().min(0) }),
  },
  deleteCategory: { ...onCategory, summary: 'Delete an empty category', method: 'DELETE', input: idOnly },
  createMenuItem: {
    ...items,
    summary: 'Add a menu item',
    method: 'POST',
    path: '/menu-items',
    creates: true,
    input: menuItemInput.extend({ recipe: recipeInput.optional() }),
  },
  updateMenuItem: {
    ...onItem,
    summary:
      'Change a menu item. Lines already on a bill keep what they were added with. With kitchen.update, only `available` and `portionsLeft` may be given',
    access: ['menu.manage', 'kitchen.update'],
    method: 'PATCH',
    input: menuItemInput.partial().extend({ id: recordId, portionsLeft: portionsLeftInput.nullish(), seen: seenIn(menuItemRecord) }),
  },
  updateMenuItems: {
    ...manyItems,
    summary: 'Change many menu items, all or none',
    method: 'PATCH',
    path: '/menu-items',
    input: z.object({
      items: listById(
        menuItemInput
          .omit({ optionGroups: true })
          .partial()
          .extend({ id: recordId, seen: seenIn(menuItemRecord) }),
        LIMITS.itemsPerEdit
      ),
    }),
  },
  duplicateMenuItem: {
    ...onItem,
    summary: 'Copy a menu item with its recipes. Shared option groups stay shared, and its own are copied',
    method: 'POST',
    path: '/menu-items/:id/duplicate',
    creates: true,
    input: idOnly.extend({ name }),
  },
  moveMenuItem: {
    ...onItem,
    summary: 'Move a menu item in front of another of its category, or with none to the end',
    method: 'POST',
    path: '/menu-items/:id/move',
    input: idOnly.extend({
      beforeId: recordId.nullish(),
      language: z.enum(Object.keys(LANGUAGES)).optional().describe('The alphabet of items that still go by name'),
    }),
  },
  shareOptionGroup: {
    ...manyItems,
    summary: "Share one of an item's option groups with other items",
    method: 'POST',
    path: '/menu-items/:id/share-group',
    record: 'menu_items',
    input: idOnly.extend({ groupId: recordId, itemIds: z.array(recordId).max(LIMITS.itemsPerEdit) }),
  },
  updateOptionChoice: {
    summary: 'Mark a choice sold out, or back, on every item that offers it',
    method: 'PATCH',
    path: '/option-choices/:id',
    access: ['menu.manage', 'kitchen.update'],
    input: idOnly.extend({ soldOut: z.boolean() }),
    output: optionChoiceRecord,
  },
  deleteMenuItem: { ...onItem, summary: 'Hide a menu item, keeping its history', method: 'DELETE', input: idOnly },
} as const satisfies Record<string, Endpoint>;

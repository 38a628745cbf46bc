import { z } from 'zod';
import { course, idOnly, name, priceMinor, recordId } from '../input/fields';
import { reporting } from '../input/problems';
import { LIMITS } from '../limits';
import { categoryRecord, menuItemRecord } from '../records/menu';
import { seenIn } from './edits';
import type { Endpoint } from './endpoint';

const routing = { stationId: recordId.nullish(), noPrep: z.boolean().optional() };

export const categoryInput = z.object({
  name,
  sort: z.int().min(-1_000_000).max(1_000_000).optional(),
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
  })
  .refine(group => group.minChoices <= Math.min(group.maxChoices, group.choices.length), {
    path: ['minChoices'],
    ...reporting('more_than_offered'),
  });

const hasDistinctIds = (groups: z.output<typeof optionGroupInput>[]): boolean => {
  const ids = groups.flatMap(group => [group, ...group.choices]).flatMap(({ id }) => id ?? []);
  return new Set(ids).size === ids.length;
};

export const menuItemInput = z.object({
  categoryId: recordId,
  name,
  priceMinor,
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
  createMenuItem: { ...items, summary: 'Add a menu item', method: 'POST', path: '/menu-items', creates: true, input: menuItemInput },
  updateMenuItem: {
    ...onItem,
    summary:
      'Change a menu item. Lines already on a bill keep what they were added with. With kitchen.update, only `available` and `portionsLeft` may be given',
    access: ['menu.manage', 'kitchen.update'],
    method: 'PATCH',
    input: menuItemInput.partial().extend({ id: recordId, portionsLeft: portionsLeftInput.nullish(), seen: seenIn(menuItemRecord) }),
  },
  deleteMenuItem: { ...onItem, summary: 'Hide a menu item, keeping its history', method: 'DELETE', input: idOnly },
} as const satisfies Record<string, Endpoint>;

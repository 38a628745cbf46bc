import { z } from 'zod';
import { text } from '../input/fields';
import { reporting } from '../input/problems';
import { LIMITS } from '../limits';
import { int } from '../records/columns';
import type { Endpoint } from './endpoint';
import { fileOutput } from './file';
import { DOCUMENT_LANGUAGES } from './reports';

export const TABLE_TYPES = { csv: 'text/csv', xlsx: 'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet' } as const;

export type TableFormat = keyof typeof TABLE_TYPES;

/** What a column of a menu can hold. */
export const MENU_FIELDS = [
  ...(['name', 'price', 'category', 'size', 'sizePrice', 'options', 'available', 'openPrice'] as const),
  ...(['course', 'station', 'taxClass', 'taxInclusive', 'archived', 'id'] as const),
  ...(['handle', 'optionName1', 'optionValue1', 'optionName2', 'optionValue2', 'optionName3', 'optionValue3'] as const),
] as const;

export const STOCK_FIELDS = ['name', 'unit', 'qty', 'lowThreshold', 'cost', 'packName', 'packQty', 'id'] as const;

export type MenuField = (typeof MENU_FIELDS)[number];
export type StockField = (typeof STOCK_FIELDS)[number];
export type TableField = MenuField | StockField;

/** `row` counts from 1, as a spreadsheet does. It is null for what concerns the whole file. */
const rowMessage = z.object({ row: int.nullable(), message: z.string() });

export const importReport = z.object({
  created: int,
  updated: int,
  unchanged: int,
  problems: z.array(rowMessage),
  /** What was left out on purpose. */
  notes: z.array(rowMessage),
  changes: z.array(z.object({ row: int, name: z.string(), isNew: z.boolean(), detail: z.string() })),
  columns: z.array(z.object({ header: z.string(), sample: z.string(), field: z.enum([...MENU_FIELDS, ...STOCK_FIELDS]).nullable() })),
  sheets: z.array(z.string()),
  sheet: z.string(),
});

export type ImportReport = z.infer<typeof importReport>;
export type RowMessage = z.infer<typeof rowMessage>;

const lang = z.enum(DOCUMENT_LANGUAGES).default('en');

const importInput = z.object({
  content: z.custom<Uint8Array | string>(value => typeof value === 'string' || value instanceof Uint8Array, reporting('required')),
  mediaType: z.string().refine(type => Object.values<string>(TABLE_TYPES).includes(type), reporting('not_a_table')),
  dryRun: z.stringbool().optional().describe('Only say what would change. It needs no value'),
  columns: text(LIMITS.tableColumns * 15)
    .optional()
    .describe('The field of each column, in place of what its header says: `name,,price` leaves out the second'),
  sheet: z.string().max(100).optional().describe('By default, the first sheet whose headers are known'),
  lang,
});

const importing = { method: 'POST', upload: true, input: importInput, output: importReport } as const;
const exporting = { method: 'GET', input: z.object({ format: z.enum(['csv', 'xlsx']).default('csv'), lang }), output: fileOutput } as const;
const onSample = { path: '/menu/sample', access: ['menu.manage'], output: z.object({ items: int }) } as const;

export const importEndpoints = {
  importMenu: {
    ...importing,
    summary: 'Add and update menu items from a CSV file or a workbook, all or none. With a problem it is a 422 with the same fields',
    path: '/menu/import',
    access: ['menu.manage'],
  },
  exportMenu: { ...exporting, summary: 'The menu as a file that can be imported again', path: '/menu/export', access: ['menu.manage'] },
  importStock: {
    ...importing,
    summary: 'Add and update stock items, as a menu is imported',
    path: '/stock/import',
    access: ['stock.manage'],
  },
  exportStock: {
    ...exporting,
    summary: 'Stock items as a file that can be imported again',
    path: '/stock/export',
    access: ['stock.manage'],
  },
  addSampleMenu: { ...onSample, summary: 'Fill an empty menu with samples', method: 'POST', creates: true, input: z.object({ lang }) },
  removeSampleMenu: {
    ...onSample,
    summary: 'Delete the samples that were neither renamed nor repriced, and the categories that this empties',
    method: 'DELETE',
    input: z.object({}),
  },
} as const satisfies Record<string, Endpoint>;

import { z } from 'zod';
import { idOnly, optionalText, recordId, text } from '../input/fields';
import { LIMITS } from '../limits';
import { restaurantRecord } from '../records/restaurant';
import { planBlockRecord, TABLE_SHAPES, TABLE_SIZES, tableRecord } from '../records/table';
import { PLAN_COLUMNS, PLAN_ROWS } from '../tables/plan';
import { seenIn } from './edits';
import type { Endpoint } from './endpoint';

const label = text(LIMITS.tableLabelLength, 1);
const managing = { access: ['tables.manage'], output: tableRecord } as const;
const onTable = { ...managing, path: '/tables/:id', record: 'dining_tables' } as const;

const furniture = z.object({
  seats: z.int().min(1).max(99),
  area: optionalText(LIMITS.areaLength).optional(),
  shape: z.enum(TABLE_SHAPES).optional(),
  size: z.enum(TABLE_SIZES).optional(),
});

const tableInput = furniture.extend({
  label,
  x: z
    .int()
    .min(0)
    .max(PLAN_COLUMNS - 1)
    .optional(),
  y: z
    .int()
    .min(0)
    .max(PLAN_ROWS - 1)
    .optional(),
});

export const tableRunInput = furniture.extend({ firstLabel: label, lastLabel: label });

const blockSide = z.int().min(1).max(LIMITS.blockSide);

export const blockInput = tableInput
  .pick({ area: true, x: true, y: true })
  .extend({ label: text(LIMITS.areaLength, 1), columns: blockSide, rows: blockSide });

const onBlock = { ...managing, path: '/plan-blocks/:id', record: 'plan_blocks', output: planBlockRecord } as const;

export const tableEndpoints = {
  createTable: {
    ...managing,
    summary: 'Add a table. It stands on the free spot of its area that is nearest to x and y, or on the next one',
    method: 'POST',
    path: '/tables',
    creates: true,
    input: tableInput,
  },
  createTableRun: {
    ...managing,
    summary: 'Add a run of tables, such as T1 to T20: all of them or none',
    method: 'POST',
    path: '/table-runs',
    creates: true,
    input: tableRunInput,
    output: z.array(tableRecord),
  },
  updateTable: {
    ...onTable,
    summary: 'Rename, reshape or place a table. Its open bills and their tickets take a new label',
    method: 'PATCH',
    input: tableInput.partial().extend({ id: recordId, seen: seenIn(tableRecord) }),
  },
  deleteTable: { ...onTable, summary: 'Delete a table that has no open bill', method: 'DELETE', input: idOnly },
  clearTable: {
    ...onTable,
    summary: 'Say that a table which needed clearing is cleared',
    method: 'POST',
    path: '/tables/:id/clear',
    access: ['orders.create', 'bill.settle', 'tables.manage'],
    input: idOnly,
  },
  updateRoom: {
    ...managing,
    summary: 'Choose whether paid tables are flagged for clearing, and whether the room shows tabs',
    method: 'PATCH',
    path: '/room',
    input: restaurantRecord.pick({ marksClearing: true, usesTabs: true }).partial(),
    output: restaurantRecord,
  },
  createBlock: {
    ...managing,
    summary: "Add a labelled block, such as the bar, to an area's plan. Without x and y it goes below the tables",
    method: 'POST',
    path: '/plan-blocks',
    creates: true,
    input: blockInput,
    output: planBlockRecord,
  },
  updateBlock: {
    ...onBlock,
    summary: 'Rename, resize or place a block',
    method: 'PATCH',
    input: blockInput.partial().extend({ id: recordId, seen: seenIn(planBlockRecord) }),
  },
  deleteBlock: { ...onBlock, summary: 'Take a block off its plan', method: 'DELETE', input: idOnly },
} as const satisfies Record<string, Endpoint>;

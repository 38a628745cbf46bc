import { z } from 'zod';
import { SEE_CLOSING } from '../access/permissions';
import { countedTotalMinor } from '../closing/notesAndCoins';
import { amountMinor, clientId, date, note, optionalText, reason, recordId } from '../input/fields';
import { reporting } from '../input/problems';
import { LIMITS } from '../limits';
import { dayCloseRecord, dayReportRecord, drawerRecord, myDayRecord } from '../records/closing';
import type { Endpoint } from './endpoint';
import { fileOutput } from './file';
import { lang } from './reports';

const drawers = { method: 'POST', access: ['drawer.manage'], output: drawerRecord } as const;
const onDrawer = { ...drawers, record: 'drawer_shifts' } as const;

export const drawerName = optionalText(LIMITS.nameLength);
export const countQty = z.int().min(0).max(LIMITS.countQty);

export const closingEndpoints = {
  openDrawer: {
    ...drawers,
    summary: 'Open a drawer with a float',
    path: '/drawer-shifts',
    creates: true,
    input: z.object({ id: clientId, floatMinor: amountMinor, name: drawerName.optional() }),
  },
  moveCash: {
    ...onDrawer,
    summary: 'Pay cash into an open drawer, or with an amount below zero out of it',
    path: '/drawer-shifts/:id/movements',
    input: z.object({
      id: recordId,
      newId: clientId,
      amountMinor: z
        .int()
        .min(-LIMITS.paymentMinor)
        .max(LIMITS.paymentMinor)
        .refine(minor => minor !== 0, reporting('zero')),
      reason,
    }),
  },
  closeDrawer: {
    ...onDrawer,
    summary: 'Count a drawer, which closes it. Only those with `reports.view` are told what was expected',
    path: '/drawer-shifts/:id/close',
    input: z
      .object({
        id: recordId,
        countedMinor: amountMinor,
        counts: z
          .array(z.object({ valueMinor: amountMinor.min(1), qty: countQty }))
          .max(LIMITS.countRows)
          .optional(),
        note: note.nullish(),
      })
      .refine(({ counts, countedMinor }) => !counts || countedTotalMinor(counts) === countedMinor, {
        path: ['counts'],
        ...reporting('count_differs'),
      }),
  },
  listDrawers: {
    summary: 'The drawers that are open, and those that were opened or counted today',
    method: 'GET',
    path: '/drawer-shifts',
    access: SEE_CLOSING,
    input: z.object({}),
    output: z.object({ drawers: z.array(drawerRecord) }),
  },
  myDay: {
    summary: "The caller's own sales, cash and tips today",
    method: 'GET',
    path: '/my-day',
    access: ['orders.create', 'bill.settle'],
    input: z.object({}),
    output: myDayRecord,
  },
  closeDay: {
    summary: 'Close a business day, today by default, and store its report. A day that is closed already stays as it is',
    method: 'POST',
    path: '/day-closes',
    access: ['drawer.manage'],
    input: z.object({
      businessDate: date.optional(),
      /** Close it even with open bills, money owed to guests or open drawers. The report says so. */
      leaveUnfinished: z.boolean().optional(),
    }),
    output: dayCloseRecord,
  },
  listDayCloses: {
    summary: 'The latest 31 closed days, up to a date if one is given',
    method: 'GET',
    path: '/day-closes',
    access: SEE_CLOSING,
    input: z.object({ to: date.optional() }),
    output: z.object({ closes: z.array(dayCloseRecord) }),
  },
  dayReport: {
    summary: "A day's end-of-day report with its adjustments, or before the close its figures so far: today by default",
    method: 'GET',
    path: '/day-report',
    access: ['reports.view'],
    input: z.object({ businessDate: date.optional(), format: z.enum(['json', 'pdf']).default('json'), lang }),
    output: z.union([dayReportRecord, fileOutput]),
  },
} as const satisfies Record<string, Endpoint>;

import { z } from 'zod';
import { PRINT_BILLS, SEE_TICKETS } from '../access/permissions';
import { date, idOnly, name, note, recordId } from '../input/fields';
import { LIMITS } from '../limits';
import { printerHost, printerPort } from '../printing/addresses';
import { time } from '../records/columns';
import { printAgentRecord, printerRecord } from '../records/printer';
import { seenIn } from './edits';
import type { Endpoint } from './endpoint';

export const PAIRING_CODE_MINUTES = 15;

export const printerFields = printerRecord
  .pick({ kitchen: true, receipts: true, everyReceipt: true, columns: true, codePage: true, lang: true })
  .extend({
    name,
    host: printerHost,
    port: printerPort,
    stationIds: z.array(recordId).min(1).max(LIMITS.stations).nullable().describe('Null, as by default, for every station'),
    backupId: recordId.nullable(),
    origin: z.url({ protocol: /^https?$/ }).max(200),
  });

const SET_UP = ['menu.manage'] as const;
const onPrinter = { access: SET_UP, record: 'printers', input: idOnly } as const;
const queued = z.object({ queued: z.int().describe('How many jobs it made') });

export const printingEndpoints = {
  createPrinter: {
    summary: 'Add a network ESC/POS printer. By default it prints the tickets of every station, and no receipts',
    method: 'POST',
    path: '/printers',
    access: SET_UP,
    creates: true,
    input: printerFields.partial().extend(printerFields.pick({ name: true, host: true, port: true }).shape),
    output: printerRecord,
  },
  updatePrinter: {
    ...onPrinter,
    summary: 'Change a printer',
    method: 'PATCH',
    path: '/printers/:id',
    input: printerFields.partial().extend({ id: recordId, seen: seenIn(printerRecord) }),
    output: printerRecord,
  },
  deletePrinter: {
    ...onPrinter,
    summary: 'Delete a printer. What waits for it goes to its backup, or with none is dropped',
    method: 'DELETE',
    path: '/printers/:id',
    output: printerRecord,
  },
  printTestPage: { ...onPrinter, summary: 'Print a test page', method: 'POST', path: '/printers/:id/test', output: queued },
  popDrawer: {
    ...onPrinter,
    summary: "Open a receipt printer's cash drawer with no sale. This is logged",
    method: 'POST',
    path: '/printers/:id/drawer',
    access: ['bill.settle'],
    input: z.object({ id: recordId, reason: note.optional() }),
    output: queued,
  },
  printOrder: {
    summary: "Print an order's bill, its receipt or the receipt of one of its refunds, on the receipt printer",
    method: 'POST',
    path: '/orders/:id/paper',
    access: PRINT_BILLS,
    record: 'orders',
    input: z.object({ id: recordId, refundId: recordId.optional() }),
    output: queued,
  },
  reprintTicket: {
    summary: "Print a ticket again on the kitchen's printers, or only one station's part of it",
    method: 'POST',
    path: '/tickets/:id/paper',
    access: SEE_TICKETS,
    record: 'tickets',
    input: z.object({ id: recordId, stationId: recordId.nullish() }),
    output: queued,
  },
  printDayReport: {
    summary: "Print a day's end-of-day report, or before the close its figures so far, on the receipt printer: today by default",
    method: 'POST',
    path: '/day-report/paper',
    access: ['reports.view'],
    input: z.object({ businessDate: date.optional() }),
    output: queued,
  },
  answerPrintJobs: {
    summary: 'Print jobs that have waited too long to print by themselves, or discard them',
    method: 'POST',
    path: '/print-jobs/answer',
    access: SEE_TICKETS,
    input: z.object({ jobIds: z.array(recordId).max(LIMITS.printJobs), print: z.boolean() }),
    output: z.object({ answered: z.int() }),
  },
  printingSetup: {
    summary: 'The paired print agents, and the printers that the server may reach by itself',
    method: 'GET',
    path: '/printing',
    access: SET_UP,
    input: z.object({}),
    output: z.object({ agents: z.array(printAgentRecord), serverPrints: z.boolean(), serverPrinterIds: z.array(z.string()) }),
  },
  createPairingCode: {
    summary: 'Make the one-time code that pairs a print agent. It replaces any unused one',
    method: 'POST',
    path: '/print-agents',
    access: SET_UP,
    byPin: false,
    creates: true,
    input: z.object({}),
    output: z.object({ id: z.string(), code: z.string(), expiresAt: time }),
  },
  deletePrintAgent: {
    summary: 'Unpair a print agent',
    method: 'DELETE',
    path: '/print-agents/:id',
    access: SET_UP,
    record: 'print_agents',
    input: idOnly,
    output: z.object({}),
  },
} as const satisfies Record<string, Endpoint>;

import type { ById } from '../records/byId';
import type { Printer, PrinterState, PrintJob } from '../records/printer';
import { MINUTE_MS } from '../time/durations';

/** By then the dishes have been called out, and a late ticket would have them cooked twice. */
export const ASKS_AFTER_MS = 10 * MINUTE_MS;

/** A drawer that springs open later may have nobody beside it. */
export const DRAWER_WAITS_MS = 15_000;

/** A restaurant's printers, and what waits for them. A device's view is one. */
export interface Printing {
  printers: ById<Printer>;
  printJobs: ById<PrintJob>;
}

const WORKING: readonly PrinterState[] = ['ready', 'silent', 'unknown'];

export const isWorking = (printer: Pick<Printer, 'state'> | undefined): boolean => printer !== undefined && WORKING.includes(printer.state);

export const inOrder = <R extends { position: number }>(records: ById<R>): R[] =>
  Object.values(records).sort((a, b) => a.position - b.position);

/** The printer that takes a job now: its own, or while that is in trouble a backup that works. A drawer is plugged into one printer. */
export const printerTaking = (job: Pick<PrintJob, 'printerId' | 'kind'>, printers: ById<Printer>): Printer | undefined => {
  const own = printers[job.printerId];
  const backup = own?.backupId && job.kind !== 'drawer' ? printers[own.backupId] : undefined;
  return !isWorking(own) && isWorking(backup) ? backup : own;
};

export const asksFirst = ({ asksAt }: Pick<PrintJob, 'asksAt'>, nowMs: number): boolean => Date.parse(asksAt) <= nowMs;

/** The printer for bills, receipts and the drawer: the first that was set up for them. */
export const receiptPrinterOf = (printers: ById<Printer>): Printer | undefined => inOrder(printers).find(printer => printer.receipts);

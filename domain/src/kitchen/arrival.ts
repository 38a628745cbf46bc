import { unvoidedLines } from '../orders/lines';
import { asksFirst, isWorking, printerTaking, type Printing } from '../printing/queue';
import type { OrderLine } from '../records/order';
import type { Printer, PrintJob } from '../records/printer';
import type { Ticket, TicketLine } from '../records/ticket';
import { isPassInUse, stationsShowing, type KitchenScreens } from './screens';
import { linesAt, stationOf, type Viewpoint } from './stations';

/** How long a ticket may take to reach a kitchen screen before its waiter is told. */
export const SHOWN_WITHIN_MS = 10_000;

/** A restaurant uses a kitchen screen if one of this many latest tickets was shown promptly. */
export const TICKETS_THAT_SHOW_USE = 30;

/** Someone who looks in on the board now and then is not a kitchen screen. */
export const wasShownPromptly = ({ createdAt, shownAt }: Pick<Ticket, 'createdAt' | 'shownAt'>): boolean =>
  shownAt !== null && Date.parse(shownAt) - Date.parse(createdAt) <= SHOWN_WITHIN_MS;

/** A dish to cook that no screen has shown and no cook has started. */
export const awaitsScreen = (line: OrderLine): boolean => line.kitchenStatus === 'new' && !line.shownAt && !line.voidedAt;

/** The dishes that a screen reports once it has shown them. The pass does not answer for a station that has a screen of its own. */
export const linesToReport = (ticket: Ticket, viewpoint: Viewpoint, kitchen: KitchenScreens, nowMs: number): TicketLine[] =>
  unvoidedLines({ lines: linesAt(ticket, viewpoint) })
    .filter(line => line.status === 'new' && !line.shownAt)
    .filter(line => viewpoint.stationId || !stationOf(line, kitchen.stations) || stationsShowing(line, kitchen, nowMs).length === 0);

/** The station whose screen should have shown a dish, '' where that is the pass or any screen, or null where no screen would. */
const screenNameFor = (line: OrderLine, kitchen: KitchenScreens, nowMs: number): string | null => {
  if (stationsShowing(line, kitchen, nowMs).length > 0) return stationOf(line, kitchen.stations)?.name ?? '';
  return isPassInUse(kitchen, nowMs) ? '' : null;
};

const isStuck = (job: PrintJob, printer: Printer, nowMs: number): boolean =>
  !isWorking(printer) || nowMs - Date.parse(job.createdAt) >= SHOWN_WITHIN_MS;

export interface StuckJob {
  job: PrintJob;
  printer: Printer;
}

/** The jobs that someone must be told of: at once where their printer is in trouble and has no backup, and otherwise once they are late. */
export const stuckJobs = ({ printers = {}, printJobs = {} }: Partial<Printing>, nowMs: number): StuckJob[] =>
  Object.values(printJobs).flatMap(job => {
    const printer = printerTaking(job, printers);
    return printer && job.kind !== 'drawer' && !asksFirst(job, nowMs) && isStuck(job, printer, nowMs) ? { job, printer } : [];
  });

/** The printers that still hold some of these dishes. One that a screen has shown is not on paper for all that. */
const printerNamesFor = (lines: readonly OrderLine[], { printers = {}, printJobs = {} }: Partial<Printing>, nowMs: number): string[] =>
  Object.values(printJobs).flatMap(job => {
    const holds = (line: OrderLine): boolean =>
      line.ticketId === job.ticketId &&
      line.kitchenStatus === 'new' &&
      !line.voidedAt &&
      [line.id, line.cutFromId].some(id => job.lineIds.includes(id ?? ''));
    const printer = lines.some(holds) ? printerTaking(job, printers) : undefined;
    return printer && isStuck(job, printer, nowMs) ? printer.name : [];
  });

/**
 * Where some sent dishes should have appeared by now and have not: "Grill", "Grill, Bar", or '' where no one station is to blame.
 * A printer that holds them up is named too. Null when nothing is wrong.
 */
export const unshownAt = (lines: readonly OrderLine[], kitchen: KitchenScreens & Partial<Printing>, nowMs: number): string | null => {
  const overdue = lines.filter(line => awaitsScreen(line) && line.sentAt && nowMs - Date.parse(line.sentAt) >= SHOWN_WITHIN_MS);
  const names = new Set([...overdue.flatMap(line => screenNameFor(line, kitchen, nowMs) ?? []), ...printerNamesFor(lines, kitchen, nowMs)]);
  return names.size === 0 ? null : [...names].filter(Boolean).join(', ');
};

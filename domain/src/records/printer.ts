import { z } from 'zod';
import { DOCUMENT_LANGUAGES } from '../api/reports';
import { id, int, maybeId, maybeText, maybeTime, time } from './columns';

/** What asking a printer can find. A `silent` one takes jobs, but never says how it is. */
export const FOUND_STATES = ['ready', 'silent', 'paper_out', 'cover_open', 'fault', 'unreachable'] as const;

/** A new printer is `unknown`. It is `unattended` while neither the server nor a print agent is printing to it. */
export const PRINTER_STATES = [...FOUND_STATES, 'unknown', 'unattended'] as const;

/** Letters across the paper: a 58 mm roll, and the two kinds of 80 mm printer. */
export const PAPER_COLUMNS = [32, 42, 48] as const;

/** The code pages that makers agree in numbering. With `ascii`, every other letter is sent as a picture. */
export const CODE_PAGES = ['cp858', 'cp437', 'cp852', 'cp866', 'ascii'] as const;

export const printerRecord = z.object({
  id,
  restaurantId: id,
  name: z.string(),
  host: z.string(),
  port: int,
  kitchen: z.boolean(),
  /** Null for every station. */
  stationIds: z.array(id).nullable(),
  /** Prints bills, receipts and closing reports, and opens the cash drawer. */
  receipts: z.boolean(),
  /** Prints a receipt for every settled order, and not only when asked. */
  everyReceipt: z.boolean(),
  columns: z.literal(PAPER_COLUMNS),
  codePage: z.enum(CODE_PAGES),
  lang: z.enum(DOCUMENT_LANGUAGES),
  /** Where a receipt's QR code leads when `PUBLIC_URL` is not set. */
  origin: maybeText,
  backupId: maybeId,
  state: z.enum(PRINTER_STATES),
  position: int,
  deletedAt: maybeTime,
});

/** Something that has still to print. It leaves the list once it has. */
export const printJobRecord = z.object({
  id,
  restaurantId: id,
  /** The printer that it is meant for. See `printerTaking`. */
  printerId: id,
  position: int,
  kind: z.enum(['ticket', 'slip', 'bill', 'drawer']),
  label: z.string(),
  ticketId: maybeId,
  /** The dishes that count as shown once it has printed. */
  lineIds: z.array(id),
  userId: id,
  createdAt: time,
  /** From then on it prints only if someone says so. */
  asksAt: time,
  deletedAt: maybeTime,
});

export const printAgentRecord = z.object({ id, name: z.string(), pairedAt: time });

export type FoundState = (typeof FOUND_STATES)[number];
export type PrinterState = (typeof PRINTER_STATES)[number];
export type Printer = z.infer<typeof printerRecord>;
export type PrintJob = z.infer<typeof printJobRecord>;
export type PrintAgent = z.infer<typeof printAgentRecord>;

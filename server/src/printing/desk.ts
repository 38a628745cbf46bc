import { printerHost, printerPort } from '@pos/domain/printing/addresses';
import { recordId } from '@pos/domain/input/fields';
import { FOUND_STATES, type Printer } from '@pos/domain/records/printer';
import { z } from 'zod';
import type { Roll } from '../documents/roll/encode';
import type { Row } from '../documents/roll/rows';

// What passes between the queue and whatever prints from it: a server process, or a print agent over HTTP.

/** How long a printer is one process's alone after each of its turns. */
export const LEASE_MS = 8000;
/** How long a turn waits for a job. */
export const TURN_WAIT_MS = 3000;

export const AGENT_PATHS = { pair: '/print-agent/pair', printers: '/print-agent/printers', turn: '/print-agent/turn' };

export type PrinterAddress = Pick<Printer, 'id' | 'restaurantId' | 'name' | 'host' | 'port'>;

export const turnRequest = z.object({
  printer: z.object({ id: recordId, host: printerHost, port: printerPort }),
  holderId: recordId,
  /** `renew` only keeps the lease, in the middle of a job. */
  wants: z.enum(['job', 'renew', 'leave']),
  state: z.enum(FOUND_STATES).optional(),
  /** How the last job went. `unsure` means that some or all of it may be on paper. */
  result: z.object({ jobId: recordId, attemptId: recordId, outcome: z.enum(['printed', 'unsent', 'unsure']) }).optional(),
});

export type TurnRequest = z.infer<typeof turnRequest>;
export type JobResult = NonNullable<TurnRequest['result']>;

export interface HandedJob extends Roll, Omit<JobResult, 'outcome'> {
  rows: Row[];
  isRepeat: boolean;
}

export type Turn = { held: false } | { held: true; hasAnswered: boolean; job?: HandedJob };

export interface Desk {
  printers(): Promise<PrinterAddress[]>;
  /** Reports, takes or renews the printer's lease, and waits a while for its next job. It is safe to repeat. */
  turn(restaurantId: string, request: TurnRequest, signal?: AbortSignal): Promise<Turn>;
}

import type { Paper } from '@pos/domain/documents/paper';
import type { Printer, PrintJob } from '@pos/domain/records/printer';
import type { Json, WithJson } from './row';

export interface Lease {
  /** It has told its state before, so silence now means trouble. */
  hasAnswered: boolean;
  /** The one process that may print to it until `leaseUntil`. */
  holderId: string | null;
  leaseUntil: string;
}

export interface Attempts {
  /** Set from when the job is handed to a process until that says how it went. */
  attemptId: string | null;
  printingOnId: string | null;
  /** How many earlier attempts may have put it on paper. */
  doubts: number;
}

export interface PrintingTables {
  printers: WithJson<Printer, 'stationIds'> & Lease;
  /** Only what has still to print. */
  print_jobs: WithJson<Omit<PrintJob, 'deletedAt'>, 'lineIds'> & Attempts & { paper: Json<Paper> };
  /** The secret is the pairing code until `pairedAt`, and from then on the agent's token. */
  print_agents: { id: string; restaurantId: string; name: string; secretHash: string; createdAt: string; pairedAt: string | null };
  /** Which station's part of a ticket a device has handed to its own system's printing. */
  ticket_prints: { restaurantId: string; ticketId: string; screen: string; createdAt: string };
}

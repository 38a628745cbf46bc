import type { Paper } from '@pos/domain/documents/paper';
import type { LiveEvent } from '@pos/domain/live/messages';
import { withAllCuts } from '@pos/domain/orders/namedLines';
import { ASKS_AFTER_MS, DRAWER_WAITS_MS } from '@pos/domain/printing/queue';
import type { Printer, PrintJob } from '@pos/domain/records/printer';
import type { Ticket } from '@pos/domain/records/ticket';
import { isoAfter } from '@pos/domain/time/durations';
import { asListed, deleteJobs, insertJob, lastPosition, updateJobs, type QueuedJob } from '../../repositories/printJobs';
import { findTickets } from '../../repositories/tickets';
import type { WriteScope } from '../core/restaurantWrite';

export interface NewJob extends Partial<Pick<PrintJob, 'ticketId' | 'lineIds'>> {
  printer: Printer;
  label: string;
  paper: Paper;
}

export type PrintScope = WriteScope & { member: { userId: string } };

export const jobChanged = (record: PrintJob): LiveEvent => ({ type: 'printJob.changed', record });

/** The part of a ticket that a job prints, as it stands now. A slip or a bill has none. */
export const ticketNowOf = async ({ tx, restaurant }: WriteScope, { ticketId, lineIds }: PrintJob): Promise<Ticket | undefined> => {
  const [ticket] = ticketId && lineIds.length > 0 ? await findTickets(tx, restaurant.id, [ticketId]) : [];
  return ticket && { ...ticket, lines: withAllCuts(ticket.lines, lineIds) };
};

/** Puts jobs at the end of the queue, in the caller's commit. */
export const queueJobs = async ({ tx, restaurant, member, now, newId }: PrintScope, jobs: readonly NewJob[]): Promise<LiveEvent[]> => {
  if (jobs.length === 0) return [];
  let position = await lastPosition(tx, restaurant.id);
  const events: LiveEvent[] = [];
  for (const { printer, paper, label, ticketId = null, lineIds = [] } of jobs) {
    const job: PrintJob = {
      id: newId(),
      restaurantId: restaurant.id,
      printerId: printer.id,
      position: ++position,
      kind: paper.kind,
      label,
      ticketId,
      lineIds,
      userId: member.userId,
      createdAt: now,
      asksAt: isoAfter(now, paper.kind === 'drawer' ? DRAWER_WAITS_MS : ASKS_AFTER_MS),
      deletedAt: null,
    };
    await insertJob(tx, job, paper);
    events.push(jobChanged(job));
  }
  return events;
};

export const changeJobs = async (
  { tx }: WriteScope,
  jobs: readonly QueuedJob[],
  changes: Partial<Pick<PrintJob, 'asksAt' | 'printerId'>>
): Promise<LiveEvent[]> => {
  await updateJobs(tx, jobs, changes);
  return jobs.map(job => jobChanged({ ...asListed(job), ...changes }));
};

export const removeJobs = async ({ tx, now }: WriteScope, jobs: readonly QueuedJob[]): Promise<LiveEvent[]> => {
  await deleteJobs(tx, jobs);
  return jobs.map(job => jobChanged({ ...asListed(job), deletedAt: now }));
};

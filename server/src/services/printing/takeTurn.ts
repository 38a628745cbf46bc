import { asksFirst, isWorking, printerTaking } from '@pos/domain/printing/queue';
import { SERVER_USER_ID } from '@pos/domain/records/activity';
import { byId } from '@pos/domain/records/byId';
import type { Printer, PrinterState } from '@pos/domain/records/printer';
import { isoAfter } from '@pos/domain/time/durations';
import { LEASE_MS, TURN_WAIT_MS, type HandedJob, type JobResult, type Turn, type TurnRequest } from '../../printing/desk';
import { listPrinters, releaseLease, takeLease, updatePrinterRow } from '../../repositories/printers';
import { changeAttempts, queueOf, type QueuedJob } from '../../repositories/printJobs';
import type { Deps } from '../core/deps';
import { underRestaurantLock, type Effect, type WriteScope } from '../core/restaurantWrite';
import { applyCommand } from '../orders/commandWrites';
import { changeJobs, removeJobs, ticketNowOf } from './jobs';
import { printerChanged } from './printers';

/** A job that fails part-way this often asks first, or it could use up the roll. */
const DOUBTS_BEFORE_ASKING = 5;

const SERVER = { userId: SERVER_USER_ID, deviceId: null, permissions: ['kitchen.update'], isOwner: false } as const;

/** A commit of the printing's own, with nobody's tap behind it. */
export const noteInQueue = (deps: Deps, restaurantId: string, work: (scope: WriteScope) => Promise<Effect['events']>): Promise<number> =>
  underRestaurantLock(deps, restaurantId, async (scope, record) => {
    const events = await work(scope);
    const activity = { action: 'printer.queue_moved', targetType: 'restaurant', targetId: restaurantId, detail: {} } as const;
    return record({ userId: SERVER_USER_ID }, events.length > 0 ? { events, activity } : {});
  });

export const noteState = async ({ tx, restaurant }: WriteScope, printerId: string, state: PrinterState): Promise<Effect['events']> => {
  const printer = (await listPrinters(tx, restaurant.id)).find(({ id }) => id === printerId);
  if (!printer || printer.state === state) return [];
  await updatePrinterRow(tx, printerId, { state, ...(['ready', 'paper_out', 'cover_open'].includes(state) && { hasAnswered: true }) });
  return [printerChanged({ ...printer, state })];
};

const markShown = async (scope: WriteScope, job: QueuedJob): Promise<Effect['events']> => {
  const ticket = await ticketNowOf(scope, job);
  if (!ticket) return [];
  const input = { id: ticket.id, lineIds: ticket.lines.map(line => line.id) };
  const shown = await applyCommand('markTicketShown', { ...scope, member: SERVER, acting: SERVER, input });
  return shown.activity ? shown.events : [];
};

const noteResult = async (scope: WriteScope, { jobId, attemptId, outcome }: JobResult): Promise<Effect['events']> => {
  const job = (await queueOf(scope.tx, scope.restaurant.id)).find(({ id }) => id === jobId);
  if (!job) return [];
  if (outcome === 'printed') return [...(await removeJobs(scope, [job])), ...(await markShown(scope, job))];
  if (job.attemptId !== attemptId) return [];
  const doubts = job.doubts + Number(outcome === 'unsure');
  await changeAttempts(scope.tx, job, { attemptId: null, printingOnId: null, doubts });
  return outcome === 'unsure' && doubts >= DOUBTS_BEFORE_ASKING ? changeJobs(scope, [job], { asksAt: scope.now }) : [];
};

/** A drawer is never opened late, nor a second time. */
const isSpentDrawer = (job: QueuedJob, nowMs: number): boolean =>
  job.kind === 'drawer' && (asksFirst(job, nowMs) || job.doubts > 0 || job.attemptId !== null);

/** Notes the attempt before the job leaves, so that a process that dies with it leaves the doubt behind. */
const handOver = async (deps: Deps, restaurantId: string, printerId: string): Promise<HandedJob | undefined> => {
  const { db, newId, publicUrl } = deps;
  const queue = await queueOf(db, restaurantId);
  if (queue.length === 0) return undefined;
  const printers = byId(await listPrinters(db, restaurantId));
  const nowMs = Date.parse(deps.now());
  const own = queue.filter(job => printerTaking(job, printers)?.id === printerId);
  const spent = own.filter(job => isSpentDrawer(job, nowMs));
  if (spent.length > 0) await noteInQueue(deps, restaurantId, scope => removeJobs(scope, spent));

  const job = own.find(job => !spent.includes(job) && !asksFirst(job, nowMs));
  const isOnAnother = job?.printingOnId && job.printingOnId !== printerId && isWorking(printers[job.printingOnId]);
  if (!job || isOnAnother) return undefined;
  const attempt = { attemptId: newId(), printingOnId: printerId, doubts: job.doubts + Number(job.attemptId !== null) };
  const paper = await changeAttempts(db, job, attempt);
  if (!paper) return undefined;

  const [printer, meantFor] = [printers[printerId], printers[job.printerId]] as [Printer, Printer];
  const { layOut } = await import('../../documents/roll/layOut');
  const rows = layOut(paper, {
    lang: meantFor.lang,
    origin: publicUrl ?? meantFor.origin,
    mayBeRepeat: attempt.doubts > 0,
    insteadOf: meantFor === printer ? null : meantFor.name,
  });
  return {
    isRepeat: attempt.doubts > 0,
    jobId: job.id,
    attemptId: attempt.attemptId,
    rows,
    columns: printer.columns,
    codePage: printer.codePage,
  };
};

const awaitJob = async (deps: Deps, restaurantId: string, printerId: string, stop?: AbortSignal): Promise<HandedJob | undefined> => {
  const waiting = new AbortController();
  const end = (): void => waiting.abort();
  const timer = setTimeout(end, TURN_WAIT_MS);
  stop?.addEventListener('abort', end);
  try {
    while (!stop?.aborted) {
      // Listening starts before the look, so that a job queued in between is not missed.
      const rung = deps.printing.bell.next(restaurantId, waiting.signal);
      const job = await handOver(deps, restaurantId, printerId);
      if (job || !(await rung)) return job;
    }
  } finally {
    stop?.removeEventListener('abort', end);
    clearTimeout(timer);
    end();
  }
};

/** The queue's side of `Desk.turn`. */
export const takePrinterTurn = async (deps: Deps, restaurantId: string, request: TurnRequest, stop?: AbortSignal): Promise<Turn> => {
  const { printer, holderId, wants, result } = request;
  const now = deps.now();
  const lease =
    wants === 'leave'
      ? undefined
      : await takeLease(deps.db, { ...printer, restaurantId, holderId, now, leaseUntil: isoAfter(now, LEASE_MS) });
  const state = lease && request.state !== lease.state ? request.state : undefined;
  // A result is believed even from a process that has lost the lease: the paper is out all the same.
  if (result || state) {
    await noteInQueue(deps, restaurantId, async scope => [
      ...(result ? await noteResult(scope, result) : []),
      ...(state ? await noteState(scope, printer.id, state) : []),
    ]);
  }
  if (wants === 'leave') await releaseLease(deps.db, restaurantId, printer.id, holderId);
  if (!lease) return { held: false };
  const takesJob = wants === 'job' && request.state && isWorking({ state: request.state });
  return { held: true, hasAnswered: lease.hasAnswered, job: takesJob ? await awaitJob(deps, restaurantId, printer.id, stop) : undefined };
};

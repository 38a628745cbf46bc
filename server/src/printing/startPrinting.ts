import { setTimeout as sleep } from 'node:timers/promises';
import { isWorking } from '@pos/domain/printing/queue';
import type { FoundState } from '@pos/domain/records/printer';
import { Mutex } from 'async-mutex';
import { encodeRows } from '../documents/roll/encode';
import type { MayDial } from './allowedAddresses';
import { LEASE_MS, type Desk, type HandedJob, type JobResult, type PrinterAddress, type Turn, type TurnRequest } from './desk';
import { TIMINGS, visitPrinter, type Dial, type Habits, type Timings, type Visit } from './printerLink';

const RENEW_EVERY_MS = LEASE_MS / 4;

export interface PrintingOptions {
  desk: Desk;
  mayDial: MayDial;
  /** Names this process in leases. */
  holderId: string;
  onError(error: unknown): void;
  onState?(printer: PrinterAddress, state: FoundState | 'not_allowed'): void;
  timings?: Timings;
  dial?: Dial;
}

const pause = (ms: number, signal: AbortSignal): Promise<void> => sleep(ms, undefined, { signal }).catch(() => {});

/** Prints one printer's jobs, one at a time, for as long as this process holds its lease. */
const attend = async (printer: PrinterAddress, socketTurn: Mutex, options: PrintingOptions, signal: AbortSignal): Promise<void> => {
  const { desk, holderId, onError, onState, dial, timings = TIMINGS } = options;
  let habits: Habits = {};
  let state: FoundState | undefined;
  let result: JobResult | undefined;
  let isBroken = false;
  let [heldUntil, visitedAt] = [0, 0];

  const turn = async (request: Pick<TurnRequest, 'wants' | 'state' | 'result'>, stop?: AbortSignal): Promise<Turn | undefined> => {
    const askedAt = performance.now();
    const answer = await desk.turn(printer.restaurantId, { ...request, printer, holderId }, stop).catch((error: unknown) => {
      if (!signal.aborted) onError(error);
      return undefined;
    });
    if (answer) heldUntil = answer.held ? askedAt + LEASE_MS : 0;
    return answer;
  };

  const visit = async (handed?: HandedJob): Promise<Visit> => {
    const bytes = handed && (await encodeRows(handed.rows, handed, printer.id));
    const job = bytes && { bytes, followsBrokenJob: isBroken || handed.isRepeat, isStillOurs: () => performance.now() < heldUntil };
    return socketTurn.runExclusive(() => visitPrinter({ address: printer, habits, timings, dial, job }));
  };

  const visitAndNote = async (handed?: HandedJob): Promise<void> => {
    const renewals = setInterval(() => void turn({ wants: 'renew' }), RENEW_EVERY_MS);
    // A job that cannot be encoded counts as a doubt, so that in the end it asks and lets the others pass.
    const found = await visit(handed).catch((error: unknown): Visit => {
      onError(error);
      return { state: 'fault', outcome: 'unsure' };
    });
    clearInterval(renewals);
    if (found.state !== state) onState?.(printer, found.state);
    if (!isWorking(found)) habits = { answersInTurn: habits.answersInTurn || undefined };
    if (found.outcome !== 'unsent') isBroken = found.outcome === 'unsure';
    [state, visitedAt] = [found.state, performance.now()];
    result = handed && { jobId: handed.jobId, attemptId: handed.attemptId, outcome: found.outcome };
  };

  while (!signal.aborted) {
    const answer = await turn({ wants: 'job', state, result }, signal);
    if (answer) result = undefined;
    if (!answer?.held) {
      if (answer) state = undefined;
      await pause(timings.retryMs, signal);
      continue;
    }
    if (answer.hasAnswered) habits.answers = true;
    if (answer.job) await visitAndNote(answer.job);
    else if (!state || !isWorking({ state })) {
      if (state) await pause(timings.retryMs, signal);
      if (!signal.aborted) await visitAndNote();
    } else if (performance.now() - visitedAt > timings.idleCheckMs * (state === 'silent' ? 6 : 1)) {
      // A printer that seemed silent may only have been busy. Asking again holds up a job, so it is done seldom.
      habits.answers ||= undefined;
      await visitAndNote();
    }
  }
  await turn({ wants: 'leave', result }, AbortSignal.timeout(timings.connectMs));
};

/** Attends every printer that it may connect to. The function that it returns stops it, after the jobs under way. */
export const startPrinting = (options: PrintingOptions): (() => Promise<void>) => {
  const { desk, mayDial, onError, onState, timings = TIMINGS } = options;
  const stopping = new AbortController();
  const attended = new Map<string, { stop: AbortController; done: Promise<void> }>();
  // A printer takes one connection at a time, and may have been added twice, for two stations.
  const socketTurns = new Map<string, Mutex>();
  const addressOf = ({ host, port }: PrinterAddress): string => `${host}:${port}`;

  const begin = (printer: PrinterAddress, stop: AbortSignal): Promise<void> => {
    if (!mayDial(printer)) return Promise.resolve(onState?.(printer, 'not_allowed'));
    const socketTurn = socketTurns.get(addressOf(printer)) ?? new Mutex();
    socketTurns.set(addressOf(printer), socketTurn);
    return attend(printer, socketTurn, options, stop);
  };

  const follow = async (printers: readonly PrinterAddress[]): Promise<void> => {
    const wanted = new Map(printers.map(printer => [`${printer.id} ${addressOf(printer)}`, printer]));
    const ended = [...attended].filter(([key]) => !wanted.has(key));
    for (const [key, { stop }] of ended) {
      stop.abort();
      attended.delete(key);
    }
    for (const [key, printer] of wanted) {
      if (attended.has(key)) continue;
      const stop = new AbortController();
      attended.set(key, { stop, done: begin(printer, stop.signal) });
    }
    await Promise.all(ended.map(([, { done }]) => done));
  };

  const running = (async () => {
    while (!stopping.signal.aborted) {
      await desk.printers().then(follow).catch(onError);
      await pause(timings.retryMs, stopping.signal);
    }
    await follow([]);
  })();
  return () => {
    stopping.abort();
    return running;
  };
};

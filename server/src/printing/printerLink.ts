import { once } from 'node:events';
import { connect, type Socket } from 'node:net';
import { finished } from 'node:stream/promises';
import { isWorking } from '@pos/domain/printing/queue';
import type { FoundState } from '@pos/domain/records/printer';
import type { Address } from './allowedAddresses';
import type { JobResult } from './desk';

/** DLE EOT 2 and 4. A printer answers these at once, even when it has stopped. */
const ASK_WHY_STOPPED = Uint8Array.of(0x10, 0x04, 2);
const ASK_ROLL = Uint8Array.of(0x10, 0x04, 4);
/** GS r 1. It waits its turn, so its answer means that all before it has printed. */
const ASK_IN_TURN = Uint8Array.of(0x1d, 0x72, 1);
/** DLE DC4 8. Without it, the rest of a stopped job would come out with the next roll, after its repeat. */
const CLEAR_BUFFERS = Uint8Array.of(0x10, 0x14, 8, 1, 3, 20, 1, 6, 2, 8);

const isPromptAnswer = (byte: number): boolean => (byte & 0x93) === 0x12;
const isAnswerInTurn = (byte: number): boolean => (byte & 0x90) === 0;

export const TIMINGS = { connectMs: 2000, answerMs: 1500, printMs: 60_000, lookEveryMs: 500, retryMs: 1000, idleCheckMs: 10_000 };

export type Timings = typeof TIMINGS;
export type Dial = (address: Address) => Socket;

/** What a printer is known to answer. What is left out has not been tried. */
export interface Habits {
  answers?: boolean;
  answersRoll?: boolean;
  answersInTurn?: boolean;
}

interface Errand {
  address: Address;
  /** Filled in as they are learnt. */
  habits: Habits;
  timings: Timings;
  dial?: Dial;
  job?: {
    bytes: Uint8Array;
    /** An earlier job was cut off, perhaps inside a picture, which would swallow the start of this one. */
    followsBrokenJob: boolean;
    /** Asked at the last moment, since the lease may have run out. */
    isStillOurs(): boolean;
  };
}

export interface Visit {
  state: FoundState;
  outcome: JobResult['outcome'];
}

interface Link {
  socket: Socket;
  /** The next byte of a kind, or undefined if none comes in time. Rejects if the connection is lost. */
  hear(isWanted: (byte: number) => boolean, withinMs: number): Promise<number | undefined>;
  forgetHeard(): void;
}

const BYTES_KEPT = 64;

const linkOver = (socket: Socket): Link => {
  let heard: number[] = [];
  let wake = (): void => {};
  socket.setNoDelay();
  socket.on('data', (bytes: Buffer) => void (heard = [...heard, ...bytes.subarray(-BYTES_KEPT)].slice(-BYTES_KEPT)));
  for (const event of ['data', 'error', 'end', 'close']) socket.on(event, () => wake());
  const hear: Link['hear'] = async (isWanted, withinMs) => {
    let isLate = false;
    // An answer that came while this process was busy is read before the verdict.
    const timer = setTimeout(() => setImmediate(giveUp), withinMs);
    const giveUp = (): void => {
      isLate = true;
      wake();
    };
    try {
      while (!heard.some(isWanted)) {
        if (!socket.readable) throw new Error('The printer closed the connection');
        if (isLate) return undefined;
        await new Promise<void>(resolve => (wake = resolve));
      }
      return heard.splice(heard.findIndex(isWanted), 1)[0];
    } finally {
      clearTimeout(timer);
    }
  };
  return { socket, hear, forgetHeard: () => void (heard = []) };
};

/** Its answer ends in a zero, which must not pass for an answer in turn. */
const clearBuffers = async ({ socket, hear, forgetHeard }: Link, timings: Timings): Promise<void> => {
  socket.write(CLEAR_BUFFERS);
  await hear(byte => byte === 0, timings.answerMs);
  forgetHeard();
};

const stateIn = (whyStopped: number): FoundState =>
  whyStopped & 0x04 ? 'cover_open' : whyStopped & 0x20 ? 'paper_out' : whyStopped & 0x40 ? 'fault' : 'ready';

const askState = async ({ socket, hear }: Link, { habits, timings }: Errand): Promise<FoundState> => {
  const ask = (question: Uint8Array, isAnswer: (byte: number) => boolean): Promise<number | undefined> => {
    socket.write(question);
    return hear(isAnswer, timings.answerMs);
  };
  if (habits.answers === false) return 'silent';
  const whyStopped = await ask(ASK_WHY_STOPPED, isPromptAnswer);
  if (whyStopped === undefined) {
    habits.answers ??= false;
    return habits.answers ? 'unreachable' : 'silent';
  }
  habits.answers = true;
  if (stateIn(whyStopped) !== 'ready') return stateIn(whyStopped);
  // Some printers tell of an empty roll only here, until they have tried to print on it.
  const roll = habits.answersRoll === false ? undefined : await ask(ASK_ROLL, isPromptAnswer);
  habits.answersRoll ??= roll !== undefined;
  if ((roll ?? 0) & 0x60) return 'paper_out';
  habits.answersInTurn ??= (await ask(ASK_IN_TURN, isAnswerInTurn)) !== undefined;
  return 'ready';
};

/** Waits for the best sign that this printer can give of having printed what it was sent. */
const awaitPrinted = async (link: Link, { habits, timings }: Errand): Promise<Visit> => {
  const { socket, hear } = link;
  if (!habits.answers) {
    await finished(socket.end(), { readable: false, signal: AbortSignal.timeout(timings.printMs) });
    // It closes its own end once it has read everything, and resets the connection if it could not.
    await hear(() => false, timings.answerMs).catch(() => {});
    return socket.errored ? { state: 'unreachable', outcome: 'unsure' } : { state: 'silent', outcome: 'printed' };
  }
  if (habits.answersInTurn) socket.write(ASK_IN_TURN);
  for (const until = performance.now() + timings.printMs; performance.now() < until;) {
    if (habits.answersInTurn && (await hear(isAnswerInTurn, timings.lookEveryMs)) !== undefined)
      return { state: 'ready', outcome: 'printed' };
    socket.write(ASK_WHY_STOPPED);
    // The question travels behind the job, so a long one delays it.
    const whyStopped = await hear(isPromptAnswer, 3 * timings.answerMs);
    if (whyStopped === undefined) continue;
    const state = stateIn(whyStopped);
    if (state !== 'ready') {
      // Without answers in turn, the buffer may also hold an earlier job that counts as printed.
      if (habits.answersInTurn) await clearBuffers(link, timings);
      return { state, outcome: 'unsure' };
    }
    if (!habits.answersInTurn) return { state, outcome: 'printed' };
  }
  return { state: 'unreachable', outcome: 'unsure' };
};

/** One connection: asks a printer how it is, and sends it the job if there is one and it can print. Never rejects. */
export const visitPrinter = async (errand: Errand): Promise<Visit> => {
  const { address, job, habits, timings, dial = ({ host, port }) => connect({ host, port }) } = errand;
  const link = linkOver(dial(address));
  let outcome: Visit['outcome'] = 'unsent';
  try {
    await once(link.socket, 'connect', { signal: AbortSignal.timeout(timings.connectMs) });
    let state = await askState(link, errand);
    if (state === 'ready' && job?.followsBrokenJob) {
      await clearBuffers(link, timings);
      habits.answersInTurn ||= undefined;
      state = await askState(link, errand);
    }
    if (!isWorking({ state }) || !job?.isStillOurs()) return { state, outcome };
    outcome = 'unsure';
    link.forgetHeard();
    link.socket.write(job.bytes);
    return await awaitPrinted(link, errand);
  } catch {
    return { state: 'unreachable', outcome };
  } finally {
    link.socket.destroy();
  }
};

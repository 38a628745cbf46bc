import type { Order } from '@pos/domain/records/order';
import { Refusal } from '@pos/domain/refusal';
import { MINUTE_MS } from '@pos/domain/time/durations';
import { NoAnswer } from '../../api/apiClient';
import { applyRewrite, takeAcceptance, takeRefusal } from './answers';
import { keyOf, linesSentBy, requestFor, type OutboxEntry } from './entry';
import type { EngineContext } from '../engineContext';
import { backoffMs, createTimer } from '../timer';
import { whenOverdue } from './rewrites';

const OVERDUE_MS = 15 * MINUTE_MS;
const LONGEST_RETRY_MS = 10_000;
const FAULTS_BEFORE_OVERTAKING = 3;

/** For a kitchen write the record is a ticket, which nothing reads. */
interface Acceptance {
  order: Order;
  seq: number;
}

export interface Sender {
  /** Sends the oldest waiting entry, unless one is on its way. */
  kick(): void;
  /** Forgets the request in flight and every wait, as when the link changes. The same key makes sending it again safe. */
  reset(): void;
  /** The first answer to an entry, or the lack of one. */
  answerTo(entryId: string): Promise<Acceptance>;
}

export const isOutcomeUnknown = (error: unknown): boolean => !(error instanceof Refusal) || error.status === 429 || error.status >= 500;

/** Works through the outbox while the link is live: one request at a time, oldest first. */
export const createSender = (context: EngineContext): Sender => {
  const { api, clock, crew, ownerId, restaurantId, outbox, replica } = context;
  const retry = createTimer(clock);
  const callers = new Map<string, { resolve(answer: Acceptance): void; reject(error: unknown): void }>();
  /** By order id. An order that may be overtaken holds up only its own entries. */
  const setbacks = new Map<string, { failures: number; retryAt: number; mayOvertake: boolean }>();
  let flight: object | null = null;

  const tokenOf = ({ authorId = ownerId }: OutboxEntry): string | undefined => crew.getState().tokens[authorId];

  const takeCaller = ({ id }: OutboxEntry): ReturnType<typeof callers.get> => {
    const caller = callers.get(id);
    callers.delete(id);
    return caller;
  };

  const nextEntry = (): OutboxEntry | undefined => {
    const now = clock.monotonicMs();
    let wakeAt = Infinity;
    for (const entry of outbox.entries()) {
      if (entry.status !== 'waiting') continue;
      if (!outbox.isStored(entry)) break;
      const setback = setbacks.get(entry.orderId);
      if (!setback || setback.retryAt <= now) return entry;
      wakeAt = Math.min(wakeAt, setback.retryAt);
      if (!setback.mayOvertake) break;
    }
    if (wakeAt < Infinity) retry.set(wakeAt - now, kick);
    return undefined;
  };

  /** A send whose lines the server already shows as sent has arrived, and only its answer is missing. */
  const isOverdue = (entry: OutboxEntry): boolean =>
    replica.now() - entry.tappedAt >= OVERDUE_MS &&
    Boolean(replica.view().unconfirmed[entry.orderId]?.sendingLineIds.some(id => linesSentBy(entry).includes(id)));

  const setBack = ({ orderId }: OutboxEntry, error: unknown): void => {
    const failures = (setbacks.get(orderId)?.failures ?? 0) + 1;
    const refusal = error instanceof Refusal ? error : undefined;
    const waitMs = Math.max(backoffMs(failures, LONGEST_RETRY_MS), (refusal?.detail.retryAfterSeconds ?? 0) * 1000);
    const mayOvertake = refusal?.status !== 429 && failures >= FAULTS_BEFORE_OVERTAKING;
    setbacks.set(orderId, { failures, retryAt: clock.monotonicMs() + waitMs, mayOvertake });
  };

  const failed = (entry: OutboxEntry, error: unknown, token: string | undefined): void => {
    const caller = takeCaller(entry);
    caller?.reject(error);
    if (isOutcomeUnknown(error)) return setBack(entry, error);
    if (token && (error as Refusal).code === 'signed_out') {
      context.tokenEnded(token);
      // A personal device has signed out and keeps its outbox. On a shared one the author may have signed in again meanwhile.
      if (tokenOf(entry)) return;
    }
    setbacks.delete(entry.orderId);
    takeRefusal(context, entry, error as Refusal, Boolean(caller));
  };

  const request = async (entry: OutboxEntry, token: string | undefined): Promise<Acceptance> => {
    if (!token) throw new Refusal('signed_out');
    const { approval, unverified } = entry;
    const { result, seq } = await api.call(entry.name, requestFor(entry), {
      token,
      restaurantId,
      idempotencyKey: keyOf(entry),
      approval,
      unverified,
    });
    // A captive portal can answer 200 too, but only our server names the commit.
    if (seq === null) throw new NoAnswer();
    return { order: result as Order, seq };
  };

  /** A conflict is judged once the socket has brought the colleague's change, which may have moved lines to another order. */
  const catchUpWith = async (error: unknown): Promise<void> => {
    const newer = error instanceof Refusal && error.code === 'stale_version' && error.detail.order;
    if (newer) await replica.until(({ confirmed }) => (confirmed?.orders[newer.id]?.version ?? Infinity) >= newer.version).catch(() => {});
  };

  const send = async (entry: OutboxEntry): Promise<void> => {
    const attempt = {};
    flight = attempt;
    await outbox.written();
    if (flight !== attempt) return;
    const token = tokenOf(entry);
    const outcome = await request(entry, token).catch((error: unknown) => ({ error }));
    if ('error' in outcome && !callers.has(entry.id)) await catchUpWith(outcome.error);
    if (flight !== attempt) return;
    if ('error' in outcome) failed(entry, outcome.error, token);
    else {
      setbacks.delete(entry.orderId);
      takeAcceptance(context, entry, outcome.order, outcome.seq);
      takeCaller(entry)?.resolve(outcome);
    }
    flight = null;
    replica.set({ stalled: setbacks.size > 0 });
    kick();
  };

  const kick = (): void => {
    while (!flight && replica.state().link === 'live') {
      const entry = nextEntry();
      if (!entry) return;
      if (isOverdue(entry)) {
        setbacks.delete(entry.orderId);
        applyRewrite(context, whenOverdue(outbox.entries(), entry));
        replica.set({ stalled: setbacks.size > 0 });
      } else void send(entry);
    }
  };

  return {
    kick,
    answerTo: entryId => new Promise((resolve, reject) => callers.set(entryId, { resolve, reject })),
    reset() {
      flight = null;
      retry.clear();
      setbacks.clear();
      replica.set({ stalled: false });
      if (replica.state().link === 'live') return;
      callers.forEach(caller => caller.reject(new NoAnswer()));
      callers.clear();
    },
  };
};

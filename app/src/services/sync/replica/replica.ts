import { maySee } from '@pos/domain/live/messages';
import { answersTo, linesIn } from '@pos/domain/orders/lines';
import { keptIfSame, patched } from '@pos/domain/records/byId';
import { createStore } from 'zustand/vanilla';
import { NoAnswer } from '../../api/apiClient';
import type { Engine, EngineOptions, EngineState } from '../engine';
import { countOrders, isAutomatic, type OutboxEntry } from '../outbox/entry';
import type { Confirmed } from './confirmed';
import { createReplay } from './replay';
import { createServerClock, type ServerClock } from './serverClock';
import type { View } from './view';

const WAIT_MS = 15_000;

/** Whether an entry's question no longer needs an answer: the second bill is closed, or the overdue lines are no longer unsent. */
export const isObsolete = (entry: OutboxEntry, { orders, grants }: Pick<View, 'orders' | 'grants'>): boolean => {
  const order = orders[entry.orderId];
  if (entry.status === 'secondBill') return order?.closedAt !== null;
  if (entry.status !== 'overdue' || entry.name !== 'sendOrder' || !maySee(grants, 'order.changed')) return false;
  return !order || !linesIn(order, 'unsent', 'held').some(line => entry.intent.lineIds?.some(id => answersTo(line, id)));
};

export interface ReplicaState extends Pick<View, 'link' | 'outdated' | 'presences' | 'stalled' | 'otherOutboxes' | 'unreadable'> {
  confirmed: Confirmed | null;
  entries: readonly OutboxEntry[];
}

/** All that the device knows, and the view that follows from it. */
export interface Replica {
  store: Engine['store'];
  state(): ReplicaState;
  set(changes: Partial<ReplicaState>): void;
  /** Throws `NoAnswer` while there is none. */
  view(): View;
  serverClock: ServerClock;
  now(): number;
  /** Resolves once the test passes. Rejects with `NoAnswer` when the link drops, or after 15 s. */
  until(test: (state: ReplicaState) => boolean): Promise<void>;
  /** Resolves once the view shows this commit, or cannot be expected to soon. */
  shown(seq: number | null): Promise<void>;
}

export const createReplica = ({ clock, userId }: EngineOptions): Replica => {
  const store: Engine['store'] = createStore<EngineState>(() => ({ view: null, unreachable: false, outdated: null }));
  const replay = createReplay(userId);
  const waiters = new Set<() => void>();
  let state: ReplicaState = {
    confirmed: null,
    entries: [],
    outdated: null,
    link: 'connecting',
    presences: {},
    stalled: false,
    otherOutboxes: [],
    unreadable: [],
  };

  const serverClock = createServerClock(clock, () => state.link === 'live');

  const viewOf = (earlier: View | null): View | null => {
    const { confirmed, entries, ...status } = state;
    if (!confirmed) return null;
    const { seq: _seq, ...records } = confirmed;
    const shown = { ...records, ...replay(confirmed, entries) };
    const listed = entries.filter(entry => entry.status !== 'accepted' && !isAutomatic(entry) && !isObsolete(entry, shown));
    const view: View = {
      ...shown,
      ...status,
      outbox: earlier ? keptIfSame(earlier.outbox as OutboxEntry[], listed) : listed,
      waitingCount: countOrders(listed.filter(entry => entry.status === 'waiting' || entry.status === 'overdue')),
      notSavedCount: countOrders(listed.filter(entry => entry.status === 'refused')),
    };
    return earlier ? patched(earlier, view) : view;
  };

  const until: Replica['until'] = test =>
    new Promise((resolve, reject) => {
      const finish = (passed: boolean): void => {
        waiters.delete(look);
        cancelTimer();
        if (passed) resolve();
        else reject(new NoAnswer());
      };
      const look = (): void => {
        if (test(state)) finish(true);
        else if (state.link === 'offline') finish(false);
      };
      const cancelTimer = clock.after(WAIT_MS, () => finish(false));
      waiters.add(look);
      look();
    });

  return {
    store,
    until,
    state: () => state,
    serverClock,
    now: serverClock.now,
    shown: seq => until(({ confirmed }) => (confirmed?.seq ?? -1) >= (seq ?? -1)).catch(() => {}),
    view() {
      const { view } = store.getState();
      if (!view) throw new NoAnswer();
      return view;
    },
    set(changes) {
      const earlier = state;
      state = patched(state, changes);
      if (state === earlier) return;
      store.setState(current =>
        patched(current, {
          view: viewOf(current.view),
          unreachable: !state.confirmed && state.link === 'offline',
          outdated: state.outdated,
        })
      );
      waiters.forEach(look => look());
    },
  };
};

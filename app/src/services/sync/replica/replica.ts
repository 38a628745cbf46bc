import { allows, type Grants } from '@pos/domain/access/permissions';
import { LIST_NAMES, LIVE_LISTS } from '@pos/domain/live/lists';
import { maySee } from '@pos/domain/live/messages';
import { answersTo, linesIn } from '@pos/domain/orders/lines';
import { byId, keptIfEqual, keptIfSame, patched } from '@pos/domain/records/byId';
import { createStore } from 'zustand/vanilla';
import { NoAnswer } from '../../api/apiClient';
import { actingGrants, seesAllOf } from '../crew';
import type { Engine, EngineOptions, EngineState } from '../engine';
import { countOrders, isAutomatic, isOnTicket, type OutboxEntry } from '../outbox/entry';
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

const EMPTY_LIST = byId([]);

/** A shared device holds what its reader sees, and shows each person only their own part of that. */
const maskedFor = (grants: Grants, whole: View): View => {
  const hidden = LIST_NAMES.filter(list => !allows(grants, LIVE_LISTS[list].need));
  const outbox = whole.outbox.filter(
    entry => entry.authorId === whole.acting?.userId || maySee(grants, isOnTicket(entry) ? 'ticket.changed' : 'order.changed')
  );
  const notSavedCount = countOrders(outbox.filter(entry => entry.status === 'refused'));
  return { ...whole, ...Object.fromEntries(hidden.map(list => [list, EMPTY_LIST])), grants, outbox, notSavedCount };
};

export interface ReplicaState extends Pick<
  View,
  'acting' | 'link' | 'outdated' | 'presences' | 'stalled' | 'otherOutboxes' | 'unreadable'
> {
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
  /** The view with nothing hidden from the acting person. */
  wholeView(): View | null;
  serverClock: ServerClock;
  now(): number;
  /** Resolves once the test passes. Rejects with `NoAnswer` when the link drops, or after 15 s. */
  until(test: (state: ReplicaState) => boolean): Promise<void>;
  /** Resolves once the view shows this commit, or cannot be expected to soon. */
  shown(seq: number | null): Promise<void>;
}

export const createReplica = ({ clock, crew, ownerId }: EngineOptions): Replica => {
  const store: Engine['store'] = createStore<EngineState>(() => ({ view: null, unreachable: false, isFillingIn: false, outdated: null }));
  const replay = createReplay(ownerId);
  const waiters = new Set<() => void>();
  let state: ReplicaState = {
    acting: crew.getState().acting,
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

  const wholeView = (): View | null => {
    const { confirmed, entries, ...status } = state;
    if (!confirmed) return null;
    const { seq: _seq, ...records } = confirmed;
    const shown = { ...records, ...replay(confirmed, entries) };
    const listed = entries.filter(entry => entry.status !== 'accepted' && !isAutomatic(entry) && !isObsolete(entry, shown));
    return {
      ...shown,
      ...status,
      outbox: listed,
      waitingCount: countOrders(listed.filter(entry => entry.status === 'waiting' || entry.status === 'overdue')),
      notSavedCount: countOrders(listed.filter(entry => entry.status === 'refused')),
    };
  };

  const viewOf = (earlier: View | null): View | null => {
    const whole = wholeView();
    if (!whole) return null;
    const grants = keptIfEqual(earlier?.grants, actingGrants(whole, ownerId, state.acting));
    const view = state.acting?.userId === ownerId ? whole : maskedFor(grants, whole);
    return earlier
      ? patched(earlier, { ...view, outbox: keptIfSame(earlier.outbox as OutboxEntry[], view.outbox as OutboxEntry[]) })
      : view;
  };

  const isFillingIn = ({ acting, confirmed, link }: ReplicaState): boolean => {
    if (!acting || !confirmed || acting.userId === ownerId || link === 'offline') return false;
    return !confirmed.colleagues[acting.userId]?.pinHolder || !seesAllOf(confirmed.grants, actingGrants(confirmed, ownerId, acting));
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
    wholeView,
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
          isFillingIn: isFillingIn(state),
          outdated: state.outdated,
        })
      );
      waiters.forEach(look => look());
    },
  };
};

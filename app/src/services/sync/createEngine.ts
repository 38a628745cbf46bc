import EventEmitter from 'eventemitter3';
import { maySee, type Commit } from '@pos/domain/live/messages';
import { Refusal } from '@pos/domain/refusal';
import { MINUTE_MS } from '@pos/domain/time/durations';
import { createCall } from './connection/calls';
import { createConnection } from './connection/connection';
import { createPresences } from './connection/presence';
import { chooseReader, without, type Actor } from './crew';
import type { Engine, EngineEvents, EngineOptions } from './engine';
import type { EngineContext } from './engineContext';
import { isCovered } from './outbox/entry';
import { createOutbox } from './outbox/outbox';
import { createRecovery } from './outbox/recovery';
import { scanStorage } from './outbox/scanStorage';
import { createSeenVersions } from './outbox/seenVersions';
import { createSender } from './outbox/sender';
import { createTaps } from './outbox/taps';
import { createCache } from './replica/cache';
import { afterCommit, afterSnapshot, pruned, type Confirmed } from './replica/confirmed';
import { createReplica, isObsolete } from './replica/replica';
import type { View } from './replica/view';
import { createTimer } from './timer';

/** A clock that has moved by more than this was corrected, and a start with no network must know of it. */
const CORRECTION_MS = 10_000;

/** Wires the outbox, the replica and the connection together. `README.md` beside this file is the map. */
export const createEngine = (options: EngineOptions): Engine => {
  const { clock, crew, ownerId } = options;
  const events = new EventEmitter<EngineEvents>();
  const replica = createReplica(options);
  const { serverClock } = replica;
  const tidying = createTimer(clock);
  /** Stands for the present start, so that an earlier one can tell that it has been stopped. */
  let run: object | null = null;
  /** Whose token the connection reads with. Null until a start has read the cache. */
  let reader: { userId?: string; token?: string } | null = null;
  let cachedSeq = -1;
  let cachedOffsetMs = 0;
  let tidiedAt = Infinity;

  const outbox = createOutbox(options, () => {
    replica.set({ entries: outbox.entries() });
    // An answer can come after the cache has stored its commit.
    if (outbox.entries().some(entry => isCovered(entry, cachedSeq))) void outbox.release(cachedSeq);
  });
  const cache = createCache(options, seq => {
    cachedSeq = seq;
    void outbox.release(seq);
  });
  const seen = createSeenVersions(orderId => {
    const accepted = outbox.entries().map(entry => (entry.orderId === orderId && entry.answer?.version) || 0);
    return Math.max(replica.state().confirmed?.orders[orderId]?.version ?? 0, ...accepted) || undefined;
  });

  const goOffline = (): void => {
    replica.set({ link: 'offline' });
    sender.reset();
    presences.clear();
  };

  const halt = (): void => {
    run = null;
    reader = null;
    connection.close();
    tidying.clear();
    goOffline();
  };

  /** A personal device signs out. A shared one loses that person, and works on for the others. */
  const tokenEnded = (token: string): void => {
    const [userId] = Object.entries(crew.getState().tokens).find(([, held]) => held === token) ?? [];
    if (!run || !userId) return;
    if (userId !== ownerId) return crew.setState(now => without(now, userId));
    halt();
    events.emit('signedOut');
  };

  const keepReading = (): void => {
    if (!reader) return;
    const userId = chooseReader(crew.getState(), ownerId, replica.state().confirmed, reader.userId);
    const token = userId && crew.getState().tokens[userId];
    if (token && token === reader.token) return;
    const hadToken = Boolean(reader.token);
    reader = { userId, token };
    if (!token) {
      connection.close();
      return goOffline();
    }
    if (!hadToken) replica.set({ link: 'connecting' });
    connection.open(token);
  };

  crew.subscribe(({ acting }) => {
    replica.set({ acting });
    keepReading();
  });

  const actor = (): Actor => {
    const { acting } = crew.getState();
    if (!acting) throw new Refusal('signed_out');
    return acting;
  };

  const saveCache = (confirmed: Confirmed): void => {
    cachedOffsetMs = serverClock.offsetMs();
    cache.save({ confirmed, clockOffsetMs: cachedOffsetMs });
  };

  const confirm = (confirmed: Confirmed): void => {
    replica.set({ confirmed });
    seen.takeArrived();
    saveCache(confirmed);
  };

  const announceEvents = (commit: Commit): void => {
    for (const event of commit.events) if (maySee(replica.view().grants, event.type)) events.emit('event', event);
  };

  const tidy = (): void => {
    tidying.set(MINUTE_MS, tidy);
    const { confirmed, entries, link } = replica.state();
    // Offline, what seems to have ended may have been recalled, and nothing new arrives to fill memory.
    if (!confirmed || link !== 'live') return;
    // Two readings of the clock must agree, so that one wrong reading forgets nothing.
    const kept = pruned(confirmed, Math.min(replica.now(), tidiedAt + MINUTE_MS), seen.isOpen);
    tidiedAt = replica.now();
    if (kept !== confirmed) confirm(kept);
    const view = replica.wholeView() as View;
    void outbox.update(
      [],
      entries.filter(entry => isObsolete(entry, view) && !view.unconfirmed[entry.orderId])
    );
  };

  const context: EngineContext = { ...options, replica, outbox, seen, events, actor, tokenEnded };
  const sender = createSender(context);
  const call = createCall(context);
  const taps = createTaps(context, sender, call);
  const presences = createPresences(
    clock,
    message => connection.send({ ...message, userId: crew.getState().acting?.userId }),
    others => replica.set({ presences: others })
  );

  const connection = createConnection(options, {
    onSnapshot(snapshot) {
      cachedSeq = Math.min(cachedSeq, snapshot.seq);
      tidiedAt = replica.now();
      confirm(afterSnapshot(replica.state().confirmed, snapshot));
      // A screen that opened as the app started took its version from the cache, which its user has hardly seen.
      if (replica.state().link === 'connecting') seen.takeLatest();
      // Someone who has lost their PIN or their place has lost their sign-in too.
      const isGone = (id: string): boolean => id !== ownerId && !replica.state().confirmed?.colleagues[id]?.pinHolder;
      crew.setState(now => Object.keys(now.tokens).filter(isGone).reduce(without, now));
      keepReading();
    },
    onCommit(commit) {
      confirm(afterCommit(replica.state().confirmed as Confirmed, commit));
      announceEvents(commit);
    },
    onTime(serverMs) {
      serverClock.set(serverMs);
      const { confirmed } = replica.state();
      if (confirmed && Math.abs(serverClock.offsetMs() - cachedOffsetMs) > CORRECTION_MS) saveCache(confirmed);
    },
    onVersion: outdated => replica.set({ outdated }),
    onCovered: announceEvents,
    onPresence: presences.hear,
    onLive() {
      replica.set({ link: 'live' });
      presences.repeat();
      sender.reset();
      sender.kick();
      scanStorage(context).then(sender.kick, () => {});
    },
    onOffline: goOffline,
    onSignedOut: tokenEnded,
  });

  return {
    ...taps,
    store: replica.store,
    wholeView: replica.wholeView,
    events,
    call,
    holdsWorkOf: userId =>
      outbox.entries().some(({ authorId, status }) => authorId === userId && (status === 'waiting' || status === 'accepted')),
    recovery: createRecovery(context, taps.queue, sender.kick),
    openOrder: seen.open,
    nudge: connection.nudge,
    announce: presences.announce,
    now: replica.now,

    async start() {
      if (run) return;
      const thisRun = {};
      run = thisRun;
      replica.set({ link: 'connecting' });
      const cached = await cache.read();
      // Storage that cannot be listed now is looked through again at every reconnect.
      await scanStorage(context).catch(() => {});
      if (run !== thisRun) return;
      if (cached) {
        cachedOffsetMs = cached.clockOffsetMs;
        serverClock.set(clock.now() + cachedOffsetMs);
        replica.set({ confirmed: cached.confirmed });
      }
      seen.takeArrived();
      tidying.set(MINUTE_MS, tidy);
      reader = {};
      keepReading();
    },

    async stop({ forget = false } = {}) {
      halt();
      await (forget ? cache.erase() : cache.flush());
      await outbox.release(forget ? Infinity : cachedSeq);
    },
  };
};

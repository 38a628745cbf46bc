import { Refusal } from '@pos/domain/refusal';
import { businessDateOf } from '@pos/domain/time/businessDay';
import { createStore, type StoreApi } from 'zustand/vanilla';
import { NoAnswer, type ApiClient } from '../api/apiClient';
import { log } from '../log';
import type { Platform, TabNews } from '../platform';
import { createEngine } from '../sync/createEngine';
import { without, type Actor, type Crew } from '../sync/crew';
import type { Engine } from '../sync/engine';
import { createTimer } from '../sync/timer';
import { createAutoLock } from './autoLock';
import { createLockScreenFeed, type LockScreenState, type Opener } from './lockScreenFeed';

const POLL_MS = 3000;

interface Visit {
  /** When this person's PIN was last checked, or they last locked the device after that. */
  at: number;
  /** The server may not have been told yet that they have left. */
  isUnlocked: boolean;
}

/** What the vault holds on a shared device: tokens, and nothing of any PIN. */
export interface StoredDevice {
  deviceId: string;
  deviceToken: string;
  restaurantId: string;
  tokens?: Crew['tokens'];
  visits?: Record<string, Visit>;
  /** Who has the kitchen screen open, which not even a restart locks. */
  onDuty?: Actor | null;
}

/** A device that several people open in turn, with one engine for them all. */
export interface SharedDevice {
  id: string;
  restaurantId: string;
  engine: Engine;
  crew: StoreApi<Crew>;
  store: StoreApi<LockScreenState>;
  /** What people had typed into forms when it locked. It is never stored. */
  drafts: Map<string, { typed: object; at: number }>;
  start(): Promise<void>;
  stop(): Promise<void>;
  /** Rejects with `wrong_pin`, `too_many_requests` or `NoAnswer`. */
  unlock(person: Opener, pin: string): Promise<void>;
  /** Whether this person may open it offline by their name alone. */
  wasHereToday(userId: string): boolean;
  openUnverified(userId: string): void;
  lock(): void;
  touch(): void;
  /** Keeps it open until the returned function is called. */
  holdOpen(): () => void;
}

export const createSharedDevice = (
  { vault, storage, clock, newId, onWake, tabs }: Pick<Platform, 'vault' | 'storage' | 'clock' | 'newId' | 'onWake' | 'tabs'>,
  { api, random }: { api: ApiClient; random(): number },
  { tokens = {}, visits: storedVisits = {}, onDuty = null, ...identity }: StoredDevice,
  onRevoked: () => void
): SharedDevice => {
  const { deviceId, deviceToken, restaurantId } = identity;
  const crew = createStore<Crew>(() => ({ acting: onDuty, tokens }));
  const engine = createEngine({ api, storage, clock, newId, random, restaurantId, ownerId: deviceId, crew });
  const feed = createLockScreenFeed(api, storage, deviceToken, () => isRunning && onRevoked());
  const nextPoll = createTimer(clock);
  // Another tab may have unlocked a token since this was stored.
  const visits = new Map<string, Visit>(Object.entries(storedVisits).map(([userId, { at }]) => [userId, { at, isUnlocked: true }]));
  /** By user id, the calls under way that lock or unlock a token. One person's never overlap, so they arrive in order. */
  const underWay = new Map<string, Promise<unknown>>();
  let isRunning = false;
  let isHeld = false;
  /** Another tab has the acting person's sign-in now, so this one stays open only for the kitchen screen. */
  let isHandedOver = false;
  let listeners: (undefined | (() => void))[] = [];

  const save = (): void => {
    if (!isRunning) return;
    const { acting, tokens } = crew.getState();
    for (const userId of visits.keys()) if (!tokens[userId]) visits.delete(userId);
    const stored: StoredDevice = { ...identity, tokens, visits: Object.fromEntries(visits), onDuty: isHeld ? acting : null };
    vault.write(JSON.stringify(stored)).catch(log.error);
  };

  /** Runs one person's calls to lock and unlock one after another, so that a late lock cannot undo the next unlock. */
  const inTurn = <T>(userId: string, work: () => Promise<T>): Promise<T> => {
    const earlier = underWay.get(userId) ?? Promise.resolve();
    const done = earlier.then(work);
    const forget = (): void => {
      if (underWay.get(userId) === ended) underWay.delete(userId);
    };
    const ended: Promise<void> = done.then(forget, forget);
    underWay.set(userId, ended);
    return done;
  };

  const wasHereToday = (userId: string): boolean => {
    const visit = visits.get(userId);
    const restaurant = engine.store.getState().view?.restaurant;
    if (!visit || !restaurant) return false;
    const dayOf = (ms: number): string => businessDateOf(new Date(ms).toISOString(), restaurant);
    return dayOf(visit.at) === dayOf(engine.now());
  };

  /** Tells the server who has left, and forgets those of an earlier day once nothing of theirs waits. */
  const tidyTokens = (): void => {
    const { acting, tokens } = crew.getState();
    for (const [userId, visit] of visits) {
      const token = tokens[userId];
      const isActing = acting?.userId === userId;
      if ((isActing && acting.isVerified) || underWay.has(userId)) continue;
      const isOver = !isActing && engine.store.getState().view && !wasHereToday(userId) && !engine.holdsWorkOf(userId);
      if (isOver) crew.setState(now => without(now, userId));
      if (!isOver && !visit.isUnlocked) continue;
      inTurn(userId, async () => {
        await api.call(isOver ? 'signOut' : 'lock', {}, { token }).catch((error: unknown) => {
          if (!(error instanceof Refusal && error.code === 'signed_out')) throw error;
          crew.setState(now => without(now, userId));
        });
        visit.isUnlocked = false;
        if (token && !isOver) tabs?.tell({ deviceId, userId, token, isLocked: true });
        save();
      }).catch(() => {});
    }
  };

  const poll = async (): Promise<void> => {
    nextPoll.clear();
    const isAnswered = await feed.refresh();
    if (!isRunning) return;
    if (isAnswered) tidyTokens();
    autoLock.check();
    if (!crew.getState().acting || !isAnswered) nextPoll.set(POLL_MS, () => void poll());
  };

  /** It counts as offline until the next poll is answered. */
  const noticeOutage = (): void => {
    feed.store.setState({ isOffline: true });
    void poll();
  };

  const lock = (): void => crew.setState({ acting: null });
  const autoLock = createAutoLock(clock, () => feed.store.getState().screen?.device, lock);

  /** Tabs share their tokens, as they do the outbox. A person has the device open in one at a time, and that one locks their token. */
  const hearTab = ({ userId, token, isLocked, ...from }: TabNews): void => {
    const { acting, tokens } = crew.getState();
    if (from.deviceId !== deviceId || (isLocked && tokens[userId] !== token)) return;
    const visit = visits.get(userId);
    visits.set(userId, { at: isLocked && visit ? visit.at : engine.now(), isUnlocked: false });
    if (acting?.userId === userId && acting.isVerified) isHandedOver = true;
    crew.setState({ tokens: { ...tokens, [userId]: token }, acting: isHandedOver && !isHeld ? null : acting });
  };

  crew.subscribe(({ acting }, earlier) => {
    const left = earlier.acting?.isVerified && !acting && visits.get(earlier.acting.userId);
    if (left) left.at = engine.now();
    save();
    if (acting === earlier.acting || !isRunning) return;
    isHandedOver = false;
    if (acting) return autoLock.begin();
    autoLock.end();
    tidyTokens();
    void poll();
  });

  engine.events.on('tapped', autoLock.afterTap);
  engine.events.on('event', ({ type }) => void (type === 'snapshot.stale' && poll()));
  engine.store.subscribe(({ view }, earlier) => {
    if (!isRunning || view?.link === earlier.view?.link) return;
    // A link that has gone quiet is noticed here before a request to it times out.
    if (view?.link === 'offline' && Object.keys(crew.getState().tokens).length > 0) noticeOutage();
    else if (view?.link !== 'connecting') void poll();
  });

  return {
    id: deviceId,
    restaurantId,
    engine,
    crew,
    store: feed.store,
    drafts: new Map(),
    wasHereToday,
    lock,
    touch: autoLock.touch,

    async start() {
      isRunning = true;
      save();
      await feed.readStored();
      const stopWaking = onWake(connected => {
        autoLock.check();
        if (!crew.getState().acting) engine.nudge(connected);
        void poll();
      });
      listeners = [stopWaking, tabs?.listen(hearTab)];
      if (onDuty) autoLock.begin();
      void poll();
      await engine.start();
    },

    async stop() {
      isRunning = false;
      for (const stopListening of listeners) stopListening?.();
      nextPoll.clear();
      autoLock.end();
      await feed.erase();
    },

    unlock: ({ membershipId, userId }, pin) =>
      inTurn(userId, async () => {
        const unlock = crew.getState().tokens[userId];
        const earlier = visits.get(userId);
        // If the answer is lost, the token may be unlocked all the same.
        if (earlier) earlier.isUnlocked = true;
        save();
        const { result } = await api
          .call('signInWithPin', { membershipId, pin, unlock }, { token: deviceToken })
          .catch((error: unknown) => {
            if (error instanceof NoAnswer) noticeOutage();
            throw error;
          });
        visits.set(userId, { at: engine.now(), isUnlocked: true });
        tabs?.tell({ deviceId, userId, token: result.token, isLocked: false });
        // A slow answer must not take the device from someone who has opened it meanwhile.
        crew.setState(now => ({ acting: now.acting ?? { userId, isVerified: true }, tokens: { ...now.tokens, [userId]: result.token } }));
        if (engine.store.getState().view?.link === 'offline') engine.nudge();
      }),

    openUnverified(userId) {
      if (feed.store.getState().isOffline && wasHereToday(userId)) crew.setState({ acting: { userId, isVerified: false } });
    },

    holdOpen() {
      const release = autoLock.hold();
      isHeld = true;
      save();
      return () => {
        isHeld = false;
        save();
        release();
        if (isHandedOver) lock();
      };
    },
  };
};

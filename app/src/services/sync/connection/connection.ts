import {
  HEARTBEAT_MS,
  RULES_VERSION,
  SIGNED_OUT_CLOSE_CODE,
  type Commit,
  type DeviceMessage,
  type Presence,
  type ServerFacts,
} from '@pos/domain/live/messages';
import type { Snapshot } from '@pos/domain/records/snapshot';
import { Refusal } from '@pos/domain/refusal';
import { NoAnswer, type LiveSocket } from '../../api/apiClient';
import type { EngineOptions } from '../engine';
import type { View } from '../replica/view';
import { backoffMs, createTimer, startStopwatch } from '../timer';

const SILENCE_MS = 12_000;
const LONGEST_PROBE_GAP_MS = 3000;
const VERSION_RECHECK_MS = 15_000;

interface ConnectionListener {
  onSnapshot(snapshot: Snapshot): void;
  /** The next commit after the last snapshot or commit. */
  onCommit(commit: Commit): void;
  /** A commit that was heard, but which the snapshot already held. */
  onCovered(commit: Commit): void;
  onPresence(presence: Presence): void;
  onTime(serverMs: number): void;
  onVersion(outdated: View['outdated']): void;
  /** Also after each change of socket. */
  onLive(): void;
  onOffline(): void;
  onSignedOut(token: string): void;
}

interface Connection {
  /** Also to change the token that reads. */
  open(token: string): void;
  close(): void;
  nudge(connected?: boolean): void;
  /** False when there is no socket to send it on. */
  send(message: DeviceMessage): boolean;
}

/** One socket, from dialling until it closes. */
interface Attempt {
  token: string;
  socket?: LiveSocket;
  /** The server has said that it is of this app's version. */
  isCompatible?: boolean;
  /** The `seq` reached. Null until this socket's first snapshot. */
  seq: number | null;
  /** What has arrived while a snapshot is being fetched. */
  buffer: Commit[] | null;
}

const endsSession = (error: unknown): boolean => error instanceof Refusal && (error.code === 'signed_out' || error.code === 'not_found');

/** Keeps one socket open, and turns it and the snapshot into an unbroken run of commits. */
export const createConnection = ({ api, clock, random, restaurantId }: EngineOptions, listener: ConnectionListener): Connection => {
  const silence = createTimer(clock);
  const nextProbe = createTimer(clock);
  let isOpen = false;
  let token = '';
  let attempt: Attempt | null = null;
  let sinceHeard = startStopwatch(clock);
  let probes = 0;
  /** The last `seq` passed on since `open`. The stored copy is never built on, since it may lack some records. */
  let reached: number | undefined;

  const fetchSnapshot = async (): Promise<Snapshot> => (await api.call('snapshot', { id: restaurantId, since: reached }, { token })).result;

  const hangUp = (): void => {
    const socket = attempt?.socket;
    attempt = null;
    socket?.close();
  };

  /** Each gap is cut by up to half at random, so that devices which lost the server together do not all return together. */
  const nextProbeGapMs = (): number => Math.round(backoffMs(probes++, LONGEST_PROBE_GAP_MS) * (1 - random() / 2));

  /** Browsers hold back sockets after a run of failures, so the wait for the network is spent on plain requests. */
  const probeLater = (): void =>
    nextProbe.set(nextProbeGapMs(), () => {
      probeLater();
      const answered = (error?: unknown): void => {
        if (isOpen && !attempt && !(error instanceof NoAnswer)) dial();
      };
      api.call('health', {}).then(() => answered(), answered);
    });

  const drop = (): void => {
    hangUp();
    silence.clear();
    probeLater();
    listener.onOffline();
  };

  const checkSession = (usedToken: string, error: unknown): void => {
    if (isOpen && endsSession(error)) listener.onSignedOut(usedToken);
  };

  const refetch = (current: Attempt, buffer: Commit[]): void => {
    current.buffer = buffer;
    fetchSnapshot().then(
      snapshot => {
        if (attempt !== current) return;
        const isFirst = current.seq === null;
        current.seq = snapshot.seq;
        reached = snapshot.seq;
        current.buffer = null;
        listener.onSnapshot(snapshot);
        for (const commit of buffer) {
          if (commit.seq <= snapshot.seq) listener.onCovered(commit);
          else take(current, commit);
        }
        probes = 0;
        if (isFirst && attempt === current) listener.onLive();
      },
      (error: unknown) => {
        if (attempt === current) drop();
        checkSession(current.token, error);
      }
    );
  };

  const take = (current: Attempt, commit: Commit): void => {
    if (attempt !== current) return;
    if (current.buffer) return void current.buffer.push(commit);
    if (current.seq !== null && commit.seq <= current.seq) return;
    const isNext = current.seq !== null && commit.seq === current.seq + 1;
    if (!isNext || commit.events.some(event => event.type === 'snapshot.stale')) return refetch(current, [commit]);
    current.seq = commit.seq;
    reached = commit.seq;
    listener.onCommit(commit);
  };

  /** A socket's first message names the server's version. With any other than this app's, nothing is fetched or sent. */
  const acceptsServer = (current: Attempt, { version = 1, serverTime }: Partial<ServerFacts>): boolean => {
    if (serverTime) listener.onTime(Date.parse(serverTime));
    if (current.isCompatible) return true;
    current.isCompatible = version === RULES_VERSION;
    if (current.isCompatible) listener.onVersion(null);
    else {
      listener.onVersion(version > RULES_VERSION ? 'app' : 'server');
      drop();
      nextProbe.set(VERSION_RECHECK_MS, dial);
    }
    return current.isCompatible;
  };

  const dial = (): void => {
    // A change of socket keeps the running deadline, so that no run of changes can hide a dead link.
    if (!attempt) silence.set(SILENCE_MS, drop);
    hangUp();
    nextProbe.clear();
    const current: Attempt = { token, seq: null, buffer: null };
    attempt = current;
    current.socket = api.openLive(restaurantId, {
      onOpen: () => attempt === current && current.socket?.send({ token, version: RULES_VERSION }),
      onMessage(message) {
        if (attempt !== current) return;
        sinceHeard = startStopwatch(clock);
        silence.set(SILENCE_MS, drop);
        if ('presence' in message) listener.onPresence(message.presence);
        else if (acceptsServer(current, message)) take(current, message);
      },
      onClose(code) {
        if (attempt !== current) return;
        drop();
        // A greeting that merely came late is closed with the same code, so only a refused request signs the user out.
        if (code === SIGNED_OUT_CLOSE_CODE) fetchSnapshot().catch((error: unknown) => checkSession(current.token, error));
      },
    });
  };

  return {
    open(readerToken) {
      token = readerToken;
      isOpen = true;
      reached = undefined;
      dial();
    },
    close() {
      isOpen = false;
      hangUp();
      silence.clear();
      nextProbe.clear();
    },
    nudge(connected) {
      if (!isOpen) return;
      probes = 0;
      if (connected === false) return drop();
      // Timers stand still while a device sleeps, so the clock says how long the socket has been quiet.
      const quietMs = attempt?.seq == null ? 0 : sinceHeard.atMostMs();
      if (quietMs > SILENCE_MS) drop();
      if (!attempt || connected || quietMs > HEARTBEAT_MS * 1.5) dial();
    },
    send(message) {
      if (attempt?.seq == null) return false;
      attempt.socket?.send(message);
      return true;
    },
  };
};

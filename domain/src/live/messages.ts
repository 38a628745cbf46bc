import { allows, SEE_CLOSING, type Grants, type Need } from '../access/permissions';
import { listOf, LIVE_LISTS, type ListEvent } from './lists';

export const HEARTBEAT_MS = 5000;
export const SIGNED_OUT_CLOSE_CODE = 4401;
export const APP_TOO_OLD_CLOSE_CODE = 4426;

/**
 * The app works out totals and states by the same rules as the server, so the two must be of one version.
 * Raise this in a release that changes a command, a total or a live record. Release 0.1.0, which names none, counts as 1.
 */
export const RULES_VERSION = 2;

export type LiveEvent =
  | ListEvent
  /** A sale or a wastage moved this business day's figures. It also reaches a member who may see neither orders nor stock. */
  | { type: 'report.changed'; record: { date: string } }
  | { type: 'day.closed'; record: { date: string } }
  /** Settings, roles or members changed: sockets are checked again, and devices fetch a new snapshot. */
  | { type: 'snapshot.stale' };

/** One commit. With no events and an unchanged `seq`, it is a heartbeat. */
export interface Commit {
  seq: number;
  events: LiveEvent[];
}

/** What the first message and each heartbeat add, for a device whose greeting named a version. */
export interface ServerFacts {
  version: number;
  serverTime: string;
}

/** What a device has open. It repeats this while it holds, and others forget it when the repeats stop. */
export interface Whereabouts {
  orderId?: string;
  tableId?: string;
  kitchen?: boolean;
}

export interface Presence extends Whereabouts {
  socketId: string;
  userId: string;
}

export const PRESENCE_REPEAT_MS = 10_000;
export const PRESENCE_EXPIRY_MS = 25_000;

export type ServerMessage = (Commit & Partial<ServerFacts>) | { presence: Presence };
/** A shared device keeps one socket for all its people, so its presence names the one who is acting. */
export type DeviceMessage = { token: string; version?: number } | { presence: Whereabouts; userId?: string };

const needFor = (type: LiveEvent['type']): Need => {
  const list = listOf({ type });
  if (list) return LIVE_LISTS[list].need;
  if (type === 'day.closed') return SEE_CLOSING;
  return type === 'report.changed' ? ['reports.view'] : 'member';
};

/** Whether a member may see a kind of record, in events and in snapshots alike. */
export const maySee = (grants: Grants, type: LiveEvent['type']): boolean => allows(grants, needFor(type));

export const visibleCommit = (grants: Grants, { seq, events }: Commit): Commit => ({
  seq,
  events: events.filter(({ type }) => maySee(grants, type)),
});

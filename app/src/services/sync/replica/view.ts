import type { Grants } from '@pos/domain/access/permissions';
import type { Records } from '@pos/domain/commands/command';
import type { LiveLists } from '@pos/domain/live/lists';
import type { Presence } from '@pos/domain/live/messages';
import type { ById } from '@pos/domain/records/byId';
import type { Actor } from '../crew';
import type { OutboxEntry } from '../outbox/entry';

/** What of one order the server has not confirmed yet. */
export interface Unconfirmed {
  /** Lines that were added or changed. */
  lineIds: readonly string[];
  /** Lines whose send is waiting. They read "Not in the kitchen yet". */
  sendingLineIds: readonly string[];
  /** A payment or a settle is on its way, or its answer was lost: "Checking payment". */
  settling: boolean;
}

/** Work that another user left on this device. */
export interface OtherOutbox {
  /** Or the id of a shared device that has been revoked, and then `authorIds` says whose work it is. */
  userId: string;
  authorIds?: string[];
  /** The number of orders that it concerns. */
  orderCount: number;
}

/** A stored value that this version cannot read. `text` is null when storage would not even give it. */
export interface Unreadable {
  key: string;
  text: string | null;
}

/**
 * What the screens show: the confirmed records with the waiting changes replayed on top.
 * A record, and a whole list, stays the same object until it changes, so that a selector repaints only what did.
 * An order's `version` is always a confirmed one.
 * Deleted records and seen alerts are left out, and so is a ticket that the server has not made yet.
 * Ended tickets and closed orders linger for a while, so that they can be recalled, undone and read.
 */
export interface View extends LiveLists, Pick<Records, 'restaurant'> {
  /** Null while a shared device is locked. */
  acting: Actor | null;
  /** The acting person's. A list that they may not see is empty. */
  grants: Grants;
  /** The origin for join, guest and pickup links, if the server has been given one. */
  publicUrl: string | null;
  /** By order id. */
  unconfirmed: ById<Unconfirmed>;
  /** What colleagues' devices have open, by socket id. The user's own devices are included, and this one need not be. */
  presences: ById<Presence>;
  /** `connecting` lasts only until the first attempt after a start succeeds or fails. */
  link: 'connecting' | 'live' | 'offline';
  /** Which side is the older, when app and server are of different versions. The link is then `offline`, and changes wait. */
  outdated: 'app' | 'server' | null;
  /** The number of orders with waiting changes. */
  waitingCount: number;
  /** The number of orders with changes in Not saved. */
  notSavedCount: number;
  /** The link is up, but the server is not taking the oldest waiting change. */
  stalled: boolean;
  /** The user's changes that wait for the server or for a person, oldest first. */
  outbox: readonly OutboxEntry[];
  otherOutboxes: readonly OtherOutbox[];
  unreadable: readonly Unreadable[];
}

import type { Approvable } from '@pos/domain/access/permissions';
import type { EndpointName, OutputOf, RequestOf } from '@pos/domain/api/endpoints';
import type { CommandName } from '@pos/domain/commands/command';
import type { LiveEvent, Whereabouts } from '@pos/domain/live/messages';
import type { Order } from '@pos/domain/records/order';
import type { Refusal } from '@pos/domain/refusal';
import type EventEmitter from 'eventemitter3';
import type { StoreApi } from 'zustand/vanilla';
import type { ApiClient } from '../api/apiClient';
import type { OnlineName, QueuedName } from '@pos/domain/commands/commandTable';
import type { CrewOptions } from './crew';
import type { Intent } from './outbox/entry';
import type { View } from './replica/view';

export interface EngineEvents {
  /** A confirmed event, after the view shows it. A snapshot emits none. */
  event: [event: LiveEvent];
  /** Something to tell the user of a change that was queued earlier, such as "Updated on another device". */
  notice: [refusal: Refusal];
  /** The table was taken meanwhile, and the lines went to the order that holds it. An editor on the first order follows. */
  redirected: [fromOrderId: string, toOrderId: string];
  /** A person's tap is stored, or has been accepted if it needs the connection. */
  tapped: [name: CommandName];
  /** A personal device's token has ended. The outbox is kept. */
  signedOut: [];
}

/** The part of AsyncStorage that the app uses. */
export interface Storage {
  getItem(key: string): Promise<string | null>;
  setItem(key: string, value: string): Promise<void>;
  removeItem(key: string): Promise<void>;
  getAllKeys(): Promise<readonly string[]>;
}

export interface Clock {
  /** The device's time of day, which a person or the network may correct at any moment. */
  now(): number;
  /** Milliseconds since some fixed moment. No correction moves it, but it may stand still while the device sleeps. */
  monotonicMs(): number;
  /** Returns a function that cancels the timer. */
  after(ms: number, run: () => void): () => void;
}

export interface EngineOptions extends CrewOptions {
  api: ApiClient;
  storage: Storage;
  clock: Clock;
  newId(): string;
  /** From 0 up to 1. */
  random(): number;
  restaurantId: string;
}

/** A colleague who allows one change with their PIN. */
export interface Approver {
  membershipId: string;
  pin: string;
  permission: Approvable;
}

/** What a person can do about work that did not go by itself. */
export interface Recovery {
  /** Queues entries from Not saved again, or lets a send go that has waited too long. What a rule still refuses stays. */
  retry(entryIds: readonly string[]): Promise<void>;
  /** Answers a send that has waited too long: its lines stay on the bill, and no later send takes them. */
  doNotSend(entryIds: readonly string[]): Promise<void>;
  /** Opens a new order with the lines of these entries from Not saved, and gives its id. */
  startNewOrder(entryIds: readonly string[]): Promise<string>;
  /** Entries that are on their way to the server cannot be discarded, since they may have arrived. */
  discard(entryIds: readonly string[]): Promise<void>;
  /** Makes another user's outbox on this device one's own. Needs `staff.manage`, as does discarding it. */
  takeOver(userId: string): Promise<void>;
  discardOutboxOf(userId: string): Promise<void>;
  discardUnreadable(key: string): Promise<void>;
}

export interface EngineState extends Pick<View, 'outdated'> {
  /** Null until the cache or the first snapshot has been read. */
  view: View | null;
  /** Neither could be read. */
  unreachable: boolean;
  /** The person who has just come to a shared device may see more than it holds, and the rest is on its way. */
  isFillingIn: boolean;
}

/** One device's live copy of one restaurant, and the outbox of its crew's changes to it. */
export interface Engine {
  store: StoreApi<EngineState>;
  events: EventEmitter<EngineEvents>;

  /** Reads the cache and the outbox, and then connects in the background. */
  start(): Promise<void>;
  /** With `forget`, as at sign-out, the cache is erased. The outbox never is. */
  stop(options?: { forget?: boolean }): Promise<void>;
  /** The app came to the foreground or the network changed: check the link now. `false` says that there is no network. */
  nudge(connected?: boolean): void;

  /** The editor or the bill opened on this order: edits carry the version seen now. Returns the function to call on leaving. */
  openOrder(orderId: string): () => void;
  /** Shows the change in the view before it returns, and resolves once it is stored. Rejects if a rule, the outbox's limit or storage refuses. */
  queue<N extends QueuedName>(name: N, intent: Intent<N>): Promise<void>;
  /**
   * Resolves once the server has accepted it and the view shows it. Rejects with the `Refusal`, or with `NoAnswer` when offline.
   * If the answer is lost it rejects too, but is retried under the same key until the outcome is known.
   */
  perform<N extends OnlineName>(name: N, intent: Intent<N>, approver?: Approver): Promise<Order>;
  /**
   * Any other call in this restaurant, or a remake on an order that has left the view.
   * A write resolves once the view shows it, and a retry after a lost answer reuses its key.
   */
  call<N extends Exclude<EndpointName, CommandName> | 'remakeLine'>(name: N, request: RequestOf<N>): Promise<OutputOf<N>>;

  recovery: Recovery;
  /** Whether changes of this person's still need their token. */
  holdsWorkOf(userId: string): boolean;
  /** The view with nothing hidden. It is for the warnings of a locked device, which has nobody to show a view to. */
  wholeView(): View | null;

  /** Tells colleagues what this device has open, until the returned function is called. */
  announce(whereabouts: Whereabouts): () => void;
  /** The server's clock, in milliseconds. */
  now(): number;
}

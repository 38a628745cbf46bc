import type { Commit, Presence } from '@pos/domain/live/messages';
import type { Db } from '../db/database';
import type { CommitSummary } from '../db/tables/live';
import { changesIn, recentCommits } from './changes';

/** A message for every process. It is not stored, and may be missed. */
export type Note = { restaurantId: string; presence: Presence } | { recheckUserId: string } | { printingIn: string };

export interface BusListener {
  onCommit(restaurantId: string, commit: Commit): void;
  onNote(note: Note): void;
  /** The restaurant's next commit cannot be had, so its devices must start again from a snapshot. */
  onLost(restaurantId: string): void;
  /** The restaurant no longer exists. */
  onGone(restaurantId: string): void;
  /** The restaurants that have sockets here. */
  watched(): string[];
  /** The `seq` that every socket of the restaurant has reached, if it has any. */
  sentUpTo(restaurantId: string): Promise<number | undefined>;
}

/** Carries commits and notes from the process that made them to every process that holds sockets. */
export interface Bus {
  /** Called inside the write's transaction. */
  stage(tx: Db, restaurantId: string, commit: Commit, now: string): Promise<void>;
  /** The staged commits that it still knows, in order: at least those from `seq` on, if they are few enough for a catch-up. */
  known(tx: Db, restaurantId: string, seq: number): Promise<readonly CommitSummary[]>;
  /** Called once that transaction has committed. */
  publish(restaurantId: string, commit: Commit): void;
  pass(note: Note): void;
  close(): Promise<void>;
}

/** For one process alone, where nothing needs storing. */
export const localBus = (listener: BusListener): Bus => {
  const recent = recentCommits();
  return {
    stage: async (_tx, restaurantId, { seq, events }, now) => recent.add(restaurantId, { seq, createdAt: now, changes: changesIn(events) }),
    known: async (_tx, restaurantId) => recent.of(restaurantId),
    publish: listener.onCommit,
    pass: listener.onNote,
    close: async () => {},
  };
};

import type { ListName } from '@pos/domain/live/lists';
import type { LiveEvent } from '@pos/domain/live/messages';
import type { ColumnType } from 'kysely';
import type { Json } from './row';

export type ChangedIds = Partial<Record<ListName, readonly string[]>>;

/** What a catch-up needs to know of a commit. With no `changes`, only a whole snapshot will do. */
export interface CommitSummary {
  seq: number;
  createdAt: string;
  changes: ChangedIds | null;
}

export interface LiveTables {
  /** The last hour's commits, from which each process feeds its own sockets and answers catch-ups. A lone process on SQLite stores none. */
  commits: {
    restaurantId: string;
    seq: number;
    events: Json<LiveEvent[]>;
    changes: ColumnType<ChangedIds | null, string | null, never>;
    /** The release that made it. */
    version: string | null;
    createdAt: string;
  };
}

import { listOf, type ListName } from '@pos/domain/live/lists';
import type { LiveEvent } from '@pos/domain/live/messages';
import { sumOf } from '@pos/domain/money/arithmetic';
import { LRUCache } from 'lru-cache';
import type { ChangedIds, CommitSummary } from '../db/tables/live';

/** A device that is further behind than either of these gets everything. */
export const CATCH_UP_COMMITS = 1000;
const CATCH_UP_RECORDS = 300;

const countOf = (changes: ChangedIds | null): number => sumOf(Object.values(changes ?? {}), ids => ids.length);

const joined = (all: readonly ChangedIds[]): ChangedIds | null => {
  const sets = new Map<string, Set<string>>();
  for (const [list, ids] of all.flatMap(changes => Object.entries(changes))) {
    const set = sets.get(list) ?? new Set();
    for (const id of ids) set.add(id);
    sets.set(list, set);
  }
  const changes = Object.fromEntries([...sets].map(([list, ids]) => [list, [...ids]]));
  return countOf(changes) > CATCH_UP_RECORDS ? null : changes;
};

/** The records that a commit's events carry. Null when only a whole snapshot will do. */
export const changesIn = (events: readonly LiveEvent[]): ChangedIds | null => {
  if (events.length > CATCH_UP_RECORDS) return null;
  const changes: Partial<Record<ListName, string[]>> = {};
  for (const event of events) {
    if (event.type === 'snapshot.stale') return null;
    const list = listOf(event);
    if (list) (changes[list] ??= []).push((event as { record: { id: string } }).record.id);
  }
  return changes;
};

/**
 * What changed after `since` up to `seq`, and when `since` was committed. Null unless every one of those commits is known,
 * `since` included: a number from before a restore or an upgrade then never passes for one of ours.
 */
export const changesBetween = (known: readonly CommitSummary[], since: number, seq: number): { ids: ChangedIds; from: string } | null => {
  const [first, ...later] = known.filter(commit => commit.seq >= since && commit.seq <= seq);
  if (first?.seq !== since || later.length !== seq - since || later.some(({ changes }) => !changes)) return null;
  const ids = joined(later.map(({ changes }) => changes as ChangedIds));
  return ids && { ids, from: first.createdAt };
};

interface RecentCommits {
  add(restaurantId: string, commit: CommitSummary): void;
  of(restaurantId: string): readonly CommitSummary[];
}

const IDS_KEPT = 100_000;
/** A summary takes about the memory of this many ids besides its own. */
const IDS_A_SUMMARY = 4;

/** The latest commits of each restaurant, in memory. */
export const recentCommits = (): RecentCommits => {
  const byRestaurant = new LRUCache<string, { commits: CommitSummary[]; size: number }>({
    maxSize: IDS_KEPT,
    sizeCalculation: ({ size }) => size,
  });
  const sizeOf = (commit?: CommitSummary): number => countOf(commit?.changes ?? null) + IDS_A_SUMMARY;
  return {
    of: restaurantId => byRestaurant.get(restaurantId)?.commits ?? [],
    add(restaurantId, commit) {
      const { commits = [], size: earlierSize = 0 } = byRestaurant.get(restaurantId) ?? {};
      let size = earlierSize + sizeOf(commit);
      // A transaction that failed leaves its `seq` to the next one.
      while ((commits.at(-1)?.seq ?? -1) >= commit.seq) size -= sizeOf(commits.pop());
      commits.push(commit);
      while (commits.length > CATCH_UP_COMMITS || size > IDS_KEPT / 10) size -= sizeOf(commits.shift());
      byRestaurant.set(restaurantId, { commits, size });
    },
  };
};

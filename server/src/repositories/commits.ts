import type { Commit } from '@pos/domain/live/messages';
import { version } from '../../../package.json';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db } from '../db/database';
import type { ChangedIds, CommitSummary } from '../db/tables/live';
import { inBatches } from './rows';
import { insertRows } from './writeRows';

export const insertCommit = (
  db: Db,
  restaurantId: string,
  { seq, events }: Commit,
  createdAt: string,
  changes: ChangedIds | null = null
): Promise<void> =>
  insertRows(db, 'commits', [
    { restaurantId, seq, events: JSON.stringify(events), changes: changes && JSON.stringify(changes), version, createdAt },
  ]);

/** Only those of this release, since an upgrade changes records without a commit. */
export const summariesFrom = (db: Db, restaurantId: string, seq: number, limit: number): Promise<CommitSummary[]> =>
  db
    .selectFrom('commits')
    .select(['seq', 'createdAt', 'changes'])
    .where('restaurantId', '=', restaurantId)
    .where('seq', '>=', seq)
    .where('version', '=', version)
    .orderBy('seq')
    .limit(limit)
    .execute();

export const commitsAfter = compiledOnce((db, { restaurantId, seq }: Params<{ restaurantId: string; seq: number }>) =>
  db.selectFrom('commits').select(['seq', 'events']).where('restaurantId', '=', restaurantId).where('seq', '>', seq).orderBy('seq')
);

export const latestSeqs = async (db: Db, restaurantIds: readonly string[]): Promise<Map<string, number>> => {
  const seqs = new Map<string, number>();
  for (const batch of inBatches(restaurantIds)) {
    for (const { id, seq } of await db.selectFrom('restaurants').select(['id', 'seq']).where('id', 'in', batch).execute())
      seqs.set(id, seq);
  }
  return seqs;
};

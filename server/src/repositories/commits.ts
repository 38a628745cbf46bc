import type { Commit } from '@pos/domain/live/messages';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db } from '../db/database';
import { inBatches } from './rows';
import { insertRows } from './writeRows';

export const insertCommit = (db: Db, restaurantId: string, { seq, events }: Commit, createdAt: string): Promise<void> =>
  insertRows(db, 'commits', [{ restaurantId, seq, events: JSON.stringify(events), createdAt }]);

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

import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { insertRows } from './writeRows';

type Outcome = Tables['outcomes'];
type OutcomeKey = Pick<Outcome, 'scope' | 'userId' | 'key'>;

const selectOutcome = compiledOnce((db, { scope, userId, key }: Params<OutcomeKey>) =>
  db.selectFrom('outcomes').selectAll().where('scope', '=', scope).where('userId', '=', userId).where('key', '=', key)
);

export const findOutcome = async (db: Db, key: OutcomeKey): Promise<Outcome | undefined> => (await selectOutcome(db, key))[0];

export const insertOutcome = (db: Db, outcome: Outcome): Promise<void> => insertRows(db, 'outcomes', [outcome]);

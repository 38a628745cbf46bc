import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { insertRows } from './writeRows';

export type Outcome = Tables['outcomes'];
export type OutcomeKey = Pick<Outcome, 'scope' | 'userId' | 'key'>;

const selectOutcome = compiledOnce((db, { scope, userId, key }: Params<OutcomeKey>) =>
  db.selectFrom('outcomes').selectAll().where('scope', '=', scope).where('userId', '=', userId).where('key', '=', key)
);

export const findOutcome = async (db: Db, { scope, userId, key }: OutcomeKey): Promise<Outcome | undefined> =>
  (await selectOutcome(db, { scope, userId, key }))[0];

export const insertOutcome = (db: Db, outcome: Outcome): Promise<void> => insertRows(db, 'outcomes', [outcome]);

const insertFromBase = compiledOnce((db, { outcome, baseBody }: Params<{ outcome: Outcome; baseBody: string }>) =>
  db
    .insertInto('outcomes')
    .columns(Object.keys(outcome) as (keyof Outcome)[])
    .expression(
      db
        .selectFrom('outcomes as base')
        .select(eb => Object.entries(outcome).map(([column, value]) => eb.parens<unknown>(value).as(column)))
        .where('base.scope', '=', outcome.scope)
        .where('base.userId', '=', outcome.userId)
        .where(eb => eb('base.key', '=', eb.parens(outcome.baseKey).$notNull()))
        .where('base.body', '=', baseBody)
    )
    .returning('key')
);

/** Inserts an outcome only if the one that `baseKey` names is stored with this body, and says whether it was. */
export const insertOutcomeOnBase = async (db: Db, outcome: Outcome, baseBody: string): Promise<boolean> =>
  (await insertFromBase(db, { outcome, baseBody })).length > 0;

import { setImmediate } from 'node:timers/promises';
import { sql } from 'kysely';
import type { Db } from '../db/database';

const ROWS_A_STATEMENT = 500;

const EXPIRING = {
  outcomes: { time: 'createdAt', key: ['scope', 'userId', 'key'] },
  commits: { time: 'createdAt', key: ['restaurantId', 'seq'] },
  approvals: { time: 'expiresAt', key: ['tokenHash'] },
  ticket_prints: { time: 'createdAt', key: ['restaurantId', 'ticketId', 'screen'] },
  sessions: { time: 'lastUsedAt', key: ['tokenHash'] },
};

/** Deletes a few rows at a time, so that no order waits behind it. */
export const deleteOlderThan = async (db: Db, table: keyof typeof EXPIRING, time: string): Promise<void> => {
  const key = sql.join(EXPIRING[table].key.map(column => sql.ref(column)));
  const expired = sql`select ${key} from ${sql.table(table)} where ${sql.ref(EXPIRING[table].time)} < ${time} limit ${ROWS_A_STATEMENT}`;
  while ((await sql`delete from ${sql.table(table)} where (${key}) in (${expired})`.execute(db)).numAffectedRows) await setImmediate();
};

import type { Insertable, Selectable } from 'kysely';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { inBatches } from './rows';
import { insertRows } from './writeRows';

const selectSession = compiledOnce((db, tokenHash: Params<string>) =>
  db.selectFrom('sessions').select(['userId', 'lastUsedAt', 'deviceId', 'restaurantId']).where('tokenHash', '=', tokenHash)
);

export const findSession = async (
  db: Db,
  tokenHash: string
): Promise<Omit<Selectable<Tables['sessions']>, 'tokenHash' | 'isLocked'> | undefined> => (await selectSession(db, tokenHash))[0];

/** Those of some tokens that have not ended. */
export const openSessionsAmong = async (db: Db, tokenHashes: readonly string[]): Promise<Set<string>> => {
  const open = new Set<string>();
  for (const batch of inBatches(tokenHashes)) {
    for (const row of await db.selectFrom('sessions').select('tokenHash').where('tokenHash', 'in', batch).execute())
      open.add(row.tokenHash);
  }
  return open;
};

export const touchSession = async (db: Db, tokenHash: string, lastUsedAt: string): Promise<void> => {
  await db.updateTable('sessions').set({ lastUsedAt }).where('tokenHash', '=', tokenHash).execute();
};

export const insertSession = (db: Db, session: Insertable<Tables['sessions']>): Promise<void> => insertRows(db, 'sessions', [session]);

export const deleteSession = async (db: Db, tokenHash: string): Promise<void> => {
  await db.deleteFrom('sessions').where('tokenHash', '=', tokenHash).execute();
};

export const deleteSessionsOf = async (db: Db, userId: string, keptTokenHash = ''): Promise<void> => {
  await db.deleteFrom('sessions').where('userId', '=', userId).where('tokenHash', '!=', keptTokenHash).execute();
};

/** False unless the token is this user's, on this device. */
export const setSessionLock = async (
  db: Db,
  { tokenHash, userId, deviceId }: { tokenHash: string; userId: string; deviceId: string },
  isLocked: boolean
): Promise<boolean> => {
  const own = db.updateTable('sessions').where('tokenHash', '=', tokenHash).where('userId', '=', userId).where('deviceId', '=', deviceId);
  return Boolean(await own.set({ isLocked }).returning('userId').executeTakeFirst());
};

export const deletePinSessionsOf = async (db: Db, restaurantId: string, userId: string, keptTokenHash = ''): Promise<void> => {
  await db
    .deleteFrom('sessions')
    .where('userId', '=', userId)
    .where('restaurantId', '=', restaurantId)
    .where('tokenHash', '!=', keptTokenHash)
    .execute();
};

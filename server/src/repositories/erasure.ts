import type { Db, Tables } from '../db/database';
import type { Account } from './accounts';
import type { PlacedEntry } from './activity';

export const accountsDueAt = (db: Db, now: string): Promise<Account[]> =>
  db.selectFrom('users').selectAll().where('deletionDueAt', '<=', now).$castTo<Account>().execute();

/** Every other table's rows go with the restaurant's own. Staff with no email exist in that restaurant alone, and go too. */
export const deleteRestaurant = async (db: Db, id: string): Promise<void> => {
  const withoutEmail = await db
    .selectFrom('memberships')
    .select('userId')
    .where('restaurantId', '=', id)
    .where('email', 'is', null)
    .execute();
  await db
    .deleteFrom('sessions')
    .where('deviceId', 'in', db.selectFrom('devices').select('id').where('restaurantId', '=', id))
    .execute();
  await db.deleteFrom('restaurants').where('id', '=', id).execute();
  for (const { userId } of withoutEmail) await db.deleteFrom('users').where('id', '=', userId).execute();
  await db.deleteFrom('outcomes').where('scope', '=', id).execute();
};

/** Narrows the search only: `_` in the text matches any character. */
export const staffEntriesMentioning = (db: Db, text: string): Promise<PlacedEntry[]> =>
  db
    .selectFrom('activity_entries')
    .selectAll()
    .where('targetType', '=', 'membership')
    .where(eb => eb(eb.cast<string>('detail', 'text'), 'like', `%${text}%`))
    .execute();

/** Narrows the search only, as above. */
export const outcomesMentioning = (db: Db, scope: string, text: string): Promise<Tables['outcomes'][]> =>
  db.selectFrom('outcomes').selectAll().where('scope', '=', scope).where('body', 'like', `%${text}%`).execute();

export const rewriteOutcome = async (db: Db, { scope, userId, key, body }: Tables['outcomes']): Promise<void> => {
  await db.updateTable('outcomes').set({ body }).where('scope', '=', scope).where('userId', '=', userId).where('key', '=', key).execute();
};

export const deleteOutcomesOf = async (db: Db, scope: string, userId: string): Promise<void> => {
  await db.deleteFrom('outcomes').where('scope', '=', scope).where('userId', '=', userId).execute();
};

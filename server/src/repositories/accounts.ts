import type { Db, Tables } from '../db/database';

/** A user with an email and a password. */
export type Account = Tables['users'] & { email: string };

/** False when the email is taken. */
export const insertUser = async (db: Db, user: Tables['users']): Promise<boolean> =>
  Boolean(
    await db
      .insertInto('users')
      .values(user)
      .onConflict(conflict => conflict.column('email').doNothing())
      .returning('id')
      .executeTakeFirst()
  );

export const findUserByEmail = (db: Db, email: string): Promise<Account | undefined> =>
  db.selectFrom('users').selectAll().where('email', '=', email).$castTo<Account>().executeTakeFirst();

export const getUser = (db: Db, id: string): Promise<Tables['users']> =>
  db.selectFrom('users').selectAll().where('id', '=', id).executeTakeFirstOrThrow();

/** For a user who signed in by email. */
export const getAccount = getUser as (db: Db, id: string) => Promise<Account>;

/** Locks the user until the transaction ends. */
export const lockUser = (db: Db, id: string): Promise<Tables['users']> =>
  db
    .updateTable('users')
    .set(eb => ({ createdAt: eb.ref('createdAt') }))
    .where('id', '=', id)
    .returningAll()
    .executeTakeFirstOrThrow();

export const updateAccount = async (db: Db, id: string, changes: Partial<Account>): Promise<void> => {
  await db.updateTable('users').set(changes).where('id', '=', id).execute();
};

import { sql } from 'kysely';
import type { Db, Tables } from '../db/database';

type Fact = Tables['server_facts']['name'];

export const readFact = async (db: Db, name: Fact): Promise<string | undefined> =>
  (await db.selectFrom('server_facts').select('value').where('name', '=', name).executeTakeFirst())?.value;

export const writeFact = async (db: Db, name: Fact, value: string): Promise<void> => {
  await db
    .insertInto('server_facts')
    .values({ name, value })
    .onConflict(conflict => conflict.column('name').doUpdateSet({ value }))
    .execute();
};

/** When the last change in any restaurant was made. */
export const lastChangeAt = async (db: Db): Promise<string | undefined> => {
  const last = db.selectFrom('activity_entries').select(eb => eb.fn.max('position').as('position'));
  return (await db.selectFrom('activity_entries').select('createdAt').where('position', '=', last).executeTakeFirst())?.createdAt;
};

export const highestOrderNumberEver = async (db: Db, restaurantId: string): Promise<number> => {
  const query = db.selectFrom('orders').where('restaurantId', '=', restaurantId);
  return (await query.select(eb => eb.fn.max('number').as('number')).executeTakeFirst())?.number ?? 0;
};

/**
 * Whether this PostgreSQL database was loaded from a dump since this was last asked. One row holds the id of the transaction
 * that wrote it, which PostgreSQL also keeps as the row's `xmin`. Loading a dump writes the row again, and then the two differ.
 */
export const wasLoadedFromDump = async (tx: Db): Promise<boolean> => {
  await sql`insert into server_facts values ('writtenByTransaction', '') on conflict do nothing`.execute(tx);
  const { rows } = await sql<{ loaded: boolean }>`
    select value not in ('', xmin::text) as loaded from server_facts where name = 'writtenByTransaction' for update`.execute(tx);
  await sql`update server_facts set value = pg_current_xact_id()::xid::text where name = 'writtenByTransaction'`.execute(tx);
  return rows[0]?.loaded ?? false;
};

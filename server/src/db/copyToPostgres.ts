import Sqlite from 'better-sqlite3';
import { sql, type Kysely } from 'kysely';
import type { Db } from './database';
import { SetupError } from './setupError';

const ROWS_A_STATEMENT = 500;

type Row = Record<string, unknown>;
type AnyDb = Kysely<Record<string, Row>>;

/** Every table of ours, each after those that it refers to. */
const tablesInOrder = (source: Sqlite.Database): string[] => {
  const names = (query: string, ...params: string[]): string[] =>
    source
      .prepare<string[], string>(query)
      .pluck()
      .all(...params);
  const seen = new Set<string>();
  const withParents = (table: string): string[] => {
    if (seen.has(table)) return [];
    seen.add(table);
    return [...names('select "table" from pragma_foreign_key_list(?)', table).flatMap(withParents), table];
  };
  return names("select name from sqlite_master where type = 'table' and name not like 'sqlite_%' and name not like 'kysely_%'").flatMap(
    withParents
  );
};

/** PostgreSQL reads SQLite's 0 and 1 as booleans and its JSON text as JSON, so rows go across as they are stored. */
const copyRows = async (source: Sqlite.Database, target: AnyDb, table: string): Promise<number> => {
  const batch: Row[] = [];
  let count = 0;
  const flush = async (): Promise<void> => {
    count += batch.length;
    if (batch.length > 0) await target.insertInto(table).values(batch.splice(0)).execute();
  };
  // A server that was started on the empty database has already noted facts about itself.
  if (table === 'server_facts') await target.deleteFrom(table).execute();
  for (const row of source.prepare<[], Row>(`select * from "${table}"`).iterate()) {
    batch.push(row);
    if (batch.length === ROWS_A_STATEMENT) await flush();
  }
  await flush();
  return count;
};

const resumeCounters = async (target: AnyDb): Promise<void> => {
  for (const { name: table, columns } of await target.introspection.getTables()) {
    for (const { name } of columns.filter(column => column.isAutoIncrementing)) {
      await sql`select setval(pg_get_serial_sequence(${table}, ${name}), max(${sql.ref(name)})) from ${sql.table(table)}`.execute(target);
    }
  }
};

/** Copies all of a SQLite database into an unused PostgreSQL one of the same schema, wholly or not at all. Gives the number of rows. */
export const copyToPostgres = (file: string, db: Db): Promise<number> =>
  db.transaction().execute(async tx => {
    if (await tx.selectFrom('users').select('id').limit(1).executeTakeFirst())
      throw new SetupError('The PostgreSQL database already has accounts in it. Move into an empty one.');
    const source = new Sqlite(file, { readonly: true, fileMustExist: true });
    const target = tx as unknown as AnyDb;
    try {
      let count = 0;
      for (const table of tablesInOrder(source)) count += await copyRows(source, target, table);
      await resumeCounters(target);
      return count;
    } finally {
      source.close();
    }
  });

import { sql, type Expression, type Kysely } from 'kysely';
import type { Engine } from '../database';
import { TYPES, type Kind } from './columns';

type Migrating = Kysely<unknown>;

/**
 * SQLite cannot alter a column or a constraint, so the table is made again from an edited `create table` statement.
 * This is the procedure of https://sqlite.org/lang_altertable.html. It needs foreign keys to be off, which `migrate` sees to.
 */
const rebuildTable = async (
  tx: Migrating,
  table: string,
  edit: { find: RegExp; replaceWith: string },
  newValues: Record<string, Expression<unknown> | undefined> = {}
): Promise<void> => {
  const { rows: parts } = await sql<{ type: string; sql: string }>`
    select type, sql from sqlite_master where tbl_name = ${table} and sql is not null`.execute(tx);
  const definition = parts.find(({ type }) => type === 'table')?.sql ?? '';
  if (!edit.find.test(definition)) throw new Error(`The table ${table} has nothing that matches ${edit.find}`);
  const { rows: columns } = await sql<{ name: string }>`select name from pragma_table_info(${table})`.execute(tx);
  const values = sql.join(columns.map(({ name }) => newValues[name] ?? sql.ref(name)));

  await sql.raw(definition.replace(edit.find, edit.replaceWith).replace(`"${table}"`, '"rebuilt"')).execute(tx);
  await sql`insert into rebuilt select ${values} from ${sql.table(table)} order by rowid`.execute(tx);
  await tx.schema.dropTable(table).execute();
  await tx.schema.alterTable('rebuilt').renameTo(table).execute();
  for (const index of parts.filter(({ type }) => type !== 'table')) await sql.raw(index.sql).execute(tx);
};

interface ColumnChange {
  table: string;
  column: string;
  /** The new kind, with `?` when it may be null. A column that refers to a table is `text`, and keeps its reference. */
  to: Kind | `${Kind}?`;
  /** Works out each row's new value from its old ones. Without it the value is kept. */
  value?: Expression<unknown>;
}

/** Changes a column's kind, or whether it may be null. Its default, indexes and constraints stay. */
export const changeColumn = async (tx: Migrating, engine: Engine, { table, column, to, value }: ColumnChange): Promise<void> => {
  const type = TYPES[to.replace('?', '') as Kind];
  const mayBeNull = to.endsWith('?');
  if (engine === 'sqlite') {
    const find = new RegExp(`("${column}") (?:${Object.values(TYPES).join('|')})( default (?:(?:'[^']*')+|[\\w.-]+))?( not null)?`);
    return rebuildTable(tx, table, { find, replaceWith: `$1 ${type}$2${mayBeNull ? '' : ' not null'}` }, { [column]: value });
  }
  const name = sql.ref(column);
  await sql`alter table ${sql.table(table)}
    alter column ${name} type ${sql.raw(type)} using cast(${value ?? name} as ${sql.raw(type)}),
    alter column ${name} ${sql.raw(mayBeNull ? 'drop' : 'set')} not null`.execute(tx);
};

/** Drops a named unique constraint or primary key. A unique index can take its place. */
export const dropConstraint = (tx: Migrating, engine: Engine, table: string, name: string): Promise<void> =>
  engine === 'sqlite'
    ? rebuildTable(tx, table, { find: new RegExp(`, constraint "${name}" (unique|primary key) \\([^)]*\\)`), replaceWith: '' })
    : tx.schema.alterTable(table).dropConstraint(name).execute();

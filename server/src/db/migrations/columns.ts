import type { ColumnDataType, CreateTableBuilder, SchemaModule } from 'kysely';
import type { Engine } from '../database';

export type MigrationStep = (schema: SchemaModule, engine: Engine) => Promise<void>;

// Times and dates are ISO text, which sorts and compares alike on both databases.
export const TYPES = { id: 'text', text: 'text', int: 'bigint', real: 'double precision', flag: 'boolean', json: 'json' } satisfies Record<
  string,
  ColumnDataType
>;

export type Kind = keyof typeof TYPES;

/**
 * A column's kind, with `?` when it may be null. `id` is the primary key, and `->table` refers to that table's id.
 * A row that refers to a restaurant is erased with it.
 */
type Column = Kind | `${Kind}?` | `->${string}`;

export const createTable = (schema: SchemaModule, table: string, columns: Record<string, Column>): CreateTableBuilder<string, string> =>
  Object.entries(columns).reduce<CreateTableBuilder<string, string>>((builder, [name, column]) => {
    const kind = column.replace('?', '');
    const target = kind.startsWith('->') ? kind.slice(2) : null;
    return builder.addColumn(name, target ? 'text' : TYPES[kind as Kind], plain => {
      const definition = column.endsWith('?') ? plain : plain.notNull();
      if (target === 'restaurants') return definition.references('restaurants.id').onDelete('cascade');
      return target ? definition.references(`${target}.id`) : kind === 'id' ? definition.primaryKey() : definition;
    });
  }, schema.createTable(table));

/** A column for a table that has rows. One that may not be null comes with the value that those rows get. */
type AddedColumn = `${Kind}?` | readonly [Kind, string | number | boolean];

export const addColumns = async (schema: SchemaModule, table: string, columns: Record<string, AddedColumn>): Promise<void> => {
  for (const [name, column] of Object.entries(columns)) {
    const [kind, initial] = typeof column === 'string' ? [column.replace('?', '') as Kind] : column;
    await schema
      .alterTable(table)
      .addColumn(name, TYPES[kind], plain => (initial === undefined ? plain : plain.notNull().defaultTo(initial)))
      .execute();
  }
};

export const createIndex = (schema: SchemaModule, table: string, columns: string[]): Promise<void> =>
  schema
    .createIndex(`${table}_by_${columns.join('_')}`)
    .on(table)
    .columns(columns)
    .execute();

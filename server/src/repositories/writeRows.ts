import type { Insertable, Updateable } from 'kysely';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { changedColumns } from './rows';

type Columns = Record<string, unknown>;
type Table = keyof Tables;
type TableWithIds = 'orders' | 'order_lines' | 'tickets' | 'dining_tables';

const insert = compiledOnce((db, rows: Params<Columns[]>, table: Table) => db.insertInto(table).values(rows));

const update = compiledOnce((db, { ids, changes }: Params<{ ids: string[]; changes: Columns }>, table: TableWithIds) =>
  db.updateTable(table).set(changes).where('id', 'in', ids)
);

export const insertRows = async <T extends Table>(db: Db, table: T, rows: readonly Insertable<Tables[T]>[]): Promise<void> => {
  if (rows.length > 0) await insert(db, rows, table);
};

export const updateRows = async <T extends TableWithIds>(
  db: Db,
  table: T,
  ids: readonly string[],
  changes: Updateable<Tables[T]>
): Promise<void> => {
  await update(db, { ids, changes }, table);
};

/** Inserts a new row, or writes only the columns that differ from its earlier version. */
export const saveRow = async <T extends 'orders' | 'tickets'>(
  db: Db,
  table: T,
  before: Insertable<Tables[T]> | undefined,
  row: Insertable<Tables[T]> & { id: string }
): Promise<void> => {
  if (!before) return insertRows(db, table, [row]);
  const changes = changedColumns(before, row);
  if (changes) await update(db, { ids: [row.id], changes }, table);
};

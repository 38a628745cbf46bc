import type { Insertable, Selectable, Updateable } from 'kysely';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { among } from './rows';

/** The short lists that a restaurant keeps. Their rows are their records, and deleting one only sets `deletedAt`. */
type List = 'stock_items' | 'stations' | 'menu_categories' | 'menu_items' | 'tax_classes' | 'charges' | 'dining_tables' | 'plan_blocks';
type RowOf<L extends List> = Selectable<Tables[L]>;

// Kysely cannot type a query over a generic table. These tables share every column used here, so one stands for all.
const shared = (list: List): 'stations' => list as 'stations';

export const listAll = <L extends List>(db: Db, list: L, restaurantId: string, ids?: readonly string[]): Promise<RowOf<L>[]> =>
  db
    .selectFrom(shared(list))
    .selectAll()
    .where('restaurantId', '=', restaurantId)
    .where('deletedAt', 'is', null)
    .where(among(ids))
    .execute() as Promise<RowOf<L>[]>;

export const countListed = async (db: Db, list: List, restaurantId: string): Promise<number> => {
  const query = db
    .selectFrom(shared(list))
    .select(db.fn.countAll<number>().as('count'))
    .where('restaurantId', '=', restaurantId)
    .where('deletedAt', 'is', null);
  return (await query.executeTakeFirstOrThrow()).count;
};

const selectByIds = compiledOnce((db, ids: Params<string[]>, list: List) => db.selectFrom(shared(list)).selectAll().where('id', 'in', ids));

/** Deleted rows are included, since orders go on naming them. */
export const listByIds = async <L extends List>(db: Db, list: L, restaurantId: string, ids: readonly string[]): Promise<RowOf<L>[]> => {
  if (ids.length === 0) return [];
  const rows = await selectByIds(db, ids, list);
  return rows.filter(row => row.restaurantId === restaurantId) as RowOf<L>[];
};

export const findListed = <L extends List>(db: Db, list: L, restaurantId: string, id: string): Promise<RowOf<L> | undefined> =>
  db
    .selectFrom(shared(list))
    .selectAll()
    .where('id', '=', id)
    .where('restaurantId', '=', restaurantId)
    .where('deletedAt', 'is', null)
    .executeTakeFirst() as Promise<RowOf<L> | undefined>;

export const insertListed = <L extends List>(db: Db, list: L, row: Insertable<Tables[L]>): Promise<RowOf<L>> =>
  db
    .insertInto(shared(list))
    .values(row as Insertable<Tables['stations']>)
    .returningAll()
    .executeTakeFirstOrThrow() as Promise<RowOf<L>>;

export const updateListed = <L extends List>(db: Db, list: L, id: string, changes: Updateable<Tables[L]>): Promise<RowOf<L>> =>
  db
    .updateTable(shared(list))
    // Setting the id, even to itself, would have SQLite scan every order that might refer to it.
    // `deletedAt` is always set, which keeps the statement valid when nothing else is.
    .set(eb => {
      const { id: _id, deletedAt = eb.ref('deletedAt'), ...rest } = changes as Updateable<Tables['stations']>;
      return { ...rest, deletedAt };
    })
    .where('id', '=', id)
    .returningAll()
    .executeTakeFirstOrThrow() as Promise<RowOf<L>>;

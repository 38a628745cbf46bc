import { byId } from '@pos/domain/records/byId';
import type { OrderLine } from '@pos/domain/records/order';
import { sql, type Insertable } from 'kysely';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { changedColumns, groupedBy } from './rows';
import { insertRows, updateRows } from './writeRows';

type LineRow = Insertable<Tables['order_lines']>;

/** Some of a line's fields as they are stored, with lists as JSON. */
const columnsOf = (fields: Partial<OrderLine>): Partial<LineRow> =>
  Object.fromEntries(Object.entries(fields).map(([name, value]) => [name, Array.isArray(value) ? JSON.stringify(value) : value]));

/** Only the fields that are no longer the same value are written out and compared. */
const changesBetween = (before: OrderLine, after: OrderLine): Partial<LineRow> | null => {
  const [was, is] = [changedColumns(after, before), changedColumns(before, after)];
  return is && changedColumns(columnsOf(was ?? {}), columnsOf(is));
};

/** Writes what differs between two sets of lines. Lines that changed alike, as in a send or a bump, share one statement. */
export const saveLines = async (db: Db, restaurantId: string, before: readonly OrderLine[], after: readonly OrderLine[]): Promise<void> => {
  const rowOf = (line: OrderLine): LineRow => ({ restaurantId, removed: false, ...columnsOf(line) }) as LineRow;
  const earlier = byId(before);
  const later = byId(after);

  const added = after.filter(line => !earlier[line.id]);
  // A line that joined another is stored as removed, so that its id is never taken for new.
  const joinedBefore = new Set(before.flatMap(line => line.joinedIds));
  const joined = after.flatMap(line =>
    line.joinedIds.filter(id => !joinedBefore.has(id)).map(id => ({ ...rowOf({ ...line, id, note: '', joinedIds: [] }), removed: true }))
  );
  await insertRows(db, 'order_lines', [...added.map(rowOf), ...joined]);

  const updates = before.flatMap(line => {
    const now = later[line.id];
    const changes = !now ? { removed: true } : now === line ? null : changesBetween(line, now);
    return changes ? [{ id: line.id, changes }] : [];
  });
  for (const alike of groupedBy(updates, ({ changes }) => JSON.stringify(changes)).values()) {
    const [{ changes }] = alike as [(typeof alike)[number]];
    const ids = alike.map(({ id }) => id);
    await updateRows(db, 'order_lines', ids, changes);
  }
};

/** Which of some line ids have been used, in any restaurant. */
export const findLineOwners = compiledOnce((db, ids: Params<string[]>) =>
  db.selectFrom('order_lines').select(['id', 'restaurantId', 'ticketId']).where('id', 'in', ids)
);

/** The orders that now hold some lines, or any line cut from them. */
export const ordersHolding = async (db: Db, restaurantId: string, lineIds: readonly string[]): Promise<string[]> => {
  const lines = db.selectFrom('order_lines').select(['id', 'orderId', 'restaurantId']);
  const rows = await lines.where('id', 'in', lineIds).execute();
  for (let parentIds = lineIds; parentIds.length > 0;) {
    const cuts = await lines.where('cutFromId', 'in', parentIds).execute();
    rows.push(...cuts);
    parentIds = cuts.map(cut => cut.id);
  }
  return rows.filter(row => row.restaurantId === restaurantId).map(row => row.orderId);
};

/** The notes last sent with an item, newest first. */
export const latestNotes = async (db: Db, menuItemId: string, limit: number): Promise<string[]> => {
  const rows = await db
    .selectFrom('order_lines')
    .select('note')
    .where('menuItemId', '=', menuItemId)
    // A literal, since the partial index serves only a query that repeats its condition.
    .where('note', '<>', sql.lit(''))
    .where('sentAt', 'is not', null)
    .orderBy('sentAt', 'desc')
    .limit(limit)
    .execute();
  return rows.map(({ note }) => note);
};

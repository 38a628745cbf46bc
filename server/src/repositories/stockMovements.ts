import { fromMilli, sumOf } from '@pos/domain/money/arithmetic';
import type { StockMovement } from '@pos/domain/records/stock';
import { costInMinor } from '@pos/domain/stock/cost';
import { sql, type Insertable, type Selectable } from 'kysely';
import { compiledOnce, type Params } from '../db/compiledOnce';
import type { Db, Tables } from '../db/database';
import { insertRows } from './writeRows';

const PAGE_SIZE = 50;

export type MovementRow = Selectable<Tables['stock_movements']>;

export const insertMovements = (db: Db, rows: readonly Insertable<Tables['stock_movements']>[]): Promise<void> =>
  insertRows(db, 'stock_movements', rows);

export const findMovement = (db: Db, id: string): Promise<MovementRow | undefined> =>
  db.selectFrom('stock_movements').selectAll().where('id', '=', id).executeTakeFirst();

/** The item's later movements, oldest first, without those that were reversed and their reversals. */
export const standingMovementsAfter = (db: Db, { stockItemId, position }: MovementRow): Promise<MovementRow[]> =>
  db
    .selectFrom('stock_movements')
    .selectAll()
    .where('stockItemId', '=', stockItemId)
    .where('position', '>', position)
    .where('reversesId', 'is', null)
    .where('reversedAt', 'is', null)
    .orderBy('position')
    .execute();

/** Walks back from the item's newest movement, so its older history is not read. A reversal and what it took back moved nothing. */
const sumsSince = compiledOnce((db, { stockItemId, time }: Params<{ stockItemId: string; time: string }>) => {
  const ofItem = db.selectFrom('stock_movements').where('stockItemId', '=', stockItemId);
  const lastBefore = ofItem.select('position').where('createdAt', '<=', time).orderBy('position', 'desc').limit(1);
  return ofItem
    .select(['kind', sql<number>`cast(sum("qtyDeltaMilli") as bigint)`.as('milli')])
    .where('position', '>', sql<number>`coalesce(${lastBefore}, 0)`)
    .where('reversesId', 'is', null)
    .where('reversedAt', 'is', null)
    .groupBy('kind');
});

const sumSince = async (db: Db, stockItemId: string, time: string, kinds: readonly StockMovement['kind'][]): Promise<number> =>
  sumOf(await sumsSince(db, { stockItemId, time: new Date(time).toISOString() }), ({ kind, milli }) => (kinds.includes(kind) ? milli : 0));

const USES = ['consumption', 'wastage'] as const;

/** What came onto the shelf after a time, less what left it. An adjustment only corrects the books. */
export const movedSince = (db: Db, stockItemId: string, time: string): Promise<number> =>
  sumSince(db, stockItemId, time, ['purchase', ...USES]);

export const usedSince = async (db: Db, stockItemId: string, time: string): Promise<number> =>
  -(await sumSince(db, stockItemId, time, USES));

export const firstUsedAt = async (db: Db, stockItemId: string): Promise<string | undefined> => {
  const uses = db.selectFrom('stock_movements').select('createdAt').where('stockItemId', '=', stockItemId).where('kind', 'in', USES);
  return (await uses.orderBy('position').limit(1).executeTakeFirst())?.createdAt;
};

export const updateMovement = async (db: Db, { position }: MovementRow, changes: Partial<Omit<MovementRow, 'position'>>): Promise<void> => {
  await db.updateTable('stock_movements').set(changes).where('position', '=', position).execute();
};

/** Restates an item's history in a unit that is a thousand times larger, or smaller. */
export const convertMovements = async (db: Db, stockItemId: string, toLarger: boolean): Promise<void> => {
  const by = toLarger ? '/' : '*';
  await db
    .updateTable('stock_movements')
    .set(eb => ({ qtyDeltaMilli: eb('qtyDeltaMilli', by, sql.lit(1000)), qtyAfterMilli: eb('qtyAfterMilli', by, sql.lit(1000)) }))
    .where('stockItemId', '=', stockItemId)
    .execute();
};

export const hasMovements = async (db: Db, stockItemId: string, kinds: readonly StockMovement['kind'][]): Promise<boolean> =>
  Boolean(
    await db
      .selectFrom('stock_movements')
      .select('id')
      .where('stockItemId', '=', stockItemId)
      .where('kind', 'in', kinds)
      .limit(1)
      .executeTakeFirst()
  );

export const pageOfMovements = async (
  db: Db,
  stockItemId: string,
  cursor?: string
): Promise<{ movements: StockMovement[]; nextCursor: string | null }> => {
  const rows = await db
    .selectFrom('stock_movements')
    .leftJoin('orders', 'orders.id', 'orderId')
    .selectAll('stock_movements')
    .select('orders.number as orderNumber')
    .where('stockItemId', '=', stockItemId)
    .$if(cursor !== undefined, query => query.where('stock_movements.position', '<=', Number(cursor)))
    .orderBy('stock_movements.position', 'desc')
    .limit(PAGE_SIZE + 1)
    .execute();
  return {
    movements: rows
      .slice(0, PAGE_SIZE)
      .map(
        ({
          position: _position,
          restaurantId: _restaurant,
          businessDate: _date,
          unitCostBefore: _before,
          unitCostAfter: _after,
          qtyDeltaMilli,
          qtyAfterMilli,
          cost,
          ...movement
        }) => ({
          ...movement,
          qtyDelta: fromMilli(qtyDeltaMilli),
          qtyAfter: fromMilli(qtyAfterMilli),
          costMinor: costInMinor(BigInt(cost)),
        })
      ),
    nextCursor: rows[PAGE_SIZE]?.position.toString() ?? null,
  };
};

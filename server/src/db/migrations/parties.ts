import { mergedNamesOf, searchTextOf } from '@pos/domain/orders/search';
import { inNaturalOrder } from '@pos/domain/tables/labels';
import type { Db } from '../database';
import { addColumns } from './columns';

const BATCH = 2000;
const NAMES = ['id', 'number', 'label', 'customerName', 'customerPhone', 'mergedNames'] as const;

/** When the order that holds a table came to it. One that took its place in a merge belongs to the party that was there before. */
const arrivalOf = async (tx: Db, holderId: string, tableId: string): Promise<string> => {
  const holder = await tx.selectFrom('orders').select(['createdAt', 'restaurantId']).where('id', '=', holderId).executeTakeFirstOrThrow();
  const move = await tx
    .selectFrom('activity_entries')
    .select('createdAt')
    .where(eb => eb.and({ targetType: 'order', targetId: holderId, action: 'order.moved' }))
    .orderBy('createdAt', 'desc')
    .executeTakeFirst();
  if (move) return move.createdAt;
  const earlier = await tx
    .selectFrom('orders')
    .select('id')
    .where(eb => eb.and({ restaurantId: holder.restaurantId, mergedIntoId: holderId, tableId }))
    .executeTakeFirst();
  return earlier ? arrivalOf(tx, earlier.id, tableId) : holder.createdAt;
};

/**
 * 0.1.0 freed a table whose second bills were unpaid. Where it is still free, the first of them takes it over.
 * Where a new party has sat down, the earlier party's bills leave the table, and stay open on the Orders board.
 */
const seatSecondBills = async (tx: Db): Promise<void> => {
  const secondBills = tx.selectFrom('orders').where('originTableId', 'is not', null).where('closedAt', 'is', null);
  const tables = await tx
    .selectFrom('dining_tables')
    .select(['id', 'currentOrderId', 'status'])
    .where('id', 'in', secondBills.select('originTableId'))
    .where('deletedAt', 'is', null)
    .execute();
  for (const table of tables) {
    const rows = await secondBills.select(['id', 'label', 'createdAt', 'billPrintedAt']).where('originTableId', '=', table.id).execute();
    const arrivedAt = table.currentOrderId ? await arrivalOf(tx, table.currentOrderId, table.id) : '';
    for (const { id } of rows.filter(bill => bill.createdAt < arrivedAt))
      await tx.updateTable('orders').set({ originTableId: null }).where('id', '=', id).execute();

    const party = inNaturalOrder(
      rows.filter(bill => bill.createdAt >= arrivedAt),
      bill => bill.label
    );
    const status = table.status === 'billed' || party.some(bill => bill.billPrintedAt) ? 'billed' : 'occupied';
    const next = table.currentOrderId ? undefined : party.shift();
    if (next) await tx.updateTable('orders').set({ tableId: table.id, originTableId: null }).where('id', '=', next.id).execute();
    await tx
      .updateTable('dining_tables')
      .set({ status, currentOrderId: next?.id ?? table.currentOrderId, secondBills: party.length })
      .where('id', '=', table.id)
      .execute();
  }
};

/** Oldest merge first, so that an order passes on the names that it took in. */
const nameMergedOrders = async (tx: Db): Promise<void> => {
  const merged = await tx
    .selectFrom('orders')
    .select(['id', 'mergedIntoId'])
    .where('mergedIntoId', 'is not', null)
    .orderBy('closedAt')
    .execute();
  const namesOf = tx.selectFrom('orders').select(NAMES);
  for (const { id, mergedIntoId } of merged) {
    const from = await namesOf.where('id', '=', id).executeTakeFirstOrThrow();
    const order = await namesOf.where('id', '=', mergedIntoId).executeTakeFirstOrThrow();
    await tx
      .updateTable('orders')
      .set({ mergedNames: mergedNamesOf(order, from) })
      .where('id', '=', order.id)
      .execute();
  }
};

const rewriteSearchText = async (tx: Db): Promise<void> => {
  const batch = tx
    .selectFrom('orders')
    .select([...NAMES, 'searchText'])
    .orderBy('id')
    .limit(BATCH);
  let rows = await batch.execute();
  while (rows.length > 0) {
    for (const row of rows) {
      const searchText = searchTextOf(row);
      if (searchText !== row.searchText) await tx.updateTable('orders').set({ searchText }).where('id', '=', row.id).execute();
    }
    rows = await batch.where('id', '>', rows.at(-1)?.id ?? '').execute();
  }
};

export const addParties = async (tx: Db): Promise<void> => {
  await addColumns(tx.schema, 'orders', { inheritedGuests: 'int?', seatedAt: 'text?', mergedNames: 'text?' });
  await addColumns(tx.schema, 'dining_tables', { secondBills: ['int', 0] });
  await seatSecondBills(tx);
  await nameMergedOrders(tx);
  await rewriteSearchText(tx);
};

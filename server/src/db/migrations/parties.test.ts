import { shownBy, storedDatabase } from '../../../testing/storedDatabase';
import { searchOrders } from '../../repositories/orderSearch';
import { openDatabase } from '../openDatabase';
import { openUpToDate } from '../openUpToDate';

const { now, snapshot } = shownBy('0.1.0');
const restaurantId = snapshot.restaurant.id;
const [free, reseated, movedInto, shared] = snapshot.tables.filter(table => table.status === 'free');
const at = hour => `2020-01-01T${hour}:00:00.000Z`;
let database, db;

/** Adds to a database of 0.1.0 the orders that it could be left with, and upgrades it. */
beforeAll(async () => {
  database = await storedDatabase('0.1.0');
  const old = await openDatabase(database.location);
  const sample = await old
    .selectFrom('orders')
    .selectAll()
    .where('tableId', 'is not', null)
    .where('closedAt', 'is', null)
    .executeTakeFirst();
  const blank = { ...sample, tableId: null, billPrintedAt: null, businessDate: '2020-01-01', searchText: '' };
  const orders = [
    { id: 'third', originTableId: free.id, label: `${free.label} (3)`, createdAt: at(12) },
    { id: 'second', originTableId: free.id, label: `${free.label} (2)`, createdAt: at(12) },
    { id: 'left', originTableId: reseated.id, createdAt: at(12) },
    { id: 'newcomer', tableId: reseated.id, createdAt: at(13) },
    { id: 'left-too', originTableId: movedInto.id, createdAt: at(12) },
    { id: 'mover', tableId: movedInto.id, createdAt: at(11) },
    { id: 'holder', tableId: shared.id, createdAt: at(11) },
    { id: 'friend', originTableId: shared.id, createdAt: at(12) },
    { id: 'kept', type: 'takeaway', label: "O'Brien", customerName: "O'Brien" },
    { id: 'merged', type: 'takeaway', label: 'Quentin', status: 'cancelled', closedAt: at(12), mergedIntoId: 'kept' },
  ].map((order, index) => ({ ...blank, number: index + 1, ...order }));
  await old.insertInto('orders').values(orders).execute();
  for (const { id, tableId } of orders.filter(order => order.tableId))
    await old.updateTable('dining_tables').set({ currentOrderId: id, status: 'occupied' }).where('id', '=', tableId).execute();
  const { id } = await old.selectFrom('activity_entries').select('id').executeTakeFirst();
  const move = { action: 'order.moved', targetType: 'order', targetId: 'mover', createdAt: at(13) };
  await old.updateTable('activity_entries').set(move).where('id', '=', id).execute();
  await old.destroy();
  db = await openUpToDate(database.location, now);
});
afterAll(async () => {
  await db.destroy();
  await database.remove();
});

const row = (table, id) => db.selectFrom(table).selectAll().where('id', '=', id).executeTakeFirst();

it('gives a free table to the first of its unpaid second bills', async () => {
  expect(await row('dining_tables', free.id)).toMatchObject({ status: 'occupied', currentOrderId: 'second', secondBills: 1 });
  expect(await row('orders', 'second')).toMatchObject({ tableId: free.id, originTableId: null });
});

it("keeps an earlier party's bill open, and out of the party that sat down or moved there since", async () => {
  for (const id of ['left', 'left-too'])
    expect(await row('orders', id)).toMatchObject({ tableId: null, originTableId: null, closedAt: null });
  for (const { id } of [reseated, movedInto]) expect(await row('dining_tables', id)).toMatchObject({ secondBills: 0 });
});

it('leaves a party that is still whole', async () => {
  expect(await row('dining_tables', shared.id)).toMatchObject({ currentOrderId: 'holder', secondBills: 1 });
  expect(await row('orders', 'friend')).toMatchObject({ originTableId: shared.id });
});

it.each(['obrien', 'quentin', '#10'])('finds an old order by %j', async q =>
  expect((await searchOrders(db, restaurantId, { q, date: '2020-01-01' }, 10)).orders.map(order => order.id)).toEqual(['kept'])
);

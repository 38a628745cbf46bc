import { card, line, newId, openRestaurant } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

const server = testServer();

const room = async () => {
  const place = await openRestaurant(server);
  const pie = await place.addItem('Pie', 1000);
  const [t1, t2] = [await place.addTable('T1'), await place.addTable('T2')];
  const { call } = place.owner;
  return {
    ...place,
    ...{ call, t1, t2 },
    sent: async (table, qty = 1) => place.edit('sendOrder', await place.openOrder([line(pie, qty)], { tableId: table.id })),
    pay: order => place.edit('settleOrder', order, { payments: [card(order.totalMinor)] }),
    tableNow: async ({ id }) => (await place.snapshot()).tables.find(table => table.id === id),
    ticketLabels: async () => (await place.snapshot()).tickets.map(ticket => ticket.label).sort(),
  };
};

it('stores several bills in one commit, and each has the split in its timeline', async () => {
  const place = await room();
  const order = await place.sent(place.t1, 4);
  const other = await place.sent(place.t2);
  const lines = [{ id: order.lines[0].id, qty: 1 }];
  const bills = [
    { id: newId(), lines },
    { id: newId(), lines },
    { id: other.id, existing: true, lines },
  ];
  const before = (await place.snapshot()).seq;
  await place.edit('splitIntoBills', order, { bills });
  const { seq, orders } = await place.snapshot();
  expect(seq).toBe(before + 1);
  expect(orders.map(bill => `${bill.number} ${bill.label} ${bill.subtotalMinor}`).sort()).toEqual([
    '1 T1 1000',
    '2 T2 2000',
    '3 T1 (2) 1000',
    '4 T1 (3) 1000',
  ]);
  const { entries } = await place.call('orderTimeline', { id: bills[1].id });
  expect(entries.map(entry => entry.action)).toEqual(['order.opened', 'order.sent', 'order.dishes_moved']);
});

it.each(['moveOrder', 'mergeOrders', 'updateTable'])("takes a paid bill's food along with its party after %s", async name => {
  const place = await room();
  const first = await place.sent(place.t1);
  const second = await place.edit(
    'sendOrder',
    await place.openOrder([line({ id: first.lines[0].menuItemId })], { type: 'dine_in', originTableId: place.t1.id })
  );
  const paid = await place.pay(second);
  if (name === 'moveOrder') await place.edit(name, first, { tableId: place.t2.id });
  if (name === 'updateTable') await place.call(name, { id: place.t1.id, label: 'T7' });
  if (name === 'mergeOrders')
    await place.edit(name, await place.openOrder([], { tableId: place.t2.id }), { fromOrderId: first.id, fromVersion: first.version });
  const label = name === 'updateTable' ? 'T7' : 'T2';
  expect(await place.ticketLabels()).toEqual([label, `${label} (2)`]);
  const { version, totalMinor } = paid;
  expect(await place.call('getOrder', { id: paid.id })).toMatchObject({ label: `${label} (2)`, status: 'settled', version, totalMinor });
});

it("leaves an earlier party's food where it was", async () => {
  const place = await room();
  await place.pay(await place.sent(place.t1));
  server.advance(60_000);
  await place.edit('moveOrder', await place.sent(place.t1), { tableId: place.t2.id });
  expect(await place.ticketLabels()).toEqual(['T1', 'T2']);
});

it('flags a paid table for clearing only where that is chosen, until it is cleared or taken', async () => {
  const place = await room();
  const afterAMeal = async () => {
    await place.pay(await place.sent(place.t1));
    return place.tableNow(place.t1);
  };
  expect(await afterAMeal()).toMatchObject({ status: 'free', needsClearing: false });
  await place.call('updateRoom', { marksClearing: true });
  expect(await afterAMeal()).toMatchObject({ status: 'free', needsClearing: true });
  expect(await place.call('clearTable', { id: place.t1.id })).toMatchObject({ needsClearing: false });

  await afterAMeal();
  const next = await place.sent(place.t1);
  expect(await place.tableNow(place.t1)).toMatchObject({ status: 'occupied', needsClearing: false });
  await place.pay(next);
  await place.call('updateRoom', { marksClearing: false });
  expect(await place.tableNow(place.t1)).toMatchObject({ needsClearing: false });
});

it('puts a new block below the tables, keeps it on the plan, and deletes it', async () => {
  const place = await room();
  const { id, ...block } = await place.call('createBlock', { label: 'Bar', columns: 8, rows: 2 });
  expect(block).toMatchObject({ area: null, x: 0, y: 5 });
  await place.call('updateBlock', { id, x: 99, label: 'Counter' });
  expect((await place.snapshot()).planBlocks).toMatchObject([{ label: 'Counter', x: 92, y: 5 }]);
  await place.call('deleteBlock', { id });
  expect((await place.snapshot()).planBlocks).toEqual([]);
});

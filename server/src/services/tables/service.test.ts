import { cash, line, newId, openRestaurant } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

const server = testServer();
let place, curry, t2, t5, t9;
beforeEach(async () => {
  place = await openRestaurant(server);
  curry = await place.addItem('Curry', 900);
  [t2, t5, t9] = [await place.addTable('T2'), await place.addTable('T5'), await place.addTable('T9')];
});

const reread = ({ id }) => place.owner.call('getOrder', { id });
const seatAndSend = async (table, lines, more) => place.edit('sendOrder', await place.openOrder(lines, { tableId: table.id, ...more }));
const merge = async (order, from) => place.edit('mergeOrders', order, { fromOrderId: from.id, fromVersion: (await reread(from)).version });
const split = async (order, [{ id }, qty], more) => {
  const newOrderId = newId();
  await place.edit('splitOrder', order, { newOrderId, lines: [{ id, qty }], ...more });
  return reread({ id: newOrderId });
};
const statuses = async () => Object.fromEntries((await place.snapshot()).tables.map(({ label, status }) => [label, status]));
const ticketLabels = async () => (await place.snapshot()).tickets.map(({ label }) => label);

describe('seating', () => {
  it('opens one order when two devices open a free table at once, and shows it to the other', async () => {
    const open = () => place.owner.attempt('createOrder', { id: newId(), type: 'dine_in', tableId: t2.id, lines: [line(curry)] });
    const [won, lost] = (await Promise.all([open(), open()])).sort((a, b) => a.status - b.status);
    expect(lost).toMatchObject({ status: 422, body: { code: 'table_occupied', order: won.body } });
    expect((await place.snapshot()).orders).toEqual([won.body]);
  });

  it('marks a table when its bill is printed, until the total changes', async () => {
    const order = await seatAndSend(t2, [line(curry)]);
    await place.owner.call('printBill', { id: order.id });
    await place.edit('editOrder', order, { guests: 2 });
    await place.edit('moveOrder', order, { tableId: t5.id });
    expect(await statuses()).toMatchObject({ T2: 'free', T5: 'billed' });
    await place.edit('addLines', order, { lines: [line(curry)] });
    expect(await statuses()).toMatchObject({ T5: 'occupied' });
  });

  it('hands an order and its tickets over to a colleague who takes orders, and to no other', async () => {
    const [waiter, cook] = [await place.addMember(['orders.create']), await place.addMember(['kitchen.update'])];
    const order = await seatAndSend(t2, [line(curry)]);
    await expect(place.edit('editOrder', order, { waiterId: cook.user.id })).rejects.toThrow('not_found');
    await place.edit('editOrder', order, { waiterId: waiter.user.id });
    expect(await place.snapshot()).toMatchObject({ orders: [{ waiterId: waiter.user.id }], tickets: [{ waiterId: waiter.user.id }] });
  });
});

describe('moving', () => {
  it('takes the ticket along, and only to a free table', async () => {
    const [order] = [await seatAndSend(t2, [line(curry)]), await place.openOrder([], { tableId: t5.id })];
    await expect(place.edit('moveOrder', order, { tableId: t5.id })).rejects.toThrow('T5 already has an open order');
    expect(await place.edit('moveOrder', order, { tableId: t9.id })).toMatchObject({ label: 'T9', status: 'sent' });
    expect(await statuses()).toEqual({ T2: 'free', T5: 'occupied', T9: 'occupied' });
    expect(await ticketLabels()).toEqual(['T9']);
  });

  it("takes a party's other bills along with their own tickets, or leaves the table to them", async () => {
    const order = await seatAndSend(t2, [line(curry, 2)]);
    const second = await split(order, [order.lines[0], 1]);
    await place.edit('addLines', second, { lines: [line(curry)] });
    await place.edit('sendOrder', second);
    await place.edit('moveOrder', order, { tableId: t5.id });
    expect([await statuses(), (await ticketLabels()).sort()]).toEqual([{ T2: 'free', T5: 'occupied', T9: 'free' }, ['T5', 'T5 (2)']]);

    await place.edit('moveOrder', order, { tableId: t9.id, oneBill: true });
    expect(await statuses()).toEqual({ T2: 'free', T5: 'occupied', T9: 'occupied' });
    expect(await reread(second)).toMatchObject({ tableId: t5.id, originTableId: null });
  });

  it('gives a second bill a table of its own', async () => {
    const order = await seatAndSend(t2, [line(curry, 2)]);
    const second = await split(order, [order.lines[0], 1]);
    expect(await place.edit('moveOrder', second, { tableId: t9.id })).toMatchObject({ label: 'T9', tableId: t9.id, originTableId: null });
    expect(await statuses()).toMatchObject({ T2: 'occupied', T9: 'occupied' });
  });
});

describe('merging', () => {
  it('cooks nothing again', async () => {
    const [order, from] = [await seatAndSend(t2, [line(curry)], { guests: 1 }), await seatAndSend(t5, [line(curry, 4)], { guests: 4 })];
    expect(await merge(order, from)).toMatchObject({ totalMinor: 4725, guests: 5, status: 'sent' });
    await expect(place.edit('sendOrder', order)).rejects.toThrow('nothing_to_send');
    expect(await ticketLabels()).toEqual(['T2', 'T2']);
    expect(await statuses()).toMatchObject({ T2: 'occupied', T5: 'free' });
    expect(await reread(from)).toMatchObject({ status: 'cancelled', mergedIntoId: order.id, lines: [], totalMinor: 0 });
  });

  it('leaves each party its own discount', async () => {
    const [order, from] = [await seatAndSend(t2, [line(curry)]), await seatAndSend(t5, [line(curry, 4)])];
    await place.edit('discountOrder', order, { discountPct: 50 });
    await place.edit('discountOrder', from, { discountMinor: 50 });
    expect(await merge(order, from)).toMatchObject({ discountPct: 50, discountMinor: 500, totalMinor: 4200 });
  });

  it('refuses an order that changed unseen, itself, and one of another type', async () => {
    const [order, from] = [await seatAndSend(t2, [line(curry)]), await seatAndSend(t5, [line(curry)])];
    await expect(place.edit('mergeOrders', order, { fromOrderId: from.id, fromVersion: 1 })).rejects.toThrow('stale_version');
    await expect(merge(order, order)).rejects.toThrow('cannot_merge');
    await expect(merge(order, await place.openOrder([line(curry)]))).rejects.toThrow('cannot_merge');
  });

  it("keeps the guests at their table when its second bill takes in the table's own order", async () => {
    const order = await seatAndSend(t2, [line(curry, 2)]);
    const second = await split(order, [order.lines[0], 1]);
    expect(await merge(second, order)).toMatchObject({ label: 'T2', tableId: t2.id, originTableId: null, subtotalMinor: 1800 });
    expect(await statuses()).toMatchObject({ T2: 'occupied' });
    expect(await ticketLabels()).toEqual(['T2']);
  });

  it('leaves no ticket headed with a table that was merged away', async () => {
    const order = await seatAndSend(t2, [line(curry), line(curry)]);
    await split(order, [order.lines[0], 1], { tableId: t9.id });
    await merge(await place.openOrder([line(curry)], { tableId: t5.id }), order);
    expect(await ticketLabels()).toEqual(['T9']);
  });
});

describe('splitting', () => {
  it('moves part of a line to a second bill with its share of the discount, on the same ticket', async () => {
    const order = await seatAndSend(t2, [line(curry, 3)]);
    await place.edit('discountOrder', order, { discountMinor: 100 });
    const second = await split(order, [order.lines[0], 1]);

    expect(second).toMatchObject({ label: 'T2 (2)', tableId: null, status: 'sent', discountMinor: 33, totalMinor: 910 });
    expect(await reread(order)).toMatchObject({ discountMinor: 67, totalMinor: 1820 });
    const { tickets } = await place.snapshot();
    expect(tickets.map(({ lines }) => lines.map(({ label, qty }) => `${qty} for ${label}`).sort())).toEqual([['1 for T2 (2)', '2 for T2']]);
    expect(await split(order, [order.lines[0], 1])).toMatchObject({ label: 'T2 (3)' });
  });

  it('readies both bills with one bump, and frees the table when the last is paid', async () => {
    const order = await seatAndSend(t2, [line(curry, 2)]);
    const second = await split(order, [order.lines[0], 1]);
    await place.owner.call('bumpTicket', { id: order.lines[0].ticketId, status: 'ready' });
    expect([(await reread(order)).status, (await reread(second)).status]).toEqual(['ready', 'ready']);
    await place.edit('settleOrder', order, { payments: [cash(945)] });
    expect(await statuses()).toMatchObject({ T2: 'occupied' });
    expect(await reread(second)).toMatchObject({ tableId: t2.id, label: 'T2 (2)', closedAt: null });
    await place.edit('settleOrder', second, { payments: [cash(945)] });
    expect(await statuses()).toMatchObject({ T2: 'free' });
  });

  it('must leave something behind, and takes no more than there is', async () => {
    const order = await seatAndSend(t2, [line(curry, 2)]);
    await expect(split(order, [order.lines[0], 2])).rejects.toThrow('nothing_left');
    await expect(split(order, [order.lines[0], 3])).rejects.toThrow('The line has only 2');
    await expect(split(order, [order.lines[0], 1], { tableId: t2.id })).rejects.toThrow('table_occupied');
    expect(await reread(order)).toEqual(order);
  });
});

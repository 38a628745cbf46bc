import { testService } from '../../../../testing/testDevice';
import { secondTry } from './secondTry';

let service, api, clock, device, tea, pie, t1;
beforeEach(async () => {
  service = testService();
  ({ api, clock, tea, pie, t1 } = service);
  device = await service.start();
  await clock.advance(1000);
  await service.goOffline();
});

const takeaway = async (id, lines) => {
  await device.queue('createOrder', { id, type: 'takeaway', lines });
  await device.queue('sendOrder', { id });
};
const listedIds = () => device.view().outbox.map(({ id }) => id);
const dishesOf = id => api.records.orders[id].lines.map(line => [line.nameSnapshot, line.qty, line.kitchenStatus]);

it('sends the orders around one whose only item was deleted, and keeps that one with the reason', async () => {
  await takeaway('order-000X', [api.line(tea)]);
  await takeaway('order-000Y', [api.line(pie)]);
  await takeaway('order-000Z', [api.line(tea)]);
  api.changeItem(pie, { deletedAt: '2027-01-15T18:00:00.000Z' });
  await service.goOnline();
  await device.stop();
  device = await service.start();
  expect(Object.values(api.records.orders).map(order => [order.id, order.number, order.status])).toEqual([
    ['order-000X', 1, 'sent'],
    ['order-000Z', 2, 'sent'],
  ]);
  expect(device.view()).toMatchObject({ waitingCount: 0, notSavedCount: 1 });
  expect(device.view().outbox[0]).toMatchObject({
    dishes: [{ name: 'Pie', qty: 1 }],
    refusal: { code: 'item_unavailable', params: { name: 'Pie' } },
  });
  await device.recovery.discard(listedIds());
  expect(service.outboxKeys()).toEqual([]);
});

it('sends the rest of an order without its sold-out dish, which can be added again with its edits and its send', async () => {
  const [id, soldOut] = ['order-0001', api.line(pie)];
  await device.queue('createOrder', { id, type: 'takeaway', lines: [soldOut] });
  await device.queue('editLine', { id, lineId: soldOut.id, qty: 3 });
  await device.queue('addLines', { id, lines: [api.line(tea)] });
  await device.queue('sendOrder', { id });
  api.changeItem(pie, { available: false });
  await service.goOnline();
  expect(dishesOf(id)).toEqual([['Tea', 1, 'new']]);

  await expect(device.recovery.retry(listedIds())).rejects.toMatchObject({ code: 'item_unavailable' });
  expect(device.view().outbox.map(({ name }) => name)).toEqual(['addLines', 'editLine', 'sendOrder']);
  api.changeItem(pie, { available: true });
  await clock.advance();
  await device.recovery.retry(listedIds());
  await clock.advance();
  expect([dishesOf(id), listedIds()]).toEqual([
    [
      ['Tea', 1, 'new'],
      ['Pie', 3, 'new'],
    ],
    [],
  ]);
});

it('starts a new order at the same table with lines whose order was closed', async () => {
  const { id } = await api.openOrder([api.line(tea)], { tableId: t1.id });
  await service.goOnline();
  await service.goOffline();
  const [kept, removed] = [api.line(pie), api.line(tea)];
  await device.queue('addLines', { id, lines: [kept, removed] });
  await device.queue('editLine', { id, lineId: kept.id, qty: 2, note: 'Warm' });
  await device.queue('removeLine', { id, lineId: removed.id });
  await api.act('cancelOrder', { id, reason: 'Left' });
  await service.goOnline();
  expect(device.view().outbox.map(entry => entry.refusal.code)).toEqual(Array(3).fill('order_closed'));
  const newId = await device.recovery.startNewOrder(listedIds());
  await clock.advance();
  expect(api.records.orders[newId]).toMatchObject({ label: 'T1', lines: [{ nameSnapshot: 'Pie', qty: 2, note: 'Warm' }] });
  expect(listedIds()).toEqual([]);
});

it.each([
  ['retry', 2],
  ['doNotSend', 1],
])('asks about a remake that has waited 15 minutes, and after %s the order has %i lines', async (answer, count) => {
  const { id, lines } = await api.openOrder([api.line(pie)], { send: true });
  await service.goOnline();
  await service.goOffline();
  await device.queue('remakeLine', { id, lineId: lines[0].id, newId: 'remake-001', reason: 'Dropped' });
  clock.sleep(15 * 60_000);
  await service.goOnline();
  expect(device.view().outbox).toMatchObject([{ status: 'overdue', dishes: [{ name: 'Pie' }] }]);
  await device.recovery[answer](listedIds());
  await clock.advance();
  expect([dishesOf(id).length, listedIds()]).toEqual([count, []]);
});

it('says that the driver has left when an address arrives too late, and does not offer it again', async () => {
  const customer = { customerName: 'Kim', customerPhone: '555 0100', deliveryAddress: '1 Main St' };
  const { id } = await api.openOrder([api.line(pie)], { type: 'delivery', ...customer });
  await service.goOnline();
  await service.goOffline();
  await device.queue('editOrder', { id, deliveryAddress: '7 Main St' });
  await api.act('bumpTicket', { id: (await api.act('sendOrder', { id })).lines[0].ticketId, status: 'ready' });
  await api.act('stepDelivery', { id, status: 'out_for_delivery' });
  await service.goOnline();
  const { outbox, orders } = device.view();
  expect([outbox[0].refusal.code, secondTry(outbox[0], orders)]).toEqual(['order_dispatched', null]);
});

describe('a send that has waited 15 minutes', () => {
  const id = 'order-0001';
  beforeEach(async () => {
    await takeaway(id, [api.line(pie)]);
    clock.sleep(15 * 60_000);
    await device.queue('addLines', { id, lines: [api.line(tea)] });
    await device.queue('sendOrder', { id });
    await service.goOnline();
  });

  it('holds up nothing else, and goes when a person says so', async () => {
    expect(dishesOf(id)).toEqual([
      ['Pie', 1, null],
      ['Tea', 1, 'new'],
    ]);
    expect(device.view().outbox).toMatchObject([{ status: 'overdue', dishes: [{ name: 'Pie' }] }]);
    await device.recovery.retry(listedIds());
    await clock.advance();
    expect([dishesOf(id)[0], device.notices, listedIds()]).toEqual([['Pie', 1, 'new'], [], []]);
  });

  it('shows its lines as unsent, so that the bill asks before settling sends them, and stops asking once they have gone', async () => {
    expect([device.view().orders[id].lines[0].sentAt, device.view().unconfirmed[id]]).toEqual([null, undefined]);
    await device.perform('settleOrder', { id, sendUnsent: false, payments: [{ id: 'payment-1', method: 'card', amountMinor: 1208 }] });
    expect([dishesOf(id)[0], listedIds()]).toEqual([['Pie', 1, null], []]);
    await clock.advance(60_000);
    expect(service.outboxKeys()).toEqual([]);
  });

  it('keeps its lines on the bill, and out of every later send, when a person says not to send it', async () => {
    await device.recovery.doNotSend(listedIds());
    await device.queue('addLines', { id, lines: [api.line(tea, 2)] });
    await device.queue('sendOrder', { id });
    await clock.advance();
    await device.perform('settleOrder', { id, payments: [{ id: 'payment-1', method: 'card', amountMinor: 1733 }] });
    expect([api.records.orders[id].subtotalMinor, listedIds(), ...dishesOf(id)]).toEqual([
      1650,
      [],
      ['Pie', 1, null],
      ['Tea', 1, 'new'],
      ['Tea', 2, 'new'],
    ]);
  });
});

it('never discards what may be on its way to the server', async () => {
  await takeaway('order-0001', [api.line(tea)]);
  await device.recovery.discard(listedIds());
  expect(listedIds()).toHaveLength(2);
});

describe("another user's outbox", () => {
  beforeEach(async () => {
    await takeaway('order-0001', [api.line(tea)]);
    await device.stop({ forget: true });
    api.setOnline(true);
    device = await service.start({ userId: 'user-3' });
    await clock.advance(5000);
  });

  it('is shown, and sent only once it is taken over', async () => {
    expect([device.view().otherOutboxes, api.records.orders['order-0001']]).toEqual([[{ userId: api.user.id, orderCount: 1 }], undefined]);
    await device.recovery.takeOver(api.user.id);
    await clock.advance(2000);
    expect([dishesOf('order-0001'), device.view().otherOutboxes, service.outboxKeys()]).toEqual([[['Tea', 1, 'new']], [], []]);
  });

  it('can be discarded', async () => {
    await device.recovery.discardOutboxOf(api.user.id);
    expect([device.view().otherOutboxes, service.outboxKeys()]).toEqual([[], []]);
  });

  it.each(['takeOver', 'discardOutboxOf'])('refuses %s without staff.manage', async action => {
    api.setPermissions(['orders.create']);
    await clock.advance();
    await expect(device.recovery[action](api.user.id)).rejects.toMatchObject({ code: 'forbidden' });
    expect(service.outboxKeys()).toHaveLength(2);
  });
});

it('makes one order from two tabs when the first answer is lost', async () => {
  await takeaway('order-0001', [api.line(tea, 2)]);
  const otherTab = await service.start();
  api.loseNextAnswer();
  await service.goOnline();
  await clock.advance(5000);
  expect(Object.values(api.records.orders)).toMatchObject([{ number: 1, subtotalMinor: 500, ticketCount: 1 }]);
  expect([device.notices, otherTab.notices, service.outboxKeys()]).toEqual([[], [], []]);
});

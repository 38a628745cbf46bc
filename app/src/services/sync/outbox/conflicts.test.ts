import { testService } from '../../../../testing/testDevice';
import { NoAnswer } from '../../api/apiClient';

let service, api, clock, device, tea, pie, t1, t2, id, lineId;
beforeEach(async () => {
  service = testService();
  ({ api, clock, tea, pie, t1, t2 } = service);
  const order = await api.openOrder([api.line(tea)], { tableId: t1.id });
  [id, lineId] = [order.id, order.lines[0].id];
  device = await service.start();
  device.openOrder(id);
});

const stored = () => api.records.orders[id];
const notSaved = () => device.view().outbox.map(({ name, status, refusal }) => [name, status, refusal?.code]);
const cash = amountMinor => [{ id: 'payment-1', method: 'cash', amountMinor }];

describe('an edit from another device', () => {
  it('does not stop an edit of another line', async () => {
    await api.act('addLines', { id, lines: [api.line(pie)] });
    await device.queue('editLine', { id, lineId, qty: 2 });
    await clock.advance();
    expect([stored().subtotalMinor, device.notices]).toEqual([1400, ['stale_version']]);
  });

  it.each([
    ['first', async () => {}],
    ['behind a resent entry', () => device.queue('addLines', { id, lines: [api.line(pie)] })],
    [
      'behind a refused entry',
      () => device.queue('addLines', { id, lines: [api.line(pie)] }).then(() => api.changeItem(pie, { available: false })),
    ],
  ])('is not overwritten by an edit of the same field that waited %s', async (_where, queueAhead) => {
    await service.goOffline();
    await queueAhead();
    await device.queue('editLine', { id, lineId, qty: 2 });
    await api.act('editLine', { id, lineId, qty: 5 });
    await service.goOnline();
    expect(stored().lines[0].qty).toBe(5);
    expect(notSaved()).toContainEqual(['editLine', 'refused', 'stale_version']);
  });

  it('refuses money once, and takes it on a new tap', async () => {
    await api.act('addLines', { id, lines: [api.line(pie)] });
    await clock.advance();
    await expect(device.perform('discountOrder', { id, discountPct: 50 })).rejects.toMatchObject({ code: 'stale_version' });
    await clock.advance(20_000);
    expect([stored().discountMinor, notSaved()]).toEqual([0, []]);
    await expect(device.perform('discountOrder', { id, discountPct: 50 })).resolves.toMatchObject({ discountMinor: 575 });
  });

  it('is still news after a reconnect', async () => {
    await service.goOffline();
    await api.act('addLines', { id, lines: [api.line(pie)] });
    await service.goOnline();
    await expect(device.perform('settleOrder', { id, payments: cash(5000) })).rejects.toMatchObject({ code: 'stale_version' });
  });
});

it('does not settle when a queued line comes back at another price than the bill showed', async () => {
  api.changeItem(pie, { priceMinor: 100 });
  void device.queue('addLines', { id, lines: [api.line(pie)] });
  expect(device.view().orders[id].subtotalMinor).toBe(1150);
  await expect(device.perform('settleOrder', { id, payments: cash(1208) })).rejects.toMatchObject({ code: 'stale_version' });
  expect(stored().status).toBe('open');
});

it('checks a payment whose answer was lost under the same key, across a restart', async () => {
  api.loseNextAnswer();
  await expect(device.perform('settleOrder', { id, payments: cash(263) })).rejects.toBeInstanceOf(NoAnswer);
  await service.goOffline();
  await device.stop();
  device = await service.start();
  expect(device.view().unconfirmed[id].settling).toBe(true);
  await service.goOnline();
  const keys = api.calls.filter(({ name }) => name === 'settleOrder').map(({ key }) => key);
  expect(keys).toEqual([keys[0], keys[0]]);
  expect([stored().payments.length, device.view().unconfirmed[id], notSaved()]).toEqual([1, undefined, []]);
});

it('puts a payment in Not saved when it is refused after its screen has stopped waiting', async () => {
  api.refuseNext('server_error');
  await expect(device.perform('settleOrder', { id, payments: cash(263) })).rejects.toMatchObject({ code: 'server_error' });
  await api.act('addLines', { id, lines: [api.line(pie)] });
  await clock.advance(1000);
  expect(notSaved()).toEqual([['settleOrder', 'refused', 'stale_version']]);
  await device.recovery.retry([device.view().outbox[0].id]);
  await clock.advance(1000);
  expect(stored().status).toBe('open');
});

describe('a table that was taken meanwhile', () => {
  const mine = 'order-mine';
  const order = async () => {
    await device.queue('createOrder', { id: mine, type: 'dine_in', tableId: t2.id, lines: [api.line(pie)] });
    await device.queue('addLines', { id: mine, lines: [api.line(pie)] });
    await device.queue('sendOrder', { id: mine });
  };

  it('takes the lines when the waiter is still in the editor', async () => {
    device.openOrder(mine);
    await service.goOffline();
    await order();
    const theirs = await api.openOrder([api.line(tea)], { tableId: t2.id });
    await service.goOnline();
    expect([device.redirects, device.notices, api.records.orders[mine]]).toEqual([[[mine, theirs.id]], ['table_occupied'], undefined]);
    expect(api.records.orders[theirs.id].lines.map(line => [line.nameSnapshot, line.kitchenStatus])).toEqual([
      ['Tea', null],
      ['Pie', 'new'],
      ['Pie', 'new'],
    ]);
  });

  it('takes the first line when the device already knows', async () => {
    device.openOrder(mine);
    const theirs = await api.openOrder([api.line(tea)], { tableId: t2.id });
    await clock.advance();
    await device.queue('createOrder', { id: mine, type: 'dine_in', tableId: t2.id, lines: [api.line(pie)] });
    await clock.advance();
    expect([device.redirects, api.records.orders[theirs.id].subtotalMinor]).toEqual([[[mine, theirs.id]], 1150]);
  });

  it('otherwise gets a second bill, whose food is cooked, and offers the merge until it is made', async () => {
    await service.goOffline();
    await order();
    const theirs = await api.openOrder([api.line(tea)], { tableId: t2.id });
    await service.goOnline();
    expect(api.records.orders[mine]).toMatchObject({ label: 'T2 (2)', tableId: null, status: 'sent', subtotalMinor: 1800 });
    expect(device.view()).toMatchObject({ waitingCount: 0, notSavedCount: 0, outbox: [{ status: 'secondBill', orderId: mine }] });
    await device.perform('mergeOrders', { id: theirs.id, fromOrderId: mine });
    await clock.advance(60_000);
    expect(service.outboxKeys()).toEqual([]);
  });
});

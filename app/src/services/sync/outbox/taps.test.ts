import { OUTBOX_LIMIT } from './outbox';
import { testService } from '../../../../testing/testDevice';
import { NoAnswer } from '../../api/apiClient';

let service, api, clock, device, tea, pie, t1;
beforeEach(async () => {
  service = testService();
  ({ api, clock, tea, pie, t1 } = service);
  device = await service.start();
});

const id = 'order-0001';
const open = (lines, more = {}) => device.queue('createOrder', { id, type: more.tableId ? 'dine_in' : 'takeaway', lines, ...more });

it('shows a tap before it returns, with no number until the server gives one', async () => {
  const line = api.line(tea, 2);
  void open([line], { tableId: t1.id });
  expect(device.view().orders[id]).toMatchObject({ number: null, totalMinor: 525, label: 'T1' });
  expect(device.view().tables[t1.id].status).toBe('occupied');
  expect(device.view().unconfirmed[id].lineIds).toEqual([line.id]);
  await clock.advance();
  expect(device.view().orders[id]).toEqual(api.records.orders[id]);
  expect(device.view()).toMatchObject({ waitingCount: 0, outbox: [] });
  expect(device.view().unconfirmed[id]).toBeUndefined();
});

it('counts an order once however many taps it took, and sends them in order after a restart', async () => {
  await clock.advance(1000);
  await service.goOffline();
  const [first, second] = [api.line(tea), api.line(pie)];
  await open([first]);
  await device.queue('editLine', { id, lineId: first.id, qty: 3 });
  await device.queue('addLines', { id, lines: [second] });
  await device.queue('sendOrder', { id });
  expect(device.view()).toMatchObject({ link: 'offline', waitingCount: 1 });
  expect(device.view().unconfirmed[id].sendingLineIds).toEqual([first.id, second.id]);
  expect(Object.keys(device.view().tickets)).toEqual([]);

  await device.stop();
  device = await service.start();
  expect(device.view().orders[id].subtotalMinor).toBe(1650);
  await service.goOnline();
  expect(api.records.orders[id]).toMatchObject({ subtotalMinor: 1650, status: 'sent', version: 4 });
  expect(device.notices).toEqual([]);
  expect(service.outboxKeys()).toEqual([]);
});

it('tells of an edit on another device once, and keeps both', async () => {
  const order = await api.openOrder([api.line(tea)]);
  await clock.advance();
  device.openOrder(order.id);
  await api.act('addLines', { id: order.id, lines: [api.line(tea, 2)] });
  await clock.advance();
  await device.queue('addLines', { id: order.id, lines: [api.line(pie)] });
  await clock.advance();
  await device.queue('sendOrder', { id: order.id });
  await clock.advance();
  expect(device.notices).toEqual(['stale_version']);
  expect(api.records.orders[order.id]).toMatchObject({ subtotalMinor: 1650, status: 'sent' });
});

it('settles behind the queued lines, and refuses to offline', async () => {
  void open([api.line(pie)]);
  const payments = [{ id: api.newId(), method: 'cash', amountMinor: 945 }];
  await expect(device.perform('settleOrder', { id, payments })).resolves.toMatchObject({ status: 'settled' });
  expect(device.view().orders[id].status).toBe('settled');
  await service.goOffline();
  await expect(device.perform('settleOrder', { id, payments })).rejects.toBeInstanceOf(NoAnswer);
  expect(device.view().outbox).toEqual([]);
});

it('refuses a tap at once, and queues nothing, when the input, a rule or the role forbids it', async () => {
  await expect(open([api.line(tea, 1000)])).rejects.toMatchObject({
    code: 'invalid',
    detail: { problems: { 'lines.0.qty': { code: 'too_high' } } },
  });
  await open([]);
  await expect(device.queue('sendOrder', { id })).rejects.toMatchObject({ code: 'nothing_to_send' });
  api.setPermissions(['bill.settle']);
  await clock.advance();
  await expect(device.queue('addLines', { id, lines: [api.line(tea)] })).rejects.toMatchObject({ code: 'forbidden' });
  expect(api.calls.filter(({ key }) => key).map(({ name }) => name)).toEqual(['createOrder']);
});

it('fails the tap, takes it off the screen and sends nothing when storage is full', async () => {
  service.storage.full = true;
  await expect(open([api.line(tea)])).rejects.toMatchObject({ code: 'storage_full' });
  await clock.advance(2000);
  expect([device.view().orders[id], api.records.orders[id]]).toEqual([undefined, undefined]);
  service.storage.full = false;
  await open([api.line(tea)]);
  await clock.advance();
  expect(api.records.orders[id].number).toBe(1);
});

it('holds 1,000 entries for a week, refuses the next, and then sends them all', async () => {
  await service.goOffline();
  for (let count = 0; count < OUTBOX_LIMIT; count++) {
    const orderId = `order-${1000 + Math.floor(count / 10)}`;
    await (count % 10 ? device.queue('addLines', { id: orderId, lines: [api.line(tea)] }) : open([api.line(tea)], { id: orderId }));
  }
  await expect(open([api.line(tea)])).rejects.toMatchObject({ code: 'outbox_full', message: expect.stringContaining('1000') });
  clock.sleep(7 * 24 * 3_600_000);
  await service.goOnline();
  expect(Object.values(api.records.orders).map(order => order.subtotalMinor)).toEqual(Array(100).fill(2500));
  expect(service.outboxKeys()).toEqual([]);
});

it('never shows a line twice or loses sight of it when the commit comes and the answer does not', async () => {
  const quantities = new Set();
  device.store.subscribe(({ view }) => quantities.add(view.orders[id].lines.map(line => line.qty).join()));
  api.loseNextAnswer();
  await open([api.line(tea, 2)]);
  await clock.advance();
  expect(device.view()).toMatchObject({ stalled: true, waitingCount: 1, orders: { [id]: { number: 1 } } });
  await clock.advance(2000);
  const keys = api.calls.filter(({ name }) => name === 'createOrder').map(({ key }) => key);
  expect(keys).toEqual([keys[0], keys[0]]);
  expect([...quantities]).toEqual(['2']);
  expect(device.view()).toMatchObject({ stalled: false, waitingCount: 0 });
});

it('keeps every record and list that an event does not touch, also across a reconnect', async () => {
  const other = await api.openOrder([api.line(tea)]);
  api.answer('createOrder', () => new Promise(() => {}));
  await open([api.line(pie)], { tableId: t1.id });
  await clock.advance();
  const before = device.view();
  await api.act('addLines', { id: other.id, lines: [api.line(tea)] });
  await clock.advance();
  await service.goOffline();
  await service.goOnline();
  const after = device.view();
  expect(after.orders[other.id].lines).toHaveLength(2);
  expect(after.orders[id]).toBe(before.orders[id]);
  for (const part of ['tables', 'tickets', 'menuItems', 'restaurant', 'grants', 'unconfirmed', 'outbox'])
    expect(after[part]).toBe(before[part]);
});

it('lets other orders overtake one that the server keeps failing on, and never gives it up', async () => {
  for (let count = 0; count < 4; count++) api.refuseNext('server_error', { name: 'addLines' });
  await open([api.line(tea)]);
  await device.queue('addLines', { id, lines: [api.line(pie)] });
  await device.queue('sendOrder', { id });
  await open([api.line(tea)], { id: 'order-0002' });
  await clock.advance(1000);
  expect(api.records.orders['order-0002']).toBeUndefined();
  await clock.advance(1000);
  expect([api.records.orders['order-0002'].number, api.records.orders[id].status]).toEqual([2, 'open']);
  await clock.advance(10_000);
  expect(api.records.orders[id]).toMatchObject({ status: 'sent', subtotalMinor: 1150 });
});

it('never counts, lists or reports that a ticket was shown', async () => {
  const order = await api.openOrder([api.line(tea)]);
  const [{ ticketId }] = (await api.act('sendOrder', { id: order.id })).lines;
  await clock.advance();
  await service.goOffline();
  await device.queue('markTicketShown', { id: ticketId });
  expect(device.view()).toMatchObject({ waitingCount: 0, outbox: [] });
  api.refuseNext('forbidden', { name: 'markTicketShown' });
  await service.goOnline();
  expect([device.view().notSavedCount, device.notices, service.outboxKeys()]).toEqual([0, [], []]);
});

it('does not take a success that names no commit for an answer of ours', async () => {
  await device.stop();
  let behindPortal = true;
  const call = async (name, ...rest) =>
    behindPortal && name === 'createOrder' ? { result: { status: 'ok' }, seq: null } : api.call(name, ...rest);
  device = await service.start({ api: { ...api, call } });
  await open([api.line(tea)]);
  await clock.advance(5000);
  expect(device.view().waitingCount).toBe(1);
  behindPortal = false;
  await clock.advance(10_000);
  expect(api.records.orders[id].number).toBe(1);
});

it('keeps a waiting order and its table in sight when one of its dishes sells out', async () => {
  api.answer('createOrder', () => new Promise(() => {}));
  await open([api.line(tea), api.line(pie)], { tableId: t1.id });
  api.changeItem(pie, { available: false });
  await clock.advance();
  expect([device.view().orders[id].subtotalMinor, device.view().tables[t1.id].status]).toEqual([250, 'occupied']);
});

import outboxFormat1 from '../../../testing/outboxFormat1.json';
import { testService } from '../../../testing/testDevice';
import { ENTRY_FORMAT, upgraded } from './outbox/storedEntries';

let service, api, clock, storage, tea;
beforeEach(() => {
  service = testService();
  ({ api, clock, storage, tea } = service);
});

const cacheKey = name => `pos/cache/${api.restaurantId}/${api.user.id}/${name}`;

it('opens an outbox that was stored in format 1, and sends what waits in it', async () => {
  for (const [key, entry] of Object.entries(outboxFormat1)) storage.values.set(key, JSON.stringify(entry));
  const device = await service.start();
  await clock.advance(2000);
  expect(Object.values(api.records.orders)).toMatchObject([
    {
      id: 'order-kept',
      label: 'T1',
      status: 'sent',
      guests: 2,
      totalMinor: 1470,
      lines: [{ qty: 2, note: 'No milk' }, { nameSnapshot: 'Pie' }],
    },
  ]);
  expect(device.view()).toMatchObject({ unreadable: [], outbox: [{ status: 'refused', dishes: [{ name: 'Soup' }] }] });
});

it.each([
  ['goes through', 'No milk', { qty: 2, note: 'No milk, hot' }],
  ['is refused', 'NUT ALLERGY', { qty: 2, note: 'NUT ALLERGY' }],
])('knows what an edit in format 1 overwrites, so that it %s after the note became "%s"', async (_outcome, note, line) => {
  const order = await api.openOrder([api.line(tea, 1, { note: 'No milk' })]);
  const [id, lineId] = [order.id, order.lines[0].id];
  const edit = { name: 'editLine', intent: { id, lineId, note: 'No milk, hot' }, orderId: id, basis: '[1,"No milk",false,[]]' };
  const stored = { ...Object.values(outboxFormat1)[0], ...edit, id: 'edit', chain: 'edit', version: order.version, status: 'waiting' };
  storage.values.set(`pos/outbox/${api.restaurantId}/${api.user.id}/edit`, JSON.stringify(stored));
  await api.act('editLine', { id, lineId, qty: 2, note });
  await service.start();
  await clock.advance(2000);
  expect(api.records.orders[id].lines).toMatchObject([line]);
});

it('takes an older entry through each later upgrade, in order', () => {
  const upgrades = [entry => ({ ...entry, steps: ['second'] }), entry => ({ ...entry, steps: [...entry.steps, 'third'] })];
  expect(upgraded({ format: 1, id: 'a' }, upgrades)).toEqual({ id: 'a', steps: ['second', 'third'] });
  expect(upgraded({ format: 2, id: 'a', steps: [] }, upgrades)).toEqual({ id: 'a', steps: ['third'] });
  expect(upgraded({ format: 4, id: 'a' }, upgrades)).toBeUndefined();
});

it.each([
  ['cut short', '{"format":1,"id":"ab'],
  ['from a later version', JSON.stringify({ ...Object.values(outboxFormat1)[0], format: ENTRY_FORMAT + 1 })],
  ['missing its intent', JSON.stringify({ ...Object.values(outboxFormat1)[0], intent: {} })],
  ['not an object', 'null'],
])('reports an entry that is %s, and leaves it as it is until a person discards it', async (_what, text) => {
  const key = `pos/outbox/${api.restaurantId}/${api.user.id}/broken`;
  storage.values.set(key, text);
  const device = await service.start();
  await device.queue('createOrder', { id: 'order-0001', type: 'takeaway' });
  await clock.advance(2000);
  expect([device.view().unreadable, storage.values.get(key), api.records.orders['order-0001'].number]).toEqual([[{ key, text }], text, 1]);
  await device.recovery.discardUnreadable(key);
  expect([device.view().unreadable, storage.values.has(key)]).toEqual([[], false]);
});

it('sets a broken piece of the cache aside, shows none of that cache, and builds a new one', async () => {
  await (await service.start()).stop();
  storage.values.set(cacheKey('tables/0'), '[{"id"');
  api.setOnline(false);
  const device = await service.start();
  expect(device.view()).toBeNull();
  await service.goOnline();
  expect(device.view().unreadable).toMatchObject([{ text: '[{"id"' }]);
  expect(JSON.parse(storage.values.get(cacheKey('tables/0')))).toHaveLength(2);
});

it('writes a small part of a large cache for one event, and reads all of it back offline', async () => {
  const orders = [];
  for (let count = 0; count < 400; count++)
    orders.push(await api.act('sendOrder', { id: (await api.openOrder([api.line(tea), api.line(tea), api.line(tea)])).id }));
  const device = await service.start();
  await clock.advance(1000);
  const before = new Map(storage.values);
  await api.act('bumpTicket', { id: orders[0].lines[0].ticketId, status: 'ready' });
  await clock.advance(1000);
  const rewritten = [...storage.values].filter(([key, text]) => before.get(key) !== text);
  expect(rewritten).toHaveLength(3);
  expect(rewritten.join().length).toBeLessThan([...storage.values].join().length / 20);

  const { orders: held, tickets, menuItems, tables } = device.view();
  await device.stop();
  api.setOnline(false);
  expect((await service.start()).view()).toMatchObject({ link: 'offline', orders: held, tickets, menuItems, tables });
});

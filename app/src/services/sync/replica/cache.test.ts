import { createHash } from 'node:crypto';
import { testService } from '../../../../testing/testDevice';

let service, api, clock, storage;
beforeEach(() => {
  service = testService();
  ({ api, clock, storage } = service);
});

const stored = () => [...storage.values.values()].join('').length;
/** Text that does not compress. */
const noise = (seed, length) =>
  createHash('shake256', { outputLength: (length * 3) / 4 })
    .update(String(seed))
    .digest('base64');

const restartOffline = async () => {
  const device = await service.start();
  await clock.advance(2000);
  const held = device.view();
  await device.stop();
  await service.goOffline();
  return { held, device: await service.start() };
};

const expectToTakeAnOrder = async device => {
  await device.queue('createOrder', { id: 'order-0001', type: 'dine_in', tableId: service.t1.id, lines: [api.line(service.tea)] });
  expect(device.view().orders['order-0001']).toMatchObject({ label: 'T1', subtotalMinor: 250 });
};

it('keeps all of a 6 MB menu within 4 MB, and goes on keeping it current', async () => {
  for (let count = 0; count < 600; count++) api.addItem(`Pâté 饺子 ${count} `.repeat(850), 100);
  const { held, device } = await restartOffline();
  expect(JSON.stringify(held.menuItems).length).toBeGreaterThan(6_000_000);
  expect(device.view().menuItems).toEqual(held.menuItems);
  await expectToTakeAnOrder(device);

  await service.goOnline();
  await device.stop();
  expect((await restartOffline()).device.view().orders['order-0001'].number).toBe(1);
  expect(stored()).toBeLessThan(4_000_000);
});

it.each([
  ['the cache has no more room', Infinity],
  ['storage takes less than it should', 1_000_000],
])('keeps the menu and the tables, and the orders that fit, when %s', async (_when, quota) => {
  const { setItem } = storage;
  storage.setItem = (key, value) => (stored() + value.length > quota ? Promise.reject(new Error('quota')) : setItem(key, value));
  for (let count = 0; count < 130; count++)
    await api.openOrder(Array.from({ length: 120 }, (_, index) => api.line(service.tea, 1, { note: noise([count, index], 300) })));
  const { held, device } = await restartOffline();
  const { menuItems, tables, orders } = device.view();
  expect({ menuItems, tables }).toEqual({ menuItems: held.menuItems, tables: held.tables });
  expect(Object.keys(orders).length).toBeGreaterThan(0);
  expect(Object.keys(orders).length).toBeLessThan(130);
  expect(stored()).toBeLessThan(Math.min(quota, 4_010_000));
  await expectToTakeAnOrder(device);
});

it('gives up a cache that cannot be stored at all, and works on', async () => {
  const device = await service.start();
  await clock.advance(2000);
  await api.openOrder([]);
  storage.full = true;
  await clock.advance(2000);
  expect([[...storage.values.keys()], Object.keys(device.view().orders).length]).toEqual([[], 1]);
});

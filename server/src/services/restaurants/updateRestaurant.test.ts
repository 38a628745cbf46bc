import { PERMISSIONS } from '@pos/domain/access/permissions';
import { line, openRestaurant } from '../../../testing/restaurant';
import { sell } from '../../../testing/stock';
import { testServer } from '../../../testing/testServer';
import { updateListed } from '../../repositories/listed';
import { updateRestaurantRow } from '../../repositories/restaurants';

const server = testServer();

it('lets only the Owner change the details, and logs what changed', async () => {
  const { id, owner, addMember, activity } = await openRestaurant(server);
  expect((await (await addMember([...PERMISSIONS])).attempt('updateRestaurant', { id, name: 'Mine' })).status).toBe(403);
  const changed = await owner.call('updateRestaurant', { id, name: 'Test Kitchen', taxRatePct: 8.875, dayStartsAt: '5.30' });
  expect(changed).toMatchObject({ taxRatePct: 8.875, dayStartsAt: '05:30', timeZone: 'UTC' });
  expect((await activity()).at(-1).detail).toEqual({ taxRatePct: 8.875, dayStartsAt: '05:30' });
});

it.each([
  { taxRatePct: 50.001 },
  { taxRatePct: 8.8751 },
  { timeZone: 'Mars/Base' },
  { dayStartsAt: '24:00' },
  { currency: 'EURO' },
  { currency: 'EUO' },
  { name: ' ' },
])('names the field in %j', async change => {
  const { id, owner } = await openRestaurant(server);
  expect(Object.keys((await owner.attempt('updateRestaurant', { id, ...change })).body.fields)).toEqual(Object.keys(change));
});

it('fixes the currency once an order exists, and leaves that order its tax rate', async () => {
  const { id, owner, addItem, openOrder, edit } = await openRestaurant(server);
  const soup = await addItem('Soup', 1000);
  const order = await openOrder([line(soup)]);
  expect((await owner.attempt('updateRestaurant', { id, currency: 'EUR' })).body.code).toBe('currency_fixed');
  await owner.call('updateRestaurant', { id, currency: 'usd', taxRatePct: 20 });
  expect((await edit('addLines', order, { lines: [line(soup)] })).totalMinor).toBe(2100);
  expect((await openOrder([line(soup)])).totalMinor).toBe(1200);
});

it.each([
  ['JPY', 481, 2],
  ['KWD', 480_500, 2000],
  ['EUR', 48_050, 200],
])('keeps prices and costs at the figures that were typed on a change to %s', async (currency, priceMinor, twoMinor) => {
  const { id, owner, addItem, snapshot, activity } = await openRestaurant(server);
  const size = {
    id: 'group-size',
    name: 'Size',
    minChoices: 0,
    maxChoices: 1,
    choices: [{ id: 'choice-large', name: 'Large', priceMinor: 200 }],
  };
  await updateListed(server.deps.db, 'menu_items', (await addItem('Ramen', 48_050)).id, { optionGroups: JSON.stringify([size]) });
  const eggs = await owner.call('createStockItem', { name: 'Eggs', unit: 'pcs', qty: 5, lowThreshold: 0, costPerUnitMinor: 200 });
  await owner.call('recordWastage', { id: eggs.id, qty: 1, reason: 'Dropped' });
  await owner.call('updateRestaurant', { id, currency });
  expect(await snapshot()).toMatchObject({
    menuItems: [{ priceMinor, optionGroups: [{ choices: [{ priceMinor: twoMinor }] }] }],
    stockItems: [{ costPerUnitMinor: twoMinor }],
  });
  expect((await owner.call('listMovements', { id: eggs.id })).movements[0].costMinor).toBe(twoMinor);
  expect((await activity()).find(entry => entry.action === 'item.created').detail.priceMinor).toBe(priceMinor);
  expect((await owner.call('report')).wastageCostMinor).toBe(twoMinor);
});

it.each([
  ['04:00', '09:00', '2027-01-15', '2027-01-16T09:00:00.000Z'],
  ['09:00', '04:00', '2027-01-14', '2027-01-15T09:00:00.000Z'],
])("keeps the morning's sales in today when the start of day moves from %s to %s at 07:30", async (from, to, today, end) => {
  server.setTime('2027-01-15T06:00:00.000Z');
  const place = await openRestaurant(server, { dayStartsAt: from });
  const { call } = place.owner;
  const tea = await place.addItem('Tea', 200);
  await sell(place, [line(tea)]);
  server.setTime('2027-01-15T07:30:00.000Z');
  await call('updateRestaurant', { id: place.id, dayStartsAt: to });
  expect(await sell(place, [line(tea)])).toMatchObject({ number: 2, businessDate: today });

  server.setTime(new Date(Date.parse(end) - 1).toISOString());
  expect(await call('report', {})).toMatchObject({ orderCount: 2 });
  expect((await call('listActivity', { from: today, to: today })).entries.filter(({ action }) => action === 'order.settled')).toHaveLength(
    2
  );
  server.setTime(end);
  expect(await sell(place, [line(tea)])).toMatchObject({ number: 1 });
});

it('lets a stored code that is no currency be corrected after the first order', async () => {
  const { id, owner, openOrder } = await openRestaurant(server);
  await openOrder([]);
  await updateRestaurantRow(server.deps.db, id, { currency: 'EUO' });
  expect((await owner.attempt('updateRestaurant', { id, currency: 'JPY' })).body.code).toBe('currency_fixed');
  expect(await owner.call('updateRestaurant', { id, currency: 'EUR' })).toMatchObject({ currency: 'EUR' });
});

it('lists time zones by the names and places that people know', async () => {
  const { owner } = await openRestaurant(server);
  expect(await owner.call('listTimeZones', {})).toContainEqual({ name: 'Asia/Kolkata', places: expect.stringContaining('India') });
});

import { line, openRestaurant } from '../../../testing/restaurant';
import { addStock, sell, setRecipe } from '../../../testing/stock';
import { testServer } from '../../../testing/testServer';

const server = testServer();

/** 10 kg of flour at 1.00 a kilo, and a loaf that takes one. */
const bakery = async () => {
  const place = await openRestaurant(server);
  const { call } = place.owner;
  const { id } = await addStock(place, 'Flour', { unit: 'kg', qty: 10, lowThreshold: 2, costPerUnitMinor: 100 });
  const loaf = await place.addItem('Loaf', 500);
  await setRecipe(place, loaf, [[{ id }, 1]]);
  const history = async () => (await call('listMovements', { id })).movements;
  const latest = async () => (await history())[0];
  return {
    ...place,
    flourId: id,
    history,
    waste: qty => call('recordWastage', { id, qty, reason: 'Damp' }).then(latest),
    buy: (qty, totalCostMinor) => call('recordPurchase', { id, qty, totalCostMinor }).then(latest),
    sellLoaves: qty => sell(place, [line(loaf, qty)]),
    reverse: (movement, person = place.owner) => person.attempt('reverseMovement', { id: movement.id, reason: 'Slip' }),
    report: date => call('report', { from: date, to: date }),
  };
};

it('takes back a wastage once, on the day that it spoiled', async () => {
  const place = await bakery();
  await place.sellLoaves(1);
  const before = await place.report('2027-01-15');
  const slip = await place.waste(500);
  expect(await place.report('2027-01-15')).not.toEqual(before);

  server.setTime('2027-01-16T18:00:00.000Z');
  const nextDay = await place.report('2027-01-16');
  expect(await place.reverse(slip)).toMatchObject({ status: 201, body: { qty: 9 } });
  expect([await place.report('2027-01-15'), await place.report('2027-01-16')]).toEqual([before, nextDay]);
  expect((await place.snapshot()).alerts).toEqual([]);

  const [reversal, wastage, sale] = await place.history();
  expect(reversal).toMatchObject({ kind: 'wastage', qtyDelta: 500, costMinor: -50_000, reversesId: slip.id, reason: 'Slip' });
  expect(wastage.reversedAt).toBe('2027-01-16T18:00:00.000Z');
  for (const movement of [reversal, wastage, sale]) expect((await place.reverse(movement)).body.code).toBe('not_reversible');
});

it('values later sales, wastage and purchases as if a reversed purchase had never been made', async () => {
  const [slipped, clean] = [await bakery(), await bakery()];
  const slip = await slipped.buy(10, 99_000);
  const purchases = [];
  for (const place of [slipped, clean]) {
    await place.sellLoaves(2);
    purchases.push(await place.buy(8, 1600));
    await place.waste(1);
    await place.sellLoaves(3);
  }
  // 8 kg at 1.00 and 8 kg at 2.00 average 1.50.
  expect((await slipped.reverse(slip)).body).toMatchObject({ qty: 12, costPerUnitMinor: 150 });
  const costs = async place => Object.entries(await place.report('2027-01-15')).filter(([field]) => field.endsWith('Minor'));
  expect(await costs(slipped)).toEqual(await costs(clean));
  expect((await slipped.reverse(purchases[0])).body).toMatchObject({ qty: 4, costPerUnitMinor: 100 });
});

it('leaves alone a cost that was set by hand after the purchase', async () => {
  const place = await bakery();
  const slip = await place.buy(10, 99_000);
  await place.owner.call('updateStockItem', { id: place.flourId, costPerUnitMinor: 120 });
  await place.sellLoaves(1);
  expect((await place.reverse(slip)).body).toMatchObject({ qty: 9, costPerUnitMinor: 120 });
  expect((await place.history())[1].costMinor).toBe(120);
});

it('lets a cook reverse a wastage but not a purchase, and nobody an old purchase', async () => {
  const place = await bakery();
  const cook = await place.addMember(['stock.waste']);
  const [purchase, wastage] = [await place.buy(1, 100), await place.waste(1)];
  expect([(await place.reverse(purchase, cook)).status, (await place.reverse(wastage, cook)).status]).toEqual([403, 201]);
  for (const day of ['2027-01-30', '2027-02-16']) {
    server.setTime(`${day}T18:00:00.000Z`);
    await place.snapshot();
  }
  expect((await place.reverse(purchase)).body.code).toBe('purchase_too_old');
});

it('closes an alert on restocking, so that an item never has two', async () => {
  const place = await bakery();
  const openAlerts = async () => (await place.snapshot()).alerts.length;
  await place.waste(9);
  expect(await openAlerts()).toBe(1);
  await place.buy(9, 900);
  expect(await openAlerts()).toBe(0);
  await place.waste(9);
  expect(await openAlerts()).toBe(1);
});

it('restates the history, and adjusts nothing, when 5,000 g become 5 kg', async () => {
  const place = await openRestaurant(server);
  const { id } = await addStock(place, 'Rice', { qty: 5000, costPerUnitMinor: 0.2 });
  await place.owner.call('updateStockItem', { id, unit: 'kg', qty: 5, costPerUnitMinor: 200 });
  expect((await place.owner.call('listMovements', { id })).movements).toMatchObject([{ qtyDelta: 5, qtyAfter: 5, costMinor: 1000 }]);
});

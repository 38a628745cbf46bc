import { refused } from '../../../testing/ordering';
import { DELIVERY } from '../../../testing/orderSteps';
import { card, line, newId, openRestaurant } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

const server = testServer();

const GRATUITY = { name: 'Gratuity', orderTypes: ['dine_in'], pct: 18, minGuests: 6, gratuity: true };
const FEE = { name: 'Delivery fee', orderTypes: ['delivery'], amountMinor: 300 };

let place, dish;
beforeEach(async () => {
  place = await openRestaurant(server, { taxRatePct: 8.25 });
  dish = await place.addItem('Platter', 5000);
});

const addCharge = charge => place.owner.call('createCharge', charge);
const seat = (guests, qty = 4) => place.openOrder([line(dish, qty)], { type: 'dine_in', guests });
const merge = async (order, { id }) =>
  place.edit('mergeOrders', order, { fromOrderId: id, fromVersion: (await place.owner.call('getOrder', { id })).version });
const splitOne = async order => {
  const newOrderId = newId();
  const kept = await place.edit('splitOrder', order, { newOrderId, lines: [{ id: order.lines[0].id, qty: 1 }] });
  return [kept, await place.owner.call('getOrder', { id: newOrderId })];
};

it('adds a gratuity from six guests, which is in sales and never in net sales or tips', async () => {
  await addCharge(GRATUITY);
  const order = await seat(5);
  expect(order).toMatchObject({ chargesMinor: 0, totalMinor: 21_650 });
  expect(await place.edit('editOrder', order, { guests: 6 })).toMatchObject({ chargesMinor: 3600, taxMinor: 1650, totalMinor: 25_250 });
  expect(await place.edit('editOrder', order, { guests: 5 })).toMatchObject({ charges: [], totalMinor: 21_650 });

  await place.edit('settleOrder', await seat(6), { payments: [card(25_250)] });
  expect(await place.owner.call('report', {})).toMatchObject({
    salesMinor: 25_250,
    netSalesMinor: 20_000,
    gratuityMinor: 3600,
    tipsMinor: 0,
  });
});

it('works a percentage out after discounts', async () => {
  await addCharge(GRATUITY);
  expect(await place.edit('discountOrder', await seat(6), { discountPct: 50 })).toMatchObject({ chargesMinor: 1800, totalMinor: 12_625 });
});

it("keeps a gratuity on a party's split bills, whatever their own number of guests, and has it once after a merge", async () => {
  await addCharge(GRATUITY);
  const [kept, moved] = await splitOne(await seat(6));
  expect([kept.gratuityMinor, moved.gratuityMinor]).toEqual([2700, 900]);
  expect(await place.edit('editOrder', moved, { guests: 1 })).toMatchObject({ gratuityMinor: 900 });
  expect(await merge(kept, moved)).toMatchObject({ gratuityMinor: 3600, totalMinor: 25_250 });
});

it('counts the guests of merged parties together', async () => {
  await addCharge(GRATUITY);
  expect(await merge(await seat(3, 2), await seat(3, 2))).toMatchObject({ totalMinor: 25_250 });
});

it('shares an amount between split bills, and adds it up again in a merge', async () => {
  await addCharge({ name: 'Corkage', orderTypes: ['dine_in'], amountMinor: 1000 });
  const [kept, moved] = await splitOne(await seat(2, 3));
  expect([kept.chargesMinor, moved.chargesMinor]).toEqual([667, 333]);
  expect(await merge(kept, moved)).toMatchObject({ chargesMinor: 1000 });
});

it('needs orders.discount to take a charge off, which lasts through edits and splits, and is logged', async () => {
  const { id: chargeId } = await addCharge(GRATUITY);
  const order = await seat(6);
  const waiter = await place.addMember(['orders.create', 'bill.settle']);
  expect(await waiter.attempt('waiveCharge', { id: order.id, version: order.version, chargeId })).toMatchObject({ status: 403 });

  expect(await place.edit('waiveCharge', order, { chargeId, reason: 'Slow service' })).toMatchObject({ totalMinor: 21_650 });
  expect((await place.activity()).at(-1)).toMatchObject({ action: 'charge.waived', detail: { chargeMinor: 3600, reason: 'Slow service' } });
  await place.edit('editOrder', order, { guests: 7 });
  expect((await splitOne(order)).map(bill => bill.chargesMinor)).toEqual([0, 0]);
  expect(await place.edit('waiveCharge', order, { chargeId, waived: false })).toMatchObject({ chargesMinor: 2700 });
});

it("puts a delivery fee on deliveries alone, follows the order's type, and charges nothing on an empty order", async () => {
  await addCharge(FEE);
  expect(await place.openOrder([], DELIVERY)).toMatchObject({ totalMinor: 0 });
  const order = await place.openOrder([line(dish)]);
  expect(order).toMatchObject({ totalMinor: 5413 });
  expect(await place.edit('editOrder', order, DELIVERY)).toMatchObject({ chargesMinor: 300, taxMinor: 413, totalMinor: 5713 });
  expect(await place.edit('editOrder', order, { type: 'takeaway' })).toMatchObject({ totalMinor: 5413 });
});

it.each([
  [false, { taxMinor: 60, includedTaxMinor: 0, totalMinor: 360 }],
  [true, { taxMinor: 0, includedTaxMinor: 50, totalMinor: 300 }],
])('taxes a charge that has a class, where prices include tax: %s', async (pricesIncludeTax, totals) => {
  await place.owner.call('updateRestaurant', { id: place.id, pricesIncludeTax });
  const { id: taxClassId } = await place.owner.call('createTaxClass', { name: 'Standard', taxes: [{ name: 'VAT', ratePct: 20 }] });
  await addCharge({ ...FEE, taxClassId });
  expect(await place.openOrder([line(await place.addItem('Sample', 0))], DELIVERY)).toMatchObject(totals);
});

it('leaves an open order as it is when a charge is changed or deleted', async () => {
  const { id } = await addCharge(GRATUITY);
  const order = await seat(6);
  expect(await place.owner.call('updateCharge', { id, amountMinor: 500 })).toMatchObject({ pct: null, amountMinor: 500, minGuests: 6 });
  expect([(await seat(6)).chargesMinor, (await place.edit('editOrder', order, { guests: 8 })).chargesMinor]).toEqual([500, 3600]);
  await place.owner.call('deleteCharge', { id });
  expect([(await seat(6)).chargesMinor, (await place.edit('editOrder', order, { guests: 9 })).chargesMinor]).toEqual([0, 3600]);
});

it('keeps the figure of a fee when the currency changes', async () => {
  await addCharge(FEE);
  await place.owner.call('updateRestaurant', { id: place.id, currency: 'JPY' });
  expect((await place.snapshot()).charges).toMatchObject([{ amountMinor: 3 }]);
});

it.each([{ pct: 10 }, { amountMinor: undefined }, { amountMinor: 0 }, { orderTypes: [] }])('refuses a fee with %j', async fault => {
  expect(await place.owner.attempt('createCharge', { ...FEE, ...fault })).toMatchObject(refused(400, 'invalid'));
});

import fc from 'fast-check';
import { openSocket } from '../../../testing/liveSocket';
import { card, cash, line, newId, openRestaurant } from '../../../testing/restaurant';
import { addStock, sell, setRecipe } from '../../../testing/stock';
import { testServer } from '../../../testing/testServer';

const server = testServer();

const reportOf = (place, from, to = from) => place.owner.call('report', { from, to });

const settle = async (place, lines, { discountMinor, payments, ...more } = {}) => {
  let order = await place.openOrder(lines, more);
  if (discountMinor) order = await place.edit('discountOrder', order, { discountMinor: Math.min(discountMinor, order.subtotalMinor) });
  return place.edit('settleOrder', order, { payments: payments?.(order.totalMinor) ?? [card(order.totalMinor)] });
};

it('is all zeros, for today, before the first sale', async () => {
  const place = await openRestaurant(server);
  await place.openOrder([line(await place.addItem('Pie', 1000))]);
  expect(await place.owner.call('report')).toEqual({
    from: '2027-01-15',
    to: '2027-01-15',
    salesMinor: 0,
    orderCount: 0,
    refundsMinor: 0,
    chargesMinor: 0,
    gratuityMinor: 0,
    roundingMinor: 0,
    heldMinor: 0,
    taxes: [],
    byDay: [],
    byHour: [],
    byWaiter: [],
    putRight: [],
    averageBillMinor: 0,
    discountMinor: 0,
    taxMinor: 0,
    netSalesMinor: 0,
    tipsMinor: 0,
    salesByType: { dine_in: 0, takeaway: 0, delivery: 0 },
    paymentsByMethod: { cash: 0, card: 0, other: 0 },
    topItems: [],
    costOfGoodsMinor: 0,
    wastageCostMinor: 0,
    grossProfitMinor: 0,
  });
});

it('tells someone who may see only reports of each sale and wastage, and nothing more', async () => {
  const place = await openRestaurant(server);
  const [pie, milk] = [await place.addItem('Pie', 1000), await addStock(place, 'Milk')];
  const live = await openSocket(server.url, place.id, (await place.addMember(['reports.view'])).token);
  const { seq } = await live.first();
  await sell(place, [line(pie)]);
  await place.owner.call('recordWastage', { id: milk.id, qty: 1, reason: 'Sour' });
  await live.first(message => message.seq === seq + 3);

  const changed = { type: 'report.changed', record: { date: '2027-01-15' } };
  expect(live.messages.flatMap(message => message.events ?? [])).toEqual([changed, changed]);
});

describe('money', () => {
  it.each([
    ['rounds as the bill did', 5, [[1100, 1, false]], 90, { salesMinor: 1061, taxMinor: 51, netSalesMinor: 1010, discountMinor: 90 }],
    [
      'takes included tax out of net sales',
      20,
      [
        [199, 3, true],
        [105, 1, true],
      ],
      0,
      { salesMinor: 702, taxMinor: 117, netSalesMinor: 585 },
    ],
    [
      'counts added and included tax together',
      10,
      [
        [1000, 1, false],
        [1100, 1, true],
      ],
      210,
      { salesMinor: 1980, taxMinor: 180, netSalesMinor: 1800 },
    ],
  ])('%s', async (_title, taxRatePct, dishes, discountMinor, expected) => {
    const place = await openRestaurant(server, { taxRatePct });
    const lines = [];
    for (const [price, qty, taxInclusive] of dishes) lines.push(line(await place.addItem(`At ${price}`, price, { taxInclusive }), qty));
    await settle(place, lines, { discountMinor });
    expect(await reportOf(place)).toMatchObject(expected);
  });

  it('counts neither change nor tips as sales', async () => {
    const place = await openRestaurant(server);
    const [feast, table] = [await place.addItem('Feast', 4000), await place.addTable('T1')];
    await settle(place, [line(feast)], { payments: () => [card(2500), cash(2000)], tableId: table.id });
    await settle(place, [line(feast)], { payments: () => [{ id: newId(), method: 'other', amountMinor: 4500 }] });
    expect(await reportOf(place)).toMatchObject({
      salesMinor: 8400,
      tipsMinor: 300,
      averageBillMinor: 4200,
      salesByType: { dine_in: 4200, takeaway: 4200, delivery: 0 },
      paymentsByMethod: { cash: 1700, card: 2500, other: 4500 },
    });
  });

  it('refuses totals that a JSON number cannot carry', async () => {
    const place = await openRestaurant(server);
    await sell(place, [line(await place.addItem('Pie', 1000))]);
    await server.deps.db
      .updateTable('daily_figures')
      .set({ amountMinor: 2 ** 53 })
      .where('restaurantId', '=', place.id)
      .execute();
    expect(await place.owner.attempt('report')).toMatchObject({ status: 422, body: { code: 'report_too_large' } });
  });
});

describe('days', () => {
  it.each([
    ['America/Chicago', '2027-01-16T02:30:00Z', '2027-01-15'],
    ['UTC', '2027-01-16T00:20:00Z', '2027-01-15'],
    ['UTC', '2027-01-16T04:00:00Z', '2027-01-16'],
    ['Europe/London', '2027-03-28T02:59:00Z', '2027-03-27'],
    ['Europe/London', '2027-03-28T03:00:00Z', '2027-03-28'],
  ])('in %s, a sale and a wastage at %s belong to %s', async (timeZone, instant, date) => {
    server.setTime(instant);
    const place = await openRestaurant(server, { timeZone });
    const milk = await addStock(place, 'Milk', { costPerUnitMinor: 7 });
    await sell(place, [line(await place.addItem('Pie', 1000))]);
    await place.owner.call('recordWastage', { id: milk.id, qty: 10, reason: 'Sour' });
    expect(await reportOf(place)).toMatchObject({ from: date, to: date, salesMinor: 1050, wastageCostMinor: 70, grossProfitMinor: 930 });
  });

  it('puts a sale on the day it was settled, not opened', async () => {
    const place = await openRestaurant(server);
    const order = await place.openOrder([line(await place.addItem('Pie', 1000))]);
    server.setTime('2027-01-16T05:00:00Z');
    await place.edit('settleOrder', order, { payments: [cash(1050)] });
    expect([(await reportOf(place, '2027-01-15')).orderCount, (await reportOf(place, '2027-01-16')).orderCount]).toEqual([0, 1]);
  });

  it.each([
    ['2027-01-16', '2027-01-15', 400, { to: 'The last day is before the first' }],
    ['2025-01-14', '2027-01-15', 400, { to: 'Choose at most 731 days' }],
    ['2025-01-15', '2027-01-15', 200, undefined],
    ['2027-02-30', '2027-03-01', 400, { from: 'Enter a date, such as 2027-01-31' }],
    ['9999-12-20', '9999-12-31', 200, undefined],
  ])('from %s to %s answers %i', async (from, to, status, fields) => {
    const answer = await (await openRestaurant(server)).owner.attempt('report', { from, to });
    expect([answer.status, answer.body.fields]).toEqual([status, fields]);
  });
});

describe('cost of goods', () => {
  const bakery = async (perPortion, unit = 'g') => {
    const place = await openRestaurant(server);
    const [bread, flour] = [await place.addItem('Bread', 500), await addStock(place, 'Flour', { unit })];
    await setRecipe(place, bread, [[flour, perPortion]]);
    const buy = (qty, totalCostMinor) => place.owner.call('recordPurchase', { id: flour.id, qty, totalCostMinor });
    return { place, buy, bake: qty => sell(place, [line(bread, qty)]) };
  };

  it('keeps a unit cost that is under one minor unit', async () => {
    const { place, buy, bake } = await bakery(250);
    await buy(25_000, 2000);
    await bake(10);
    expect((await place.snapshot()).stockItems).toMatchObject([{ qty: 22_500, costPerUnitMinor: 0.08 }]);
    expect(await reportOf(place)).toMatchObject({ costOfGoodsMinor: 200, grossProfitMinor: 4800 });
  });

  it('is not rewritten by a later purchase', async () => {
    const { place, buy, bake } = await bakery(1, 'pcs');
    await buy(10, 1000);
    await bake(4);
    server.setTime('2027-01-16T18:00:00Z');
    await buy(6, 960);
    await bake(2);
    expect([(await reportOf(place, '2027-01-15')).costOfGoodsMinor, (await reportOf(place, '2027-01-16')).costOfGoodsMinor]).toEqual([
      400, 260,
    ]);
  });

  it('is rounded once, half up, over the whole range', async () => {
    const { place, buy, bake } = await bakery(0.5);
    await buy(3, 1);
    for (const day of [15, 16, 17]) {
      server.setTime(`2027-01-${day}T18:00:00Z`);
      await bake(1);
    }
    // Each loaf costs a sixth of a minor unit.
    expect((await reportOf(place, '2027-01-15', '2027-01-16')).costOfGoodsMinor).toBe(0);
    expect((await reportOf(place, '2027-01-15', '2027-01-17')).costOfGoodsMinor).toBe(1);
  });
});

it('equals the settled orders themselves, over any range', async () => {
  const place = await openRestaurant(server, { taxRatePct: 8.875 });
  const menu = [
    await place.addItem('Tea', 199),
    await place.addItem('Pie', 1250, { taxInclusive: true }),
    await place.addItem('Stew', 999),
  ];
  const sale = fc.record({
    dishes: fc.array(fc.tuple(fc.constantFrom(...menu), fc.integer({ min: 1, max: 9 })), { minLength: 1, maxLength: 4 }),
    type: fc.constantFrom('dine_in', 'takeaway'),
    discountMinor: fc.nat(150),
    cardMinor: fc.integer({ min: 1, max: 6000 }),
  });
  const orders = [];
  for (const { dishes, cardMinor, ...more } of fc.sample(sale, { seed: 7, numRuns: 40 })) {
    const payments = totalMinor => [card(cardMinor), cash(totalMinor, totalMinor + 500)];
    orders.push(
      await settle(
        place,
        dishes.map(([item, qty]) => line(item, qty)),
        { ...more, payments }
      )
    );
    server.advance(11 * 3_600_000);
  }

  const sum = (list, valueOf) => list.reduce((total, entry) => total + valueOf(entry), 0);
  for (const [from, to] of [
    ['2027-01-15', '2027-02-05'],
    ['2027-01-01', '2027-02-01'],
    ['2027-01-29', '2027-02-28'],
    ['2027-01-17', '2027-01-23'],
    ['2027-01-17', '2027-01-24'],
    ['2027-01-20', '2027-01-20'],
  ]) {
    const within = orders.filter(({ settledDate }) => settledDate >= from && settledDate <= to);
    const paidBy = method =>
      sum(
        within.flatMap(order => order.payments),
        payment => (payment.method === method ? payment.amountMinor : 0)
      );
    const sold = menu.map(({ id, name, priceMinor }) => {
      const qty = sum(
        within.flatMap(order => order.lines),
        ({ menuItemId, qty }) => (menuItemId === id ? qty : 0)
      );
      return { name, qty, salesMinor: qty * priceMinor };
    });
    expect(await reportOf(place, from, to)).toMatchObject({
      orderCount: within.length,
      salesMinor: sum(within, order => order.totalMinor),
      discountMinor: sum(within, order => order.discountMinor),
      taxMinor: sum(within, order => order.taxMinor + order.includedTaxMinor),
      tipsMinor: sum(within, order => order.tipMinor),
      salesByType: { dine_in: sum(within, order => (order.type === 'dine_in' ? order.totalMinor : 0)) },
      paymentsByMethod: { cash: paidBy('cash'), card: paidBy('card') },
      topItems: sold.filter(({ qty }) => qty > 0).sort((a, b) => b.qty - a.qty || b.salesMinor - a.salesMinor),
    });
  }
});

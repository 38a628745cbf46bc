import { openSocket } from '../../../testing/liveSocket';
import { card, line, openRestaurant } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';
import { addStock, sell, setRecipe } from '../../../testing/stock';

const server = testServer();

/** A pizza that takes 100 g of the 250 g of cheese, which is low at 100 g. */
const pizzeria = async () => {
  const place = await openRestaurant(server);
  const [pizza, cheese] = [
    await place.addItem('Pizza', 1000),
    await addStock(place, 'Cheese', { qty: 250, lowThreshold: 100, costPerUnitMinor: 2 }),
  ];
  await setRecipe(place, pizza, [[cheese, 100]]);
  const onCheese = (name, input) => place.owner.call(name, { id: cheese.id, ...input });
  const tryOnCheese = (name, input) => place.owner.attempt(name, { id: cheese.id, ...input });
  return { place, pizza, cheese, onCheese, tryOnCheese };
};

describe('settling', () => {
  it('deducts the recipe and raises one alert, in the same commit as the order', async () => {
    const { place, pizza, cheese } = await pizzeria();
    const live = await openSocket(server.url, place.id, place.owner.token);
    await live.first();
    await sell(place, [line(pizza, 2)]);

    const { events } = await live.first(message => message.events?.some(event => event.record.status === 'settled'));
    expect(events.filter(({ type }) => /^(stock|alert)/.test(type))).toMatchObject([
      { type: 'stock.changed', record: { qty: 50 } },
      { type: 'alert.created', record: { stockItemId: cheese.id } },
    ]);
    expect(await place.snapshot()).toMatchObject({ stockItems: [{ qty: 50 }], alerts: [{ stockItemId: cheese.id, seenAt: null }] });
  });

  it('deducts and counts a repeated settle once', async () => {
    const { place, pizza } = await pizzeria();
    const order = await place.openOrder([line(pizza)]);
    const settle = { id: order.id, version: order.version, payments: [card(1050)] };
    await Promise.all([1, 2, 3].map(() => place.owner.call('settleOrder', settle)));

    expect((await place.snapshot()).stockItems).toMatchObject([{ qty: 150 }]);
    expect(await place.owner.call('report')).toMatchObject({ orderCount: 1, salesMinor: 1050, costOfGoodsMinor: 200 });
  });

  it('takes nothing for voided portions or a cancelled order', async () => {
    const { place, pizza } = await pizzeria();
    await place.edit('cancelOrder', await place.openOrder([line(pizza)]), { reason: 'Left' });
    const order = await place.edit('sendOrder', await place.openOrder([line(pizza, 3)]));
    await place.edit('voidLine', order, { lineId: order.lines[0].id, qty: 2, reason: 'Burnt' });
    await place.edit('settleOrder', order, { payments: [card(1050)] });

    expect((await place.snapshot()).stockItems).toMatchObject([{ qty: 150 }]);
    expect(await place.owner.call('report')).toMatchObject({ orderCount: 1, topItems: [{ name: 'Pizza', qty: 1, salesMinor: 1000 }] });
  });

  it('adds up dishes that share an ingredient, exact to three decimals, and goes below zero', async () => {
    const { place, pizza, cheese, onCheese } = await pizzeria();
    const toast = await place.addItem('Toast', 300);
    await setRecipe(place, toast, [[cheese, 0.1]]);
    const order = await sell(place, [line(pizza, 2), line(toast, 3), line(pizza)]);

    expect((await onCheese('listMovements')).movements).toMatchObject([
      {
        kind: 'consumption',
        qtyDelta: -300.3,
        qtyAfter: -50.3,
        costMinor: 600.6,
        orderId: order.id,
        orderNumber: 1,
        userId: place.owner.user.id,
      },
      { kind: 'adjustment', qtyDelta: 250, qtyAfter: 250, orderId: null },
    ]);
  });

  it('refuses, and writes nothing, rather than let a level become inexact', async () => {
    const { place, pizza, cheese } = await pizzeria();
    await setRecipe(place, pizza, [[cheese, 999_999_999.999]]);
    await sell(place, [line(pizza, 999)]);
    await expect(sell(place, [line(pizza, 2)])).rejects.toThrow('stock_out_of_range');

    expect((await place.snapshot()).stockItems).toMatchObject([{ qty: -998_999_999_749.001 }]);
    expect(await place.owner.call('report')).toMatchObject({ orderCount: 1, costOfGoodsMinor: 1_997_999_999_998 });
  });
});

describe('alerts', () => {
  it('come once each time an item becomes low, whatever the cause, and go when it no longer is', async () => {
    const { place, onCheese } = await pizzeria();
    const steps = [
      ['recordWastage', { qty: 149.999, reason: 'Mould' }, 0],
      ['recordWastage', { qty: 0.001, reason: 'Mould' }, 1],
      ['recordWastage', { qty: 50, reason: 'Mould' }, 1],
      ['recordPurchase', { qty: 50, totalCostMinor: 100 }, 1],
      ['recordPurchase', { qty: 100, totalCostMinor: 200 }, 0],
      ['updateStockItem', { qty: 90 }, 1],
      ['updateStockItem', { lowThreshold: 10 }, 0],
      ['updateStockItem', { lowThreshold: 90 }, 1],
    ];
    for (const [name, input, alerts] of steps) {
      await onCheese(name, input);
      expect([name, input, (await place.snapshot()).alerts.length]).toEqual([name, input, alerts]);
    }
  });

  it('do not come for an item that is created low', async () => {
    const place = await openRestaurant(server);
    const salt = await addStock(place, 'Salt', { qty: 5, lowThreshold: 10 });
    await place.owner.call('recordWastage', { id: salt.id, qty: 1, reason: 'Spilt' });
    expect((await place.snapshot()).alerts).toEqual([]);
  });

  it('leave the snapshot once seen, and a second mark changes nothing', async () => {
    const { place, onCheese } = await pizzeria();
    await onCheese('updateStockItem', { qty: 0 });
    const [{ id }] = (await place.snapshot()).alerts;
    const seen = await place.owner.call('markAlertSeen', { id });
    server.advance(1000);

    expect(await place.owner.call('markAlertSeen', { id })).toEqual(seen);
    expect((await place.snapshot()).alerts).toEqual([]);
    expect((await place.activity()).filter(({ action }) => action === 'alert.seen')).toMatchObject([{ detail: { name: 'Cheese' } }]);
  });
});

describe('a purchase', () => {
  it.each([
    ['moves the cost to the weighted average', 250, 2.75],
    ['sets its own price when nothing was on hand', 0, 3],
    ['sets its own price when stock was negative', -700, 3],
  ])('%s', async (_title, qty, costPerUnitMinor) => {
    const { onCheese } = await pizzeria();
    await onCheese('updateStockItem', { qty });
    expect(await onCheese('recordPurchase', { qty: 750, totalCostMinor: 2250 })).toMatchObject({ qty: qty + 750, costPerUnitMinor });
  });

  it.each([
    [{ qty: 0, totalCostMinor: 1 }, 'qty'],
    [{ qty: 0.0005, totalCostMinor: 1 }, 'qty'],
    [{ qty: 1e9, totalCostMinor: 1 }, 'qty'],
    [{ qty: 1, totalCostMinor: -1 }, 'totalCostMinor'],
    [{ qty: 0.001, totalCostMinor: 2_000_001 }, 'totalCostMinor'],
  ])('of %j is refused at %s', async (input, field) => {
    const { status, body } = await (await pizzeria()).tryOnCheese('recordPurchase', input);
    expect([status, Object.keys(body.fields)]).toEqual([400, [field]]);
  });
});

describe('a stock item', () => {
  it('with movements is archived, not deleted, and is left alone until restored', async () => {
    const { place, pizza, onCheese, tryOnCheese } = await pizzeria();
    await onCheese('updateStockItem', { qty: 100 });
    expect(await tryOnCheese('deleteStockItem')).toMatchObject({ status: 422, body: { code: 'stock_has_movements' } });

    await onCheese('updateStockItem', { archived: true });
    await sell(place, [line(pizza)]);
    expect(await tryOnCheese('recordWastage', { qty: 1, reason: 'Old' })).toMatchObject({ body: { code: 'stock_archived' } });
    expect(await place.snapshot()).toMatchObject({ stockItems: [{ qty: 100, archivedAt: expect.any(String) }], alerts: [] });

    await onCheese('updateStockItem', { archived: false });
    await sell(place, [line(pizza)]);
    expect(await place.snapshot()).toMatchObject({ stockItems: [{ qty: 0, archivedAt: null }], alerts: [] });
  });

  it('without movements is deleted, from recipes too', async () => {
    const { place, pizza, cheese } = await pizzeria();
    const basil = await addStock(place, 'Basil');
    await setRecipe(place, pizza, [
      [basil, 2],
      [cheese, 80],
    ]);
    await place.owner.call('deleteStockItem', { id: basil.id });

    expect((await place.snapshot()).stockItems).toMatchObject([{ name: 'Cheese' }]);
    expect(await place.owner.call('getRecipe', { id: pizza.id })).toMatchObject({ lines: [{ stockItemId: cheese.id, qtyPerPortion: 80 }] });
    await expect(setRecipe(place, pizza, [[basil, 2]])).rejects.toThrow('404');
  });

  it('keeps its unit once a recipe or a real movement uses it', async () => {
    const { place, pizza, onCheese, tryOnCheese } = await pizzeria();
    const refused = { status: 422, body: { code: 'stock_unit_in_use' } };
    expect(await tryOnCheese('updateStockItem', { unit: 'kg' })).toMatchObject(refused);
    await setRecipe(place, pizza, []);
    expect(await onCheese('updateStockItem', { unit: 'kg' })).toMatchObject({ unit: 'kg' });
    await onCheese('recordPurchase', { qty: 1, totalCostMinor: 900 });
    expect(await tryOnCheese('updateStockItem', { unit: 'g' })).toMatchObject(refused);
  });

  it('pages its history newest first, and equals the sum of it', async () => {
    const { onCheese } = await pizzeria();
    for (let count = 0; count < 51; count++) await onCheese('recordWastage', { qty: 1, reason: `Drop ${count}` });
    const first = await onCheese('listMovements');
    const second = await onCheese('listMovements', { cursor: first.nextCursor });

    expect(first.movements[0]).toMatchObject({ reason: 'Drop 50', qtyAfter: 199 });
    expect(second).toMatchObject({ movements: [{ reason: 'Drop 0' }, { kind: 'adjustment' }], nextCursor: null });
    expect([...first.movements, ...second.movements].reduce((sum, { qtyDelta }) => sum + qtyDelta, 0)).toBe(199);
  });
});

describe('a recipe', () => {
  it("takes no ingredient twice, and none of another restaurant's", async () => {
    const [{ place, pizza, cheese }, other] = [await pizzeria(), await pizzeria()];
    await expect(
      setRecipe(place, pizza, [
        [cheese, 1],
        [cheese, 2],
      ])
    ).rejects.toThrow('only once');
    await expect(setRecipe(place, pizza, [[other.cheese, 1]])).rejects.toThrow('404');
    expect((await place.owner.call('getRecipe', { id: pizza.id })).lines).toMatchObject([{ qtyPerPortion: 100 }]);
  });

  it('can be written by someone who sees no quantities or costs', async () => {
    const { place, cheese } = await pizzeria();
    const chef = await place.addMember(['menu.manage']);
    expect(await chef.call('listIngredients')).toEqual([{ id: cheese.id, name: 'Cheese', unit: 'g', archivedAt: null }]);
    expect((await place.snapshot(chef)).stockItems).toEqual([]);
  });
});

import { TABLE_TYPES } from '@pos/domain/api/importing';
import { DAY_MS, MINUTE_MS } from '@pos/domain/time/durations';
import { line, newId, openRestaurant } from '../../../testing/restaurant';
import { addStock, sell, setRecipe } from '../../../testing/stock';
import { testServer } from '../../../testing/testServer';

jest.setTimeout(60_000);
const server = testServer();

let place, call, flour, eggs, pie;
beforeEach(async () => {
  place = await openRestaurant(server);
  ({ call } = place.owner);
  flour = await addStock(place, 'Flour', { qty: 1000, lowThreshold: 300, costPerUnitMinor: 0.125 });
  eggs = await addStock(place, 'Eggs', { unit: 'pcs', qty: 30, costPerUnitMinor: 25, packName: 'Tray', packQty: 30 });
  pie = await place.addItem('Pie', 900);
  await setRecipe(place, pie, [[flour, 100]]);
});

const levels = async () => Object.fromEntries((await place.snapshot()).stockItems.map(({ name, qty }) => [name, qty]));
const counted = (item, countedQty, countedAt) => ({ stockItemId: item.id, countedQty, countedAt });

describe('a count', () => {
  it('gives the variance in quantity and money, raises alerts, and is not applied twice', async () => {
    const count = { id: newId(), lines: [counted(flour, 260), counted(eggs, 32)] };
    const answer = await call('recordCount', count);
    expect(answer).toMatchObject({
      varianceMinor: -43,
      lines: [
        { expectedQty: 1000, varianceQty: -740, varianceMinor: -93 },
        { expectedQty: 30, varianceQty: 2, varianceMinor: 50 },
      ],
    });
    await sell(place, [line(pie)]);
    expect(await call('recordCount', count)).toEqual(answer);
    expect(await levels()).toEqual({ Flour: 160, Eggs: 32 });
    expect((await place.snapshot()).alerts).toMatchObject([{ stockItemId: flour.id }]);
    expect((await place.activity()).filter(({ action }) => action === 'stock.counted')).toHaveLength(1);
  });

  it('allows for what was sold and bought after an item was counted, and not for a colleague’s count of the same loss', async () => {
    await sell(place, [line(pie)]);
    server.advance(MINUTE_MS);
    const lines = [counted(flour, 850, server.deps.now())];
    server.advance(MINUTE_MS);
    await sell(place, [line(pie, 2)]);
    await call('recordPurchase', { id: flour.id, qty: 500, totalCostMinor: 60 });
    expect((await call('recordCount', { id: newId(), lines })).lines).toMatchObject([{ expectedQty: 900, varianceQty: -50 }]);
    expect((await call('recordCount', { id: newId(), lines })).varianceMinor).toBe(0);
    expect(await levels()).toMatchObject({ Flour: 1150 });
  });

  it.each(['before', 'after'])('does not miss what was cooked for a bill that is paid %s the count is saved', async when => {
    const opened = await place.openOrder([line(pie, 2)]);
    const sent = await call('sendOrder', { id: opened.id, version: opened.version });
    await call('bumpTicket', { id: sent.lines[0].ticketId, status: 'ready' });
    await place.openOrder([line(pie)]);
    server.advance(MINUTE_MS);
    const lines = [counted(flour, 790, server.deps.now())];
    server.advance(MINUTE_MS);
    const pay = () =>
      call('settleOrder', {
        id: sent.id,
        version: sent.version,
        payments: [{ id: newId(), method: 'card', amountMinor: sent.totalMinor }],
      });
    if (when === 'before') await pay();
    expect((await call('recordCount', { id: newId(), lines })).lines).toMatchObject([{ expectedQty: 800, varianceQty: -10 }]);
    if (when === 'after') await pay();
    expect(await levels()).toMatchObject({ Flour: 790 });
  });

  it('still allows for a cooked dish that is split to a new bill while counting', async () => {
    const sent = await place.edit('sendOrder', await place.openOrder([line(pie, 2)]));
    await call('bumpTicket', { id: sent.lines[0].ticketId, status: 'ready' });
    server.advance(MINUTE_MS);
    const lines = [counted(flour, 800, server.deps.now())];
    server.advance(MINUTE_MS);
    await place.edit('splitOrder', sent, { newOrderId: newId(), lines: [{ id: sent.lines[0].id, qty: 1 }] });
    expect((await call('recordCount', { id: newId(), lines })).lines).toMatchObject([{ varianceQty: 0 }]);
  });

  it('is all or nothing', async () => {
    await call('updateStockItem', { id: eggs.id, archived: true });
    const { body } = await place.owner.attempt('recordCount', { id: newId(), lines: [counted(flour, 1), counted(eggs, 1)] });
    expect([body.code, await levels()]).toEqual(['stock_archived', { Flour: 1000, Eggs: 30 }]);
  });
});

it('records a delivery once, as a purchase of each item that can be reversed', async () => {
  const lines = [
    { stockItemId: flour.id, qty: 1000, totalCostMinor: 175 },
    { stockItemId: eggs.id, qty: 60, totalCostMinor: 1680 },
  ];
  const delivery = { id: newId(), note: 'Mill, no. 12', lines };
  await call('recordDelivery', delivery);
  expect(await call('recordDelivery', delivery)).toMatchObject({ items: 2, totalCostMinor: 1855 });
  expect((await place.snapshot()).stockItems.map(item => item.costPerUnitMinor).sort()).toEqual([0.15, 27]);
  const [purchase] = (await call('listMovements', { id: eggs.id })).movements;
  expect(purchase).toMatchObject({ kind: 'purchase', reason: 'Mill, no. 12' });
  await call('reverseMovement', { id: purchase.id, reason: 'Cracked' });
  expect(await levels()).toEqual({ Flour: 2000, Eggs: 30 });
});

it('averages use over two weeks, or over the days that an item has been in use', async () => {
  await sell(place, [line(pie, 5)]);
  server.advance(13 * DAY_MS);
  await call('recordWastage', { id: eggs.id, qty: 6, reason: 'Old' });
  server.advance(2 * DAY_MS);
  await sell(place, [line(pie, 7)]);
  const uses = Object.fromEntries((await call('listStockUse', {})).map(use => [use.stockItemId, use.qtyPerDay]));
  expect(uses).toEqual({ [flour.id]: 50, [eggs.id]: 3 });
});

it('restates a pack when its item’s unit changes', async () => {
  const { id } = await addStock(place, 'Rice', { packQty: 5000 });
  expect((await call('updateStockItem', { id, unit: 'kg' })).packQty).toBe(5);
  expect((await call('updateStockItem', { id, unit: 'pcs' })).packQty).toBeNull();
});

describe('a file of stock items', () => {
  const send = async (content, format = 'csv') =>
    (await place.owner.attempt('importStock', { mediaType: TABLE_TYPES[format], content })).body;

  it('adds and updates in the items’ own units', async () => {
    expect(await send('Ingredient;Unit;On hand;Cost\nflour;kg;2,5;1,10\nBeef;lbs;10;4,50\nEggs;each;;')).toMatchObject({
      ...{ created: 1, updated: 1, unchanged: 1, problems: [] },
    });
    const { stockItems } = await place.snapshot();
    expect(stockItems.find(({ id }) => id === flour.id)).toMatchObject({ unit: 'g', qty: 2500, costPerUnitMinor: 0.11 });
    expect(stockItems.find(({ name }) => name === 'Beef')).toMatchObject({
      unit: 'kg',
      qty: 4.536,
      costPerUnitMinor: expect.closeTo(992.08),
    });
    expect((await call('listMovements', { id: flour.id })).movements[0]).toMatchObject({ kind: 'adjustment', qtyDelta: 1500 });
  });

  it('names bad rows, and writes nothing', async () => {
    const { problems } = await send('Name,Unit,Qty\nSalt,g,5\nEggs,kg,1\nOil,drum,1\nFlour,g,1.000');
    expect(problems.map(({ row }) => row)).toEqual([3, 4, 5]);
    expect(await levels()).toEqual({ Flour: 1000, Eggs: 30 });
  });

  it('does not undo the sales made since an export, and says so', async () => {
    const exported = await call('exportStock', { format: 'csv' });
    await sell(place, [line(pie)]);
    expect(await send(exported)).toMatchObject({
      updated: 0,
      notes: [{ message: expect.stringContaining('keep their present quantities') }],
    });
    expect(await levels()).toEqual({ Flour: 900, Eggs: 30 });
  });

  it.each(['csv', 'xlsx'])('changes nothing when it is an export as %s', async format => {
    await call('recordPurchase', { id: flour.id, qty: 333.125, totalCostMinor: 100 });
    await addStock(place, 'Water', { unit: 'ml', qty: -1.234, costPerUnitMinor: 0.00004 });
    expect(await send(await call('exportStock', { format, lang: 'de' }), format)).toMatchObject({ unchanged: 3, problems: [] });
  });
});

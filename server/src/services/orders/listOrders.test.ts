import { DAY_MS } from '@pos/domain/time/durations';
import { DELIVERY, openCounter } from '../../../testing/orderSteps';
import { line } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

const server = testServer();
const numbersIn = async (place, filter = {}) => (await place.owner.call('listOrders', filter)).orders.map(order => order.number);

describe('searching orders', () => {
  let place;
  beforeAll(async () => {
    place = await openCounter(server);
    await place.sent({ tableId: (await place.addTable('T4')).id });
    await place.sent(DELIVERY);
    await place.pay(await place.sent({ customerName: '100%_Łukasz!' }));
    await place.sent({ customerName: '饺子 Li' });
    await (await openCounter(server)).sent(DELIVERY);
  });

  it.each([
    ['', [4, 3, 2, 1]],
    ['#2', [2]],
    ['# 2', [2]],
    ['#4', [4]],
    ['4', [4, 1]],
    ['1', [1]],
    [' t4 ', [1]],
    ['ZOE muller', [2]],
    ['müller zoë', [2]],
    ['lukasz', [3]],
    ['饺子', [4]],
    ['07700 900123', [2]],
    ['(+44) 7700-900-123', [2]],
    ['0123', [2]],
    ['%', [3]],
    ['_', [3]],
    ['!', [3]],
    ['z%r', []],
    ["' or 1=1 --", []],
    ['\\', []],
  ])('finds %j as orders %j', async (q, numbers) => expect(await numbersIn(place, { q })).toEqual(numbers));

  it('filters by type and by status', async () => {
    expect(await numbersIn(place, { type: 'takeaway' })).toEqual([4, 3]);
    expect(await numbersIn(place, { type: 'takeaway', status: 'sent' })).toEqual([4]);
  });

  it('names the field of a bad filter', async () => {
    const { status, body } = await place.owner.attempt('listOrders', { date: '15/01/2027', cursor: 'x', q: 'a'.repeat(61) });
    expect([status, Object.keys(body.fields).sort()]).toEqual([400, ['cursor', 'date', 'q']]);
  });

  it('is closed to a cook', async () => {
    expect((await (await place.addMember(['kitchen.update'])).attempt('listOrders')).status).toBe(403);
  });
});

it('finds an order by a name that was corrected later, and no longer by the old one', async () => {
  const place = await openCounter(server);
  await place.edit('editOrder', await place.sent(DELIVERY), { customerName: 'Ana' });
  expect([await numbersIn(place, { q: 'ana' }), await numbersIn(place, { q: 'zoe' })]).toEqual([[1], []]);
});

it('leaves off orders that were cancelled empty or merged away, and keeps a real cancellation', async () => {
  const place = await openCounter(server);
  const emptied = await place.openOrder([line(place.pie)]);
  await place.edit('removeLine', emptied, { lineId: emptied.lines[0].id });
  await place.edit('cancelOrder', emptied);
  await place.edit('cancelOrder', await place.sent(), { reason: 'Left' });
  const from = await place.sent();
  await place.edit('mergeOrders', await place.sent(), { fromOrderId: from.id, fromVersion: from.version });
  expect(await numbersIn(place)).toEqual([4, 2]);
});

it('pages across days with no order skipped or repeated, though new ones arrive', async () => {
  const place = await openCounter(server);
  for (let count = 0; count < 53; count += 1) {
    if (count === 4) server.advance(DAY_MS);
    await place.openOrder([]);
  }
  const first = await place.owner.call('listOrders');
  await place.openOrder([]);
  const second = await place.owner.call('listOrders', { cursor: first.nextCursor });

  expect(first.orders).toHaveLength(50);
  expect(first.orders.at(-1)).toMatchObject({ businessDate: '2027-01-15', number: 4 });
  expect([second.orders.map(order => order.number), second.nextCursor]).toEqual([[3, 2, 1], null]);
  expect(await numbersIn(place, { date: '2027-01-15' })).toEqual([4, 3, 2, 1]);
});

it('lists what ended in the last half hour, however many newer orders are open', async () => {
  const place = await openCounter(server);
  const [early, collectedLate, paidLate] = [await place.sent(), await place.sent(), await place.sent()];
  for (const order of [early, collectedLate]) await place.pay(order);
  await place.serve(early, { early: true });
  server.advance(DAY_MS / 24);
  await place.serve(collectedLate, { early: true });
  await place.pay(paidLate);
  for (let count = 0; count < 50; count += 1) await place.openOrder([]);
  const elsewhere = await openCounter(server);
  await elsewhere.pay(await elsewhere.sent());
  expect(await numbersIn(place, { ended: 'recently' })).toEqual([3, 2]);
});

import { refused } from '../../../testing/ordering';
import { DELIVERY } from '../../../testing/orderSteps';
import { CASHIER, openTill } from '../../../testing/paying';
import { card, cash, line, newId } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

const server = testServer();

const THIRDS = [
  ['cash', 3000],
  ['cash', 3000],
  ['card', 3500, { tipMinor: 500 }],
];

it.each([0, 1, 2])('keeps each of three shares of 9000 at 3000 when the card with a tip comes at place %i', async place => {
  const till = await openTill(server);
  const order = await till.billOf([9000]);
  const dues = [];
  for (const payment of THIRDS.slice(0, 2).toSpliced(place, 0, THIRDS[2])) dues.push((await till.take(order, ...payment)).body.dueMinor);
  expect(dues).toEqual([6000, 3000, 0]);
  expect(await till.edit('settleOrder', order, { payments: [] })).toMatchObject({ status: 'settled', tipMinor: 500, changeMinor: 0 });
  expect(await till.report()).toMatchObject({ salesMinor: 9000, tipsMinor: 500, paymentsByMethod: { cash: 6000, card: 3500 } });
});

it('shows a part payment to every device, carries it through a merge, and follows that with a late one', async () => {
  const till = await openTill(server);
  const [first, second] = [await till.billOf([10_000]), await till.billOf([2000])];
  const { body: paid } = await till.take(first, 'card', 6000);
  const seen = await till.snapshot(await till.addMember(CASHIER));
  expect(seen.orders.find(({ id }) => id === first.id)).toMatchObject({ paidMinor: 6000, dueMinor: 4000 });
  expect(await till.report()).toMatchObject({ salesMinor: 0, heldMinor: 6000, paymentsByMethod: { card: 6000 } });

  const merged = await till.edit('mergeOrders', second, { fromOrderId: first.id, fromVersion: paid.version });
  expect(merged).toMatchObject({ dueMinor: 6000, ledger: [{ orderId: second.id, madeOnOrderId: first.id }] });
  expect([await till.current(second), await till.current(first)]).toMatchObject([merged, { dueMinor: 0, ledger: [] }]);
  expect((await till.take(first, 'card', 6000, { newId: paid.payments[0].id })).body).toEqual(merged);
  expect((await till.take(first, 'cash', 1000)).body).toMatchObject({ id: second.id, dueMinor: 5000 });
  expect((await till.correct(paid.payments[0], { tipMinor: 100, orderId: first.id })).body).toMatchObject({ id: second.id, tipMinor: 100 });
});

it('asks for 1000 back after cash 4000 and a void down to 3000, which is no refund', async () => {
  const till = await openTill(server);
  const [order, cashier] = [await till.billOf([3000, 2200]), await till.addMember(CASHIER)];
  await till.take(order, 'cash', 4000);
  expect(await till.edit('voidLine', order, { lineId: order.lines[1].id, reason: 'Wrong' })).toMatchObject({
    dueMinor: -1000,
    changeMinor: 0,
  });
  expect(await till.refund(order, { method: 'card' }, cashier)).toMatchObject(refused(403, 'forbidden'));
  expect(await till.refund(order, { method: 'cash', giveBack: 'tip' }, cashier)).toMatchObject(refused(403, 'forbidden'));
  expect(await till.refund(order, { method: 'cash', amountMinor: 1001 })).toMatchObject(refused(422, 'refund_too_large'));
  expect((await till.refund(order, { method: 'cash', reason: undefined }, cashier)).body).toMatchObject({ dueMinor: 0, refunds: [] });
  await till.edit('settleOrder', order, { payments: [] });
  expect(await till.report()).toMatchObject({
    salesMinor: 3000,
    refundsMinor: 0,
    paymentsByMethod: { cash: 3000 },
    putRight: [{ userId: cashier.user.id, kind: 'giveBack', count: 1, amountMinor: 1000 }],
  });
});

it('keeps a payment that arrives after a colleague has settled, and shows the order until one is given back', async () => {
  const till = await openTill(server);
  const order = await till.billOf([2100]);
  const { version } = await till.edit('settleOrder', order, { payments: [cash(2100)], sendUnsent: false });
  expect((await till.take(order, 'card', 2100, { settle: true })).body).toMatchObject({ version, dueMinor: -2100, payments: [{}, {}] });
  server.advance(3 * 24 * 3_600_000);
  expect((await till.snapshot()).orders).toMatchObject([{ id: order.id }]);

  expect((await till.refund(order, { giveBack: 'excess' })).body).toMatchObject({ dueMinor: 0, refundedMinor: 0 });
  expect(await till.refund(order, { giveBack: 'excess', amountMinor: 2100 })).toMatchObject(refused(422, 'refund_too_large'));
  expect((await till.snapshot()).orders).toEqual([]);
  expect(await till.report({ from: '2027-01-15' })).toMatchObject({
    salesMinor: 2100,
    heldMinor: 0,
    paymentsByMethod: { cash: 2100, card: 0 },
  });
});

it('keeps a payment on a cancelled order, which can become a tip', async () => {
  const till = await openTill(server);
  const order = await till.edit('cancelOrder', await till.billOf([500]), { reason: 'Left' });
  expect((await till.take(order, 'cash', 500)).body).toMatchObject({ status: 'cancelled', dueMinor: -500 });
  expect((await till.refund(order, { method: 'cash', giveBack: 'tip' })).body).toMatchObject({ dueMinor: 0, tipMinor: 500 });
  expect(await till.report()).toMatchObject({ tipsMinor: 500, heldMinor: 0, paymentsByMethod: { cash: 500 } });
});

it('refuses a settle on the figures from before a payment, and takes a repeat of either as done', async () => {
  const till = await openTill(server);
  const order = await till.billOf([1000]);
  const { body: paid } = await till.take(order, 'card', 1000);
  expect((await till.take(order, 'card', 1000, { newId: paid.payments[0].id })).body).toEqual(paid);
  const settle = (version, payments) => till.owner.attempt('settleOrder', { id: order.id, version, payments });
  expect(await settle(order.version, [card(1000)])).toMatchObject(refused(409, 'stale_version'));
  const { body: settled } = await settle(paid.version, []);
  expect(await settle(paid.version, [])).toMatchObject({ status: 200, body: settled });
  expect(await settle(settled.version, [])).toMatchObject(refused(422, 'order_closed'));
});

it('settles with a payment only when asked to, and when that leaves nothing due', async () => {
  const till = await openTill(server);
  const order = await till.billOf([1000]);
  expect((await till.take(order, 'card', 999, { settle: true })).body.status).toBe('open');
  expect((await till.take(order, 'card', 1, { settle: true })).body).toMatchObject({
    status: 'settled',
    lines: [{ kitchenStatus: 'new' }],
  });
});

it('refuses a split that would leave a bill overpaid, and cancelling an order that holds money', async () => {
  const till = await openTill(server);
  const order = await till.billOf([3000, 2000, 500]);
  await till.take(order, 'card', 4000);
  const split = async index =>
    till.owner.attempt('splitOrder', {
      id: order.id,
      version: (await till.current(order)).version,
      newOrderId: newId(),
      lines: [{ id: order.lines[index].id, qty: 1 }],
    });
  expect(await split(1)).toMatchObject(refused(422, 'has_payments'));
  expect((await split(2)).body).toMatchObject({ dueMinor: 1000 });
  await expect(till.edit('cancelOrder', order, { reason: 'Left' })).rejects.toThrow('has_payments');
  await till.refund(order, { giveBack: 'paid' });
  expect(await till.edit('cancelOrder', order, { reason: 'Left' })).toMatchObject({ status: 'cancelled', dueMinor: 0 });
});

it.each([
  [1000, 'settled'],
  [999, 'delivered'],
])('leaves a delivery of 1000, with %i paid beforehand, %s on arrival', async (amountMinor, status) => {
  const till = await openTill(server);
  const order = await till.sent(DELIVERY);
  expect((await till.take(order, 'card', amountMinor, { settle: true })).body.status).toBe('sent');
  await till.bump(order, 'ready');
  await till.edit('stepDelivery', order, { status: 'out_for_delivery' });
  expect((await till.edit('stepDelivery', order, { status: 'delivered' })).status).toBe(status);
  expect((await till.report()).salesMinor).toBe(status === 'settled' ? 1000 : 0);
});

describe('cash rounding', () => {
  const ROUNDED = { totalMinor: 2086, roundingMinor: -1, dueMinor: 0, changeMinor: 2915, payments: [{ amountMinor: 2085 }] };

  it('takes 2085 for 2086 and gives 2915 from 5000, however the cash is entered, and leaves a card exact', async () => {
    const till = await openTill(server, { cashRoundingMinor: 5 });
    for (const payment of [cash(2086, 5000), cash(2085, 5000), cash(5000)])
      expect(await till.edit('settleOrder', await till.billOf([2086]), { payments: [payment] })).toMatchObject(ROUNDED);
    for (const amountMinor of [2085, 2086])
      expect((await till.take(await till.billOf([2086]), 'cash', amountMinor, { tenderedMinor: 5000, settle: true })).body).toMatchObject(
        ROUNDED
      );
    expect((await till.take(await till.billOf([2086]), 'card', 2086, { settle: true })).body).toMatchObject({
      roundingMinor: 0,
      dueMinor: 0,
    });
    expect(await till.report()).toMatchObject({ salesMinor: 12_516, roundingMinor: -5, paymentsByMethod: { cash: 10_425, card: 2086 } });
  });

  it('rounds half up, and only the cash that closes the bill', async () => {
    const till = await openTill(server, { cashRoundingMinor: 10 });
    const order = await till.billOf([2086]);
    expect((await till.take(order, 'cash', 1001)).body).toMatchObject({ roundingMinor: 0, dueMinor: 1085 });
    expect((await till.take(order, 'cash', 1090)).body).toMatchObject({ roundingMinor: 5, dueMinor: 0 });
  });

  it('goes with the cash when the method is corrected, and never asks for more back than was paid', async () => {
    const till = await openTill(server, { cashRoundingMinor: 5 });
    const { body: order } = await till.take(await till.billOf([2086]), 'cash', 2085);
    const as = async method => (await till.correct(order.payments[0], { method, reason: 'Wrong button' })).body;
    expect(await as('card')).toMatchObject({ roundingMinor: 0, dueMinor: 0, payments: [{ amountMinor: 2086 }] });
    expect(await as('cash')).toMatchObject({ roundingMinor: -1, dueMinor: 0, payments: [{ amountMinor: 2085 }] });
    expect(await till.edit('voidLine', order, { lineId: order.lines[0].id, reason: 'Left' })).toMatchObject({ dueMinor: -2085 });
    await till.refund(order, { method: 'cash' });
    expect(await till.report()).toMatchObject({ roundingMinor: 0, heldMinor: 0, paymentsByMethod: { cash: 0, card: 0 } });
  });
});

it.each([
  [{ amountMinor: 0 }, 'amountMinor'],
  [{ amountMinor: 10.5 }, 'amountMinor'],
  [{ tipMinor: 101 }, 'tipMinor'],
  [{ tenderedMinor: 500 }, 'tenderedMinor'],
  [{ method: 'cash', tenderedMinor: 99 }, 'tenderedMinor'],
])('names the field of the bad payment %j, and writes nothing', async (bad, field) => {
  const till = await openTill(server);
  const order = await till.openOrder([line(till.pie)]);
  expect(await till.take(order, 'card', 100, bad)).toMatchObject(refused(400, 'invalid', { fields: { [field]: expect.any(String) } }));
  expect(await till.current(order)).toEqual(order);
});

it('stops at 100 rows on a bill, but still takes the payment that closes it', async () => {
  const till = await openTill(server);
  const order = await till.billOf([1000]);
  for (let row = 0; row < 100; row++) await till.take(order, 'card', 1);
  expect(await till.take(order, 'card', 1)).toMatchObject(refused(422, 'too_many_payments'));
  expect((await till.take(order, 'card', 900, { settle: true })).body.status).toBe('settled');
  expect((await till.refund(order)).body.refundedMinor).toBe(1000);
});

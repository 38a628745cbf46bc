import { refused } from '../../../testing/ordering';
import { CASHIER, openTill } from '../../../testing/paying';
import { card, cash, line } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

const server = testServer();

const DAY_MS = 24 * 3_600_000;
const NEEDS_REASON = refused(400, 'invalid', { fields: { reason: 'This is required' } });
const FORBIDDEN = refused(403, 'forbidden');

/** A bill of 2000, on which a cashier has taken a payment. */
const paidByCashier = async (method, amountMinor = 2000) => {
  const till = await openTill(server);
  const [cashier, colleague] = [await till.addMember(CASHIER), await till.addMember(CASHIER)];
  const { body: order } = await till.take(await till.billOf([2000]), method, amountMinor, { settle: true }, cashier);
  return { till, cashier, colleague, order, payment: order.payments[0] };
};

describe('a correction', () => {
  it('lets whoever took a card add a tip once, of up to half, which moves the amount and not the bill', async () => {
    const { till, cashier, colleague, order, payment } = await paidByCashier('card');
    expect(await till.correct(payment, { tipMinor: 300 }, colleague)).toMatchObject(FORBIDDEN);
    expect(await till.correct(payment, { tipMinor: 1001 }, cashier)).toMatchObject(FORBIDDEN);
    const { body: tipped } = await till.correct(payment, { tipMinor: 1000 }, cashier);
    expect(tipped).toMatchObject({ version: order.version, dueMinor: 0, tipMinor: 1000, payments: [{ amountMinor: 3000 }] });
    expect(tipped.ledger[0]).toEqual(order.ledger[0]);
    expect(await till.correct(payment, { tipMinor: 200, reason: 'Misread' }, cashier)).toMatchObject(FORBIDDEN);
    expect(await till.correct(payment, { tipMinor: 0 })).toMatchObject(NEEDS_REASON);
    await till.correct(payment, { tipMinor: 0, reason: 'Misread' });
    expect(await till.correct(payment, { tipMinor: 100 }, cashier)).toMatchObject(FORBIDDEN);
    expect(await till.report()).toMatchObject({ tipsMinor: 0, paymentsByMethod: { card: 2000 } });
  });

  it.each([
    ['in cash', 'cash', 0],
    ['the next day', 'card', DAY_MS],
  ])('lets no cashier add a tip %s', async (_when, method, laterMs) => {
    const { till, cashier, payment } = await paidByCashier(method);
    server.advance(laterMs);
    expect(await till.correct(payment, { tipMinor: 100 }, cashier)).toMatchObject(FORBIDDEN);
  });

  it("changes a method on the payment's own day, and logs who did it, the amount and the reason", async () => {
    const { till, cashier, order, payment } = await paidByCashier('cash');
    server.advance(DAY_MS);
    expect(await till.correct(payment, { method: 'card', reason: 'Wrong button' }, cashier)).toMatchObject(FORBIDDEN);
    expect((await till.correct(payment, { method: 'card', reason: 'Wrong button' })).body.payments).toMatchObject([
      { method: 'card', tenderedMinor: null },
    ]);
    expect(await till.report({ to: '2027-01-15' })).toMatchObject({
      paymentsByMethod: { cash: 0, card: 2000 },
      putRight: [{ userId: till.owner.user.id, kind: 'correction', count: 1, amountMinor: 2000 }],
    });
    expect((await till.owner.call('orderTimeline', { id: order.id })).entries.at(-1)).toMatchObject({
      action: 'payment.method_changed',
      userId: till.owner.user.id,
      detail: { method: 'cash', newMethod: 'card', amountMinor: 2000, reason: 'Wrong button' },
    });
  });

  it('lets whoever took a payment reverse it within two minutes, with a reason', async () => {
    const { till, cashier, colleague, order, payment } = await paidByCashier('card', 500);
    const declined = { reversed: true, reason: 'Declined' };
    expect(await till.correct(payment, { reversed: true }, cashier)).toMatchObject(NEEDS_REASON);
    expect(await till.correct(payment, declined, colleague)).toMatchObject(FORBIDDEN);
    expect((await till.correct(payment, declined, cashier)).body).toMatchObject({ dueMinor: 2000, payments: [], ledger: [{}, {}] });
    expect((await till.correct(payment, declined)).body.ledger).toHaveLength(2);
    expect(await till.correct(payment, { tipMinor: 1, reason: 'No' })).toMatchObject(refused(422, 'payment_reversed'));

    const [late] = (await till.take(order, 'card', 500, {}, cashier)).body.payments;
    server.advance(121_000);
    expect(await till.correct(late, declined, cashier)).toMatchObject(FORBIDDEN);
    await till.correct(late, declined);
    expect(await till.report()).toMatchObject({ heldMinor: 0, paymentsByMethod: { card: 0 } });
  });

  it('reopens no settled bill, and reverses no money that has gone back', async () => {
    const { till, order, payment } = await paidByCashier('card');
    const declined = { reversed: true, reason: 'Declined' };
    expect(await till.correct(payment, declined)).toMatchObject(refused(422, 'order_closed'));
    await till.take(order, 'cash', 2000);
    expect((await till.correct(payment, declined)).body).toMatchObject({ dueMinor: 0, payments: [{ method: 'cash' }] });

    const { body: overpaid } = await till.take(await till.billOf([100]), 'cash', 500);
    await till.refund(overpaid, { method: 'cash' });
    expect(await till.correct(overpaid.payments[0], declined)).toMatchObject(refused(422, 'payment_given_back'));
  });

  it('finds a payment whose id other orders and restaurants have used too, or asks for the order', async () => {
    const payment = { ...card(1000), id: 'payment-1' };
    const settle = async till => till.edit('settleOrder', await till.billOf([1000]), { payments: [payment] });
    await settle(await openTill(server));
    const till = await openTill(server);
    const first = await settle(till);
    expect((await till.correct(payment, { tipMinor: 100 })).body).toMatchObject({ id: first.id, tipMinor: 100 });
    const second = await settle(till);
    expect(await till.correct(payment, { tipMinor: 200 })).toMatchObject(
      refused(400, 'invalid', { fields: { orderId: expect.any(String) } })
    );
    expect((await till.correct(payment, { tipMinor: 200, orderId: second.id })).body).toMatchObject({ id: second.id, tipMinor: 200 });
  });
});

describe('a refund', () => {
  it('gives a line its share of the discount and tax, then the rest, and then nothing more', async () => {
    const till = await openTill(server, { taxRatePct: 10 });
    const order = await till.billOf([6000, 2000]);
    await till.edit('discountOrder', order, { discountMinor: 1600 });
    expect(await till.edit('settleOrder', order, { payments: [card(7540)] })).toMatchObject({ paidMinor: 7040, tipMinor: 500 });
    const lines = [{ id: order.lines[1].id, qty: 1 }];
    expect(await till.refund(order, { lines }, await till.addMember(CASHIER))).toMatchObject(FORBIDDEN);
    expect(await till.refund(order, { lines, reason: ' ' })).toMatchObject(NEEDS_REASON);
    expect(await till.refund(order, { lines, expectedMinor: 2000 })).toMatchObject(refused(409, 'stale_version'));
    const { body: once } = await till.refund(order, { lines });
    expect(once).toMatchObject({ refundedMinor: 1760, dueMinor: 0, refunds: [{ method: 'card', amountMinor: 1760 }] });
    expect((await till.refund(order, { lines, newId: once.refunds[0].id })).body).toEqual(once);
    expect(await till.report()).toMatchObject({
      salesMinor: 7040,
      refundsMinor: 1760,
      taxMinor: 480,
      netSalesMinor: 4800,
      grossProfitMinor: 4800,
    });

    for (const tooMuch of [{ lines }, { amountMinor: 5281 }])
      expect(await till.refund(order, tooMuch)).toMatchObject(refused(422, 'refund_too_large'));
    server.advance(DAY_MS);
    expect((await till.refund(order, { method: 'cash' })).body.refunds[1].amountMinor).toBe(5280);
    expect(await till.refund(order, { amountMinor: 1 })).toMatchObject(refused(422, 'refund_too_large'));
    expect(await till.report()).toMatchObject({
      salesMinor: 0,
      refundsMinor: 5280,
      netSalesMinor: -4800,
      paymentsByMethod: { cash: -5280 },
    });
    expect(await till.report({ from: '2027-01-15' })).toMatchObject({ netSalesMinor: 0, taxMinor: 0, taxes: [], tipsMinor: 500 });
  });

  it('takes each tax, the charges and the gratuity out of the report, piece by piece and to the cent', async () => {
    const till = await openTill(server, { taxRatePct: 8.25, cashRoundingMinor: 5 });
    const { call } = till.owner;
    const { id: taxClassId } = await call('createTaxClass', {
      name: 'Quebec',
      taxes: [
        { name: 'GST', ratePct: 5 },
        { name: 'QST', ratePct: 9.975 },
      ],
    });
    await call('createCharge', { name: 'Gratuity', orderTypes: ['takeaway'], pct: 18, gratuity: true });
    await call('createCharge', { name: 'Boxes', orderTypes: ['takeaway'], amountMinor: 199, taxClassId });
    const wine = await till.addItem('Wine', 733, { taxClassId, taxInclusive: true });
    const order = await till.openOrder([line(wine, 3), line(till.pie, 7)]);
    const paid = await till.edit('settleOrder', order, { payments: [cash(20_000)] });
    expect(paid.roundingMinor).not.toBe(0);
    const sold = await till.report();
    expect(sold).toMatchObject({
      gratuityMinor: 1656,
      chargesMinor: 1855,
      taxes: [{ name: 'GST' }, { name: '', ratePct: 8.25 }, { name: 'QST' }],
    });

    const [wines, pies] = order.lines.map(({ id }) => qty => ({ lines: [{ id, qty }] }));
    for (const piece of [wines(1), { amountMinor: 1001 }, pies(2), wines(2), { amountMinor: 1 }, pies(5)])
      expect((await till.refund(order, piece)).status).toBe(200);
    expect((await till.current(order)).refundedMinor).toBe(paid.totalMinor + paid.roundingMinor);
    expect(await till.report()).toMatchObject({
      netSalesMinor: 0,
      taxes: [],
      gratuityMinor: 0,
      chargesMinor: 0,
      heldMinor: 0,
      salesMinor: sold.salesMinor,
    });
  });

  it('gives back the excess first', async () => {
    const { till, order } = await paidByCashier('card', 2500);
    expect((await till.refund(order, { amountMinor: 800 })).body).toMatchObject({ dueMinor: 0, refundedMinor: 300 });
    expect(await till.report()).toMatchObject({ refundsMinor: 300, paymentsByMethod: { card: 1700 } });
  });

  it('is refused on an order that is not settled', async () => {
    const { till, order } = await paidByCashier('card', 500);
    expect(await till.refund(order, { amountMinor: 100 })).toMatchObject(refused(422, 'refund_too_large'));
  });
});

it('keeps a gratuity in sales, and out of net sales and tips', async () => {
  const till = await openTill(server, { taxRatePct: 8.25 });
  await till.owner.call('createCharge', { name: 'Gratuity', orderTypes: ['dine_in'], minGuests: 6, pct: 18, gratuity: true });
  await till.pay(await till.billOf([20_000], { type: 'dine_in', guests: 6 }));
  expect(await till.report()).toMatchObject({ salesMinor: 25_250, gratuityMinor: 3600, netSalesMinor: 20_000, tipsMinor: 0 });
});

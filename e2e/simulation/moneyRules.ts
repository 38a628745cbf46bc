import assert from 'node:assert/strict';
import { Refusal } from '@pos/domain/refusal';
import { NoAnswer } from '../../app/src/services/api/apiClient';

// These are written apart from the domain's own rules, and share no code with them.

const METHODS = ['cash', 'card', 'other'];

const sum = (list, valueOf) => list.reduce((total, entry) => total + valueOf(entry), 0);

export const MONEY_TAPS = { takePayment: 5, correctPayment: 1, refundOrder: 2 };

/** Corrections and refunds go to any order that holds money, closed ones too. */
export const moneyIntents = ({ pick, odds, between, newId }, view, order) => {
  const paid = pick(Object.values(view.orders).filter(({ payments }) => payments.length > 0)) ?? { payments: [], lines: [] };
  return {
    takePayment() {
      const tipMinor = pick([0, 0, between(1, 500)]);
      const amountMinor = tipMinor + Math.max(1, odds(0.5) ? order.dueMinor : between(1, 1500));
      return { id: order.id, newId: newId(), method: pick(METHODS), amountMinor, tipMinor, settle: odds(0.8), sendUnsent: odds(0.8) };
    },
    correctPayment: () => ({
      id: pick(paid.payments)?.id,
      orderId: paid.id,
      newId: newId(),
      reason: 'Wrong',
      ...pick([{ reversed: true }, { tipMinor: between(0, 300) }, { method: pick(METHODS) }]),
    }),
    refundOrder: () => ({
      id: paid.id,
      newId: newId(),
      method: pick(paid.payments)?.method,
      reason: 'Cold',
      ...pick([{}, { amountMinor: between(1, 900) }, { lines: paid.lines.slice(0, 1).map(({ id }) => ({ id, qty: 1 })) }]),
    }),
  };
};

/** Keeps what the people at the tills were told of each payment: that it is `taken`, that it is `not`, or nothing, as when the app died. */
export const createCashBook = () => {
  const payments = new Map();
  return {
    payments,
    async follow(intent, device, answer) {
      const { engine } = device;
      payments.set(intent.newId, intent);
      const error = await answer.then(
        () => null,
        failure => failure
      );
      if (error && !(error instanceof Refusal || error instanceof NoAnswer)) throw error;
      // The bill reads "Checking payment" or lists the payment, or it is in Not saved.
      const { outbox = [], unconfirmed = {}, orders = {} } = engine.store.getState().view ?? {};
      const isKept =
        unconfirmed[intent.id]?.settling ||
        outbox.some(entry => entry.intent.newId === intent.newId) ||
        Object.values(orders).some(({ ledger }) => ledger.some(row => row.id === intent.newId));
      payments.set(intent.newId, { ...intent, told: !error || isKept ? 'taken' : 'not' });
    },
  };
};

export const checkBalance = (order, before) => {
  const returned = sum(order.ledger, row => (row.kind === 'giveBack' ? row.amountMinor : 0));
  const counted = sum(order.payments, payment => payment.amountMinor - payment.tipMinor) - returned;
  assert.equal(order.dueMinor, (order.status === 'cancelled' ? 0 : order.totalMinor) - counted, '6: what is due is wrong');
  assert(!order.closedAt || order.dueMinor <= 0, '6: a closed order is short');
  assert(order.refundedMinor <= (order.settledAt ? order.totalMinor : 0), '6: more was refunded than was sold');
  if (!order.mergedIntoId)
    for (const row of before?.ledger ?? [])
      assert.deepEqual(
        order.ledger.find(({ id }) => id === row.id),
        row,
        '6: a row of the ledger changed'
      );
};

/** The money that people took equals the ledger, and the ledger equals the report. */
export const checkMoney = async ({ server, witness, office }) => {
  const rows = [...(await server.deps.db.selectFrom('ledger').selectAll().execute())];
  const inNotSaved = [...witness.shownEntries.values()].filter(({ status }) => status === 'refused').map(({ intent }) => intent.newId);
  const figuresOf = ({ method, amountMinor, tipMinor }) => [method, amountMinor, tipMinor];
  for (const [id, payment] of witness.cashBook.payments) {
    const stored = rows.filter(row => row.id === id).map(figuresOf);
    const mayBeMissing = payment.told !== 'taken' || inNotSaved.includes(id);
    const expected = payment.told === 'not' || (mayBeMissing && stored.length === 0) ? [] : [figuresOf(payment)];
    assert.deepEqual(stored, expected, `14: the ledger disagrees with payment ${id}, which was ${payment.told}`);
  }

  const inMethod = method =>
    sum(rows, ({ kind, former, ...row }) => {
      const own = row.method === method ? row.amountMinor : 0;
      if (kind === 'correction') return own - (former.method === method ? former.amountMinor : 0);
      return kind === 'payment' ? own : -own;
    });
  const today = Date.parse(server.deps.now());
  const [from, to] = [-3, 3].map(days => new Date(today + days * 86_400_000).toISOString().slice(0, 10));
  const report = await office('report', { from, to });
  const orders = Object.values(witness.records.orders);
  assert.deepEqual(
    [report.paymentsByMethod, report.tipsMinor, report.refundsMinor, report.salesMinor, report.heldMinor],
    [
      Object.fromEntries(METHODS.map(method => [method, inMethod(method)])),
      sum(orders, order => sum(order.payments, payment => payment.tipMinor)),
      sum(rows, row => (row.kind === 'refund' ? row.amountMinor : 0)),
      sum(orders, order => (order.settledAt ? order.totalMinor : 0)),
      sum(orders, order => order.paidMinor - (order.settledAt ? order.totalMinor : 0)),
    ],
    '14: the report disagrees with the ledger'
  );
};

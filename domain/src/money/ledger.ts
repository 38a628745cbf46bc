import type { Balance, LedgerRow, PaymentMethod } from '../records/ledger';
import type { Order } from '../records/order';
import { compareText } from '../sorting';
import { sumOf } from './arithmetic';

/** What a row did to one method. Every figure is signed, and `amountMinor` includes the tip. */
export type Move = Pick<LedgerRow, 'method' | 'amountMinor' | 'tipMinor' | 'roundingMinor' | 'drawerShiftId'>;

export const figuresOfRow = ({ method, amountMinor, tipMinor, roundingMinor, drawerShiftId }: Move): Move => ({
  method,
  amountMinor,
  tipMinor,
  roundingMinor,
  drawerShiftId,
});

const undoing = (move: Move): Move => ({
  ...move,
  amountMinor: 0 - move.amountMinor,
  tipMinor: 0 - move.tipMinor,
  roundingMinor: 0 - move.roundingMinor,
});

/** The only place that knows what each kind of row means. An order's balance and the day's totals add up these same moves. */
export const movesOf = (row: LedgerRow): Move[] => {
  const own = figuresOfRow(row);
  if (row.kind === 'giveBack' || row.kind === 'refund') return [{ ...own, amountMinor: row.tipMinor - row.amountMinor }];
  return row.former ? [undoing(row.former), own] : [own];
};

/** The part of a payment or a move that counts towards the bill. */
export const countedMinor = ({ amountMinor, tipMinor }: Pick<Move, 'amountMinor' | 'tipMinor'>): number => amountMinor - tipMinor;

/** The moves that pay the bill. A refund undoes the sale, and not its payment. */
const payingMoves = (ledger: readonly LedgerRow[]): Move[] => ledger.filter(row => row.kind !== 'refund').flatMap(movesOf);

/** A new row's position is past all that its bill holds, so a correction follows its payment, after a merge too. */
export const inLedgerOrder = (rows: readonly LedgerRow[]): LedgerRow[] =>
  [...rows].sort(
    (a, b) => a.position - b.position || compareText(a.createdAt, b.createdAt) || compareText(a.madeOnOrderId, b.madeOnOrderId)
  );

/** Each payment with its latest figures. One that never happened is `reversed`. */
export const correctedPayments = (ledger: readonly LedgerRow[]): LedgerRow[] => {
  const payments: LedgerRow[] = [];
  for (const row of ledger) {
    if (row.kind === 'payment') payments.push({ ...row });
    const payment = row.correctsId && payments.find(({ id, reversed }) => id === row.correctsId && !reversed);
    if (payment) Object.assign(payment, figuresOfRow(row), { tenderedMinor: row.tenderedMinor, reversed: row.reversed });
  }
  return payments;
};

export const paymentsIn = (ledger: readonly LedgerRow[]): LedgerRow[] => correctedPayments(ledger).filter(payment => !payment.reversed);

export const changeOfPayment = ({ tenderedMinor, amountMinor }: Pick<LedgerRow, 'tenderedMinor' | 'amountMinor'>): number =>
  (tenderedMinor ?? amountMinor) - amountMinor;

/** The rounding that the rows hold. It is the order's too, until voids leave nothing to round. */
export const roundingIn = (ledger: readonly LedgerRow[]): number => sumOf(payingMoves(ledger), move => move.roundingMinor);

export const NOTHING_PAID: Balance = {
  payments: [],
  refunds: [],
  paidMinor: 0,
  dueMinor: 0,
  roundingMinor: 0,
  refundedMinor: 0,
  changeMinor: 0,
  tipMinor: 0,
};

export const balanceOf = ({ status, totalMinor, ledger }: Pick<Order, 'status' | 'totalMinor' | 'ledger'>): Balance => {
  const owedMinor = status === 'cancelled' ? 0 : totalMinor;
  if (ledger.length === 0) return { ...NOTHING_PAID, dueMinor: owedMinor };
  const moves = payingMoves(ledger);
  const payments = paymentsIn(ledger);
  const refunds = ledger.filter(row => row.kind === 'refund');
  const paidMinor = sumOf(moves, countedMinor);
  const roundingMinor = owedMinor === 0 ? 0 : Math.max(-owedMinor, roundingIn(ledger));
  return {
    payments: payments.map(({ id, orderId, method, amountMinor, tipMinor, tenderedMinor, createdAt }) => ({
      id,
      orderId,
      method,
      amountMinor,
      tipMinor,
      tenderedMinor,
      createdAt,
    })),
    refunds: refunds.map(({ id, method, amountMinor }) => ({ id, method, amountMinor })),
    paidMinor,
    dueMinor: owedMinor + roundingMinor - paidMinor,
    roundingMinor,
    refundedMinor: sumOf(refunds, refund => refund.amountMinor),
    changeMinor: sumOf(payments, changeOfPayment),
    tipMinor: sumOf(moves, move => move.tipMinor),
  };
};

export const overpaidMinor = ({ dueMinor }: Pick<Order, 'dueMinor'>): number => Math.max(0, -dueMinor);

/** The money that a bill still holds, the latest first. What was given back came out of the latest of its method, and then of any. */
const heldLatestFirst = (ledger: readonly LedgerRow[]): { method: PaymentMethod; minor: number }[] => {
  const payments = correctedPayments(ledger);
  const held: { method: PaymentMethod; minor: number }[] = [];
  // After a merge, two bills' rows stand side by side, and only their times tell which came last.
  for (const row of [...ledger].sort((a, b) => compareText(a.createdAt, b.createdAt))) {
    const payment = payments.find(({ id, madeOnOrderId }) => id === row.id && madeOnOrderId === row.madeOnOrderId);
    if (payment) held.unshift({ method: payment.method, minor: countedMinor(payment) });
    if (row.kind !== 'giveBack') continue;
    let leftMinor = row.amountMinor;
    for (const part of [...held.filter(({ method }) => method === row.method), ...held]) {
      const minor = Math.min(leftMinor, part.minor);
      part.minor -= minor;
      leftMinor -= minor;
    }
  }
  return held;
};

/** Which methods paid too much, and how much each. The excess is the money that came last. */
export const overpaidByMethod = (order: Pick<Order, 'dueMinor' | 'ledger'>): Map<PaymentMethod, number> => {
  const overpaid = new Map<PaymentMethod, number>();
  let leftMinor = overpaidMinor(order);
  for (const { method, minor: heldMinor } of heldLatestFirst(order.ledger)) {
    const minor = Math.min(leftMinor, heldMinor);
    if (minor > 0) overpaid.set(method, (overpaid.get(method) ?? 0) + minor);
    leftMinor -= minor;
  }
  return overpaid;
};

/** How many of a line some rows name. */
export const qtyIn = (rows: readonly LedgerRow[], lineId: string): number =>
  sumOf(rows, row => row.lines.find(({ id }) => id === lineId)?.qty ?? 0);

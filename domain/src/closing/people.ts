import { slipTipLimitMinor } from '../money/corrections';
import { inLedgerOrder, movesOf, paymentsIn } from '../money/ledger';
import type { PersonDay, TipToEnter } from '../records/closing';
import type { Order } from '../records/order';
import type { Figure } from '../reports/figures';
import { compareText } from '../sorting';

/** A bill with those rows of its ledger that count on one day. */
export type DayBill = Pick<Order, 'waiterId' | 'number' | 'label' | 'ledger'>;

export const emptyDayOf = (userId: string): PersonDay => ({
  userId,
  salesMinor: 0,
  orderCount: 0,
  tipsMinor: 0,
  cashTipsMinor: 0,
  gratuityMinor: 0,
  paymentsByMethod: { cash: 0, card: 0, other: 0 },
  cashHeldMinor: 0,
});

/** Each person's part of a day, from its running totals and its ledger. Together they make the day's figures. */
export const peopleOf = (figures: readonly Figure[], bills: readonly DayBill[]): PersonDay[] => {
  const people = new Map<string, PersonDay>();
  const dayOf = (userId: string): PersonDay => {
    const day = people.get(userId) ?? emptyDayOf(userId);
    people.set(userId, day);
    return day;
  };
  for (const { name, key, count, amountMinor } of figures) {
    if (name === 'waiter') Object.assign(dayOf(key), { salesMinor: amountMinor, orderCount: count });
    if (name === 'gratuity') dayOf(key).gratuityMinor = amountMinor;
  }
  for (const { waiterId, ledger } of bills) {
    for (const row of ledger) {
      // Corrected money stays with the person who took it, whoever corrects it.
      const taker = dayOf((ledger.find(({ id, kind }) => kind === 'payment' && id === row.correctsId) ?? row).userId);
      for (const { method, amountMinor, tipMinor, drawerShiftId } of movesOf(row)) {
        taker.paymentsByMethod[method] += amountMinor;
        if (method === 'cash' && !drawerShiftId) taker.cashHeldMinor += amountMinor;
        if (tipMinor === 0) continue;
        dayOf(waiterId).tipsMinor += tipMinor;
        if (method === 'cash') dayOf(waiterId).cashTipsMinor += tipMinor;
      }
    }
  }
  return [...people.values()].sort((a, b) => b.salesMinor - a.salesMinor || compareText(a.userId, b.userId));
};

/** The payments of one person that can still take a tip from a signed slip, in the order of their slips. */
export const tipsToEnterOf = (bills: readonly DayBill[], userId: string, businessDate: string): TipToEnter[] =>
  bills
    .flatMap(({ number, label, ledger }) =>
      paymentsIn(inLedgerOrder(ledger)).flatMap(payment => {
        const { id, orderId, method, amountMinor, createdAt } = payment;
        const limitMinor = slipTipLimitMinor(payment, ledger, userId, businessDate);
        return limitMinor > 0 ? { id, orderId, number, label, method, amountMinor, createdAt, limitMinor } : [];
      })
    )
    .sort((a, b) => compareText(a.createdAt, b.createdAt));

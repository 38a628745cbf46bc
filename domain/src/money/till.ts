import type { Division, PaymentMethod } from '../records/ledger';
import type { Order } from '../records/order';
import { divideEqually, percentOf, scaleRounded, sumOf } from './arithmetic';
import { countedMinor, paymentsIn, qtyIn } from './ledger';
import { lineSharesOf } from './lineShares';
import { keptOf, roundedCashMinor, type Kept } from './payments';

// What the person at the till asks for, and the payment that comes of what they enter.

export type ChosenLines = { id: string; qty: number }[];

/** The division that the latest payment was a share of. It lives in the ledger, so any device can take the next share. */
export const currentDivision = ({ ledger }: Order): Division | null => ledger.findLast(row => row.kind === 'payment')?.division ?? null;

/** How many shares are still to be paid, and what is asked for the next. A share may be paid in parts, and a reversed one is due again. */
export const sharesLeft = ({ ledger, dueMinor }: Order, { ofMinor, ways }: Division): { count: number; nextMinor: number } => {
  const shares = paymentsIn(ledger).filter(({ division }) => division?.ofMinor === ofMinor && division.ways === ways);
  const paidMinor = sumOf(shares, countedMinor);
  const paidCount = Math.min(ways - 1, Math.floor(paidMinor / Math.max(1, Math.floor(ofMinor / ways))));
  const towardsNextMinor = Math.max(0, paidMinor - sumOf(divideEqually(ofMinor, ways).slice(0, paidCount), Number));
  const count = ways - paidCount;
  const [shareMinor = 0] = divideEqually(dueMinor + towardsNextMinor, count);
  return { count, nextMinor: shareMinor > towardsNextMinor ? shareMinor - towardsNextMinor : dueMinor };
};

/** How many of each line nobody has chosen to pay for. */
export const unpaidLines = (order: Order): ChosenLines => {
  const payments = paymentsIn(order.ledger);
  return lineSharesOf(order).map(({ lineId, qty }) => ({ id: lineId, qty: Math.max(0, qty - qtyIn(payments, lineId)) }));
};

/** What some lines come to with their discounts, charges and tax. Paying for every line in turn pays the bill exactly. */
export const chosenLinesMinor = (order: Order, chosen: ChosenLines): number => {
  const payments = paymentsIn(order.ledger);
  const minor = sumOf(lineSharesOf(order), ({ lineId, qty, totalMinor }) => {
    const upTo = (count: number): number => scaleRounded(totalMinor, Math.min(count, qty), qty);
    const paidQty = qtyIn(payments, lineId);
    return upTo(paidQty + (chosen.find(({ id }) => id === lineId)?.qty ?? 0)) - upTo(paidQty);
  });
  return Math.min(minor, order.dueMinor);
};

export const suggestedTipPcts = (currency: string): number[] => (['USD', 'CAD'].includes(currency) ? [15, 18, 20] : [5, 10, 15]);

/** A percentage of what a payment covers, before added tax and any gratuity. */
export const tipAt = ({ totalMinor, taxMinor, gratuityMinor }: Order, coveredMinor: number, pct: number): number =>
  percentOf(scaleRounded(coveredMinor, totalMinor - taxMinor - gratuityMinor, totalMinor), pct);

export type Tip = { pct: number } | { minor: number };

interface Entered {
  method: PaymentMethod;
  /** All that is due, a share of it, or some lines. */
  askedMinor: number;
  /** For cash, what was handed over. With nothing typed, the guest pays exactly. */
  typedMinor?: number;
  tip: Tip | null;
}

/** What is asked for in one method. Only the cash that closes the bill is rounded. */
export const askedIn = (method: PaymentMethod, askedMinor: number, { dueMinor }: Order, stepMinor: number): number =>
  method === 'cash' && askedMinor >= dueMinor ? roundedCashMinor(askedMinor, stepMinor) : askedMinor;

/** Beyond what was asked for, cash is change and a card is a tip. Neither goes towards another guest's share. */
export const paymentOf = (order: Order, { method, askedMinor, typedMinor, tip }: Entered, stepMinor: number): Kept => {
  const wantedMinor = askedIn(method, askedMinor, order, stepMinor);
  const coveredMinor = Math.min(typedMinor ?? wantedMinor, wantedMinor);
  const chosenTipMinor = !tip ? 0 : 'pct' in tip ? tipAt(order, coveredMinor, tip.pct) : tip.minor;
  if (method !== 'cash') {
    const tipMinor = typedMinor !== undefined && typedMinor > wantedMinor ? typedMinor - wantedMinor : chosenTipMinor;
    return keptOf({ method, amountMinor: coveredMinor + tipMinor, tipMinor }, order.dueMinor, stepMinor);
  }
  const tenderedMinor = typedMinor ?? wantedMinor + chosenTipMinor;
  const amountMinor = Math.min(tenderedMinor, wantedMinor + chosenTipMinor);
  return keptOf({ method, amountMinor, tipMinor: Math.min(chosenTipMinor, amountMinor), tenderedMinor }, order.dueMinor, stepMinor);
};

const DOLLAR_LIKE = ['AUD', 'CAD', 'CHF', 'EUR', 'GBP', 'NZD', 'SGD', 'USD'];
const DOLLAR_NOTES = [5, 10, 20, 50, 100];
const ANY_NOTES = [1, 5, 10, 20, 50, 100, 500, 1000, 5000, 10_000, 50_000, 100_000];
const QUICK_AMOUNTS = 4;

/** The sums that a guest is likely to hand over for an amount, lowest first: the fewest notes of each size that cover it. */
export const quickCashAmounts = (dueMinor: number, currency: string, decimals: number): number[] => {
  const due = dueMinor / 10 ** decimals;
  // Where the notes are not known, those that are far from the amount are left out.
  const notes = DOLLAR_LIKE.includes(currency)
    ? [...(due < 10 ? [1] : []), ...DOLLAR_NOTES]
    : ANY_NOTES.filter(note => note * 50 > due && note < due * 5);
  const sums = new Set(notes.map(note => note * 10 ** decimals).map(noteMinor => Math.ceil(dueMinor / noteMinor) * noteMinor));
  return [...sums]
    .filter(sum => sum > dueMinor)
    .sort((a, b) => a - b)
    .slice(0, QUICK_AMOUNTS);
};

/** An amount after a key of the keypad: a digit, the decimal mark or `Backspace`. A key that would spoil it does nothing. */
export const afterKey = (typed: string, key: string, decimals: number): string => {
  if (key === 'Backspace') return typed.slice(0, -1);
  const longer = (typed + key).replace(/^0+(?=\d)/, '').replace(/^[.,]/, '0$&');
  return new RegExp(decimals ? `^\\d{1,12}([.,]\\d{0,${decimals}})?$` : '^\\d{1,12}$').test(longer) ? longer : typed;
};

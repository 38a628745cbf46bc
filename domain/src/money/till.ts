import type { PaymentMethod } from '../records/ledger';
import { divideEqually, sumOf } from './arithmetic';
import { changeOfPayment } from './ledger';
import { settlementOf, type Tender as Handed } from './payments';

export type Tender = Handed & { id: string };

export const outcomeOf = (
  totalMinor: number,
  tenders: readonly Tender[]
): { shortMinor: number; changeMinor: number; tipMinor: number } => {
  const { shortMinor, payments } = settlementOf(totalMinor, tenders, 1);
  return { shortMinor, changeMinor: sumOf(payments, changeOfPayment), tipMinor: sumOf(payments, payment => payment.tipMinor) };
};

/** What has been paid of a bill so far, before it is settled. */
export interface PartPayments {
  taken: readonly Tender[];
  /** The equal shares that are still to be paid. */
  shares: number;
  /** What has been paid towards the present share, by a guest who uses two methods. */
  towardsShareMinor: number;
}

export const NOTHING_PAID: PartPayments = { taken: [], shares: 1, towardsShareMinor: 0 };

/** What the next guest is asked for. */
export const nextDueMinor = (totalMinor: number, { taken, shares, towardsShareMinor }: PartPayments): number => {
  const { shortMinor } = outcomeOf(totalMinor, taken);
  const [shareMinor = 0] = divideEqually(shortMinor + towardsShareMinor, shares);
  return shareMinor > towardsShareMinor ? shareMinor - towardsShareMinor : shortMinor;
};

/** Cash beyond what was asked for is change, and never goes towards another guest's share. */
export const tenderOf = (id: string, method: PaymentMethod, givenMinor: number, dueMinor: number): Tender =>
  method === 'cash'
    ? { id, method, amountMinor: Math.min(givenMinor, dueMinor), tenderedMinor: givenMinor }
    : { id, method, amountMinor: givenMinor };

export const withTender = ({ taken, shares, towardsShareMinor }: PartPayments, tender: Tender, dueMinor: number): PartPayments => ({
  taken: [...taken, tender],
  ...(tender.amountMinor >= dueMinor
    ? { shares: Math.max(1, shares - 1), towardsShareMinor: 0 }
    : { shares, towardsShareMinor: towardsShareMinor + tender.amountMinor }),
});

/** An amount after a key of the keypad: a digit, the decimal mark or `Backspace`. A key that would spoil it does nothing. */
export const afterKey = (typed: string, key: string, decimals: number): string => {
  if (key === 'Backspace') return typed.slice(0, -1);
  const longer = (typed + key).replace(/^0+(?=\d)/, '').replace(/^[.,]/, '0$&');
  return new RegExp(decimals ? `^\\d{1,12}([.,]\\d{0,${decimals}})?$` : '^\\d{1,12}$').test(longer) ? longer : typed;
};

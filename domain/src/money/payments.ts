import type { LedgerRow, PaymentMethod } from '../records/ledger';
import { scaleRounded, sumOf } from './arithmetic';

/** Money as it is handed over. */
export interface Tender {
  method: PaymentMethod;
  /** With the tip. */
  amountMinor: number;
  tipMinor?: number;
  tenderedMinor?: number | null;
}

/** A tender as the ledger keeps it. */
export type Kept = Pick<LedgerRow, 'method' | 'amountMinor' | 'tipMinor' | 'tenderedMinor' | 'roundingMinor'>;

/** To the nearest step, and half up. */
export const roundedCashMinor = (minor: number, stepMinor: number): number => scaleRounded(minor, 1, stepMinor) * stepMinor;

/** A payment at the amount that was confirmed. Only cash that closes the bill changes: it is rounded, if enough was handed over. */
export const keptOf = ({ method, amountMinor, tipMinor = 0, tenderedMinor }: Tender, dueMinor: number, stepMinor: number): Kept => {
  if (method !== 'cash') return { method, amountMinor, tipMinor, tenderedMinor: null, roundingMinor: 0 };
  const cash = { method, amountMinor, tipMinor, tenderedMinor: tenderedMinor ?? amountMinor, roundingMinor: 0 };
  if (dueMinor <= 0) return cash;
  const roundedMinor = roundedCashMinor(dueMinor, stepMinor);
  const offeredMinor = amountMinor - tipMinor;
  if (offeredMinor < Math.min(dueMinor, roundedMinor) || cash.tenderedMinor < roundedMinor + tipMinor) return cash;
  const overpays = offeredMinor > Math.max(dueMinor, roundedMinor);
  return { ...cash, amountMinor: overpays ? amountMinor : roundedMinor + tipMinor, roundingMinor: roundedMinor - dueMinor };
};

/**
 * Several tenders that are to pay all that is due, as they are kept. `shortMinor` is what they leave unpaid.
 * Card and other count first, and their excess is a tip. Cash covers the rest, and its excess is change.
 */
export const settlementOf = <T extends Tender>(
  dueMinor: number,
  tenders: readonly T[],
  stepMinor: number
): { shortMinor: number; payments: (T & Kept)[] } => {
  const offeredMinor = ({ amountMinor, tipMinor = 0 }: Tender): number => amountMinor - tipMinor;
  let forCardsMinor = Math.max(0, dueMinor);
  let shortMinor = Math.max(0, dueMinor - sumOf(tenders, tender => (tender.method === 'cash' ? 0 : offeredMinor(tender))));
  const payments = tenders.map(tender => {
    if (tender.method !== 'cash') {
      const countedMinor = Math.min(offeredMinor(tender), forCardsMinor);
      forCardsMinor -= countedMinor;
      return { ...tender, ...keptOf({ ...tender, tipMinor: tender.amountMinor - countedMinor }, 0, stepMinor) };
    }
    const { amountMinor, tipMinor = 0, tenderedMinor } = tender;
    const withoutChange = { ...tender, amountMinor: Math.min(offeredMinor(tender), shortMinor) + tipMinor };
    const kept = keptOf({ ...withoutChange, tenderedMinor: tenderedMinor ?? amountMinor }, shortMinor, stepMinor);
    shortMinor += kept.roundingMinor - offeredMinor(kept);
    return { ...tender, ...kept };
  });
  return { shortMinor, payments };
};

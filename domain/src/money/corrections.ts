import type { LedgerRow } from '../records/ledger';
import { MINUTE_MS } from '../time/durations';

export const OWN_REVERSAL_MS = 2 * MINUTE_MS;

/** Whoever took a payment may take it back at once, as when the card is then declined. */
export const isOwnRecent = (payment: LedgerRow, userId: string, now: string): boolean =>
  payment.userId === userId && Date.parse(now) - Date.parse(payment.createdAt) <= OWN_REVERSAL_MS;

/** The largest tip that a person may add from a signed slip: once, on the day, to a card or other payment of their own. */
export const slipTipLimitMinor = (payment: LedgerRow, ledger: readonly LedgerRow[], userId: string, businessDate: string): number => {
  const hadTip = payment.tipMinor > 0 || ledger.some(row => row.correctsId === payment.id && row.former?.tipMinor);
  const isOwnSlip = payment.method !== 'cash' && payment.userId === userId && payment.businessDate === businessDate;
  return isOwnSlip && !hadTip ? Math.floor(payment.amountMinor / 2) : 0;
};

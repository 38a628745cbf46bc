import { sumOf } from '../money/arithmetic';
import { partMinor } from '../money/refunds';
import type { LedgerRow } from '../records/ledger';
import type { Order } from '../records/order';
import { taxLabelOf, type BillDocument, type BillRow, type Wording } from './bill';

/** The receipt of one refund, under the heading of its order's own. Its amounts are what went back to the guest, with their tax. */
export const describeRefund = (receipt: BillDocument, order: Order, refund: LedgerRow, wording: Wording): BillDocument => {
  const { t } = wording;
  const { lines, parts, amountMinor, reason } = refund;
  const items = receipt.items.flatMap(item => {
    const qty = lines.find(({ id }) => id === item.id)?.qty;
    const minor = sumOf(parts, part => (part.lineId === item.id ? partMinor(part) : 0));
    return qty ? { ...item, qty, minor, unitPriceMinor: null, options: [], discount: null } : [];
  });
  const roundingMinor = amountMinor - sumOf(parts, partMinor);
  const included = (label: string, minor: number): BillRow => ({ label: t('pricing.includes', { tax: label }), minor, kind: 'note' });
  const notes = order.taxes.map((tax, index) =>
    included(
      taxLabelOf(tax, wording),
      sumOf(parts, part => part.taxesMinor[index] ?? 0)
    )
  );
  return {
    ...receipt,
    title: t('payments.refundReceipt'),
    facts: [...receipt.facts, ...(reason ? [{ label: t('editor.reason'), text: reason }] : [])],
    items,
    totals: [
      ...(roundingMinor ? [{ label: t('payments.rounding'), minor: roundingMinor }] : []),
      { label: t('payments.refunded'), minor: amountMinor, kind: 'total' },
      ...notes.filter(note => note.minor !== 0),
    ],
    payments: [{ label: t(`common.paymentMethod.${refund.method}`), minor: amountMinor }],
    blanks: [t('documents.signature')],
    footer: [],
  };
};

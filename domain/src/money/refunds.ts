import type { LedgerRow, RefundPart } from '../records/ledger';
import type { Order } from '../records/order';
import { found, Refusal } from '../refusal';
import { scaleRounded, shareOut, sumOf } from './arithmetic';
import { qtyIn } from './ledger';
import { lineSharesOf } from './lineShares';

/** What is left to refund of one line. */
export interface RefundableLine extends RefundPart {
  qty: number;
}

export type RefundPlan = Pick<LedgerRow, 'amountMinor' | 'lines' | 'parts'>;

/** Some lines, an amount, or with neither all that is left. */
export interface RefundRequest {
  lines?: readonly { id: string; qty: number }[];
  amountMinor?: number;
}

const columnsOf = ({ netMinor, gratuityMinor, taxesMinor }: RefundPart): number[] => [netMinor, gratuityMinor, ...taxesMinor];

export const partMinor = (part: RefundPart): number => sumOf(columnsOf(part), Number);

/** The total and its rounding, less what has been refunded. Tips are never part of it. */
export const refundableMinor = (order: Order): number =>
  order.status === 'settled' ? Math.max(0, order.totalMinor + order.roundingMinor - order.refundedMinor) : 0;

export const refundableLines = (order: Order): RefundableLine[] => {
  const refunds = order.ledger.filter(row => row.kind === 'refund');
  const parts = refunds.flatMap(refund => refund.parts);
  return lineSharesOf(order).map(({ lineId, ...share }) => {
    const given = parts.filter(part => part.lineId === lineId);
    return {
      lineId,
      qty: share.qty - qtyIn(refunds, lineId),
      netMinor: share.netMinor - sumOf(given, part => part.netMinor),
      gratuityMinor: share.gratuityMinor - sumOf(given, part => part.gratuityMinor),
      taxesMinor: share.taxesMinor.map((taxMinor, tax) => taxMinor - sumOf(given, part => part.taxesMinor[tax] ?? 0)),
      chargesMinor: share.chargesMinor - sumOf(given, part => part.chargesMinor),
    };
  });
};

/** Spreads an amount in proportion over what is left of some lines and of each of their parts. */
const spreadOver = (lines: readonly RefundableLine[], amountMinor: number): RefundPart[] => {
  const shares = shareOut(amountMinor, lines.flatMap(columnsOf));
  return lines.flatMap(line => {
    const [netMinor = 0, gratuityMinor = 0, ...taxesMinor] = shares.splice(0, columnsOf(line).length);
    const part = { lineId: line.lineId, netMinor, gratuityMinor, taxesMinor, chargesMinor: 0 };
    return partMinor(part) > 0 ? { ...part, chargesMinor: scaleRounded(line.chargesMinor, partMinor(part), partMinor(line)) } : [];
  });
};

/**
 * What a refund gives back. It only ever takes from what is left, so the pieces cannot add up to more than the bill.
 * The refund that finishes the bill takes its cash rounding too.
 */
export const planRefund = (order: Order, { lines, amountMinor }: RefundRequest): RefundPlan => {
  const leftMinor = refundableMinor(order);
  if (leftMinor === 0 || (amountMinor ?? 0) > leftMinor) throw new Refusal('refund_too_large');
  const left = refundableLines(order);
  const inLinesMinor = sumOf(left, partMinor);
  const everything = (): RefundPlan => ({
    amountMinor: leftMinor,
    lines: left.filter(line => line.qty > 0).map(({ lineId, qty }) => ({ id: lineId, qty })),
    parts: spreadOver(left, inLinesMinor),
  });

  if (!lines) {
    if (amountMinor === undefined || amountMinor === leftMinor) return everything();
    return { amountMinor, lines: [], parts: spreadOver(left, Math.min(amountMinor, inLinesMinor)) };
  }
  const parts = lines.flatMap(({ id, qty }) => {
    const line = found(left.find(({ lineId }) => lineId === id));
    if (qty > line.qty) throw new Refusal('refund_too_large');
    return spreadOver([line], scaleRounded(partMinor(line), qty, line.qty));
  });
  const chosenMinor = sumOf(parts, partMinor);
  if (chosenMinor >= Math.min(leftMinor, inLinesMinor)) return everything();
  if (chosenMinor === 0) throw new Refusal('refund_too_large');
  return { amountMinor: chosenMinor, lines: [...lines], parts };
};

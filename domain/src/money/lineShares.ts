import type { Order } from '../records/order';
import { shareOut, sumOf } from './arithmetic';
import { taxSharesOf } from './taxes';
import { pricedPartsOf, type Bill } from './totals';

/** One line's part of a bill. Each column adds up exactly to the order's figure. */
export interface LineShare {
  lineId: string;
  qty: number;
  /** `netMinor`, `gratuityMinor` and `taxesMinor` together. */
  totalMinor: number;
  /** After discounts and without any tax, with the charges other than gratuity. */
  netMinor: number;
  /** All charges, the gratuity included, as on the order. */
  chargesMinor: number;
  gratuityMinor: number;
  discountMinor: number;
  /** In the order of the order's `taxes`, whether added or included. */
  taxesMinor: number[];
}

export const lineSharesOf = (order: Bill & Pick<Order, 'taxes'>): LineShare[] => {
  const { lines, charges } = pricedPartsOf(order);
  // A fee on a bill that is all on the house still has to fall on some line.
  const weights = lines.some(line => line.amountMinor > 0) ? lines.map(line => line.amountMinor) : lines.map(({ line }) => line.qty);
  const taxShares = order.taxes.map(tax => taxSharesOf([...lines, ...charges], tax));
  const taxesOn = (part: number): number[] => taxShares.map(shares => shares[part] ?? 0);

  const chargeShares = charges.map(({ charge, amountMinor, included }, index) => {
    const taxesMinor = taxesOn(lines.length + index);
    const untaxedMinor = amountMinor - (included ? sumOf(taxesMinor, Number) : 0);
    return {
      gratuity: charge.gratuity,
      included,
      untaxed: shareOut(untaxedMinor, weights),
      taxes: taxesMinor.map(tax => shareOut(tax, weights)),
    };
  });

  return lines.map(({ line, amountMinor, discountMinor, included }, index) => {
    const ownTaxesMinor = taxesOn(index);
    const taxesMinor = ownTaxesMinor.map((taxMinor, tax) => taxMinor + sumOf(chargeShares, share => share.taxes[tax]?.[index] ?? 0));
    const untaxedChargesMinor = sumOf(chargeShares, share => share.untaxed[index] ?? 0);
    const gratuityMinor = sumOf(chargeShares, share => (share.gratuity ? (share.untaxed[index] ?? 0) : 0));
    const netMinor = amountMinor - (included ? sumOf(ownTaxesMinor, Number) : 0) + untaxedChargesMinor - gratuityMinor;
    const taxInChargesMinor = sumOf(chargeShares, share => (share.included ? sumOf(share.taxes, shares => shares[index] ?? 0) : 0));
    return {
      lineId: line.id,
      qty: line.qty,
      totalMinor: netMinor + gratuityMinor + sumOf(taxesMinor, Number),
      netMinor,
      chargesMinor: untaxedChargesMinor + taxInChargesMinor,
      gratuityMinor,
      discountMinor,
      taxesMinor,
    };
  });
};

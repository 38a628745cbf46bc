import type { Order, OrderLine } from '../records/order';
import type { OrderCharge } from '../records/tax';
import { percentOf, sumOf } from './arithmetic';
import { lineDiscountsOf, lineTotalMinor, type DiscountedBill } from './discounts';
import { ratesFor, taxRowsOf, type Taxable } from './taxes';

export { lineTotalMinor };

export type Bill = DiscountedBill & Pick<Order, 'charges'>;
export type Totals = Pick<
  Order,
  | 'subtotalMinor'
  | 'discountMinor'
  | 'chargesMinor'
  | 'gratuityMinor'
  | 'taxMinor'
  | 'includedTaxMinor'
  | 'totalMinor'
  | 'taxes'
  | 'charges'
>;

export interface PricedLine extends Taxable {
  line: OrderLine;
  discountMinor: number;
}

export interface PricedCharge extends Taxable {
  charge: OrderCharge;
}

/** Each unvoided line after its discounts, and each charge, with the taxes that it bears on this type of order. */
export const pricedPartsOf = (bill: Bill): { lines: PricedLine[]; charges: PricedCharge[] } => {
  const lines = [...lineDiscountsOf(bill)].map(([line, discountMinor]) => ({
    line,
    discountMinor,
    amountMinor: lineTotalMinor(line) - discountMinor,
    rates: ratesFor(line.taxes, bill),
    included: line.taxInclusive,
  }));
  const discountedMinor = sumOf(lines, line => line.amountMinor);
  const amountOf = ({ waived, pct, amountMinor }: OrderCharge): number => {
    if (waived || lines.length === 0) return 0;
    return pct === null ? (amountMinor ?? 0) : percentOf(discountedMinor, pct);
  };
  const charges = bill.charges.map(charge => ({
    charge,
    amountMinor: amountOf(charge),
    rates: charge.waived || lines.length === 0 ? [] : ratesFor(charge.taxes, bill),
    included: charge.taxInclusive,
  }));
  return { lines, charges };
};

export const orderTotals = (bill: Bill): Totals => {
  const { lines, charges } = pricedPartsOf(bill);
  const subtotalMinor = sumOf(bill.lines, lineTotalMinor);
  const discountMinor = sumOf(lines, line => line.discountMinor);
  const chargesMinor = sumOf(charges, charge => charge.amountMinor);
  const taxes = taxRowsOf([...lines, ...charges]);
  const includedTaxMinor = sumOf(taxes, tax => tax.includedMinor);
  const taxMinor = sumOf(taxes, tax => tax.taxMinor) - includedTaxMinor;
  return {
    subtotalMinor,
    discountMinor,
    chargesMinor,
    gratuityMinor: sumOf(charges, ({ charge, amountMinor }) => (charge.gratuity ? amountMinor : 0)),
    taxMinor,
    includedTaxMinor,
    totalMinor: subtotalMinor - discountMinor + chargesMinor + taxMinor,
    taxes,
    charges: charges.map(({ charge, amountMinor }) => ({ ...charge, chargeMinor: amountMinor })),
  };
};

import { soldLines } from '../orders/lines';
import type { Order, OrderLine } from '../records/order';
import { percentOf, scaleRounded, shareOut, sumOf } from './arithmetic';
import { ratesFor, taxKeyOf } from './taxes';

export type DiscountedBill = Pick<Order, 'type' | 'taxRatePct' | 'discountPct' | 'discountTypedMinor'> & { lines: readonly OrderLine[] };

export const NOT_DISCOUNTED = {
  discountMinor: 0,
  discountReason: null,
  discountedQty: 0,
  carriedDiscountMinor: null,
} as const satisfies Partial<OrderLine>;

export const lineTotalMinor = (line: Pick<OrderLine, 'qty' | 'unitPriceMinor' | 'voidedAt'>): number =>
  line.voidedAt ? 0 : line.qty * line.unitPriceMinor;

/** A line's own discount, which never exceeds its price. */
export const ownDiscountMinor = (line: OrderLine): number => Math.min(line.discountMinor, lineTotalMinor(line));

/** Whether a line's discount is an amount of its own, so that more of the dish belongs on another line. */
export const hasFixedDiscount = (line: OrderLine): boolean => line.discountMinor > 0 || line.carriedDiscountMinor !== null;

type LineDiscounts = Pick<OrderLine, 'discountMinor' | 'discountedQty' | 'carriedDiscountMinor'>;

/** A line's discounts when only some of its quantity is left, and what goes with the rest. Portions that were added last go first. */
export const discountsCut = (line: OrderLine, leftQty: number): { left: LineDiscounts; taken: LineDiscounts } => {
  const { qty, discountMinor, carriedDiscountMinor: carriedMinor } = line;
  const takenOf = (minor: number): number => scaleRounded(minor, qty - leftQty, qty);
  const earlyQty = Math.min(line.discountedQty, qty);
  return {
    left: {
      discountMinor: discountMinor - takenOf(discountMinor),
      discountedQty: Math.min(earlyQty, leftQty),
      carriedDiscountMinor: carriedMinor && carriedMinor - takenOf(carriedMinor),
    },
    taken: {
      discountMinor: takenOf(discountMinor),
      discountedQty: Math.max(0, earlyQty - leftQty),
      carriedDiscountMinor: carriedMinor && takenOf(carriedMinor),
    },
  };
};

const afterOwnDiscountMinor = (line: OrderLine): number => lineTotalMinor(line) - ownDiscountMinor(line);

/** The part of a line that was on the bill when the bill's discount was given. */
export const earlyMinor = (line: OrderLine): number =>
  line.carriedDiscountMinor === null ? scaleRounded(afterOwnDiscountMinor(line), Math.min(line.discountedQty, line.qty), line.qty) : 0;

/** The part of a line that the bill's discount is worked out on. */
export const coveredMinor = (bill: DiscountedBill, line: OrderLine): number => {
  if (bill.discountPct === 100) return earlyMinor(line);
  return line.carriedDiscountMinor === null ? afterOwnDiscountMinor(line) : 0;
};

export const discountOn = ({ discountPct, discountTypedMinor }: DiscountedBill, amountMinor: number): number =>
  discountPct === null ? Math.min(discountTypedMinor, amountMinor) : percentOf(amountMinor, discountPct);

export const hasBillDiscount = (bill: DiscountedBill): boolean => Boolean(bill.discountPct || bill.discountTypedMinor);

/** What the bill's own discount comes to, without the shares that lines have brought from other bills. */
export const billDiscountMinor = (bill: DiscountedBill): number =>
  discountOn(
    bill,
    sumOf(bill.lines, line => coveredMinor(bill, line))
  );

/** Lines that are taxed alike, with those whose tax is added first. */
const taxGroupsOf = (bill: DiscountedBill): OrderLine[][] => {
  const groups = new Map<string, OrderLine[]>();
  for (const line of bill.lines.filter(line => !line.voidedAt).sort((a, b) => Number(a.taxInclusive) - Number(b.taxInclusive))) {
    const key = JSON.stringify([line.taxInclusive, ratesFor(line.taxes, bill).map(taxKeyOf).sort()]);
    if (!groups.get(key)?.push(line)) groups.set(key, [line]);
  }
  return [...groups.values()];
};

/** The bill's discount goes to the groups first, so that no tax depends on how the dishes were entered as lines. */
const billDiscountSharesOf = (bill: DiscountedBill): Map<OrderLine, number> => {
  if (!hasBillDiscount(bill)) return new Map();
  const covered = (line: OrderLine): number => coveredMinor(bill, line);
  const groups = taxGroupsOf(bill);
  const byGroup = shareOut(
    billDiscountMinor(bill),
    groups.map(lines => sumOf(lines, covered))
  );
  return new Map(
    groups.flatMap((lines, group) => {
      const shares = shareOut(byGroup[group] ?? 0, lines.map(covered));
      return lines.map((line, index) => [line, shares[index] ?? 0] as const);
    })
  );
};

/** All that comes off each line that is sold: its own discount, and its share of this bill's or of an earlier bill's. */
export const lineDiscountsOf = (bill: DiscountedBill): Map<OrderLine, number> => {
  const shares = billDiscountSharesOf(bill);
  const shareOf = (line: OrderLine): number => Math.min(line.carriedDiscountMinor ?? shares.get(line) ?? 0, afterOwnDiscountMinor(line));
  return new Map(soldLines(bill).map(line => [line, ownDiscountMinor(line) + shareOf(line)]));
};

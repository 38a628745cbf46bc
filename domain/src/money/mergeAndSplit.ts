import type { Order, OrderLine } from '../records/order';
import type { OrderCharge } from '../records/tax';
import { scaleRounded, shareOut, sumOf } from './arithmetic';
import { billDiscountMinor, coveredMinor, discountOn, earlyMinor, hasBillDiscount } from './discounts';
import { pricedPartsOf, type Bill } from './totals';

// What becomes of discounts and charges when lines change bills. No party gains or loses by it.

type Priced = Pick<Order, 'lines' | 'charges' | 'discountTypedMinor'>;

/** What some lines take of their bill's discount. Only what was there when it was given has a share to take. */
const shareTakenMinor = (bill: Bill, leaving: readonly OrderLine[]): number => {
  const leavingMinor = sumOf(leaving, earlyMinor);
  if (bill.discountPct === null) {
    const allEarlyMinor = sumOf(bill.lines, earlyMinor);
    return scaleRounded(discountOn(bill, allEarlyMinor), leavingMinor, allEarlyMinor);
  }
  // The bill rounds its percentage again, and the lines take the difference, so that the two add up.
  const wholeMinor = sumOf(bill.lines, line => coveredMinor(bill, line));
  return discountOn(bill, wholeMinor) - discountOn(bill, wholeMinor - leavingMinor);
};

/** Lines that carry a discount as amounts, and so share in no other bill's. */
const carrying = (lines: readonly OrderLine[], discountMinor: number): OrderLine[] => {
  const shares = shareOut(discountMinor, lines.map(earlyMinor));
  return lines.map((line, index) => ({ ...line, carriedDiscountMinor: line.carriedDiscountMinor ?? shares[index] ?? 0 }));
};

/** The two bills of a split, given the lines of each. A percentage charge goes on both, and an amount is shared between them. */
export const splitMoney = (order: Bill, kept: OrderLine[], leaving: OrderLine[]): { kept: Priced; moved: Priced } => {
  const bill = { ...order, lines: [...kept, ...leaving] };
  const takenMinor = shareTakenMinor(bill, leaving);
  const typedMinor = order.discountPct === null ? billDiscountMinor(bill) - takenMinor : 0;

  const { lines } = pricedPartsOf(bill);
  const wholeMinor = sumOf(lines, line => line.amountMinor);
  const leavingMinor = sumOf(lines, ({ line, amountMinor }) => (leaving.includes(line) ? amountMinor : 0));
  const chargesWith = (part: (amountMinor: number, movedMinor: number) => number): OrderCharge[] =>
    order.charges.map(({ amountMinor, ...charge }) => ({
      ...charge,
      followsParty: true,
      amountMinor: amountMinor && part(amountMinor, scaleRounded(amountMinor, leavingMinor, wholeMinor)),
    }));

  return {
    kept: { lines: kept, discountTypedMinor: typedMinor, charges: chargesWith((amountMinor, movedMinor) => amountMinor - movedMinor) },
    moved: {
      lines: hasBillDiscount(order) ? carrying(leaving, takenMinor) : leaving,
      discountTypedMinor: 0,
      charges: chargesWith((_amountMinor, movedMinor) => movedMinor),
    },
  };
};

/** A charge that both bills have. Amounts add up, and it stays taken off only if it was taken off both. */
const joined = (charge: OrderCharge, twin: OrderCharge): OrderCharge => {
  const followsParty = charge.followsParty || twin.followsParty;
  if (charge.waived !== twin.waived) return { ...(charge.waived ? twin : charge), followsParty };
  return { ...charge, followsParty, amountMinor: charge.amountMinor === null ? null : charge.amountMinor + (twin.amountMinor ?? 0) };
};

/** The lines of `from` as they arrive on a bill, and that bill's charges afterwards. */
export const mergedMoney = (order: Bill, from: Bill): { arriving: readonly OrderLine[]; charges: OrderCharge[] } => {
  const charges = new Map(order.charges.map(charge => [charge.id, charge]));
  for (const twin of from.charges) {
    const charge = charges.get(twin.id);
    charges.set(twin.id, charge ? joined(charge, twin) : twin);
  }
  const isDiscounted = hasBillDiscount(order) || hasBillDiscount(from);
  return { arriving: isDiscounted ? carrying(from.lines, shareTakenMinor(from, from.lines)) : from.lines, charges: [...charges.values()] };
};

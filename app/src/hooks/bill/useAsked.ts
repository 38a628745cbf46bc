import { chosenLinesMinor, currentDivision, sharesLeft, type ChosenLines } from '@pos/domain/money/till';
import type { Division } from '@pos/domain/records/ledger';
import type { Order } from '@pos/domain/records/order';
import { useState } from 'react';

/** What the next guest pays for. With neither field, it is all that is due. */
interface Part {
  division?: Division;
  lines?: ChosenLines;
  /** What has been paid towards those lines, by a guest who uses two methods. */
  towardsLinesMinor?: number;
}

export interface Asked extends Part {
  minor: number;
  /** The equal shares that are still to be paid. */
  shares: number;
  /** What would be asked for now, if a colleague has changed that and the person here has not yet said which amount holds. */
  changedToMinor: number | null;
  divide(ways: number): void;
  chooseLines(lines: ChosenLines): void;
  takeNewAmount(): void;
  keepOldAmount(): void;
  /** Moves on after a payment that counted for this much. */
  paid(countedMinor: number): void;
}

const amountFor = (order: Order, { division, lines, towardsLinesMinor = 0 }: Part): number => {
  if (order.dueMinor <= 0) return 0;
  if (lines) return Math.max(0, chosenLinesMinor({ ...order, dueMinor: order.dueMinor + towardsLinesMinor }, lines) - towardsLinesMinor);
  return division ? sharesLeft(order, division).nextMinor : order.dueMinor;
};

/**
 * The amount that the guest is asked for. A card may have been charged while it stood on the screen,
 * so it follows the bill only while the change is this person's own.
 */
export const useAsked = (order: Order, isOwnChange: boolean): Asked => {
  const [chosen, setChosen] = useState<Part | null>(null);
  const part = chosen ?? { division: currentDivision(order) ?? undefined };
  const liveMinor = amountFor(order, part);
  /** `liveMinor` as this person last knew it, and what they ask for. Null starts afresh. */
  const [held, setHeld] = useState<{ knownMinor: number; minor: number } | null>(null);
  const follows = held === null || (isOwnChange && held.knownMinor !== liveMinor);
  const shown = follows ? { knownMinor: liveMinor, minor: liveMinor } : held;
  if (follows) setHeld(shown);

  const choose = (next: Part | null): void => {
    setChosen(next);
    setHeld(null);
  };
  return {
    ...part,
    minor: shown.minor,
    shares: part.division ? sharesLeft(order, part.division).count : 1,
    changedToMinor: shown.knownMinor === liveMinor ? null : liveMinor,
    divide: ways => choose(ways > 1 ? { division: { ofMinor: order.dueMinor, ways } } : {}),
    chooseLines: lines => choose(lines.length > 0 ? { lines } : {}),
    takeNewAmount: () => setHeld(null),
    keepOldAmount: () => setHeld({ knownMinor: liveMinor, minor: shown.minor }),
    paid: countedMinor =>
      choose(
        part.lines && countedMinor < shown.minor ? { ...part, towardsLinesMinor: (part.towardsLinesMinor ?? 0) + countedMinor } : null
      ),
  };
};

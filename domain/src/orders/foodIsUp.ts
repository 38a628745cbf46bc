import type { Order, OrderLine } from '../records/order';
import { describeLines, dishesIn, linesIn, seatsIn } from './lines';
import { waitingAtPass } from './progress';

/** A dish is known by its id, and also by its bump, because a split or a part void gives some of it a new id. */
const marksOf = (line: OrderLine): string[] => [line.id, `${line.ticketId} ${line.menuItemId} ${line.readyAt}`];

/**
 * The orders with food at the pass that their waiter has not been told of, and what the waiter knows once told.
 * It goes by state and not by events, so a reconnect repeats nothing and misses nothing. Only a recall makes a dish news again.
 */
export const newsAtPass = (orders: readonly Order[], known: ReadonlySet<string>, nowMs: number): { news: Order[]; known: Set<string> } => {
  const isKnown = (line: OrderLine): boolean => marksOf(line).some(mark => known.has(mark));
  const stillKnown = orders.flatMap(order => [...linesIn(order, 'ready', 'served').filter(isKnown), ...waitingAtPass(order, nowMs)]);
  return { news: orders.filter(order => !waitingAtPass(order, nowMs).every(isKnown)), known: new Set(stillKnown.flatMap(marksOf)) };
};

/** Lines in a few words, each dish once. With `wordSeats`, it is followed by the seats that it goes to: "2 × Pie (Seats 1, 4)". */
export const describeDishes = (lines: readonly OrderLine[], wordSeats?: (seats: number[]) => string): string =>
  [...new Set(lines.map(line => line.nameSnapshot))]
    .map(nameSnapshot => {
      const alike = lines.filter(line => line.nameSnapshot === nameSnapshot);
      const dish = describeLines([{ nameSnapshot, qty: dishesIn(alike) }]);
      const seats = seatsIn(alike);
      return wordSeats && seats.length > 0 ? `${dish} (${wordSeats(seats)})` : dish;
    })
    .join(', ');

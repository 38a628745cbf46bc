import { LIMITS } from '../limits';
import { hasFixedDiscount } from '../money/discounts';
import type { Order, OrderLine } from '../records/order';
import { isSkipped, linesIn } from './lines';
import type { Dish } from './pricing';

type Lines = Pick<Order, 'lines'>;

type Wanted = Dish & Pick<OrderLine, 'qty' | 'note' | 'held' | 'seat'>;

const madeAs = ({ menuItemId, options, note, course, seat }: Wanted): string =>
  JSON.stringify([menuItemId, options.map(option => option.id), note, course, seat]);

const soldAs = ({ nameSnapshot, unitPriceMinor, taxInclusive }: Dish): string =>
  JSON.stringify([nameSnapshot, unitPriceMinor, taxInclusive]);

/**
 * The unsent line that more of a dish joins: one with the same choices, note, course, seat and price, and with room for it.
 * A line that was asked for by its id keeps its price, even if the menu's has changed since.
 */
export const lineToJoin = (order: Lines, wanted: Wanted, askedId?: string): OrderLine | undefined => {
  const alike = linesIn(order, wanted.held ? 'held' : 'unsent').filter(
    line => madeAs(line) === madeAs(wanted) && !hasFixedDiscount(line) && line.qty + wanted.qty <= LIMITS.qty
  );
  return alike.find(line => line.id === askedId) ?? alike.find(line => soldAs(line) === soldAs(wanted));
};

export interface CartSection {
  /** A ticket's id, or `skipped`, `unsent` or `held`. */
  id: string;
  sentAt: string | null;
  lines: OrderLine[];
}

/** From the bottom of the cart upwards. */
const LAST_SECTIONS = ['held', 'unsent', 'skipped'];

/** An order's lines as a waiter thinks of them: each round that was sent, then what is not sent, then what is held. */
export const cartSections = ({ lines }: Lines): CartSection[] => {
  const sections = new Map<string, CartSection>();
  for (const line of lines) {
    const id = line.ticketId ?? (isSkipped(line) ? 'skipped' : line.held ? 'held' : 'unsent');
    if (!sections.get(id)?.lines.push(line)) sections.set(id, { id, sentAt: line.sentAt, lines: [line] });
  }
  const rank = ({ id, sentAt }: CartSection): number => (sentAt ? Date.parse(sentAt) : Number.MAX_SAFE_INTEGER - LAST_SECTIONS.indexOf(id));
  return [...sections.values()].sort((a, b) => rank(a) - rank(b));
};

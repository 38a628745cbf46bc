import { LIMITS } from '../limits';
import { hasFixedDiscount } from '../money/discounts';
import type { Order, OrderLine } from '../records/order';
import { compareText } from '../sorting';
import { planSend, type SendPlan } from './courses';
import { isSkipped, linesIn, soldLines } from './lines';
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
  id: string;
  /** A `round` has its ticket's id. `waiting` is a course that Send will hold, and `held` has lines that can be fired. */
  kind: 'round' | 'skipped' | 'unsent' | 'waiting' | 'held';
  /** Set for a table's course that has not gone yet. */
  course: number | null;
  sentAt: string | null;
  lines: OrderLine[];
}

const sectionOf = (line: OrderLine, { holding }: SendPlan, hasCourses: boolean): CartSection => {
  const kind = line.ticketId ? 'round' : isSkipped(line) ? 'skipped' : line.held ? 'held' : holding.includes(line) ? 'waiting' : 'unsent';
  const course = hasCourses && kind !== 'round' && kind !== 'skipped' ? line.course : null;
  return { id: line.ticketId ?? (course ? `course ${course}` : kind), kind, course, sentAt: line.sentAt, lines: [line] };
};

/** Below the rounds, and above the courses. */
const MIDDLE_SECTIONS = ['skipped', 'unsent', 'held'];

const placeOf = ({ sentAt, kind, course }: CartSection): number => {
  if (sentAt) return Date.parse(sentAt) - Number.MAX_SAFE_INTEGER;
  return course ? MIDDLE_SECTIONS.length + course : MIDDLE_SECTIONS.indexOf(kind);
};

/** An order's lines as a waiter thinks of them: each round that was sent, then what goes at once, then each course to come. */
export const cartSections = (order: Pick<Order, 'type' | 'lines'>): CartSection[] => {
  const plan = planSend(order);
  const sections = new Map<string, CartSection>();
  for (const line of order.lines) {
    const own = sectionOf(line, plan, order.type === 'dine_in');
    const section = sections.get(own.id);
    if (!section) sections.set(own.id, own);
    else section.lines.push(line);
    if (section && line.held && !line.voidedAt) section.kind = 'held';
  }
  return [...sections.values()].sort((a, b) => placeOf(a) - placeOf(b));
};

/** What Repeat round orders again: of the latest round that had lines with no course, such as drinks, those lines. */
export const roundToRepeat = (order: Lines): OrderLine[] => {
  const drinks = soldLines(order).filter(line => line.sentAt && line.course === null);
  const latest = [...drinks].sort((a, b) => compareText(a.sentAt ?? '', b.sentAt ?? '')).at(-1);
  return drinks.filter(line => line.ticketId === latest?.ticketId);
};

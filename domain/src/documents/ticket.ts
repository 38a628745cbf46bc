import type { TFunction } from 'i18next';
import { hasAllergyNote } from '../kitchen/allergy';
import { courseName } from '../orders/courses';
import { numberLabel } from '../orders/label';
import { dishesIn, unvoidedLines } from '../orders/lines';
import type { ById } from '../records/byId';
import type { MenuCategory } from '../records/menu';
import type { HeldDish, Ticket, TicketLine } from '../records/ticket';
import { groupedBy } from '../sorting';

// What a kitchen ticket says, as plain data in the reader's language. The screen's card and every kind of paper draw this.
// Text that does not apply is null.

export interface TicketHeadingText {
  /** The table, the customer or the order's number. */
  title: string;
  rush: string | null;
  /** "Mains · 4 guests" */
  meal: string | null;
  /** "Dine-in · #12 · Sam · Round 2" */
  details: string;
  /** The details where there is little room: "Sam", or "Takeaway · #12". */
  brief: string;
}

export interface NoteText {
  /** Set when the note or an option names an allergy. */
  allergy: string | null;
  note: string | null;
}

export interface TicketLineText extends NoteText {
  qty: number;
  name: string;
  /** "Seat 2", and "S2". */
  seat: string | null;
  seatShort: string | null;
  /** Set on a dish that is struck through. */
  voided: string | null;
  /** "Remake: Overcooked" */
  remake: string | null;
  /** Set when its note, or its order's, changed after it was sent. */
  changed: string | null;
  options: string[];
  /** "For T5", on a dish that was split off to another table or bill. */
  movedTo: string | null;
}

export interface CourseToComeText {
  /** "Mains to come" */
  course: string;
  /** "2 Steak, 1 Fries" */
  dishes: string;
}

export interface TicketDocument extends TicketHeadingText {
  sentAt: string;
  /** The note for the whole order. */
  orderNote: NoteText;
  lines: TicketLineText[];
  toCome: CourseToComeText[];
}

export interface TicketWording {
  t: TFunction;
  /** A course takes its name from these. */
  categories: ById<MenuCategory>;
  nameOf(userId: string): string;
  dateTime(time: string): string;
}

const joined = (parts: (string | false | null)[]): string => parts.filter(Boolean).join(' · ');

export const describeTicketHeading = (ticket: Ticket, { t, nameOf, categories }: Omit<TicketWording, 'dateTime'>): TicketHeadingText => {
  const isTable = ticket.orderType === 'dine_in';
  const number = numberLabel(ticket.orderNumber);
  const order = joined([t(`common.orderType.${ticket.orderType}`), ticket.label !== number && number]);
  const waiter = nameOf(ticket.waiterId);
  // A bag goes whole, whatever its dishes' courses.
  const courses = isTable ? [...new Set(unvoidedLines(ticket).flatMap(line => line.course ?? []))].sort() : [];
  const meal = joined([
    courses.map(course => courseName(course, categories, t)).join(' + '),
    ticket.guests ? t('tables.guests', { count: ticket.guests }) : null,
  ]);
  return {
    title: ticket.label,
    rush: ticket.rush ? t('kitchen.rush') : null,
    meal: meal || null,
    details: joined([order, waiter, ticket.seq > 1 && t('kitchen.round', { round: ticket.seq })]),
    brief: isTable ? waiter : order,
  };
};

export const describeNote = (note: string | null, t: TFunction, options: string[] = []): NoteText => ({
  allergy: hasAllergyNote({ note: note ?? '', options }) ? t('kitchen.allergy') : null,
  note: note || null,
});

export const describeTicketLine = (line: TicketLine, ticketLabel: string, t: TFunction): TicketLineText => ({
  qty: line.qty,
  name: line.name,
  seat: line.seat ? t('courses.seat', { seat: line.seat }) : null,
  seatShort: line.seat ? t('courses.seatShort', { seat: line.seat }) : null,
  voided: line.voidedAt ? t('kitchen.voidSeen') : null,
  remake: line.remake ? [t('courses.remake'), line.remakeReason].filter(Boolean).join(': ') : null,
  changed: line.changedAt && !line.voidedAt ? t('kitchen.state.changed') : null,
  options: line.options,
  ...describeNote(line.note, t, line.options),
  movedTo: line.label === ticketLabel ? null : t('kitchen.forLabel', { label: line.label }),
});

export const describeToCome = (held: readonly HeldDish[], { t, categories }: Pick<TicketWording, 't' | 'categories'>): CourseToComeText[] =>
  Array.from(
    groupedBy(held, dish => dish.course),
    ([course, dishes]) => ({
      course: course === null ? t('kitchen.held') : t('kitchen.toCome', { course: courseName(course, categories, t) }),
      dishes: Array.from(
        groupedBy(dishes, dish => dish.name),
        ([name, alike]) => `${dishesIn(alike)} ${name}`
      ).join(', '),
    })
  );

/** A whole ticket, for paper. For one station's part, pass only its `lines` and `toCome`. */
export const describeTicket = (ticket: Ticket, wording: TicketWording): TicketDocument => ({
  ...describeTicketHeading(ticket, wording),
  sentAt: wording.dateTime(ticket.createdAt),
  orderNote: describeNote(ticket.note, wording.t),
  lines: ticket.lines.map(line => describeTicketLine(line, ticket.label, wording.t)),
  toCome: describeToCome(ticket.toCome, wording),
});

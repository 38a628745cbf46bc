import type { TFunction } from 'i18next';
import { hasAllergyNote } from '../kitchen/allergy';
import { numberLabel } from '../orders/label';
import type { Ticket, TicketLine } from '../records/ticket';

// What a kitchen ticket says, as plain data in the reader's language. The screen's card and every kind of paper draw this.
// Text that does not apply is null.

export interface TicketHeadingText {
  /** The table, the customer or the order's number. */
  title: string;
  rush: string | null;
  /** "Dine-in · #12 · Sam · Round 2" */
  details: string;
}

export interface TicketLineText {
  qty: number;
  name: string;
  /** Set on a dish that is struck through. */
  voided: string | null;
  options: string[];
  allergy: string | null;
  note: string | null;
  /** "For T5", on a dish that was split off to another table or bill. */
  movedTo: string | null;
}

export interface TicketDocument extends TicketHeadingText {
  /** Set on every copy after the first. */
  reprint: string | null;
  sentAt: string;
  lines: TicketLineText[];
}

export interface TicketWording {
  t: TFunction;
  nameOf(userId: string): string;
  dateTime(time: string): string;
}

export const describeTicketHeading = (ticket: Ticket, { t, nameOf }: Omit<TicketWording, 'dateTime'>): TicketHeadingText => {
  const number = numberLabel(ticket.orderNumber);
  const details = [
    t(`common.orderType.${ticket.orderType}`),
    ticket.label !== number && number,
    nameOf(ticket.waiterId),
    ticket.seq > 1 && t('kitchen.round', { round: ticket.seq }),
  ];
  return { title: ticket.label, rush: ticket.rush ? t('kitchen.rush') : null, details: details.filter(Boolean).join(' · ') };
};

export const describeTicketLine = (line: TicketLine, ticketLabel: string, t: TFunction): TicketLineText => ({
  qty: line.qty,
  name: line.name,
  voided: line.voidedAt ? t('kitchen.voidSeen') : null,
  options: line.options,
  allergy: hasAllergyNote(line) ? t('kitchen.allergy') : null,
  note: line.note || null,
  movedTo: line.label === ticketLabel ? null : t('kitchen.forLabel', { label: line.label }),
});

/** A whole ticket, for paper. Its `printCount` includes this print. For one station's part, pass a ticket with only those lines. */
export const describeTicket = (ticket: Ticket, wording: TicketWording): TicketDocument => ({
  ...describeTicketHeading(ticket, wording),
  reprint: ticket.printCount > 1 ? wording.t('kitchen.reprint') : null,
  sentAt: wording.dateTime(ticket.createdAt),
  lines: ticket.lines.map(line => describeTicketLine(line, ticket.label, wording.t)),
});

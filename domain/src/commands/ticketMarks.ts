import { isUnseenVoid } from '../kitchen/tickets';
import { found } from '../refusal';
import type { Command } from './command';
import { ticketChange, ticketLinesChange } from './ticketChange';

export const acknowledgeVoids: Command<'acknowledgeVoids'> = (records, { id, lineIds }, { now }) => {
  const ticket = found(records.tickets[id]);
  const lines = ticket.lines.filter(line => isUnseenVoid(line) && (lineIds?.includes(line.id) ?? true));
  return ticketLinesChange(
    records,
    { ticket, lines, onTicket: { voidSeenAt: now }, onOrder: { voidSeenAt: now }, action: 'ticket.acknowledged' },
    now
  );
};

export const rushTicket: Command<'rushTicket'> = (records, { id, rush }) => {
  const ticket = found(records.tickets[id]);
  return ticket.rush === rush ? null : ticketChange({ ...ticket, rush }, rush ? 'ticket.rushed' : 'ticket.unrushed');
};

export const markTicketShown: Command<'markTicketShown'> = (records, { id }, { now }) => {
  const ticket = found(records.tickets[id]);
  return ticket.shownAt ? null : ticketChange({ ...ticket, shownAt: now }, 'ticket.shown');
};

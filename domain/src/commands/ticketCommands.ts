import { isUnseenVoid } from '../kitchen/tickets';
import { unvoidedLines } from '../orders/lines';
import { KITCHEN_STATUSES } from '../records/order';
import { found } from '../refusal';
import type { Command } from './command';
import { ticketChange, ticketLinesChange } from './ticketChange';

/** Bumps name a status and only move forward, so two cooks' taps commute. A recall only moves back. */
export const bumpTicket: Command<'bumpTicket'> = (records, { id, status, recall = false, lineIds }, { now }) => {
  const ticket = found(records.tickets[id]);
  const lines = unvoidedLines(ticket).filter(line => {
    const steps = KITCHEN_STATUSES.indexOf(status) - KITCHEN_STATUSES.indexOf(line.status);
    return (lineIds?.includes(line.id) ?? true) && (recall ? steps < 0 && !line.noPrep : steps > 0);
  });
  const readyAt = status === 'ready' ? now : null;
  const onOrder = { kitchenStatus: status, readyAt, servedAt: null };
  return ticketLinesChange(
    records,
    { ticket, lines, onTicket: { status, readyAt }, onOrder, action: recall ? 'ticket.recalled' : `ticket.${status}` },
    now
  );
};

export const bumpTicketLine: Command<'bumpTicketLine'> = (records, { id, ...bump }, moment) => {
  const ticket = found(Object.values(records.tickets).find(({ lines }) => lines.some(line => line.id === id)));
  return bumpTicket(records, { ...bump, id: ticket.id, lineIds: [id] }, moment);
};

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

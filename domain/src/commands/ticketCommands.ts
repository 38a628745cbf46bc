import { linesMovedBy } from '../kitchen/bumps';
import { stationsShowing } from '../kitchen/screens';
import { PASS } from '../kitchen/stations';
import { isUnseenVoid } from '../kitchen/tickets';
import { linesMeant } from '../orders/namedLines';
import type { TicketLine } from '../records/ticket';
import { found } from '../refusal';
import type { Command } from './command';
import { ticketChange, ticketLinesChange } from './ticketChange';

export const bumpTicket: Command<'bumpTicket'> = (records, { id, ...bump }, { now }) => {
  const ticket = found(records.tickets[id]);
  const { status, recall } = bump;
  const progress = { status, readyAt: status === 'ready' ? now : null };
  const action = recall ? 'ticket.recalled' : (`ticket.${status}` as const);
  return ticketLinesChange(records, { ticket, lines: linesMovedBy(bump, ticket), progressOf: () => progress, action }, now);
};

export const bumpTicketLine: Command<'bumpTicketLine'> = (records, { id, ...bump }, moment) => {
  const ticket = found(Object.values(records.tickets).find(({ lines }) => lines.some(line => line.id === id)));
  return bumpTicket(records, { ...bump, id: ticket.id, lineIds: [id] }, moment);
};

type VoidMarks = Pick<TicketLine, 'voidSeenAt' | 'voidSeenBy'>;

/** A screen confirms a void for itself. It is seen once every station that shows it has done so. With no screen named, it is seen at once. */
export const acknowledgeVoids: Command<'acknowledgeVoids'> = (records, { id, lineIds, screen: named, recall }, { now }) => {
  const ticket = found(records.tickets[id]);
  const { stations = {}, kitchenScreens = {} } = records;
  // A screen whose station was deleted has become the pass.
  const screen = named && (stations[named]?.id ?? PASS);
  const voids = linesMeant(ticket.lines, { lineIds }).filter(line => line.voidedAt);

  if (recall) {
    const lines = voids.filter(line => (screen ? line.voidSeenBy.includes(screen) : line.voidSeenAt));
    const unconfirmed = (line: TicketLine): VoidMarks => ({
      voidSeenAt: null,
      voidSeenBy: line.voidSeenBy.filter(other => screen && other !== screen),
    });
    return ticketLinesChange(records, { ticket, lines, progressOf: unconfirmed, action: 'ticket.unacknowledged' }, now);
  }

  const confirmed = (line: TicketLine): VoidMarks => {
    if (!screen) return { voidSeenAt: now, voidSeenBy: line.voidSeenBy };
    const voidSeenBy = [...line.voidSeenBy, screen];
    const isSeen = stationsShowing(line, { stations, kitchenScreens }, Date.parse(now)).every(station => voidSeenBy.includes(station.id));
    return { voidSeenAt: isSeen ? now : null, voidSeenBy };
  };
  const lines = voids.filter(line => isUnseenVoid(line) && !(screen && line.voidSeenBy.includes(screen)));
  return ticketLinesChange(records, { ticket, lines, progressOf: confirmed, action: 'ticket.acknowledged' }, now);
};

export const rushTicket: Command<'rushTicket'> = (records, { id, rush }) => {
  const ticket = found(records.tickets[id]);
  return ticket.rush === rush ? null : ticketChange({ ...ticket, rush }, rush ? 'ticket.rushed' : 'ticket.unrushed');
};

export const markTicketShown: Command<'markTicketShown'> = (records, { id, lineIds }, { now }) => {
  const ticket = found(records.tickets[id]);
  const lines = linesMeant(ticket.lines, { lineIds }).filter(line => !line.shownAt);
  const shown = { ...ticket, shownAt: ticket.shownAt ?? now };
  return ticketLinesChange(records, { ticket: shown, lines, progressOf: () => ({ shownAt: now }), action: 'ticket.shown' }, now);
};

import type { InputOf } from '../api/endpoints';
import { linesMovedBy } from '../kitchen/bumps';
import { stationsShowing } from '../kitchen/screens';
import { PASS } from '../kitchen/stations';
import { linesMeant } from '../orders/namedLines';
import type { Ticket, TicketLine } from '../records/ticket';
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

/** Who has confirmed a line's void, or else its latest change. */
interface Seen {
  at: string | null;
  by: string[];
}

const seenOf = (line: TicketLine): Seen =>
  line.voidedAt ? { at: line.voidSeenAt, by: line.voidSeenBy } : { at: line.changeSeenAt, by: line.changeSeenBy };

const marksOf = (line: TicketLine, { at, by }: Seen): Partial<TicketLine> =>
  line.voidedAt ? { voidSeenAt: at, voidSeenBy: by } : { changeSeenAt: at, changeSeenBy: by };

const voidsAndChangesMeant = (ticket: Ticket, { lineIds, changes }: InputOf<'acknowledgeVoids'>): TicketLine[] => {
  const named = linesMeant(ticket.lines, { lineIds });
  const isChangeMeant = (line: TicketLine): boolean =>
    changes ? changes.some(({ id, changedAt }) => id === line.id && changedAt === line.changedAt) : named.includes(line);
  return ticket.lines.filter(line => (line.voidedAt ? named.includes(line) : line.changedAt && isChangeMeant(line)));
};

/**
 * A screen confirms a void or a change for itself. It is seen once every station that shows it has done so.
 * With no screen named, it is seen at once.
 */
export const acknowledgeVoids: Command<'acknowledgeVoids'> = (records, input, { now }) => {
  const ticket = found(records.tickets[input.id]);
  const { stations = {}, kitchenScreens = {} } = records;
  // A screen whose station was deleted has become the pass.
  const screen = input.screen && (stations[input.screen]?.id ?? PASS);
  const meant = voidsAndChangesMeant(ticket, input);

  if (input.recall) {
    const lines = meant.filter(line => (screen ? seenOf(line).by.includes(screen) : seenOf(line).at));
    const unconfirmed = (line: TicketLine): Partial<TicketLine> =>
      marksOf(line, { at: null, by: seenOf(line).by.filter(other => screen && other !== screen) });
    return ticketLinesChange(records, { ticket, lines, progressOf: unconfirmed, action: 'ticket.unacknowledged' }, now);
  }

  const confirmed = (line: TicketLine): Partial<TicketLine> => {
    if (!screen) return marksOf(line, { ...seenOf(line), at: now });
    const by = [...seenOf(line).by, screen];
    const isSeen = stationsShowing(line, { stations, kitchenScreens }, Date.parse(now)).every(station => by.includes(station.id));
    return marksOf(line, { at: isSeen ? now : null, by });
  };
  const lines = meant.filter(line => !seenOf(line).at && !(screen && seenOf(line).by.includes(screen)));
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

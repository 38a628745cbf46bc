import { unvoidedLines } from '../orders/lines';
import type { Ticket } from '../records/ticket';
import { compareText } from '../sorting';
import { isoAfter } from '../time/durations';
import { linesAt, outstanding, unseenChangesAt, unseenVoidsAt, type Viewpoint } from './stations';
import { earliest, latestIfAll, READY_TICKET_STAYS_MS, statusOfLines, ticketShownUntil } from './tickets';

/** Where one screen puts one ticket. */
export interface Placement {
  ticket: Ticket;
  /** `cooking` has a dish to make or a void or a change to acknowledge. `away` has no dish for this screen. */
  place: 'cooking' | 'ready' | 'away';
  /** When this screen's part became ready. */
  readyAt: string | null;
  /** When it leaves this screen, or null while that is not known. */
  until: string | null;
  unseenVoidIds: string[];
  unseenChangeIds: string[];
}

export const placementOf = (ticket: Ticket, viewpoint: Viewpoint): Placement => {
  const lines = linesAt(ticket, viewpoint);
  const unseenVoidIds = unseenVoidsAt(lines, viewpoint).map(line => line.id);
  const unseenChangeIds = unseenChangesAt(lines, viewpoint).map(line => line.id);
  const until = ticketShownUntil(ticket);
  const placement = { ticket, unseenVoidIds, unseenChangeIds, until, readyAt: null };
  if (unseenVoidIds.length + unseenChangeIds.length > 0 || outstanding(lines).length > 0) return { ...placement, place: 'cooking' };
  if (statusOfLines(lines) === null) return { ...placement, place: 'away' };
  const lastDishReadyAt = latestIfAll(unvoidedLines({ lines }).map(line => line.readyAt));
  const readyAt = viewpoint.stationId ? lastDishReadyAt : (ticket.readyAt ?? lastDishReadyAt);
  const readyUntil = readyAt && isoAfter(readyAt, READY_TICKET_STAYS_MS);
  return { ...placement, place: 'ready', readyAt, until: earliest([until, readyUntil]) };
};

export const byCreation = (a: Ticket, b: Ticket): number =>
  compareText(a.createdAt, b.createdAt) || (a.orderNumber ?? 0) - (b.orderNumber ?? 0) || a.seq - b.seq || compareText(a.id, b.id);

export interface Board {
  /** Oldest first. */
  cooking: Placement[];
  /** The last to be finished first. */
  ready: Placement[];
}

export const boardOf = (placements: readonly Placement[], now: string): Board => {
  const shown = placements.filter(({ place, until }) => place !== 'away' && (until === null || until > now));
  return {
    cooking: shown.filter(({ place }) => place === 'cooking').sort((a, b) => byCreation(a.ticket, b.ticket)),
    ready: shown
      .filter(({ place }) => place === 'ready')
      .sort((a, b) => compareText(b.readyAt ?? '', a.readyAt ?? '') || byCreation(b.ticket, a.ticket)),
  };
};

/** The sound for each ticket, rush, void and change on a board, under a stable key. A screen plays the sound of each key that is new to it. */
export const signalsOf = ({ cooking }: Pick<Board, 'cooking'>): Map<string, 'ticket' | 'void'> => {
  const signals = new Map<string, 'ticket' | 'void'>();
  for (const { ticket, unseenVoidIds, unseenChangeIds } of cooking) {
    signals.set(ticket.id, 'ticket');
    if (ticket.rush) signals.set(`rush ${ticket.id}`, 'ticket');
    for (const lineId of unseenVoidIds) signals.set(`void ${lineId}`, 'void');
    for (const { id, changedAt } of ticket.lines) if (unseenChangeIds.includes(id)) signals.set(`change ${ticket.id} ${changedAt}`, 'void');
  }
  return signals;
};

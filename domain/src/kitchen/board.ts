import type { Ticket } from '../records/ticket';
import { compareText } from '../sorting';
import { isoAfter } from '../time/durations';
import { linesAt, outstanding, type Post } from './posts';
import { isUnseenVoid, latestIfAll, READY_TICKET_STAYS_MS, statusOfLines, ticketLiveUntil } from './tickets';

/** What one ticket is to one screen. */
export interface Standing {
  ticket: Ticket;
  /** `cooking` has a dish to make or a void to acknowledge. `away` has no dish for this screen. */
  place: 'cooking' | 'ready' | 'away';
  /** When this screen's part became ready. */
  readyAt: string | null;
  /** When it leaves this screen, or null while nothing has set an end to it. */
  until: string | null;
  unseenVoidIds: string[];
}

export const standingOf = (ticket: Ticket, post: Post): Standing => {
  const lines = linesAt(ticket, post);
  const unseenVoidIds = lines.filter(isUnseenVoid).map(line => line.id);
  const until = ticketLiveUntil(ticket);
  const standing = { ticket, unseenVoidIds, until, readyAt: null };
  if (unseenVoidIds.length > 0 || outstanding(lines).length > 0) return { ...standing, place: 'cooking' };
  if (statusOfLines(lines) === null) return { ...standing, place: 'away' };
  const readyAt =
    ticket.readyAt && !post.stationId ? ticket.readyAt : latestIfAll(lines.flatMap(line => (line.voidedAt ? [] : line.readyAt)));
  const end = readyAt && isoAfter(readyAt, READY_TICKET_STAYS_MS);
  return { ...standing, place: 'ready', readyAt, until: until && end && until < end ? until : end };
};

export const byCreation = (a: Ticket, b: Ticket): number =>
  compareText(a.createdAt, b.createdAt) || (a.orderNumber ?? 0) - (b.orderNumber ?? 0) || a.seq - b.seq || compareText(a.id, b.id);

export interface Board {
  /** Oldest first. */
  cooking: Standing[];
  /** The last to be finished first. */
  ready: Standing[];
}

export const boardOf = (standings: readonly Standing[], now: string): Board => {
  const shown = standings.filter(({ place, until }) => place !== 'away' && (until === null || until > now));
  return {
    cooking: shown.filter(({ place }) => place === 'cooking').sort((a, b) => byCreation(a.ticket, b.ticket)),
    ready: shown
      .filter(({ place }) => place === 'ready')
      .sort((a, b) => compareText(b.readyAt ?? '', a.readyAt ?? '') || byCreation(b.ticket, a.ticket)),
  };
};

/** What a cook must hear of, each under a key that lasts. A key that the screen has not met before makes its sound. */
export const signalsOf = ({ cooking }: Pick<Board, 'cooking'>): Map<string, 'ticket' | 'void'> => {
  const signals = new Map<string, 'ticket' | 'void'>();
  for (const { ticket, unseenVoidIds } of cooking) {
    signals.set(ticket.id, 'ticket');
    if (ticket.rush) signals.set(`rush ${ticket.id}`, 'ticket');
    for (const lineId of unseenVoidIds) signals.set(`void ${lineId}`, 'void');
  }
  return signals;
};

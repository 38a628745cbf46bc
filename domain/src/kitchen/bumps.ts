import type { InputOf } from '../api/endpoints';
import { unvoidedLines } from '../orders/lines';
import { linesMeant, nameLines, type NamedLines } from '../orders/namedLines';
import { KITCHEN_STATUSES, type KitchenStatus } from '../records/order';
import type { Ticket, TicketLine } from '../records/ticket';
import { linesAt, outstanding, ownDishesFirst, PASS, unseenChangesAt, unseenVoidsAt, type Viewpoint } from './stations';
import { statusOfLines } from './tickets';

/** A tap this soon after a dish became ready was meant to make it ready: a double tap, or a second cook's. */
const PUT_BACK_AFTER_MS = 1000;

/** The part of a `bumpTicket` request that says what moves where. */
export interface Bump extends NamedLines {
  status: KitchenStatus;
  recall?: boolean;
  /** Moves only the lines that are at this status. */
  from?: KitchenStatus;
}

/** Food that was handed over stays so, and a dish that needs no preparation is always ready. */
const canGoBack = (line: TicketLine): boolean => !line.noPrep && !line.handedOverAt;

/** The lines that a bump moves. A bump only moves forward, so two cooks' taps give the same result in any order. A recall only moves back. */
export const linesMovedBy = ({ status, recall, from, ...named }: Bump, ticket: Pick<Ticket, 'lines'>): TicketLine[] =>
  unvoidedLines({ lines: linesMeant(ticket.lines, named) }).filter(line => {
    if (from && line.status !== from) return false;
    const steps = KITCHEN_STATUSES.indexOf(status) - KITCHEN_STATUSES.indexOf(line.status);
    return recall ? steps < 0 && canGoBack(line) : steps > 0;
  });

/** One tap of a cook's: what it does, and to which lines as they stood before it. */
export interface Move {
  does: 'preparing' | 'ready' | 'recall' | 'acknowledge';
  lines: readonly TicketLine[];
}

const moveOf = (does: Move['does'], lines: readonly TicketLine[]): Move | null => (lines.length > 0 ? { does, lines } : null);

const confirmMove = (lines: readonly TicketLine[], viewpoint: Viewpoint): Move | null =>
  moveOf('acknowledge', [...unseenVoidsAt(lines, viewpoint), ...unseenChangesAt(lines, viewpoint)]);

/** A card's main button: it confirms voids and changes while there are any, and otherwise makes this screen's dishes ready. */
export const finishMove = (ticket: Ticket, viewpoint: Viewpoint): Move | null => {
  const lines = linesAt(ticket, viewpoint);
  return confirmMove(lines, viewpoint) ?? moveOf('ready', ownDishesFirst(outstanding(lines), viewpoint));
};

/** A tap on a card's heading: one step on. */
export const stepMove = (ticket: Ticket, viewpoint: Viewpoint): Move | null => {
  const lines = linesAt(ticket, viewpoint);
  const due = ownDishesFirst(outstanding(lines), viewpoint);
  const isNew = statusOfLines(ownDishesFirst(unvoidedLines({ lines }), viewpoint)) === 'new';
  return moveOf(isNew ? 'preparing' : 'ready', due) ?? confirmMove(lines, viewpoint);
};

/** A tap on one dish: one step on, or back from ready. On a void or a change, it confirms that. */
export const dishMove = (line: TicketLine, viewpoint: Viewpoint, nowMs: number): Move | null => {
  const confirms = confirmMove([line], viewpoint);
  if (confirms || line.voidedAt) return confirms;
  if (!line.readyAt) return moveOf(line.status === 'new' ? 'preparing' : 'ready', [line]);
  return canGoBack(line) && nowMs - Date.parse(line.readyAt) >= PUT_BACK_AFTER_MS ? moveOf('recall', [line]) : null;
};

/** Brings this screen's finished dishes back to the board, unless they have been handed over. */
export const recallMove = (ticket: Ticket, viewpoint: Viewpoint): Move | null => {
  const cooked = unvoidedLines({ lines: linesAt(ticket, viewpoint) }).filter(line => !line.noPrep);
  const finished = ownDishesFirst(cooked, viewpoint).filter(line => line.status === 'ready');
  return moveOf('recall', finished.filter(canGoBack));
};

/** A command on a ticket, without the ticket's id. */
export type TicketTap =
  { name: 'bumpTicket'; intent: Bump } | { name: 'acknowledgeVoids'; intent: Omit<InputOf<'acknowledgeVoids'>, 'id'> };

const acknowledgement = (lines: readonly TicketLine[], { stationId }: Viewpoint, recall?: true): TicketTap => {
  const lineIds = lines.filter(line => line.voidedAt).map(line => line.id);
  const changes = lines.flatMap(({ id, changedAt, voidedAt }) => (changedAt && !voidedAt ? { id, changedAt } : []));
  return { name: 'acknowledgeVoids', intent: { lineIds, ...(changes.length > 0 && { changes }), screen: stationId ?? PASS, recall } };
};

/** The command for a move. It names its lines, so that it touches no other station's. */
export const tapFor = ({ does, lines }: Move, viewpoint: Viewpoint): TicketTap => {
  if (does === 'acknowledge') return acknowledgement(lines, viewpoint);
  const step: Bump = does === 'recall' ? { status: 'preparing', recall: true } : { status: does };
  return { name: 'bumpTicket', intent: { ...step, ...nameLines(lines) } };
};

/**
 * The commands that take a move back, and the lines that they change on the ticket as it is now. Null when there are none.
 * Each line returns to where it was, unless somebody has moved it or handed it over since.
 */
export const undoOf = ({ does, lines }: Move, ticket: Ticket, viewpoint: Viewpoint): { taps: TicketTap[]; lines: TicketLine[] } | null => {
  if (does === 'acknowledge') {
    const confirmed = linesMeant(ticket.lines, nameLines(lines)).filter(line =>
      (line.voidedAt ? line.voidSeenBy : line.changeSeenBy).includes(viewpoint.stationId ?? PASS)
    );
    return confirmed.length > 0 ? { taps: [acknowledgement(confirmed, viewpoint, true)], lines: confirmed } : null;
  }
  const back = does === 'recall' ? ({ from: 'preparing' } as const) : { from: does, recall: true };
  const steps = KITCHEN_STATUSES.map(status => {
    const moved = linesMovedBy({ status, ...back, ...nameLines(lines.filter(line => line.status === status)) }, ticket);
    return { moved, tap: { name: 'bumpTicket', intent: { status, ...back, ...nameLines(moved) } } as const };
  }).filter(({ moved }) => moved.length > 0);
  return steps.length > 0 ? { taps: steps.map(({ tap }) => tap), lines: steps.flatMap(({ moved }) => moved) } : null;
};

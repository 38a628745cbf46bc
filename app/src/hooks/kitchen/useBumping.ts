import { boardOf, placementOf } from '@pos/domain/kitchen/board';
import { dishMove, finishMove, recallMove, stepMove, tapFor, undoOf, type Move, type TicketTap } from '@pos/domain/kitchen/bumps';
import type { Viewpoint } from '@pos/domain/kitchen/stations';
import type { Ticket, TicketLine } from '@pos/domain/records/ticket';
import { startTransition, useMemo, useRef, useState } from 'react';
import { useEngine } from '../useEngine';
import { useQueue } from '../useQueue';
import { useReadView } from '../useView';
import type { StationBoard } from './useBoards';

const UNDO_DEPTH = 20;
/** The ready list closes up after a recall, so a double tap would recall the next ticket too. */
const RECALL_PAUSE_MS = 600;

/** Each acts on this screen's lines only, as they are at the tap. */
export interface TicketActions {
  /** One step on, for the ticket or one dish. A ready dish goes back, and a void is confirmed. */
  step(ticketId: string, lineId?: string): void;
  /** The card's main button. */
  finish(ticketId: string): void;
  /** Without a ticket, the one that was finished last. */
  recall(ticketId?: string): void;
  /** Takes back this screen's latest tap, and never an earlier one in its place. */
  undo(): void;
}

/** What Undo would change. */
export interface Undoable {
  does: Move['does'];
  label: string;
  lines: TicketLine[];
}

interface Bumping {
  actions: TicketActions;
  taps: number;
  undoable: Undoable | undefined;
}

interface PastMove {
  ticketId: string;
  move: Move;
}

/** A move can be taken back while it still stands, and for a bump, while its ticket is on the board. */
const undoNow = ({ move }: PastMove, ticket: Ticket | undefined, viewpoint: Viewpoint, nowMs: number): ReturnType<typeof undoOf> => {
  if (!ticket) return null;
  const { until } = placementOf(ticket, viewpoint);
  const hasLeft = move.does !== 'acknowledge' && until !== null && Date.parse(until) <= nowMs;
  return hasLeft ? null : undoOf(move, ticket, viewpoint);
};

/** A bump bar's keys can come faster than `board` follows, so the actions read the view. */
export const useBumping = ({ viewpoint, placements }: StationBoard): Bumping => {
  const engine = useEngine();
  const queue = useQueue();
  const readView = useReadView();
  const history = useRef<PastMove[]>([]);
  const [shown, setShown] = useState<{ taps: number; last?: PastMove }>({ taps: 0 });

  const actions = useMemo((): TicketActions => {
    let recalledAt = -Infinity;
    const send = (id: string, { name, intent }: TicketTap): void => void queue(name, { id, ...intent });
    const noteTap = (moves: PastMove[]): void => {
      history.current = moves.slice(-UNDO_DEPTH);
      startTransition(() => setShown(({ taps }) => ({ taps: taps + 1, last: moves.at(-1) })));
    };
    const make = (ticketId: string, moveFor: (ticket: Ticket, viewpoint: Viewpoint) => Move | null): void => {
      const ticket = readView().tickets[ticketId];
      const move = ticket && moveFor(ticket, viewpoint);
      if (move) send(ticketId, tapFor(move, viewpoint));
      noteTap(move ? [...history.current, { ticketId, move }] : history.current);
    };
    const lastFinishedId = (): string | undefined => {
      const current = Object.values(readView().tickets).map(ticket => placementOf(ticket, viewpoint));
      return boardOf(current, new Date(engine.now()).toISOString()).ready[0]?.ticket.id;
    };
    return {
      step(id, lineId) {
        make(id, ticket => {
          const line = ticket.lines.find(other => other.id === lineId);
          return line ? dishMove(line, viewpoint, engine.now()) : stepMove(ticket, viewpoint);
        });
      },
      finish: id => make(id, finishMove),
      recall(id = lastFinishedId()) {
        if (!id || engine.now() - recalledAt < RECALL_PAUSE_MS) return;
        recalledAt = engine.now();
        make(id, recallMove);
      },
      undo() {
        const last = history.current.at(-1);
        const undo = last && undoNow(last, readView().tickets[last.ticketId], viewpoint, engine.now());
        if (!undo) return;
        for (const tap of undo.taps) send(last.ticketId, tap);
        noteTap(history.current.slice(0, -1));
      },
    };
  }, [engine, queue, readView, viewpoint]);

  const { taps, last } = shown;
  const ticket = placements.find(placement => placement.ticket.id === last?.ticketId)?.ticket;
  const undo = last && undoNow(last, ticket, viewpoint, engine.now());
  return { actions, taps, undoable: ticket && undo ? { does: last.move.does, label: ticket.label, lines: undo.lines } : undefined };
};

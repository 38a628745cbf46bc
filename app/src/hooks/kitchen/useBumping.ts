import { boardOf, placementOf, type Board, type Placement } from '@pos/domain/kitchen/board';
import { bumpOf, nextStatus, recallOf, type Bump } from '@pos/domain/kitchen/bumps';
import { linesAt } from '@pos/domain/kitchen/stations';
import { isUnseenVoid } from '@pos/domain/kitchen/tickets';
import type { KitchenStatus } from '@pos/domain/records/order';
import type { TicketLine } from '@pos/domain/records/ticket';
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
  /** One step on, for the ticket or one line. On a void, it acknowledges that. */
  step(ticketId: string, lineId?: string): void;
  /** The card's main button: it acknowledges voids while there are any, and otherwise makes everything ready. */
  finish(ticketId: string): void;
  /** Without a ticket, the one that was finished last. */
  recall(ticketId?: string): void;
  /** Takes back the latest bump, if its ticket is still on the board. */
  undo(): void;
}

interface Bumping {
  actions: TicketActions;
  taps: number;
  /** The label of the ticket that `undo` would change. */
  undoLabel: string | undefined;
}

const placementOn = ({ cooking, ready }: Board, ticketId: string | undefined): Placement | undefined =>
  [...cooking, ...ready].find(({ ticket }) => ticket.id === ticketId);

/** A bump bar's keys can come faster than `board` follows, so no action reads it. */
export const useBumping = (board: StationBoard): Bumping => {
  const { viewpoint } = board;
  const engine = useEngine();
  const queue = useQueue();
  const readView = useReadView();
  const history = useRef<{ id: string; undo: Bump[] }[]>([]);
  const [shown, setShown] = useState<{ taps: number; lastId?: string }>({ taps: 0 });

  const actions = useMemo((): TicketActions => {
    let recalledAt = -Infinity;
    const linesOf = (id: string): TicketLine[] => linesAt(readView().tickets[id] ?? { lines: [] }, viewpoint);
    const boardNow = (): Board =>
      boardOf(
        Object.values(readView().tickets).map(ticket => placementOf(ticket, viewpoint)),
        new Date(engine.now()).toISOString()
      );
    const noteTap = (bumps: typeof history.current): void => {
      history.current = bumps.slice(-UNDO_DEPTH);
      startTransition(() => setShown(({ taps }) => ({ taps: taps + 1, lastId: bumps.at(-1)?.id })));
    };
    const act = (id: string, lines: TicketLine[], status: KitchenStatus, voidsFirst: boolean): void => {
      const voidIds = lines.filter(isUnseenVoid).map(line => line.id);
      const move = voidsFirst && voidIds.length > 0 ? null : bumpOf(lines, status);
      if (move) void queue('bumpTicket', { id, ...move.bump });
      else if (voidIds.length > 0) void queue('acknowledgeVoids', { id, lineIds: voidIds });
      noteTap(move ? [...history.current, { id, undo: move.undo }] : history.current);
    };
    return {
      step(id, lineId) {
        const lines = linesOf(id).filter(line => !lineId || line.id === lineId);
        act(id, lines, nextStatus(lines), false);
      },
      finish: id => act(id, linesOf(id), 'ready', true),
      recall(id = boardNow().ready[0]?.ticket.id) {
        const recall = id && recallOf(linesOf(id));
        if (!recall || engine.now() - recalledAt < RECALL_PAUSE_MS) return;
        recalledAt = engine.now();
        void queue('bumpTicket', { id, ...recall });
        noteTap(history.current.filter(entry => entry.id !== id));
      },
      undo() {
        const last = history.current.at(-1);
        if (!last || !placementOn(boardNow(), last.id)) return;
        for (const recall of last.undo) void queue('bumpTicket', { id: last.id, ...recall });
        noteTap(history.current.slice(0, -1));
      },
    };
  }, [engine, queue, readView, viewpoint]);

  return { actions, taps: shown.taps, undoLabel: placementOn(board, shown.lastId)?.ticket.label };
};

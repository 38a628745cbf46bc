import { byCreation, type Placement } from '@pos/domain/kitchen/board';
import { linesAt, type Viewpoint } from '@pos/domain/kitchen/stations';
import type { Ticket } from '@pos/domain/records/ticket';
import { useState } from 'react';
import { useShortcuts, type Shortcuts } from '../useShortcuts';
import type { TicketActions } from './useBumping';

/** The keys 1 to 9 choose the first cards. */
export const NUMBERED_CARDS = 9;

export interface Cursor {
  ticketId: string;
  lineId: string | undefined;
}

interface Options {
  cards: readonly Placement[];
  viewpoint: Viewpoint;
  actions: TicketActions;
  print(ticketId: string): unknown;
  /** The keys that are not about the chosen ticket. */
  others: Shortcuts;
}

/** The keyboard's, or bump bar's, place on the board. There is none until a key is pressed, and the first press only shows it. */
export const useBoardKeys = ({ cards, viewpoint, actions, print, others }: Options): Cursor | undefined => {
  const [chosen, setChosen] = useState<{ ticket: Ticket; lineId?: string }>();
  // When the chosen ticket leaves, the one after it takes over.
  const card = chosen && (cards.find(({ ticket }) => byCreation(ticket, chosen.ticket) >= 0) ?? cards.at(-1));
  const lines = card ? linesAt(card.ticket, viewpoint) : [];
  const lineIndex = lines.findIndex(line => line.id === chosen?.lineId);
  const lineId = lines[lineIndex]?.id;

  const choose = (target: Placement | undefined): void => target && setChosen({ ticket: target.ticket });
  const onCard = (act: (ticket: Ticket, index: number) => void) => (): void =>
    card ? act(card.ticket, cards.indexOf(card)) : choose(cards[0]);
  const moveLine = (by: number): (() => void) =>
    onCard(ticket => setChosen({ ticket, lineId: lines[Math.min(lineIndex + by, lines.length - 1)]?.id }));

  useShortcuts({
    ...others,
    ...Object.fromEntries(Array.from({ length: NUMBERED_CARDS }, (_, index) => [index + 1, () => choose(cards[index])])),
    ArrowLeft: onCard((_, index) => choose(cards[index - 1])),
    ArrowRight: onCard((_, index) => choose(cards[index + 1])),
    ArrowUp: moveLine(-1),
    ArrowDown: moveLine(1),
    ' ': onCard(({ id }) => actions.step(id, lineId)),
    Enter: onCard(({ id }) => actions.finish(id)),
    p: onCard(({ id }) => print(id)),
    Escape: () => setChosen(undefined),
  });
  return card && { ticketId: card.ticket.id, lineId };
};

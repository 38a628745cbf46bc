import type { Placement } from '@pos/domain/kitchen/board';
import { heldAt, linesAt, type Viewpoint } from '@pos/domain/kitchen/stations';
import type { Ticket } from '@pos/domain/records/ticket';
import { outOfSight, slotsOf, type Card, type Slot } from '../../services/kitchen/cardSlots';
import { useCallback, useMemo, useRef, useState, type RefObject } from 'react';
import type { ScrollView, ScrollViewProps } from 'react-native';
import { guessCard, type CardSize } from '../../theme/ticketCardSize';
import { useLayout } from '../../theme/useLayout';

/** The scroll position is kept in steps, so that scrolling does not repaint for each pixel. */
const SCROLL_STEP = 16;

interface HungCard extends Slot {
  placement: Placement;
  /** Its place among all the cards, from 0. */
  index: number;
}

export interface Rail {
  /** The cards on or near the screen. The others are not drawn. */
  near: HungCard[];
  above: Placement[];
  below: Placement[];
  columns: number;
  height: number;
  scroller: Pick<ScrollViewProps, 'onLayout' | 'onScroll'> & { ref: RefObject<ScrollView | null> };
  measure(ticketId: string, height: number): void;
  turnPage(direction: 1 | -1): void;
  bringIntoView(ticketId: string): void;
}

/** Where each card hangs, and which are in sight. */
export const useRail = (
  cards: readonly Placement[],
  viewpoint: Viewpoint,
  { scale, card: size }: { scale: number; card: CardSize }
): Rail => {
  const ref = useRef<ScrollView>(null);
  const screen = useLayout();
  const [laidOut, setLaidOut] = useState<{ width: number; height: number }>();
  const { width, height } = laidOut ?? screen;
  const [top, setTop] = useState(0);
  const [measured, setMeasured] = useState<ReadonlyMap<string, number>>(new Map());
  const columns = Math.max(1, Math.floor(width / (size.minWidth * scale)));

  const cardOf = useMemo(() => {
    const known = new WeakMap<Placement, Card>();
    const guess = (ticket: Ticket): Card => {
      const shown = { lines: linesAt(ticket, viewpoint), toCome: heldAt(ticket, viewpoint), note: ticket.note };
      return { id: ticket.id, ...guessCard(shown, { columns, height, scale, card: size }) };
    };
    return (placement: Placement): Card => {
      const card = known.get(placement) ?? guess(placement.ticket);
      known.set(placement, card);
      return card;
    };
  }, [viewpoint, columns, height, scale, size]);
  const hung = useMemo(
    () => slotsOf(cards.map(cardOf), columns, measured).map((slot, index) => ({ ...slot, index, placement: cards[index] as Placement })),
    [cards, cardOf, columns, measured]
  );

  const { above, below } = outOfSight(hung, { top, height }, size.heading * scale);
  const scrollTo = (y: number): void => ref.current?.scrollTo({ y, animated: false });
  return {
    near: hung.filter(slot => slot.top + slot.height > top - height / 2 && slot.top < top + 1.5 * height),
    above: above.map(({ placement }) => placement),
    below: below.map(({ placement }) => placement),
    columns,
    height: Math.max(0, ...hung.map(slot => slot.top + slot.height)),
    scroller: {
      ref,
      onLayout: ({ nativeEvent: { layout } }) => setLaidOut({ width: layout.width, height: layout.height }),
      onScroll: ({ nativeEvent: { contentOffset } }) => setTop(Math.floor(contentOffset.y / SCROLL_STEP) * SCROLL_STEP),
    },
    measure: useCallback((id, real) => setMeasured(known => (known.get(id) === real ? known : withHeight(known, id, real))), []),
    turnPage(direction) {
      // The next page starts at the first card that this one cuts, unless that card is taller than a page.
      const cut = hung.find(slot => slot.top > top + height / 4 && slot.top + slot.height > top + height);
      scrollTo(direction < 0 ? top - height * 0.8 : Math.min(cut?.top ?? Infinity, top + height * 0.9));
    },
    bringIntoView(id) {
      const slot = hung.find(other => other.id === id);
      if (slot && (slot.top < top || slot.top + slot.height > top + height)) scrollTo(slot.top);
    },
  };
};

/** A screen stays open for weeks, so only the latest measurements are kept. */
const withHeight = (known: ReadonlyMap<string, number>, id: string, height: number): Map<string, number> =>
  new Map([...known].slice(-500)).set(id, height);

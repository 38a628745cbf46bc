import { byCreation, type Placement } from '@pos/domain/kitchen/board';
import { useEffect, useMemo, useReducer, useRef } from 'react';
import { useStores } from '../useStores';
import type { StationBoard } from './useBoards';

const HOLD_MS = 1500;

/**
 * The cards to hang: those that are cooking, and those that just were. A finished card keeps its place until
 * the cook has paused, so a second tap lands on it and not on the next ticket. `taps` counts the cook's taps.
 */
export const useHeldCards = ({ cooking, placements }: StationBoard, taps: number): Placement[] => {
  const { clock } = useStores().platform;
  const hanging = useRef<readonly Placement[]>([]);
  const [releases, release] = useReducer((count: number) => count + 1, 0);

  const cards = useMemo(() => {
    const gone = new Set(hanging.current.map(({ ticket }) => ticket.id));
    for (const { ticket } of cooking) gone.delete(ticket.id);
    if (gone.size === 0) return cooking;
    return [...cooking, ...placements.filter(({ ticket }) => gone.has(ticket.id))].sort((a, b) => byCreation(a.ticket, b.ticket));
    // eslint-disable-next-line react-hooks/exhaustive-deps -- A release empties `hanging`, which is read here.
  }, [cooking, placements, releases]);
  useEffect(() => {
    hanging.current = cards;
  }, [cards]);

  const holds = cards.length > cooking.length;
  useEffect(() => {
    if (!holds) return;
    return clock.after(HOLD_MS, () => {
      hanging.current = [];
      release();
    });
  }, [holds, taps, releases, clock]);
  return cards;
};

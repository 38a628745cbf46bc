import { LIMITS } from '@pos/domain/limits';
import { tableIdOf } from '@pos/domain/tables/bills';
import { useState } from 'react';
import { useCourses } from '../useCourses';
import { useView } from '../useView';
import type { Draft } from './useDraft';

export interface Seats {
  /** How many are offered. It is 0 where seats are not in use. */
  count: number;
  /** Where the next dish goes. Null is the table. */
  chosen: number | null;
  choose(seat: number | null): void;
  /** Offers one more seat, or the first ones, and chooses it. */
  add(): void;
}

/** A table's seats. They show by themselves where the menu has courses, or once a dish has a seat. */
export const useSeats = (orderId: string, draft: Draft | undefined): Seats => {
  const hasCourses = useCourses().length > 0;
  const [chosen, choose] = useState<number | null>(null);
  const [added, setAdded] = useState(0);
  const { eatsIn, places, highest } = useView(view => {
    const order = view.orders[orderId];
    const table = view.tables[(order ? tableIdOf(order) : draft?.tableId) ?? ''];
    return {
      eatsIn: (order ?? draft)?.type === 'dine_in',
      places: order?.guests ?? table?.seats ?? 0,
      highest: Math.max(0, ...(order?.lines.map(line => line.seat ?? 0) ?? [])),
    };
  });
  const used = Math.max(highest, added, chosen ?? 0);
  const count = eatsIn && (hasCourses || used > 0) ? Math.min(Math.max(places, used), LIMITS.seats) : 0;
  return {
    count,
    chosen: count > 0 ? chosen : null,
    choose,
    add() {
      const seat = Math.min(count + 1, LIMITS.seats);
      setAdded(seat);
      choose(seat);
    },
  };
};

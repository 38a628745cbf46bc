import type { Order } from '@pos/domain/records/order';
import { billsAt } from '@pos/domain/tables/bills';
import { areasOf, type Area } from '@pos/domain/tables/room';
import { useCallback, useMemo, useSyncExternalStore } from 'react';
import { useShallow } from 'zustand/react/shallow';
import type { Engine } from '../../services/sync/engine';
import type { View } from '../../services/sync/replica/view';
import { createRoomReader, type Room } from '../../services/tables/readRoom';
import { useEngine, useUserId } from '../useEngine';
import { useStores } from '../useStores';
import { useFeed, useView } from '../useView';

export type { TileState } from '../../services/tables/readRoom';

// Not a context, since a phone draws sheets outside their screen.
const readers = new WeakMap<Engine, ReturnType<typeof createRoomReader>>();

/** Part of the room, which follows both the live view and the clock. It repaints only when that part changes. */
export const useRoom = <T>(select: (room: Room) => T): T => {
  const engine = useEngine();
  const feed = useFeed();
  const userId = useUserId();
  const { everySecond } = useStores();
  const read = readers.get(engine) ?? createRoomReader(userId);
  readers.set(engine, read);
  const subscribe = useCallback(
    (listener: () => void) => {
      const stops = [feed.subscribe(listener), everySecond(listener)];
      return () => stops.forEach(stop => stop());
    },
    [feed, everySecond]
  );
  const stable = useShallow(select);
  return useSyncExternalStore(subscribe, () => stable(read(feed.getState().view as View, engine.now())));
};

export const useAreas = (): Area[] => {
  const tables = useView(view => view.tables);
  return useMemo(() => areasOf(Object.values(tables)), [tables]);
};

/** A table's open bills, its own order first. */
export const useBills = (tableId: string): Order[] => useView(view => billsAt(Object.values(view.orders), tableId));

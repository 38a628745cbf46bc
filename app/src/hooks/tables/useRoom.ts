import type { Order } from '@pos/domain/records/order';
import { billsAt, isTab, paidBillsAt } from '@pos/domain/tables/bills';
import { awaitsFood, standsForTab } from '@pos/domain/tables/glance';
import { inNaturalOrder } from '@pos/domain/tables/labels';
import { areasOf, type Area } from '@pos/domain/tables/room';
import { useCallback, useMemo, useSyncExternalStore } from 'react';
import { useShallow } from 'zustand/react/shallow';
import type { Engine } from '../../services/sync/engine';
import type { View } from '../../services/sync/replica/view';
import { createRoomReader, type Room } from '../../services/tables/readRoom';
import { useEngine, useUserId } from '../useEngine';
import { useStores } from '../useStores';
import { useTimed } from '../useTimed';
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

/** A table's open bills, its own order first. A tab has one. */
export const useBills = (tableId: string): Order[] =>
  useView(({ orders }) => {
    const tab = orders[tableId];
    return tab && isTab(tab) ? [tab] : billsAt(Object.values(orders), tableId);
  });

/** The bills that a table has paid, and whose food is to come. */
export const usePaidBills = (tableId: string): Order[] => {
  const orders = useView(view => view.orders);
  return useTimed(nowMs =>
    paidBillsAt(Object.values(orders), tableId, new Date(nowMs).toISOString()).filter(bill => awaitsFood(bill, nowMs))
  );
};

/** In the order of their names. */
export const useTabIds = (): string[] => {
  const tabs = useRoom(room => [...room.values()].map(tile => tile.table).filter(standsForTab));
  return useMemo(() => inNaturalOrder(tabs, tab => tab.label).map(({ id }) => id), [tabs]);
};

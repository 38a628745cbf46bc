import { allows, type Need } from '@pos/domain/access/permissions';
import { createContext, useCallback, useContext } from 'react';
import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import type { Engine } from '../services/sync/engine';
import type { View } from '../services/sync/replica/view';
import { useEngine } from './useEngine';

/** A screen's own copy of the engine's store: see `ScreenFeed`. */
export const FeedContext = createContext<Engine['store'] | null>(null);

export const useFeed = (): Engine['store'] => {
  const { store } = useEngine();
  return useContext(FeedContext) ?? store;
};

/** Part of the live view. It repaints only when that part changes; a new list or object is compared entry by entry. */
export const useView = <T>(select: (view: View) => T): T =>
  useStore(
    useFeed(),
    useShallow(state => select(state.view as View))
  );

/** Reads the view at the moment of a tap, without repainting for it. */
export const useReadView = (): (() => View) => {
  const { store } = useEngine();
  return useCallback(() => store.getState().view as View, [store]);
};

export const useCan = (need: Need): boolean => useView(view => allows(view.grants, need));

import { useIsFocused } from '@react-navigation/native';
import { useEffect } from 'react';
import { useColleagueName } from '../useColleagueName';
import { useUserId } from '../useEngine';
import { useStores } from '../useStores';
import { useView } from '../useView';

/** It never changes while a restaurant's screens are mounted. */
export const useIsShared = (): boolean => useStores().session.store.getState().shared !== null;

/** Keeps a shared device from locking by itself while this screen is in front. */
export const useStayOpen = (): void => {
  const { shared } = useStores().session.store.getState();
  const isFocused = useIsFocused();
  useEffect(() => (isFocused ? shared?.holdOpen() : undefined), [shared, isFocused]);
};

/** Who has a shared device open, and the way to lock it. */
export const useLock = (): { name: string; isVerified: boolean; lock(): void } => {
  const { shared } = useStores().session.store.getState();
  return {
    name: useColleagueName()(useUserId()),
    isVerified: useView(view => view.acting?.isVerified ?? true),
    lock: () => shared?.lock(),
  };
};

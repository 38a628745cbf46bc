import { useIsFocused, useRoute } from '@react-navigation/native';
import { useEffect } from 'react';
import { useColleagueName } from '../useColleagueName';
import { useUserId } from '../useEngine';
import { useStores } from '../useStores';
import { useView } from '../useView';

/** It never changes while a restaurant's screens are mounted. */
export const useIsShared = (): boolean => useStores().session.store.getState().shared !== null;

/** Who has a shared device open, and the way to lock it. While the kitchen screen is in front, nothing else locks it. */
export const useLock = (): { name: string; isVerified: boolean; lock(): void } => {
  const { shared } = useStores().session.store.getState();
  const isFocused = useIsFocused();
  const isOnDuty = useRoute().name === 'Kitchen' && isFocused;
  useEffect(() => (isOnDuty ? shared?.holdOpen() : undefined), [shared, isOnDuty]);
  return {
    name: useColleagueName()(useUserId()),
    isVerified: useView(view => view.acting?.isVerified ?? true),
    lock: () => shared?.lock(),
  };
};

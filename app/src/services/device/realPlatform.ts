import AsyncStorage from '@react-native-async-storage/async-storage';
import { AppState } from 'react-native';
import { httpClient } from '../api/httpClient';
import type { Platform } from '../platform';
import { host } from './host';

export const realPlatform = (): Platform => ({
  ...host,
  apiAt: httpClient,
  storage: AsyncStorage,
  clock: {
    now: () => Date.now(),
    monotonicMs: () => performance.now(),
    after(ms, run) {
      const timer = setTimeout(run, ms);
      return () => clearTimeout(timer);
    },
  },
  onWake(listener) {
    const foreground = AppState.addEventListener('change', state => state === 'active' && listener());
    const stopWatching = host.onNetworkChange(listener);
    return () => {
      foreground.remove();
      stopWatching();
    };
  },
});

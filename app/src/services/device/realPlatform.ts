import AsyncStorage from '@react-native-async-storage/async-storage';
import { addNetworkStateListener } from 'expo-network';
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
    let known = '';
    const subscriptions = [
      AppState.addEventListener('change', state => state === 'active' && listener()),
      // Android reports the same network again whenever its signal changes, and each report would cost a new socket and a snapshot.
      addNetworkStateListener(({ type, isConnected }) => {
        const network = `${type} ${isConnected}`;
        if (network !== known) listener(isConnected);
        known = network;
      }),
    ];
    return () => subscriptions.forEach(subscription => subscription.remove());
  },
});

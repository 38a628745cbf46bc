import { getRandomBytes } from 'expo-crypto';
import { getLocales } from 'expo-localization';
import { addNetworkStateListener } from 'expo-network';
import * as SecureStore from 'expo-secure-store';
import { customRandom, urlAlphabet } from 'nanoid';
import type { Host } from '../platform';

const KEY = 'account';
/** A sign-in must not travel to another phone in a backup. */
const ON_THIS_DEVICE = { keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY };

export const host: Host = {
  vault: {
    read: () => SecureStore.getItemAsync(KEY),
    write: value => SecureStore.setItemAsync(KEY, value, ON_THIS_DEVICE),
    erase: () => SecureStore.deleteItemAsync(KEY),
  },
  // Hermes has no `crypto` of its own.
  newId: customRandom(urlAlphabet, 21, getRandomBytes),
  defaultServerUrl: process.env.EXPO_PUBLIC_SERVER_URL ?? '',
  asksForServer: true,
  locales: getLocales().map(locale => locale.languageTag),
  onNetworkChange(listener) {
    let known = '';
    // Android reports the same network again whenever its signal changes, and each report would cost a new socket and a snapshot.
    const subscription = addNetworkStateListener(({ type, isConnected }) => {
      const network = `${type} ${isConnected}`;
      if (network !== known) listener(isConnected);
      known = network;
    });
    return () => subscription.remove();
  },
};

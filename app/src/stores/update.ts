import { createStore, type StoreApi } from 'zustand/vanilla';
import type { Platform } from '../services/platform';

export interface Update {
  /** Set once a new version has been fetched. It waits for a person, or for a screen that cannot open without it. */
  apply: (() => void) | null;
}

export const createUpdate = ({ updates }: Platform): StoreApi<Update> => {
  const store = createStore<Update>(() => ({ apply: null }));
  updates?.watch(apply => store.setState({ apply }));
  return store;
};

import type { LockScreen } from '@pos/domain/records/device';
import { Refusal } from '@pos/domain/refusal';
import { createStore, type StoreApi } from 'zustand/vanilla';
import type { ApiClient } from '../api/apiClient';
import { log } from '../log';
import type { Storage } from '../sync/engine';
import { readStored } from '../sync/storage';

const KEY = 'lockScreen';

/** Someone who can open the device. */
export type Opener = LockScreen['staff'][number];

export interface LockScreenState {
  screen: LockScreen | null;
  isOffline: boolean;
}

interface LockScreenFeed {
  store: StoreApi<LockScreenState>;
  readStored(): Promise<void>;
  /** Says whether the server answered. */
  refresh(): Promise<boolean>;
  erase(): Promise<void>;
}

/** What the device's own token reads. The names are kept, for a start with no network. */
export const createLockScreenFeed = (api: ApiClient, storage: Storage, token: string, onRevoked: () => void): LockScreenFeed => {
  const store = createStore<LockScreenState>(() => ({ screen: null, isOffline: false }));
  let storedText = '';
  let asked = 0;
  let answered = 0;

  const keep = async (screen: LockScreen): Promise<void> => {
    const text = JSON.stringify({ ...screen, ready: [] });
    if (text !== storedText) await storage.setItem(KEY, (storedText = text)).catch(log.error);
  };

  return {
    store,
    erase: () => storage.removeItem(KEY),
    async readStored() {
      const { value } = await readStored<LockScreen>(storage, KEY, stored => Array.isArray(stored.staff));
      if (value) store.setState({ screen: value });
    },
    async refresh() {
      const turn = ++asked;
      const { result: screen, error } = await api.call('lockScreen', {}, { token }).then(
        ({ result }) => ({ result, error: undefined }),
        (error: unknown) => ({ result: undefined, error })
      );
      // A request that was stuck must not undo what a later one has found.
      if (turn < answered) return false;
      answered = turn;
      if (error instanceof Refusal && error.code === 'signed_out') onRevoked();
      store.setState(screen ? { screen, isOffline: false } : { isOffline: true });
      if (screen) await keep(screen);
      return Boolean(screen);
    },
  };
};

import { createStore, type StoreApi } from 'zustand/vanilla';
import { log } from '../services/log';
import type { Storage } from '../services/sync/engine';

const KEY = 'preferences';

/** This device's own choices, such as its theme or its kitchen station, by name. */
export type Preferences = Record<string, unknown>;

/** Followed by an order's id, this is the name under which the customer's details are kept until the order has a dish. */
export const DRAFTS = 'draft/';

/** The preferences whose names start with a prefix, by the rest of their names. */
export const keptUnder = <T>(all: Preferences, prefix: string): Record<string, T> =>
  Object.fromEntries(
    Object.entries(all).flatMap(([name, value]) => (value && name.startsWith(prefix) ? [[name.slice(prefix.length), value as T]] : []))
  );

export const forgetUnder = (store: StoreApi<Preferences>, prefix: string, isSpent = (_id: string) => true): void => {
  const spent = Object.keys(keptUnder(store.getState(), prefix)).filter(isSpent);
  if (spent.length > 0) store.setState(Object.fromEntries(spent.map(id => [prefix + id, undefined])));
};

/** A browser's tabs share their storage, so each writes only what it changed, over what is there by then. */
export const createPreferences = (storage: Storage): StoreApi<Preferences> => {
  const store = createStore<Preferences>(() => ({}));
  const read = (): Promise<Preferences> =>
    storage
      .getItem(KEY)
      .then(text => JSON.parse(text ?? '{}'))
      .catch((error: unknown) => {
        log.error(error);
        return {};
      });

  let loaded: Preferences | undefined;
  let turn = read().then(stored => store.setState((loaded = { ...stored, ...store.getState() }), true));
  store.subscribe((now, before) => {
    if (now === loaded) return;
    const changed = Object.fromEntries(Object.entries(now).filter(([name, value]) => value !== before[name]));
    turn = turn.then(async () => storage.setItem(KEY, JSON.stringify({ ...(await read()), ...changed }))).catch(log.error);
  });
  return store;
};

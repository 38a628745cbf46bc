import type { i18n } from 'i18next';
import type { StoreApi } from 'zustand/vanilla';
import { createI18n } from '../locales/createI18n';
import type { Platform } from '../services/platform';
import { createSession, type Session } from '../services/session/session';
import { createPreferences, DRAFTS, forgetUnder, type Preferences } from './preferences';
import { createSeconds, type Subscribe } from './seconds';
import { createToasts, type Toasts } from './toasts';
import { createUpdate, type Update } from './update';

/** All of the app's state. There is one for each mounted app. */
export interface Stores {
  platform: Platform;
  session: Session;
  preferences: StoreApi<Preferences>;
  toasts: StoreApi<Toasts>;
  update: StoreApi<Update>;
  everySecond: Subscribe;
  i18n: i18n;
}

export const createStores = (platform: Platform): Stores => {
  const session = createSession(platform);
  const preferences = createPreferences(platform.storage);
  // A customer's details go with the cache, when the user signs out of this device.
  session.store.subscribe(({ engine }, earlier) => earlier.engine && engine !== earlier.engine && forgetUnder(preferences, DRAFTS));
  const toasts = createToasts(platform.clock);
  // A toast may say what the next person may not see, or offer them an Undo.
  session.store.subscribe(({ shared, account }, earlier) => shared && account !== earlier.account && toasts.setState({ shown: [] }));
  return {
    platform,
    session,
    preferences,
    toasts,
    update: createUpdate(platform),
    everySecond: createSeconds(platform.clock),
    i18n: createI18n(),
  };
};

import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { Dimensions, Linking } from 'react-native';
import { App } from '../src/navigation/App';
import { createStores } from '../src/stores/createStores';
import { createFakeApi } from './fakeApi';
import { manualClock } from './manualClock';
import { memoryStorage } from './memoryStorage';

export const PHONE = { width: 390, height: 844 };
export const TABLET = { width: 1180, height: 820 };

/**
 * The whole app on a fake server and a clock that stands still. Fill `api` first, and then `await open('tables')`.
 * The options are the fake's: `permissions` and `restaurant`.
 */
export const testApp = (options = {}) => {
  const clock = manualClock();
  const api = createFakeApi({ ...options, now: clock.now });
  const storage = memoryStorage();
  const wakeListeners = new Set();
  let secret = null;
  let ids = 0;
  const platform = {
    apiAt: () => api,
    storage,
    clock,
    vault: { read: async () => secret, write: async value => void (secret = value), erase: async () => void (secret = null) },
    newId: () => `device-id-${String(++ids).padStart(4, '0')}`,
    defaultServerUrl: 'http://pos.test',
    asksForServer: true,
    locales: options.locales ?? ['en-US'],
    onWake: listener => {
      wakeListeners.add(listener);
      return () => wakeListeners.delete(listener);
    },
  };

  /** Runs something that happens away from the screen, such as another device's write, and lets the app catch up. */
  const meanwhile = (happen = () => {}) =>
    act(async () => {
      await happen();
      return clock.advance();
    });

  return {
    api,
    clock,
    storage,
    platform,
    meanwhile,
    /** Presses the one control with this name, once it is there. */
    async press(name, role = 'button') {
      fireEvent.press(await screen.findByRole(role, { name }));
      await meanwhile();
    },
    async type(label, text) {
      fireEvent.changeText(await screen.findByLabelText(label), text);
      await meanwhile();
    },
    /** Moves the clock on, with the server's heartbeats. */
    async pass(ms) {
      for (let left = ms; left > 0; left -= 5000)
        await meanwhile(() => {
          api.heartbeat();
          return clock.advance(Math.min(left, 5000));
        });
    },
    setOnline: online =>
      meanwhile(() => {
        api.setOnline(online);
        wakeListeners.forEach(listener => listener(online));
      }),

    /** Starts the app at a screen's URL. */
    async open(path = '', { signedIn = true, size = PHONE } = {}) {
      if (signedIn) {
        secret = JSON.stringify({ token: api.token, user: api.user, restaurantId: api.restaurantId });
        await storage.setItem('serverUrl', platform.defaultServerUrl);
      }
      Dimensions.set({ window: { ...size, scale: 2, fontScale: 1 } });
      jest.spyOn(Linking, 'getInitialURL').mockResolvedValue(`restaurant-pos://app/${path}`);
      const stores = createStores(platform);
      render(<App stores={stores} />);
      await meanwhile();
      await waitFor(() => expect(screen.queryAllByRole('heading')).not.toEqual([]));
      return stores;
    },
  };
};

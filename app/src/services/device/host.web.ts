import { nanoid } from 'nanoid';
import type { Host } from '../platform';
import { webUpdates } from './webUpdates';

const KEY = 'account';

let channel: BroadcastChannel | undefined;

export const host: Host = {
  // A tab keeps its own user across a reload, and a new tab starts as whoever signed in last.
  vault: {
    async read() {
      const value = sessionStorage.getItem(KEY) ?? localStorage.getItem(KEY) ?? '';
      sessionStorage.setItem(KEY, value);
      return value || null;
    },
    async write(value) {
      sessionStorage.setItem(KEY, value);
      localStorage.setItem(KEY, value);
    },
    async erase() {
      if (localStorage.getItem(KEY) === sessionStorage.getItem(KEY)) localStorage.removeItem(KEY);
      sessionStorage.setItem(KEY, '');
    },
  },
  newId: () => nanoid(),
  defaultServerUrl: location.origin,
  asksForServer: false,
  locales: [...navigator.languages],
  launchFragment: location.hash,
  forgetLaunchFragment: () => history.replaceState(history.state, '', location.pathname + location.search),
  forgetAddress: () => history.replaceState(null, '', '/app/'),
  onNetworkChange(listener) {
    const listening = new AbortController();
    for (const event of ['online', 'offline']) addEventListener(event, () => listener(navigator.onLine), { signal: listening.signal });
    return () => listening.abort();
  },
  tabs: {
    tell: news => channel?.postMessage(news),
    listen(listener) {
      const opened = (channel = new BroadcastChannel(KEY));
      opened.onmessage = ({ data }) => listener(data);
      return () => {
        channel = undefined;
        opened.close();
      };
    },
  },
  updates: webUpdates(),
};

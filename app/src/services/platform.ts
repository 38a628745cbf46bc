import type { ApiClient } from './api/apiClient';
import type { Clock, Storage } from './sync/engine';

/** One small secret that outlives the app. */
interface Vault {
  read(): Promise<string | null>;
  write(value: string): Promise<void>;
  erase(): Promise<void>;
}

/** How a browser tab gets a new version of the app. */
export interface Updates {
  /** Reports a new version that is ready, with the way to switch to it. */
  watch(onReady: (apply: () => void) => void): void;
  /** Asks the server now, and not only at the next regular time. */
  look(): void;
  /** Does nothing while the server is out of reach, since a reload would then lose the app. */
  reload(): Promise<void>;
}

/** What one tab of a shared device tells the others: someone has opened it there, or their sign-in has been locked. */
export interface TabNews {
  deviceId: string;
  userId: string;
  token: string;
  isLocked: boolean;
}

/** What differs between a phone and a browser at start. */
export interface Host {
  vault: Vault;
  newId(): string;
  /** Empty on a phone that has not been told one. */
  defaultServerUrl: string;
  /** A browser talks only to the server that it came from. */
  asksForServer: boolean;
  /** The user's languages, best first, such as `de-CH`. */
  locales: string[];
  /** What followed the `#` in the address that the app was opened at. A join link's code is there. */
  launchFragment?: string;
  /** Takes that out of the address again. */
  forgetLaunchFragment?(): void;
  /** Puts the address back to the app's start, so that the next person on a shared device does not open the last one's screen. */
  forgetAddress?(): void;
  /** Returns the way to stop. */
  onNetworkChange(listener: (connected?: boolean) => void): () => void;
  /** The browser's other tabs. `listen` returns the way to stop. */
  tabs?: { tell(news: TabNews): void; listen(listener: (news: TabNews) => void): () => void };
  /** A phone has none: its app is updated by being installed again. */
  updates?: Updates;
}

/** All that the app takes from outside. Tests pass a fake server and storage in memory. */
export interface Platform extends Omit<Host, 'onNetworkChange'> {
  apiAt(serverUrl: string): ApiClient;
  storage: Storage;
  clock: Clock;
  /** Reports a return to the foreground, with no argument, and each change of network. Returns the way to stop. */
  onWake(listener: (connected?: boolean) => void): () => void;
}

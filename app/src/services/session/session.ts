import { invitationIn, type Invitation } from '@pos/domain/access/joinLink';
import type { EndpointName, OutputOf, RequestOf } from '@pos/domain/api/endpoints';
import type { User } from '@pos/domain/records/people';
import { Refusal } from '@pos/domain/refusal';
import { createStore, type StoreApi } from 'zustand/vanilla';
import { log } from '../log';
import type { Platform } from '../platform';
import { createEngine } from '../sync/createEngine';
import { crewOfOne, without } from '../sync/crew';
import type { Engine } from '../sync/engine';
import { createRetryKeys } from '../sync/connection/retryKeys';
import { createSharedDevice, type SharedDevice, type StoredDevice } from './sharedDevice';

const SERVER_URL_KEY = 'serverUrl';
const lastRestaurantKey = (userId: string): string => `lastRestaurant/${userId}`;

export interface Account {
  token: string;
  user: User;
  /** Null until the user has created or joined one. */
  restaurantId: string | null;
}

export interface SessionState {
  restored: boolean;
  serverUrl: string;
  /** On a shared device, the person who has it open. */
  account: Account | null;
  engine: Engine | null;
  shared: SharedDevice | null;
  /** What the server last said of the user. Null after a restart, until `refreshProfile`. */
  profile: OutputOf<'me'> | null;
  /** From the join link that the app was opened by, until it is used. */
  invitation: Invitation | null;
  /** The server ended the last session, and not the user. */
  dismissed: boolean;
}

/** Who is signed in, at which restaurant, and the engine that runs for them. */
export interface Session {
  store: StoreApi<SessionState>;
  restore(): Promise<void>;
  setServerUrl(serverUrl: string): Promise<void>;
  /** A call outside any restaurant, with the user's token if there is one. A retry after a lost answer reuses its key. */
  call<N extends EndpointName>(name: N, request: RequestOf<N>): Promise<OutputOf<N>>;
  /** Takes the answer to a sign-in or a sign-up, and opens the restaurant that a code joins, or else the one last used here. */
  begin(signedIn: OutputOf<'signIn'>, joinCode?: string): Promise<void>;
  refreshProfile(): Promise<void>;
  openRestaurant(restaurantId: string | null): Promise<void>;
  /** Ends the user's own sign-in here, and starts the device under its own token. */
  share(device: OutputOf<'createDevice'>): Promise<void>;
  /** On a shared device this only locks. */
  signOut(): Promise<void>;
}

export const createSession = (platform: Platform): Session => {
  const { apiAt, vault, storage, clock, newId, defaultServerUrl, asksForServer, launchFragment = '', forgetLaunchFragment } = platform;
  const store = createStore<SessionState>(() => ({
    restored: false,
    serverUrl: defaultServerUrl,
    account: null,
    engine: null,
    shared: null,
    profile: null,
    invitation: invitationIn(launchFragment),
    dismissed: false,
  }));
  const withRetryKey = createRetryKeys(clock.monotonicMs, newId);

  const callWith = async <N extends EndpointName>(token: string | undefined, name: N, request: RequestOf<N>): Promise<OutputOf<N>> =>
    (await withRetryKey(name, request, idempotencyKey => apiAt(store.getState().serverUrl).call(name, request, { token, idempotencyKey })))
      .result;

  const become = async (account: Account | null, more: Partial<SessionState> = {}): Promise<void> => {
    const { engine: earlier, serverUrl } = store.getState();
    const engine = account?.restaurantId
      ? createEngine({
          api: apiAt(serverUrl),
          storage,
          clock,
          newId,
          random: Math.random,
          ...crewOfOne(account.user.id, account.token),
          restaurantId: account.restaurantId,
        })
      : null;
    engine?.events.once('signedOut', () => void end({ dismissed: true }));
    store.setState({ ...more, restored: true, account, engine, shared: null });
    await earlier?.stop({ forget: true });
    await engine?.start();
  };

  const becomeShared = async (stored: StoredDevice): Promise<void> => {
    const { engine: earlier, serverUrl } = store.getState();
    const onRevoked = (): void => void Promise.all([shared.stop(), end({ dismissed: true })]);
    const shared = createSharedDevice(platform, { api: apiAt(serverUrl), random: Math.random }, stored, onRevoked);
    const accountNow = (): Account | null => {
      const { acting, tokens } = shared.crew.getState();
      if (!acting) return null;
      const { displayName = '' } = shared.store.getState().screen?.staff.find(({ userId }) => userId === acting.userId) ?? {};
      return {
        token: tokens[acting.userId] ?? '',
        user: { id: acting.userId, email: null, displayName },
        restaurantId: stored.restaurantId,
      };
    };
    shared.crew.subscribe(({ acting }, before) => {
      if (acting !== before.acting && store.getState().shared === shared) store.setState({ account: accountNow(), profile: null });
    });
    store.setState({ restored: true, shared, engine: shared.engine, account: accountNow(), profile: null, invitation: null });
    await Promise.all([shared.start(), earlier?.stop({ forget: true })]);
  };

  const enter = async (account: Account, more?: Partial<SessionState>): Promise<void> => {
    await vault.write(JSON.stringify(account));
    if (account.restaurantId) await storage.setItem(lastRestaurantKey(account.user.id), account.restaurantId).catch(log.error);
    if (store.getState().invitation) forgetLaunchFragment?.();
    await become(account, { ...more, invitation: null });
  };

  const end = async ({ dismissed }: Pick<SessionState, 'dismissed'>): Promise<void> => {
    const { account } = store.getState();
    await vault.erase();
    await become(null, { profile: null, dismissed });
    // Signing out works offline too: the token is gone from this device, and ends by itself when idle.
    callWith(account?.token, 'signOut', {}).catch(() => {});
  };

  const call: Session['call'] = async (name, request) => {
    const { account, shared } = store.getState();
    const token = account?.token;
    try {
      return await callWith(token, name, request);
    } catch (error) {
      const hasEnded = error instanceof Refusal && error.code === 'signed_out' && store.getState().account?.token === token;
      if (hasEnded && shared) shared.crew.setState(crew => without(crew, account?.user.id ?? ''));
      else if (hasEnded) await end({ dismissed: true });
      throw error;
    }
  };

  const storedAccount = async (): Promise<Account | StoredDevice | null> => {
    const serverUrl = await storage.getItem(SERVER_URL_KEY);
    store.setState({ serverUrl: serverUrl ?? defaultServerUrl });
    // An iPhone's keychain outlives the app, so a fresh install may find a token with no record of whose server gave it.
    if (asksForServer && serverUrl === null) await vault.erase();
    return JSON.parse((await vault.read()) ?? 'null');
  };

  return {
    store,
    call,
    // If the stored account cannot be read, the user just signs in again.
    async restore() {
      const account = await storedAccount().catch(log.error);
      await (account && 'deviceToken' in account ? becomeShared(account) : become(account || null));
    },
    async setServerUrl(serverUrl) {
      await storage.setItem(SERVER_URL_KEY, serverUrl);
      store.setState({ serverUrl });
    },
    async begin({ token, user }, joinCode) {
      const wanted = joinCode
        ? (await callWith(token, 'joinRestaurant', { joinCode })).restaurantId
        : await storage.getItem(lastRestaurantKey(user.id));
      const profile = await callWith(token, 'me', {});
      const membership = profile.memberships.find(({ restaurantId }) => restaurantId === wanted) ?? profile.memberships[0];
      await enter({ token, user, restaurantId: membership?.restaurantId ?? null }, { profile, dismissed: false });
    },
    async refreshProfile() {
      const profile = await call('me', {});
      if (store.getState().account?.user.id === profile.user.id) store.setState({ profile });
    },
    async openRestaurant(restaurantId) {
      const { account } = store.getState();
      if (account) await enter({ ...account, restaurantId });
    },
    async share({ id: deviceId, token: deviceToken, restaurantId }) {
      const { account } = store.getState();
      const stored = { deviceId, deviceToken, restaurantId };
      await vault.write(JSON.stringify(stored));
      await becomeShared(stored);
      await callWith(account?.token, 'signOut', {}).catch(log.error);
    },
    async signOut() {
      const { shared } = store.getState();
      await (shared ? shared.lock() : end({ dismissed: false }));
    },
  };
};

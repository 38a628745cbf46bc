import { allows, PERMISSIONS } from '@pos/domain/access/permissions';
import { isForMembers } from '@pos/domain/api/endpoint';
import { ENDPOINTS } from '@pos/domain/api/endpoints';
import { COMMAND_NAMES } from '@pos/domain/commands/commandTable';
import { check } from '@pos/domain/input/problems';
import { timesAfterReport } from '@pos/domain/kitchen/screens';
import { RULES_VERSION, SIGNED_OUT_CLOSE_CODE, visibleCommit } from '@pos/domain/live/messages';
import { orderFilter } from '@pos/domain/orders/search';
import { found, Refusal } from '@pos/domain/refusal';
import { NoAnswer } from '../src/services/api/apiClient';
import { createFakeRestaurant } from './fakeRestaurant';

export const FAKE_PASSWORD = 'correct horse';

const overTheWire = value => (value?.mediaType ? value : JSON.parse(JSON.stringify(value ?? {})));

/**
 * The API client with no server: one restaurant in memory, run by the domain's own commands.
 *
 * The app signs in as `user` (or starts from `token`), who holds `permissions`, or is the Owner when none are given.
 * A call with no token, as a test makes it, is another device: `colleague`, who may do anything and is never offline or refused.
 * It sends no heartbeats of its own, so a test that moves the clock on by 12 s calls `heartbeat` or sees a reconnect.
 */
export const createFakeApi = ({ permissions, restaurant: settings, now: nowMs = () => Date.now() } = {}) => {
  const user = { id: 'user-1', email: 'sam@example.com', displayName: 'Sam' };
  const colleague = { id: 'user-2', email: 'alex@example.com', displayName: 'Alex' };
  const token = 'token-1';
  const everything = { permissions: [...PERMISSIONS], isOwner: true };
  let grants = permissions ? { permissions, isOwner: false } : everything;
  let [online, signedIn, ids] = [true, true, 0];
  const sockets = new Set();
  const outcomes = new Map();
  const mishaps = [];

  const now = () => new Date(nowMs()).toISOString();
  const newId = () => `fake-id-${String(++ids).padStart(4, '0')}`;
  const later = run => void Promise.resolve().then(run);
  const push = (socket, message) => later(() => sockets.has(socket) && socket.onMessage(overTheWire(message)));
  const broadcast = message => sockets.forEach(socket => socket.admitted && push(socket, message));
  const closeSockets = code => sockets.forEach(socket => sockets.delete(socket) && later(() => socket.onClose(code)));

  const { command, snapshot, ...restaurant } = createFakeRestaurant({
    settings,
    now,
    newId,
    onCommit: commit => broadcast(visibleCommit(grants, commit)),
  });
  const { records } = restaurant;
  for (const { id, displayName } of [user, colleague]) records.colleagues[id] = { id, displayName, takesOrders: true };

  const answers = {
    ...Object.fromEntries(COMMAND_NAMES.map(name => [name, (input, caller) => command(name, input, caller)])),
    health: () => ({ status: 'ok' }),
    listDevices: () => [],
    serverState: () => ({ server: null }),
    signIn({ email, password }) {
      if (email !== user.email) throw new Refusal('unknown_email');
      if (password !== FAKE_PASSWORD) throw new Refusal('wrong_password');
      signedIn = true;
      return { token, user };
    },
    signOut: () => api.endSession(),
    me: () => ({
      user,
      invitationWaiting: false,
      deactivatedBy: [],
      deletionDueAt: null,
      memberships: [
        {
          id: 'membership-1',
          restaurantId: records.restaurant.id,
          userId: user.id,
          email: user.email,
          roleId: 'role-1',
          status: 'active',
          createdAt: records.restaurant.createdAt,
          restaurantName: records.restaurant.name,
          roleName: grants.isOwner ? 'Owner' : 'Staff',
          isOwner: grants.isOwner,
        },
      ],
    }),
    snapshot: (_input, caller) => snapshot(caller.grants),
    getOrder: ({ id }) => found(records.orders[id]),
    listOrders: ({ date, type, status, q = '' }) => ({
      orders: Object.values(records.orders).filter(orderFilter({ date, type, status, q })).reverse(),
      nextCursor: null,
    }),
    orderTimeline: () => ({ entries: [] }),
    reportKitchenScreen({ screenId: id, stationId }) {
      const record = {
        id,
        restaurantId: records.restaurant.id,
        stationId: stationId ?? null,
        ...timesAfterReport(records.kitchenScreens[id], now()),
      };
      restaurant.emit({ type: 'screen.changed', record });
      return record;
    },
    listDishTimes: () => ({ dishes: [] }),
    listEstimates: () => ({ estimates: [] }),
    createCategory: ({ name, ...more }) => restaurant.addCategory(name, more),
    createMenuItem: ({ name, priceMinor, ...more }) =>
      found(records.categories[more.categoryId]) && restaurant.addItem(name, priceMinor, more),
    createTable: ({ label, ...more }) => restaurant.addTable(label, more),
  };

  const handle = async (name, request, caller) => {
    const { access, input, method } = ENDPOINTS[name];
    const inRestaurant = isForMembers({ access });
    if (inRestaurant && !allows(caller.grants, access)) throw new Refusal('forbidden');
    const { value, problems } = check(input, overTheWire(request));
    if (problems) throw new Refusal('invalid', { problems });
    if (!answers[name]) throw new Error(`The fake API does not model ${name}. Give it an answer with api.answer('${name}', …)`);
    const result = await answers[name](value, caller);
    return { result: overTheWire(result), seq: inRestaurant && method !== 'GET' ? records.seq : null };
  };

  const once = (name, request, caller, key) => {
    if (!key) return handle(name, request, caller);
    const fingerprint = JSON.stringify([name, request]);
    const scoped = `${caller.userId}/${key}`;
    if (!outcomes.has(scoped)) outcomes.set(scoped, { fingerprint, outcome: handle(name, request, caller) });
    if (outcomes.get(scoped).fingerprint !== fingerprint) throw new Refusal('key_reused');
    return outcomes.get(scoped).outcome;
  };

  const heartbeat = () => ({ seq: records.seq, events: [], version: api.version, serverTime: now() });

  const api = {
    version: RULES_VERSION,
    ...restaurant,
    user,
    colleague,
    token,
    restaurantId: records.restaurant.id,
    newId,
    /** Every call that the app made under its token, as `{ name, request, key }`. */
    calls: [],
    /** What the app has said that it has open, latest last. */
    announced: [],

    async call(name, request, options = {}) {
      const isPublic = ENDPOINTS[name].access === 'public';
      if (!options.token && !isPublic) return once(name, request, { userId: colleague.id, grants: everything }, options.idempotencyKey);
      if (!online) throw new NoAnswer();
      if (!isPublic && !(signedIn && options.token === token)) throw new Refusal('signed_out');
      if (!isPublic) api.calls.push({ name, request, key: options.idempotencyKey });
      const index = mishaps.findIndex(mishap =>
        mishap.name ? mishap.name === name : ENDPOINTS[name].method !== 'GET' && !['markTicketShown', 'reportKitchenScreen'].includes(name)
      );
      const [mishap] = index < 0 ? [] : mishaps.splice(index, 1);
      if (mishap?.refusal) throw mishap.refusal(request);
      const outcome = once(name, request, { userId: user.id, grants }, options.idempotencyKey);
      return mishap ? outcome.finally(() => Promise.reject(new NoAnswer())) : outcome;
    },

    openLive(_restaurantId, handlers) {
      const socket = { ...handlers, admitted: false };
      if (online) sockets.add(socket);
      later(() => (online ? socket.onOpen() : socket.onClose(1006)));
      return {
        close: () => void sockets.delete(socket),
        send(message) {
          if ('presence' in message) return void api.announced.push(message.presence);
          if (!signedIn || message.token !== token)
            return void (sockets.delete(socket) && later(() => socket.onClose(SIGNED_OUT_CLOSE_CODE)));
          socket.admitted = true;
          push(socket, heartbeat());
        },
      };
    },

    /** A call from another device that gives just the result. An order command takes the present version unless it names one. */
    act: async (name, request) =>
      (
        await api.call(name, {
          version: records.orders[request.id]?.version,
          fromVersion: records.orders[request.fromOrderId]?.version,
          ...request,
        })
      ).result,
    /** Opens an order from another device: dine-in with a `tableId`, and otherwise takeaway. */
    openOrder: (lines, more = {}) => api.act('createOrder', { id: newId(), type: more.tableId ? 'dine_in' : 'takeaway', lines, ...more }),
    line: (item, qty = 1, more = {}) => ({ id: newId(), menuItemId: item.id, qty, ...more }),

    /** Models a call, or replaces the model of one. It gets the checked input, and may throw a `Refusal` or `emit` events. */
    answer: (name, answer) => void (answers[name] = answer),
    /** Refuses the app's next write, or its next call of that `name`. */
    refuseNext: (code, { name, ...detail } = {}) =>
      void mishaps.push({
        name,
        refusal: ({ id }) => new Refusal(code, { ...(code === 'stale_version' && { order: records.orders[id] }), ...detail }),
      }),
    /** The app's next write, or its next call of this name, takes effect but is never answered. */
    loseNextAnswer: name => void mishaps.push({ name }),
    /** After `true` the engine is back within 3 s, or at once if it is nudged. */
    setOnline(value) {
      online = value;
      if (!online) closeSockets(1006);
    },
    setPermissions(changed) {
      grants = { permissions: changed, isOwner: false };
      restaurant.emit({ type: 'snapshot.stale' });
    },
    changeRestaurant(changes) {
      records.restaurant = { ...records.restaurant, ...changes };
      restaurant.emit({ type: 'snapshot.stale' });
    },
    endSession() {
      signedIn = false;
      closeSockets(SIGNED_OUT_CLOSE_CODE);
    },
    heartbeat: () => broadcast(heartbeat()),
    /** Says what the colleague's device has open. `{}` says that it has left. */
    setPresence: (whereabouts, socketId = 'socket-2') => broadcast({ presence: { ...whereabouts, socketId, userId: colleague.id } }),
  };
  return api;
};

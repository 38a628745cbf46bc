import { APPROVABLE, PERMISSIONS } from '@pos/domain/access/permissions';
import { Refusal } from '@pos/domain/refusal';

export const FAKE_PIN = '4071';

const ROLES = { Ana: ['orders.create', 'bill.settle'], Kit: ['kitchen.update'], Mia: [...PERMISSIONS] };

/**
 * Makes a test app a shared device, which a waiter, a cook and a manager can open. A person's id is their name.
 * `calls` lists what the app asked under each person's token, as "Ana sendOrder".
 */
export const fakeSharedDevice = async ({ api, platform, storage }, settings = {}) => {
  const device = { id: 'device-1', name: 'Bar tablet', lockAfterSeconds: 60, locksAfterEach: false, ...settings };
  const staff = Object.keys(ROLES).map(name => ({ membershipId: name, userId: name, displayName: name }));
  for (const [id, permissions] of Object.entries(ROLES))
    api.records.colleagues[id] = {
      id,
      displayName: id,
      takesOrders: true,
      pinHolder: {
        membershipId: id,
        approves: APPROVABLE.filter(one => permissions.includes(one)),
        grants: { permissions, isOwner: false },
      },
    };
  const shared = { calls: [], ready: [], ended: new Set(), tabs: { told: [], hear: _news => {} } };
  platform.tabs = {
    tell: news => shared.tabs.told.push(news),
    listen(listener) {
      shared.tabs.hear = listener;
      return () => {};
    },
  };

  const checkPin = ({ membershipId, pin }) => {
    if (pin !== FAKE_PIN) throw new Refusal('wrong_pin');
    return { token: membershipId };
  };
  api.answer('lockScreen', () => ({ device, restaurantName: 'Bistro', staff, ready: shared.ready }));
  api.answer('signInWithPin', checkPin);
  api.answer('createApproval', checkPin);
  for (const name of ['lock', 'signOut']) api.answer(name, () => ({}));

  platform.apiAt = () => ({
    async call(name, request, { token, ...options } = {}) {
      if (shared.ended.has(token)) throw new Refusal('signed_out');
      const answer = await api.call(name, request, { ...options, token: token && api.token });
      const marks = [options.unverified && 'unverified', options.approval && `approved by ${options.approval}`];
      if (token in ROLES) shared.calls.push([token, name, ...marks].filter(Boolean).join(' '));
      return answer;
    },
    openLive(...opening) {
      const socket = api.openLive(...opening);
      return { ...socket, send: message => socket.send(message.token ? { ...message, token: api.token } : message) };
    },
  });
  await storage.setItem('serverUrl', platform.defaultServerUrl);
  await platform.vault.write(JSON.stringify({ deviceId: device.id, deviceToken: 'device', restaurantId: api.restaurantId }));
  return shared;
};

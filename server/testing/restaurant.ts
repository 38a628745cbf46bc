import { randomUUID } from 'node:crypto';
import { insertMembership } from '../src/repositories/memberships';
import { insertRoles } from '../src/repositories/roles';

export const PASSWORD = 'correct horse';

export const PIN = '4071';

export const newId = () => randomUUID();

export const line = (item, qty = 1, more = {}) => ({ id: newId(), menuItemId: item.id, qty, ...more });

export const cash = (amountMinor, tenderedMinor) => ({ id: newId(), method: 'cash', amountMinor, tenderedMinor });

export const card = amountMinor => ({ id: newId(), method: 'card', amountMinor });

/** Makes calls under a sign-in's token. */
const callerAs = (server, { token, user }) => ({
  token,
  user,
  call: (name, input, options) => server.call(name, input, { token, ...options }),
  attempt: (name, input, options) => server.attempt(name, input, { token, ...options }),
});

export const signUp = async (server, more = {}) =>
  callerAs(server, await server.call('signUp', { email: `${newId()}@example.com`, password: PASSWORD, ...more }));

export const signInWithPin = async (server, device, member, pin = PIN) =>
  callerAs(server, await server.call('signInWithPin', { membershipId: member.id, pin }, { token: device.token }));

/** A new restaurant of this owner's with 5% tax, and short ways to fill it. All of it goes through the API, so browser tests use it too. */
export const restaurantOf = async (owner, settings = {}) => {
  const restaurant = await owner.call('createRestaurant', {
    name: 'Test Kitchen',
    currency: 'USD',
    taxRatePct: 5,
    outletType: 'dine_in',
    ...settings,
  });
  const category = await owner.call('createCategory', { name: 'Mains' });
  const restaurantId = restaurant.id;

  /** An order command on the order's present version. */
  const edit = async (name, { id }, input = {}) =>
    owner.call(name, { id, version: (await owner.call('getOrder', { id })).version, ...input });

  return {
    ...restaurant,
    owner,
    category,
    edit,
    snapshot: (person = owner) => person.call('snapshot', { id: restaurantId }),
    addItem: (name, priceMinor, more = {}) => owner.call('createMenuItem', { categoryId: category.id, name, priceMinor, ...more }),
    /** Someone with no email, in the starter role of this name. */
    addStaff: async (displayName, roleName, pin = PIN) =>
      owner.call('inviteMember', {
        displayName,
        pin,
        roleId: (await owner.call('listRoles', {})).find(({ name }) => name === roleName).id,
      }),
    addTable: (label, more = {}) => owner.call('createTable', { label, seats: 4, ...more }),
    openOrder: (lines, more = {}) =>
      owner.call('createOrder', { id: newId(), type: more.tableId ? 'dine_in' : 'takeaway', lines, ...more }),
  };
};

/** A restaurant with a new Owner on a test server, with the ways that reach into its database. */
export const openRestaurant = async (server, settings) => {
  const place = await restaurantOf(await signUp(server), settings);
  const restaurantId = place.id;
  return {
    ...place,
    activity: () =>
      server.deps.db.selectFrom('activity_entries').selectAll().where('restaurantId', '=', restaurantId).orderBy('position').execute(),

    /** An active member whose role has just these permissions. */
    async addMember(permissions) {
      const person = await signUp(server);
      const role = { id: newId(), restaurantId, name: newId(), isOwner: false, permissions };
      const { id: userId, email } = person.user;
      const membership = { id: newId(), restaurantId, userId, email, roleId: role.id, status: 'active', createdAt: server.deps.now() };
      await insertRoles(server.deps.db, [role]);
      await insertMembership(server.deps.db, membership);
      return { ...person, role, membership };
    },
  };
};

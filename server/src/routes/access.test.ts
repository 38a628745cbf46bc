import { allows, APPROVABLE, PERMISSIONS, unverifiedGrants } from '@pos/domain/access/permissions';
import { isForMembers } from '@pos/domain/api/endpoint';
import { ENDPOINTS } from '@pos/domain/api/endpoints';
import { everythingStored } from '../../testing/everythingStored';
import { furnishedRestaurant, pathsIn, valueAt, withValueAt } from '../../testing/furnished';
import { openSocket } from '../../testing/liveSocket';
import { card, line, PASSWORD, PIN, signInWithPin } from '../../testing/restaurant';
import { testServer } from '../../testing/testServer';

const server = testServer();

const namesWhere = test => Object.keys(ENDPOINTS).filter(name => test(ENDPOINTS[name]));
const SIGNED_IN = namesWhere(({ access }) => access !== 'public');
const IN_RESTAURANT = namesWhere(isForMembers);

let place, elsewhere, member;
beforeAll(async () => {
  [place, elsewhere] = [await furnishedRestaurant(server), await furnishedRestaurant(server)];
  member = await place.addMember([]);
});

const grant = ({ role }, permissions) =>
  server.deps.db
    .updateTable('roles')
    .set({ permissions: JSON.stringify(permissions) })
    .where('id', '=', role.id)
    .execute();

/** Every one of these calls must be refused in the same way, and leave the database as it was. */
const expectRefused = async (names, refusal, options) => {
  const before = await everythingStored(server);
  const answers = {};
  for (const name of names) {
    const { status, body } = await server.attempt(name, place.sampleFor(name), options);
    answers[name] = `${status} ${body.code} ${Object.keys(body)}`;
  }
  expect(answers).toEqual(Object.fromEntries(names.map(name => [name, `${refusal} code,message`])));
  expect(await everythingStored(server)).toEqual(before);
};

const expectNoSocket = async token => {
  const { closed, messages } = await openSocket(server.url, place.id, token);
  expect([await closed, messages]).toEqual([4401, []]);
};

it('leaves only these open to the public', () => {
  expect(namesWhere(({ access }) => access === 'public').sort()).toEqual(['health', 'pickupBoard', 'signIn', 'signUp', 'trackOrder']);
});

it('refuses every route and the socket with no token', async () => {
  await expectRefused(SIGNED_IN, '401 signed_out', { restaurantId: place.id });
  await expectNoSocket(undefined);
});

it('refuses every route and the socket to a token that has ended', async () => {
  const { token } = await server.call('signIn', { email: place.owner.user.email, password: PASSWORD });
  await server.call('signOut', {}, { token });
  await expectRefused(SIGNED_IN, '401 signed_out', { token, restaurantId: place.id });
  await expectNoSocket(token);
});

it('refuses every route and the socket to a deactivated member', async () => {
  const { user, membership } = await place.addMember(PERMISSIONS);
  await place.owner.call('updateMember', { id: membership.id, status: 'deactivated' });
  const { token } = await server.call('signIn', { email: user.email, password: PASSWORD });
  await expectRefused(IN_RESTAURANT, '401 signed_out', { token });
  await expectRefused(IN_RESTAURANT, '401 signed_out', { token, restaurantId: place.id });
  await expectNoSocket(token);
});

it("refuses every route and the socket to another restaurant's Owner, whichever restaurant they name", async () => {
  const { token } = elsewhere.owner;
  await expectRefused(IN_RESTAURANT, '404 not_found', { token, restaurantId: place.id });
  for (const restaurantId of [undefined, elsewhere.id])
    await expectRefused(
      namesWhere(({ record }) => record),
      '404 not_found',
      { token, restaurantId }
    );
  await expectNoSocket(token);
});

it("finds nothing by another restaurant's id anywhere in a body", async () => {
  const before = await everythingStored(server);
  const answers = [];
  for (const name of IN_RESTAURANT) {
    const [ours, again, theirs] = [place.sampleFor(name), place.sampleFor(name), elsewhere.sampleFor(name)];
    // An id that is the same in two samples names a stored record.
    const namesRecord = path =>
      /^[\da-f-]{36}$/.test(valueAt(ours, path)) && typeof valueAt(ours, path) === 'string' && valueAt(ours, path) === valueAt(again, path);
    for (const path of pathsIn(ours).filter(namesRecord)) {
      const { status } = await place.owner.attempt(name, withValueAt(ours, path, valueAt(theirs, path)));
      answers.push(`${name} ${path.join('.')} ${status}`);
    }
  }
  expect(answers).toEqual(expect.arrayContaining(['addLines lines.0.menuItemId 404', 'mergeOrders fromOrderId 404']));
  // `lineIds` only narrows the record's own lines, which another device may have moved, so one that is not there is passed over.
  expect(answers.filter(answer => !answer.endsWith('404'))).toEqual([
    'createApproval membershipId 401',
    'sendOrder lineIds.0 422',
    'skipKitchen lineIds.0 422',
    'bumpTicket lineIds.0 200',
  ]);
  expect(await everythingStored(server)).toEqual(before);
});

describe('a shared device', () => {
  const FOR_DEVICES = namesWhere(({ access }) => access === 'device');
  const FOR_PEOPLE = SIGNED_IN.filter(name => !FOR_DEVICES.includes(name));

  it('has a token that opens two routes and no socket, while no person’s token opens those two', async () => {
    expect(FOR_DEVICES).toEqual(['lockScreen', 'signInWithPin']);
    await expectRefused(FOR_PEOPLE, '401 signed_out', { token: place.device.token, restaurantId: place.id });
    await expectNoSocket(place.device.token);
    for (const { token } of [place.owner, await signInWithPin(server, place.device, place.manager)])
      await expectRefused(FOR_DEVICES, '401 signed_out', { token });
  });

  it('loses every route and the socket when revoked, and so does everyone who signed in on it', async () => {
    const device = await place.owner.call('createDevice', { name: 'Lost' });
    const { token } = await signInWithPin(server, device, place.manager);
    const open = await openSocket(server.url, place.id, token);
    await open.first();
    await place.owner.call('revokeDevice', { id: device.id });
    expect(await open.closed).toBe(4401);
    for (const ended of [token, device.token]) await expectRefused(SIGNED_IN, '401 signed_out', { token: ended, restaurantId: place.id });
    await expectNoSocket(token);
  });

  it('gives a PIN nothing of the account, no new device, and none of the person’s other restaurants', async () => {
    const { email } = place.owner.user;
    const roleId = (await elsewhere.owner.call('listRoles', {})).find(({ name }) => name === 'Manager').id;
    // The Owner of `place` is a Manager in `elsewhere`, and signs in there by PIN.
    const invitation = await elsewhere.owner.call('inviteMember', { email, roleId, pin: PIN });
    await place.owner.call('joinRestaurant', invitation);
    const { token, call } = await signInWithPin(server, elsewhere.device, invitation);

    const ofAccount = namesWhere(({ access }) => access === 'user').filter(
      name => !['me', 'signOut', 'lock', 'listTimeZones'].includes(name)
    );
    await expectRefused([...ofAccount, 'createDevice'], '403 forbidden', { token });
    const ofMembers = IN_RESTAURANT.filter(name => ENDPOINTS[name].byPin !== false);
    await expectRefused(ofMembers, '404 not_found', { token, restaurantId: place.id });
    await expectRefused(
      ofMembers.filter(name => ENDPOINTS[name].record),
      '404 not_found',
      { token }
    );
    await expectNoSocket(token);
    expect((await call('me', {})).memberships.map(({ restaurantId }) => restaurantId)).toEqual([elsewhere.id]);
    await elsewhere.owner.call('updateMember', { id: invitation.id, status: 'deactivated' });
  });

  it('leaves a locked or unverified Manager only orders, payment and the kitchen', async () => {
    const left = unverifiedGrants({ permissions: PERMISSIONS, isOwner: true });
    const beyond = IN_RESTAURANT.filter(name => {
      const { access, method } = ENDPOINTS[name];
      return access === 'member' ? method !== 'GET' : !allows(left, access);
    });
    expect(beyond).toEqual(expect.arrayContaining(['voidLine', 'discountOrder', 'setPin', 'createApproval', 'listActivity']));
    const { token, call } = await signInWithPin(server, place.device, place.manager);
    await expectRefused(beyond, '403 forbidden', { token, headers: { unverified: '1' } });
    await call('lock', {});
    await expectRefused(beyond, '403 forbidden', { token });
  });

  it.each(APPROVABLE)('lets an approval of %s open no route that does not need just that', async permission => {
    await grant(member, []);
    const { token: approval } = await member.call('createApproval', { membershipId: place.manager.id, pin: PIN, permission });
    const others = IN_RESTAURANT.filter(name => ENDPOINTS[name].access !== 'member');
    // A file is read, under the caller's own permissions, before anything is written.
    const isRead = name => ENDPOINTS[name].method === 'GET' || ENDPOINTS[name].upload;
    const options = { token: member.token, headers: { approval } };
    await expectRefused(others.filter(isRead), '403 forbidden', options);
    await expectRefused(
      others.filter(name => !isRead(name) && !ENDPOINTS[name].access.includes(permission)),
      '403 approval_ended',
      options
    );
  });
});

const NEEDS = [...new Set(IN_RESTAURANT.map(name => String(ENDPOINTS[name].access)))].filter(need => need !== 'member');

it.each(NEEDS)('refuses what needs %s to a member who has everything else', async need => {
  await grant(
    member,
    PERMISSIONS.filter(permission => !need.split(',').includes(permission))
  );
  await expectRefused(
    namesWhere(({ access }) => String(access) === need),
    '403 forbidden',
    { token: member.token }
  );
});

it('lets any one of its permissions through each route, to an answer of the declared shape', async () => {
  const faults = [];
  for (const name of IN_RESTAURANT) {
    const { access, method, output } = ENDPOINTS[name];
    const fresh = method === 'GET' ? place : await furnishedRestaurant(server);
    const person = method === 'GET' ? member : await fresh.addMember([]);
    for (const [index, permission] of (typeof access === 'string' ? [null] : access).entries()) {
      await grant(person, permission ? [permission] : []);
      const sample = { ...fresh.sampleFor(name), ...(name === 'setPin' && { id: person.membership.id }) };
      const input = name === 'updateMenuItem' && permission === 'kitchen.update' ? { id: sample.id, available: false } : sample;
      const { status, body } = await (access === 'owner' ? fresh.owner : person).attempt(name, input);
      // A rule may refuse the sample, and a second try may find its record gone or changed.
      if (![200, 201, 422, ...(index > 0 ? [404, 409] : [])].includes(status)) faults.push([name, permission, body]);
      if (status < 300 && !Buffer.isBuffer(body) && !output.safeParse(body).success)
        faults.push([name, output.safeParse(body).error.message]);
    }
  }
  expect(faults).toEqual([]);
}, 240_000);

const ORDERS = ['orders', 'tickets'];
const STOCK = ['stockItems', 'alerts'];
const SEEN_WITH = {
  'orders.create': ORDERS,
  'orders.discount': ORDERS,
  'orders.void': ORDERS,
  'bill.settle': ORDERS,
  'bill.refund': ORDERS,
  'kitchen.update': ['tickets'],
  'stock.manage': STOCK,
  'stock.waste': STOCK,
};
const LIST_OF_EVENT = { order: 'orders', ticket: 'tickets', stock: 'stockItems', alert: 'alerts', table: 'tables', menu: 'menuItems' };

it('shows each permission its own lists and no others, in the snapshot and on the socket alike', async () => {
  const busy = await furnishedRestaurant(server);
  const people = await Promise.all(PERMISSIONS.map(permission => busy.addMember([permission])));
  const sockets = await Promise.all(people.map(({ token }) => openSocket(server.url, busy.id, token)));
  const [{ seq: firstSeq }] = await Promise.all(sockets.map(socket => socket.first()));

  const [soup] = [await busy.addItem('Soup', 1000), await busy.addTable('T3'), await elsewhere.addItem('Not theirs', 1)];
  await busy.owner.call('recordPurchase', { id: busy.records.stock_items, qty: 10, totalCostMinor: 1 });
  await busy.owner.call('recordWastage', { id: busy.records.stock_items, qty: 10, reason: 'Damp' });
  await busy.edit('settleOrder', await busy.openOrder([line(soup)], { customerPhone: '555 0100' }), { payments: [card(5000)] });

  for (const [index, permission] of PERMISSIONS.entries()) {
    const snapshot = await busy.snapshot(people[index]);
    const { messages, first } = sockets[index];
    await first(({ seq }) => seq === firstSeq + 6);
    const lists = [...(SEEN_WITH[permission] ?? []), 'tables', 'menuItems'].sort();
    const everything = JSON.stringify([snapshot, messages]);
    expect({
      permission,
      inSnapshot: Object.values(LIST_OF_EVENT)
        .filter(list => snapshot[list].length > 0)
        .sort(),
      onSocket: [...new Set(messages.flatMap(({ events }) => events.map(({ type }) => LIST_OF_EVENT[type.split('.')[0]])))].sort(),
      seqs: [...new Set(messages.map(({ seq }) => seq - firstSeq))],
      seesPhone: everything.includes('555 0100'),
      seesElsewhere: everything.includes(elsewhere.id),
    }).toEqual({
      permission,
      inSnapshot: lists,
      onSocket: lists,
      seqs: [0, 1, 2, 3, 4, 5, 6],
      seesPhone: lists.includes('orders'),
      seesElsewhere: false,
    });
  }
});

import { LIMITS } from '@pos/domain/limits';
import { Piscina } from 'piscina';
import { openSocket } from '../../testing/liveSocket';
import { card, line, newId, openRestaurant, PASSWORD, signUp } from '../../testing/restaurant';
import { testServer } from '../../testing/testServer';
import { createHttpServer } from '../routes/createHttpServer';

const server = testServer();

const RESTAURANT = { name: 'Another', currency: 'USD', taxRatePct: 5, outletType: 'cafe' };
const newAccount = more => ({ email: `${newId()}@example.com`, password: PASSWORD, ...more });
const refusal = async attempt => (await attempt).body.code;
const times = async (count, step) => {
  for (let index = 0; index < count; index++) await step(index);
};

const lowered = [];
const lower = (name, limit) => lowered.push(jest.replaceProperty(LIMITS, name, limit));
afterEach(() => {
  for (const limit of lowered.splice(0)) limit.restore();
  Object.assign(server.deps, { signUp: 'open', isDiskLow: () => false });
});

const invite = async ({ owner }, { email }) =>
  owner.attempt('inviteMember', { email, roleId: (await owner.call('listRoles')).find(role => !role.isOwner).id });

const optionGroups = (groups, choices) =>
  Array.from({ length: groups }, (_, group) => ({
    name: `Group ${group}`,
    minChoices: 0,
    maxChoices: choices,
    choices: Array.from({ length: choices }, (_, choice) => ({ name: `Choice ${choice}`, priceMinor: 0 })),
  }));

describe('newcomers', () => {
  it("with sign-up closed, are only the server's first Owner and those who are invited", async () => {
    server.deps.signUp = 'invited';
    const place = await openRestaurant(server);
    expect(await server.attempt('signUp', newAccount())).toMatchObject({ status: 403, body: { code: 'sign_up_closed' } });

    const account = newAccount();
    const waiter = await signUp(server, { ...account, joinCode: (await invite(place, account)).body.joinCode });
    expect(await refusal(waiter.attempt('createRestaurant', RESTAURANT))).toBe('sign_up_closed');
    expect((await place.owner.attempt('createRestaurant', RESTAURANT)).status).toBe(201);
  });

  it('get no new restaurant while the disk is low, though staff still join and orders are still taken', async () => {
    const place = await openRestaurant(server);
    server.deps.isDiskLow = () => true;
    expect(await refusal(server.attempt('signUp', newAccount()))).toBe('server_full');
    expect(await refusal(place.owner.attempt('createRestaurant', RESTAURANT))).toBe('server_full');
    const account = newAccount();
    await signUp(server, { ...account, joinCode: (await invite(place, account)).body.joinCode });
    expect(await place.openOrder([])).toMatchObject({ number: 1 });
  });

  it('come slowly from one address, which can still sign in', async () => {
    const app = await createHttpServer(server.deps, { ratePerMinute: 120 });
    const post = (url, payload, remoteAddress) => app.inject({ method: 'POST', url, payload, remoteAddress });
    const account = newAccount();
    const statuses = [];
    for (const input of [account, newAccount(), newAccount()]) statuses.push((await post('/auth/signup', input)).statusCode);
    expect(statuses).toEqual([201, 201, 429]);
    expect(Number((await post('/auth/signup', newAccount())).headers['retry-after'])).toBeGreaterThan(3000);
    expect((await post('/auth/login', account)).statusCode).toBe(200);
    expect((await post('/auth/signup', newAccount(), '127.0.0.2')).statusCode).toBe(201);
    await app.close();
  });
});

it("limits an account's restaurants", async () => {
  const owner = await signUp(server);
  await times(LIMITS.restaurantsPerAccount, () => owner.call('createRestaurant', RESTAURANT));
  expect(await refusal(owner.attempt('createRestaurant', RESTAURANT))).toBe('too_many_restaurants');
});

it('limits roles', async () => {
  const { owner } = await openRestaurant(server);
  await times(LIMITS.roles - (await owner.call('listRoles')).length, () => owner.call('createRole', { name: newId(), permissions: [] }));
  expect(await refusal(owner.attempt('createRole', { name: 'One more', permissions: [] }))).toBe('too_many_roles');
});

it('limits open invitations, and staff in all', async () => {
  lower('invitations', 2);
  lower('staff', 4);
  const place = await openRestaurant(server);
  const accounts = [newAccount(), newAccount()];
  const invited = [await invite(place, accounts[0]), await invite(place, accounts[1])];
  expect(await refusal(invite(place, newAccount()))).toBe('too_many_invitations');
  await times(2, index => signUp(server, { ...accounts[index], joinCode: invited[index].body.joinCode }));
  expect((await invite(place, newAccount())).status).toBe(201);
  expect(await refusal(invite(place, newAccount()))).toBe('too_many_staff');
});

it("limits a person's sockets and a restaurant's, and lets a new one in once another has closed", async () => {
  lower('socketsPerUser', 2);
  lower('socketsPerRestaurant', 3);
  const place = await openRestaurant(server);
  const cook = await place.addMember(['kitchen.update']);
  const admitted = async ({ token }) => {
    const socket = await openSocket(server.url, place.id, token);
    await socket.first();
    return socket;
  };
  const closeCodeFor = async ({ token }) => (await openSocket(server.url, place.id, token)).closed;
  await times(2, () => admitted(place.owner));
  expect(await closeCodeFor(place.owner)).toBe(1013);
  const cooks = await admitted(cook);
  expect(await closeCodeFor(cook)).toBe(1013);
  await cook.call('signOut');
  await cooks.closed;
  await admitted(await place.addMember([]));
});

it("limits a menu's options in all, and lets a menu that is already past that be edited and shrunk", async () => {
  const place = await openRestaurant(server);
  lower('menuOptionsLength', 60_000);
  const [first] = [
    await place.addItem('A', 1, { optionGroups: optionGroups(10, 30) }),
    await place.addItem('B', 1, { optionGroups: optionGroups(10, 30) }),
  ];
  const plain = await place.addItem('Plain', 1);
  const full = { name: 'C', priceMinor: 1, categoryId: place.category.id, optionGroups: optionGroups(10, 30) };
  expect(await refusal(place.owner.attempt('createMenuItem', full))).toBe('menu_too_large');
  expect(await refusal(place.owner.attempt('updateMenuItem', { id: plain.id, optionGroups: full.optionGroups }))).toBe('menu_too_large');
  lower('menuOptionsLength', 1000);
  await place.owner.call('updateMenuItem', { id: first.id, optionGroups: first.optionGroups.slice(1) });
  await place.addItem('Also plain', 1);
});

describe('open orders', () => {
  const create = (place, lines = []) => place.owner.attempt('createOrder', { id: newId(), type: 'takeaway', lines });

  it('are limited in number until one is closed, and never stop a payment or another restaurant', async () => {
    lower('openOrders', 45);
    const [place, neighbour] = [await openRestaurant(server), await openRestaurant(server)];
    const order = await place.openOrder([line(await place.addItem('Pie', 1000))]);
    await times(44, () => place.openOrder([]));
    expect((await create(place)).body).toMatchObject({ code: 'too_many_open_orders', params: { max: 45 } });
    expect((await create(neighbour)).status).toBe(201);
    await place.edit('settleOrder', order, { payments: [card(1050)] });
    expect([(await create(place)).status, (await create(place)).status]).toEqual([201, 422]);
  });

  it('are limited in their lines together', async () => {
    lower('openLines', 10);
    const place = await openRestaurant(server);
    const pie = await place.addItem('Pie', 1000);
    const lines = count => Array.from({ length: count }, () => line(pie, 1, { note: newId() }));
    const order = await place.openOrder(lines(6));
    expect(await refusal(create(place, lines(5)))).toBe('open_orders_too_large');
    await place.openOrder(lines(4));
    expect(await refusal(place.owner.attempt('addLines', { id: order.id, version: 1, lines: lines(1) }))).toBe('open_orders_too_large');
    await place.edit('removeLine', order, { lineId: order.lines[0].id });
    await place.edit('addLines', order, { lines: lines(1) });
  });

  it('are limited at one table', async () => {
    lower('billsPerTable', 3);
    lower('linesPerTable', 2);
    const place = await openRestaurant(server);
    const [pie, table] = [await place.addItem('Pie', 1000), await place.addTable('T1')];
    const secondBill = lines => place.owner.attempt('createOrder', { id: newId(), type: 'dine_in', originTableId: table.id, lines });
    await place.openOrder([line(pie)], { tableId: table.id });
    const { body: second } = await secondBill([line(pie)]);
    expect(await refusal(place.owner.attempt('addLines', { id: second.id, version: 1, lines: [line(pie)] }))).toBe('table_too_full');
    expect([(await secondBill([])).status, await refusal(secondBill([]))]).toEqual([201, 'table_too_full']);
  });

  it('come in shorter pages when they are long, and reach the pickup screen from a worker', async () => {
    const place = await openRestaurant(server);
    const pie = await place.addItem('Pie', 1000);
    await times(3, async () => place.edit('sendOrder', await place.openOrder(Array.from({ length: 500 }, () => line(pie)))));
    const first = await place.owner.call('listOrders');
    const second = await place.owner.call('listOrders', { cursor: first.nextCursor });
    expect([first, second].map(({ orders }) => orders.map(({ number }) => number))).toEqual([[3, 2], [1]]);
    expect(second.nextCursor).toBeNull();

    const jobs = jest.spyOn(Piscina.prototype, 'run');
    expect((await server.call('pickupBoard', await place.owner.call('createPickupLink'))).preparing.sort()).toEqual([1, 2, 3]);
    expect(jobs).toHaveBeenCalledTimes(1);
    jobs.mockRestore();
  });

  it('are limited in their choices, each by itself and all together', async () => {
    lower('openOptionsLength', 200_000);
    const place = await openRestaurant(server);
    const pizza = await place.addItem('Pizza', 1000, { optionGroups: optionGroups(10, 30) });
    const choiceIds = pizza.optionGroups.flatMap(group => group.choices.map(({ id }) => id));
    const lines = count => Array.from({ length: count }, () => line(pizza, 1, { choiceIds }));
    expect(await refusal(create(place, lines(7)))).toBe('too_many_choices');
    await place.openOrder(lines(6));
    expect(await refusal(create(place, lines(3)))).toBe('open_orders_too_large');
  });
});

import { DAY_MS } from '@pos/domain/time/durations';
import { sql } from 'kysely';
import { everythingStored } from '../../../testing/everythingStored';
import { openSocket } from '../../../testing/liveSocket';
import { cash, line, newId, openRestaurant, PASSWORD, signUp } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';
import { eraseDueAccounts } from './eraseDueAccounts';

const server = testServer();

const erase = () => eraseDueAccounts(server.deps, server.deps.now());
const stored = async () => JSON.stringify(await everythingStored(server));

/** Lets the 30 days pass while some people keep their tokens in use. */
const waitOut = async (...people) => {
  server.advance(29 * DAY_MS);
  expect(await erase()).toBe(0);
  for (const person of people) await person.call('me');
  server.advance(DAY_MS);
};

it('asks for the password, and can be withdrawn', async () => {
  const person = await signUp(server);
  expect((await person.attempt('requestDeletion', { password: 'wrong' })).body.fields).toEqual({ password: 'Wrong password' });
  await person.call('requestDeletion', { password: PASSWORD });
  expect((await person.call('me')).deletionDueAt).toBe('2027-02-14T18:00:00.000Z');
  await person.call('withdrawDeletion');
  await waitOut(person);
  expect(await erase()).toBe(0);
  expect((await person.call('me')).deletionDueAt).toBeNull();
});

it("erases a member's name and email everywhere, and keeps their work as Former staff", async () => {
  const place = await openRestaurant(server);
  const other = await openRestaurant(server);
  const email = 'zuleika_z@example.com';
  const keyed = (person, name, input) => person.call(name, input, { key: newId() });
  const invite = async ({ owner }) => keyed(owner, 'inviteMember', { email, roleId: (await owner.call('listRoles'))[1].id });
  await keyed(other.owner, 'reissueInvitation', { id: (await invite(other)).id, email: 'bo@example.com' });
  const { id, joinCode } = await invite(place);
  const leaver = await signUp(server, { email, joinCode, displayName: 'Zuleika Dobson' });
  const role = await place.owner.call('createRole', { name: 'Bar', permissions: ['orders.create'] });
  await keyed(place.owner, 'updateMember', { id, roleId: role.id });
  const order = await keyed(leaver, 'createOrder', { id: newId(), type: 'takeaway', lines: [line(await place.addItem('Soup', 500))] });
  await leaver.call('requestDeletion', { password: PASSWORD });

  await waitOut(place.owner);
  expect(await erase()).toBe(1);
  expect(await stored()).not.toMatch(/zuleika/i);
  expect(await stored()).toContain('bo@example.com');
  expect((await leaver.attempt('me')).status).toBe(401);
  expect(await place.snapshot()).toMatchObject({
    orders: [{ id: order.id, createdBy: leaver.user.id }],
    colleagues: expect.arrayContaining([{ id: leaver.user.id, displayName: 'Former staff', takesOrders: false }]),
  });
  expect(await place.owner.call('listMembers')).toHaveLength(1);
  expect((await place.owner.attempt('updateMember', { id, status: 'active' })).status).toBe(404);
  expect((await place.owner.attempt('deleteRole', { id: role.id })).status).toBe(200);
  expect((await server.attempt('signUp', { email, password: PASSWORD })).status).toBe(201);
  expect(await erase()).toBe(0);
});

it("takes an Owner's restaurant with them, to the last row, and nobody else's", async () => {
  const busy = async () => {
    const place = await openRestaurant(server);
    const { owner } = place;
    const soup = await place.addItem('Soup', 1000);
    const leeks = await owner.call(
      'createStockItem',
      { name: 'Leeks', unit: 'g', qty: 150, lowThreshold: 100, costPerUnitMinor: 1 },
      { key: newId() }
    );
    await owner.call('setRecipe', { id: soup.id, lines: [{ stockItemId: leeks.id, qtyPerPortion: 100 }] });
    await place.edit('settleOrder', await place.openOrder([line(soup)], { tableId: (await place.addTable('T1')).id }), {
      payments: [cash(1050)],
    });
    return place;
  };
  const [doomed, kept] = [await busy(), await busy()];
  const cook = await doomed.addMember(['kitchen.update']);
  await doomed.owner.call('requestDeletion', { password: PASSWORD });
  await waitOut(cook, kept.owner);
  const live = await openSocket(server.url, doomed.id, cook.token);
  await live.first();
  const rowsOfKept = async () =>
    Object.values(await everythingStored(server))
      .flat()
      .filter(row => row.restaurantId === kept.id);
  const before = await rowsOfKept();

  await erase();
  expect(await live.closed).toBe(4401);
  expect(await stored()).not.toContain(doomed.id);
  expect(await stored()).not.toContain(doomed.owner.user.email);
  expect((await cook.call('me')).memberships).toEqual([]);
  expect(await rowsOfKept()).toEqual(before);
});

it('has no table that erasing a restaurant would miss', async () => {
  const OUTSIDE_RESTAURANTS = ['restaurants', 'users', 'sessions', 'failed_guesses', 'server_facts', 'outcomes'];
  const { db, location } = server.deps;
  const cascading = await (
    location.engine === 'sqlite'
      ? sql`select name from sqlite_schema, pragma_foreign_key_list(name) where "table" = 'restaurants' and on_delete = 'CASCADE'`
      : sql`select conrelid::regclass::text as name from pg_constraint where confrelid = 'restaurants'::regclass and confdeltype = 'c'`
  ).execute(db);
  const namesOf = tables => tables.map(({ name }) => name);
  expect(namesOf(await db.introspection.getTables()).sort()).toEqual([...OUTSIDE_RESTAURANTS, ...namesOf(cascading.rows)].sort());
});

import { gunzipSync } from 'node:zlib';
import { ENDPOINTS } from '@pos/domain/api/endpoints';
import { LIST_NAMES } from '@pos/domain/live/lists';
import { HOUR_MS } from '@pos/domain/time/durations';
import { Piscina } from 'piscina';
import { describeOn } from '../../../testing/engines';
import { furnishedRestaurant } from '../../../testing/furnished';
import { card, line, openRestaurant } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';
import { answerCall } from '../answerCall';
import { realWorld } from '../core/realWorld';
import { closeDeps, openDeps } from '../openDeps';

const server = testServer();

const byId = records => Object.fromEntries(records.map(record => [record.id, record]));
const listsOf = snapshot => Object.fromEntries(LIST_NAMES.map(name => [name, byId(snapshot[name])]));
const since = (held, person) => person.call('snapshot', { id: held.restaurant.id, since: held.seq });

/** The lists of a device that held one snapshot and has taken a later one, as the manual says to. */
const listsAfter = (held, later) => {
  if (later.since === undefined) return listsOf(later);
  const kept = name => held[name].filter(({ id }) => !later.removed[name]?.includes(id));
  return Object.fromEntries(LIST_NAMES.map(name => [name, byId([...kept(name), ...later[name]])]));
};

describeOn('sqlite')('after any write', () => {
  it('brings every list up to date, and again once hours have passed', async () => {
    let catchUps = 0;
    for (const [name, { method, access }] of Object.entries(ENDPOINTS)) {
      if (method === 'GET' || access === 'public' || access === 'user') continue;
      const place = await furnishedRestaurant(server);
      const held = await place.snapshot();
      await place.owner.attempt(name, place.sampleFor(name));
      for (const ms of [0, 20 * HOUR_MS]) {
        server.advance(ms);
        const later = await since(held, place.owner);
        if (later.since === held.seq) catchUps += 1;
        expect({ name, ...listsAfter(held, later) }).toEqual({ name, ...listsOf(await place.snapshot()) });
      }
    }
    expect(catchUps).toBeGreaterThan(60);
  }, 240_000);
});

it('gives a cook the one new ticket, and nothing that they may not see', async () => {
  const place = await openRestaurant(server);
  const cook = await place.addMember(['kitchen.update']);
  const pie = await place.addItem('Pie', 1000);
  await place.edit('sendOrder', await place.openOrder([line(pie)]));
  const held = await place.snapshot(cook);
  expect(await since(held, cook)).toMatchObject({ since: held.seq, seq: held.seq, tickets: [], menuItems: [] });

  const sent = await place.edit('sendOrder', await place.openOrder([line(pie)]));
  await place.edit('cancelOrder', await place.openOrder([line(pie)]), { reason: 'Left' });
  const later = await since(held, cook);
  expect(later).toMatchObject({ seq: held.seq + 4, tickets: [{ orderId: sent.id }], orders: [], menuItems: [] });
  expect(later.removed).toEqual({});
});

it('names the records that left with no commit, as time passed', async () => {
  const place = await openRestaurant(server);
  const order = await place.edit('sendOrder', await place.openOrder([line(await place.addItem('Pie', 1000))]));
  await place.edit('settleOrder', order, { payments: [card(1050)] });
  const held = await place.snapshot();
  server.advance(20 * HOUR_MS);
  expect((await since(held, place.owner)).removed).toEqual({ orders: [order.id], tickets: [order.lines[0].ticketId] });
});

describe('everything is given', () => {
  const expectEverything = async (place, held, person = place.owner) =>
    expect(await since(held, person)).toEqual(await place.snapshot(person));

  it('after permissions have changed', async () => {
    const place = await openRestaurant(server);
    const cook = await place.addMember(['kitchen.update']);
    await place.openOrder([line(await place.addItem('Pie', 1000))]);
    const held = await place.snapshot(cook);
    await place.owner.call('updateRole', { id: cook.role.id, permissions: ['orders.create'] });
    await expectEverything(place, held, cook);
    expect((await since(held, cook)).orders).toHaveLength(1);
  });

  it('for a seq that the restaurant has not reached, or that a restore has jumped over', async () => {
    const place = await openRestaurant(server);
    const held = await place.snapshot();
    await expectEverything(place, { ...held, seq: held.seq + 5 });
    await server.deps.db.updateTable('restaurants').set({ seq: Date.now() }).where('id', '=', place.id).execute();
    await place.addTable('T1');
    await expectEverything(place, held);
    await expectEverything(place, { ...held, seq: held.seq + 5 });
  });

  it('after an upgrade', async () => {
    const place = await openRestaurant(server);
    const held = await place.snapshot();
    await server.deps.db.updateTable('commits').set({ version: '0.0.1' }).where('restaurantId', '=', place.id).execute();
    expect(await fromNewProcess(place, held)).toEqual(held);
  });
});

const fromNewProcess = async ({ id, owner: { token } }, { seq }) => {
  const deps = await openDeps(server.deps.location, { ...realWorld, now: server.deps.now });
  const { body } = await answerCall(deps, { name: 'snapshot', input: { id, since: seq }, token, address: '' });
  await closeDeps(deps);
  return body;
};

describeOn('postgres')('with several processes', () => {
  it("catches up on another process's commits", async () => {
    const place = await openRestaurant(server);
    const held = await place.snapshot();
    const table = await place.addTable('T1');
    expect(await fromNewProcess(place, held)).toMatchObject({ since: held.seq, tables: [table], categories: [] });
  });
});

it('makes a large snapshot once, off the main thread, for all the devices that ask together', async () => {
  const place = await openRestaurant(server);
  const cook = await place.addMember(['kitchen.update']);
  const pie = await place.addItem('Pâté', 1000);
  const orders = [];
  for (let count = 0; count < 2; count++)
    orders.push(await place.edit('sendOrder', await place.openOrder(Array.from({ length: 500 }, () => line(pie)))));

  const jobs = jest.spyOn(Piscina.prototype, 'run');
  const [first, ...others] = await Promise.all(Array.from({ length: 5 }, () => place.snapshot()));
  expect(jobs).toHaveBeenCalledTimes(1);
  expect(byId(first.orders)).toEqual(byId(orders));
  expect(others.map(JSON.stringify)).toEqual(Array(4).fill(JSON.stringify(first)));
  expect(await place.snapshot(cook)).toMatchObject({ permissions: ['kitchen.update'], orders: [], tickets: first.tickets });

  const table = await place.addTable('T1');
  const { rawPayload } = await server.app.inject({
    url: `/restaurants/${place.id}/snapshot`,
    headers: { authorization: `Bearer ${place.owner.token}`, 'accept-encoding': 'br, gzip' },
  });
  expect(JSON.parse(gunzipSync(rawPayload))).toMatchObject({ seq: first.seq + 1, tables: [table] });
  expect(await since(first, place.owner)).toMatchObject({ since: first.seq, tables: [table], orders: [] });
  jobs.mockRestore();
});

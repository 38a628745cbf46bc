import { openSocket } from '../../../testing/liveSocket';
import { line, newId, openRestaurant } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

const server = testServer();

describe('stations', () => {
  it('are added in order, renamed and deleted', async () => {
    const { owner, snapshot } = await openRestaurant(server);
    const [grill, bar] = [await owner.call('createStation', { name: ' Grill ' }), await owner.call('createStation', { name: 'Bar' })];
    expect([grill, bar]).toMatchObject([{ name: 'Grill', sort: 0 }, { sort: 1 }]);

    await owner.call('updateStation', { id: grill.id, name: 'GRILL' });
    await owner.call('deleteStation', { id: bar.id });
    expect((await snapshot()).stations).toMatchObject([{ name: 'GRILL' }]);
    expect((await owner.attempt('updateStation', { id: bar.id, name: 'Pub' })).status).toBe(404);
  });

  it('cannot take the name of the pass', async () => {
    const { owner } = await openRestaurant(server);
    const { id } = await owner.call('createStation', { name: 'Passata' });
    const refused = { status: 400, body: { fields: { name: 'The Pass is built in, and shows every dish. Choose another name' } } };
    expect(await owner.attempt('createStation', { name: ' PASS ' })).toMatchObject(refused);
    expect(await owner.attempt('updateStation', { id, name: 'Passe' })).toMatchObject(refused);
  });

  it('cannot share a name, or number more than twenty', async () => {
    const { owner } = await openRestaurant(server);
    await owner.call('createStation', { name: 'Café' });
    expect(await owner.attempt('createStation', { name: 'cafe' })).toMatchObject({
      status: 400,
      body: { fields: { name: 'There is already a station with this name' } },
    });
    for (let count = 1; count < 20; count++) await owner.call('createStation', { name: `Wok ${count}` });
    expect(await owner.attempt('createStation', { name: 'Bar' })).toMatchObject({ status: 422, body: { code: 'too_many_stations' } });
  });
});

it('lets a cook sell a dish out, which reaches a waiter at once and stops new orders for it', async () => {
  const place = await openRestaurant(server);
  const [cook, waiter, pie] = [
    await place.addMember(['kitchen.update']),
    await place.addMember(['orders.create']),
    await place.addItem('Pie', 900),
  ];
  const socket = await openSocket(server.url, place.id, waiter.token);
  await socket.first();
  const orderPie = () => waiter.attempt('createOrder', { id: newId(), type: 'takeaway', lines: [line(pie)] });

  await cook.call('updateMenuItem', { id: pie.id, available: false });
  expect((await socket.first(message => message.events?.length)).events).toMatchObject([
    { type: 'menu.changed', record: { available: false } },
  ]);
  expect((await orderPie()).body.code).toBe('item_unavailable');
  expect((await waiter.attempt('updateMenuItem', { id: pie.id, available: true })).status).toBe(403);

  await cook.call('updateMenuItem', { id: pie.id, available: true });
  expect((await orderPie()).status).toBe(201);
});

it('starts at 5 and 8 minutes, and takes timings only in that order', async () => {
  const { owner, snapshot } = await openRestaurant(server);
  expect((await snapshot()).restaurant).toMatchObject({ warnAfterMinutes: 5, lateAfterMinutes: 8 });
  expect(await owner.attempt('setKitchenTimings', { warnAfterMinutes: 10, lateAfterMinutes: 10 })).toMatchObject({
    status: 400,
    body: { fields: { lateAfterMinutes: 'Late must come after slow' } },
  });

  await owner.call('setKitchenTimings', { warnAfterMinutes: 10, lateAfterMinutes: 15 });
  expect((await snapshot()).restaurant).toMatchObject({ warnAfterMinutes: 10, lateAfterMinutes: 15 });
});

it("gives a station both times of its own or neither, and takes them back to the restaurant's", async () => {
  const { owner } = await openRestaurant(server);
  const { id } = await owner.call('createStation', { name: 'Bar', warnAfterMinutes: 2, lateAfterMinutes: 4 });
  const problemsOf = async times => Object.keys((await owner.attempt('updateStation', { id, ...times })).body.fields);
  expect(await problemsOf({ warnAfterMinutes: 4 })).toEqual(['lateAfterMinutes']);
  expect(await problemsOf({ warnAfterMinutes: null })).toEqual(['warnAfterMinutes']);
  expect(await owner.call('updateStation', { id, name: 'Drinks' })).toMatchObject({ warnAfterMinutes: 2, lateAfterMinutes: 4 });
  const neither = { warnAfterMinutes: null, lateAfterMinutes: null };
  expect(await owner.call('updateStation', { id, ...neither })).toMatchObject({ name: 'Drinks', ...neither });
});

import { DAY_MS, MINUTE_MS } from '@pos/domain/time/durations';
import { openCounter } from '../../../testing/orderSteps';
import { testServer } from '../../../testing/testServer';

const server = testServer();

const cook = async (place, times) => {
  for (let count = 0; count < times; count += 1) {
    const order = await place.sent();
    server.advance(8 * MINUTE_MS);
    await place.bump(order, 'ready');
  }
};
const estimates = async place => (await place.owner.call('listEstimates')).estimates;

it('gives staff and guest the same estimate once five tickets have been cooked', async () => {
  const place = await openCounter(server);
  await cook(place, 4);
  const early = await place.sent();
  expect(await estimates(place)).toEqual([]);
  await place.edit('cancelOrder', early, { reason: 'Left' });

  await cook(place, 1);
  const order = await place.sent();
  server.advance(3 * MINUTE_MS);
  expect(await estimates(place)).toEqual([{ orderId: order.id, readyInMinutes: 5 }]);
  expect(await server.call('trackOrder', { trackingToken: order.trackingToken })).toMatchObject({ readyInMinutes: 5 });

  await place.bump(order, 'ready');
  expect(await estimates(place)).toEqual([]);
  expect(await place.owner.call('listDishTimes')).toEqual({ dishes: [{ menuItemId: place.pie.id, minutes: 8 }] });
});

it('learns nothing from over a week ago, from another restaurant, or from tickets that needed no cooking', async () => {
  const place = await openCounter(server);
  await cook(place, 5);
  server.advance(8 * DAY_MS);
  await cook(await openCounter(server), 5);
  for (let count = 0; count < 5; count += 1) await place.bump(await place.sent(), 'ready');
  await place.sent();
  expect(await estimates(place)).toEqual([]);
});

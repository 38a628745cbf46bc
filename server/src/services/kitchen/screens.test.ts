import { MINUTE_MS } from '@pos/domain/time/durations';
import { line, newId, openRestaurant } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';

const server = testServer();

const withGrill = async () => {
  const place = await openRestaurant(server);
  const grill = await place.owner.call('createStation', { name: 'Grill' });
  return {
    place,
    grill,
    report: (stationId, screenId = newId()) => place.owner.call('reportKitchenScreen', { screenId, stationId }),
    inUse: async () => (await place.snapshot()).kitchenScreens.map(screen => screen.stationId),
  };
};

it('counts a screen that was open minutes ago as in use, in a restaurant with no tickets yet', async () => {
  const { place, report, inUse } = await withGrill();
  await report(null);
  server.advance(29 * MINUTE_MS);
  expect([await inUse(), await place.owner.call('kitchenScreenUse', {})]).toEqual([[null], { inUse: true }]);
  server.advance(MINUTE_MS);
  expect([await inUse(), await place.owner.call('kitchenScreenUse', {})]).toEqual([[], { inUse: false }]);
});

it('follows a screen to another station, keeps restaurants apart, and forgets a station when asked', async () => {
  const [{ place, grill, report, inUse }, other] = [await withGrill(), await withGrill()];
  const { id } = await report(null);
  await other.report(null, id);
  await report(grill.id, id);
  expect([await inUse(), await other.inUse()]).toEqual([[grill.id], [null]]);
  expect((await place.owner.attempt('reportKitchenScreen', { screenId: id, stationId: other.grill.id })).status).toBe(404);

  await report(null);
  expect(await place.owner.call('forgetKitchenScreens', { stationId: grill.id })).toEqual({ forgotten: 1 });
  expect(await inUse()).toEqual([null]);
});

it("keeps a void for the Grill's screen after the pass has confirmed it", async () => {
  const { place, grill, report } = await withGrill();
  await report(grill.id);
  const steak = await place.addItem('Steak', 2000, { stationId: grill.id });
  const order = await place.edit('sendOrder', await place.openOrder([line(steak)]));
  await place.edit('cancelOrder', order, { reason: 'Left' });
  const confirm = screen => place.owner.call('acknowledgeVoids', { id: order.lines[0].ticketId, screen });

  await confirm('pass');
  expect((await place.snapshot()).tickets).toMatchObject([{ lines: [{ voidSeenAt: null, voidSeenBy: ['pass'] }] }]);
  await confirm(grill.id);
  expect((await place.snapshot()).tickets).toEqual([]);
});

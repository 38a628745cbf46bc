import { testService } from '../../../../testing/testDevice';
import { NoAnswer } from '../../api/apiClient';

let service, api, clock, device, tea, hears, sockets;
beforeEach(async () => {
  service = testService();
  ({ api, clock, tea } = service);
  hears = () => true;
  sockets = [];
  const openLive = (id, handlers) => {
    sockets.push(handlers);
    return api.openLive(id, { ...handlers, onMessage: message => hears(message) && handlers.onMessage(message) });
  };
  device = await service.start({ api: { call: api.call, openLive } });
});

it('says that it is offline after 12 s of silence, and is current within 5 s of the return', async () => {
  hears = () => false;
  const order = await api.openOrder([api.line(tea)]);
  await clock.advance(11_999);
  expect(device.view().link).toBe('live');
  await clock.advance(1);
  expect(device.view().link).toBe('offline');
  await service.goOffline();
  await clock.advance(600_000);
  hears = () => true;
  await service.goOnline();
  expect(device.view()).toMatchObject({ link: 'live', orders: { [order.id]: order } });
});

it('does not trust a socket that it has not heard from during a sleep', async () => {
  clock.sleep(60_000, { stopsMonotonic: true });
  device.nudge();
  expect(device.view().link).toBe('offline');
  await clock.advance();
  expect(device.view().link).toBe('live');
});

it('changes socket on a network change without showing the banner, and follows the word that there is no network', async () => {
  const links = new Set();
  device.store.subscribe(({ view }) => links.add(view.link));
  device.nudge(true);
  await api.openOrder([]);
  await clock.advance();
  expect([sockets.length, [...links]]).toEqual([2, ['live']]);
  device.nudge(false);
  await expect(device.call('getOrder', { id: 'any' })).rejects.toBeInstanceOf(NoAnswer);
});

it('fetches the snapshot again on a gap, and announces each event that it heard once', async () => {
  const announced = [];
  device.events.on('event', ({ record }) => announced.push(record.number));
  hears = ({ events }) => events[0]?.record.number !== 1;
  for (let count = 0; count < 3; count++) await api.openOrder([]);
  await clock.advance();
  expect([Object.keys(device.view().orders).length, announced]).toEqual([3, [2, 3]]);
});

it('drops the records that a changed role may no longer see', async () => {
  const { id } = await api.openOrder([api.line(tea)]);
  await api.act('cancelOrder', { id, reason: 'Left' });
  await api.openOrder([]);
  api.setPermissions(['kitchen.update']);
  await clock.advance(1000);
  expect(Object.keys(device.view().orders)).toEqual([]);
  expect([...service.storage.values.values()].join()).not.toContain(id);
});

it('signs out when the token has ended, but not when a greeting was merely late', async () => {
  sockets[0].onClose(4401);
  await clock.advance(1000);
  expect([device.signOuts, device.view().link]).toEqual([0, 'live']);
  api.endSession();
  await clock.advance(20_000);
  expect(device.signOuts).toBe(1);
});

it('keeps the outbox through a 401, erases the cache, and resumes at the next sign-in', async () => {
  await clock.advance(1000);
  api.refuseNext('signed_out');
  await device.queue('createOrder', { id: 'order-0001', type: 'takeaway' });
  await clock.advance();
  expect(device.signOuts).toBe(1);
  await device.stop({ forget: true });
  expect([...service.storage.values.keys()]).toEqual([expect.stringContaining('pos/outbox/')]);
  await service.start();
  expect(api.records.orders['order-0001'].number).toBe(1);
});

it('says that the server is unreachable when there is no cache either', async () => {
  await device.stop({ forget: true });
  api.setOnline(false);
  expect((await service.start()).store.getState()).toEqual({ view: null, unreachable: true, isFillingIn: false, outdated: null });
});

it("goes by the server's clock", async () => {
  const skewed = await service.start({ clock: { ...clock, now: () => clock.now() - 3_600_000 } });
  expect(skewed.now()).toBe(clock.now());
});

it('repeats a write under the same key after a lost answer, and under a new one after that', async () => {
  const addSides = () => device.call('createCategory', { name: 'Sides' });
  api.loseNextAnswer();
  await expect(addSides()).rejects.toBeInstanceOf(NoAnswer);
  const category = await addSides();
  expect(Object.values(device.view().categories).filter(({ name }) => name === 'Sides')).toEqual([category]);
  expect((await addSides()).id).not.toBe(category.id);
});

it('forgets a closed order and its ticket after half an hour, unless it is open on the screen', async () => {
  const closed = async () => {
    const { id } = await api.openOrder([api.line(tea)]);
    const [{ ticketId }] = (await api.act('sendOrder', { id })).lines;
    await api.act('cancelOrder', { id, reason: 'Left' });
    await api.act('acknowledgeVoids', { id: ticketId });
    return id;
  };
  const [first, second] = [await closed(), await closed()];
  device.openOrder(second);
  await service.goOffline();
  await service.goOnline();
  await clock.advance(29 * 60_000);
  expect([Object.keys(device.view().orders), Object.keys(device.view().tickets).length]).toEqual([[first, second], 2]);
  await clock.advance(2 * 60_000);
  expect([Object.keys(device.view().orders), Object.keys(device.view().tickets)]).toEqual([[second], []]);
});

it("repeats what it has open, and forgets a colleague's when that ends or falls silent", async () => {
  const leave = device.announce({ orderId: 'a' });
  await clock.advance(10_000);
  leave();
  await clock.advance(10_000);
  expect(api.announced).toEqual([{ orderId: 'a' }, { orderId: 'a' }, {}]);

  api.setPresence({ kitchen: true }, 'silent');
  api.setPresence({ tableId: 't' }, 'leaving');
  api.setPresence({}, 'leaving');
  await clock.advance(24_000);
  expect(Object.keys(device.view().presences)).toEqual(['silent']);
  await clock.advance(1000);
  expect(device.view().presences).toEqual({});
});

it('leaves no timer running once it is stopped', async () => {
  device.announce({ kitchen: true });
  api.setPresence({ kitchen: true });
  await clock.advance();
  const leave = device.announce({ orderId: 'a' });
  await device.stop();
  leave();
  const serverHeartbeat = 1;
  expect(clock.pendingTimers()).toBe(serverHeartbeat);
});

it('passes over an event that only a newer server knows', async () => {
  const before = device.view();
  sockets[0].onMessage({ seq: ++api.records.seq, events: [{ type: 'booking.changed' }] });
  await clock.advance();
  expect(device.view()).toBe(before);
  const { id } = await api.openOrder([]);
  await clock.advance();
  expect(Object.keys(device.view().orders)).toEqual([id]);
});

it('asks only for what changed after a break, and for everything after a start', async () => {
  const [kept, cancelled] = [await api.openOrder([api.line(tea)]), await api.openOrder([api.line(tea)])];
  const asked = [];
  const call = async (name, input, options) => {
    const answer = await api.call(name, input, options);
    if (name !== 'snapshot') return answer;
    asked.push(input.since);
    if (input.since === undefined) return answer;
    const orders = answer.result.orders.filter(({ id }) => id !== kept.id);
    return { ...answer, result: { ...answer.result, since: input.since, orders, menuItems: [], removed: { orders: [cancelled.id] } } };
  };
  await device.stop();
  const returning = await service.start({ api: { call, openLive: api.openLive } });
  await api.act('sendOrder', { id: kept.id });
  await clock.advance();
  const [{ seq }, { menuItems }] = [api.records, returning.view()];

  await service.goOffline();
  await api.act('cancelOrder', { id: cancelled.id, reason: 'Left' });
  const added = await api.openOrder([]);
  await service.goOnline();
  expect(asked).toEqual([undefined, seq]);
  expect(Object.keys(returning.view().orders)).toEqual([kept.id, added.id]);
  expect(returning.view().menuItems).toBe(menuItems);
});

it('brings devices that lost the server together back at different moments', async () => {
  const devices = [];
  for (const fraction of [0.1, 0.5, 0.9]) devices.push(await service.start({ random: () => fraction }));
  await service.goOffline();
  await clock.advance(20_000);
  api.setOnline(true);
  const liveCounts = new Set();
  for (let ms = 0; ms <= 3000; ms += 10) {
    await clock.advance(10);
    liveCounts.add(devices.filter(other => other.view().link === 'live').length);
  }
  expect([...liveCounts]).toEqual([0, 1, 2, 3]);
});

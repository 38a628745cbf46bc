import { RULES_VERSION } from '@pos/domain/live/messages';
import { HOUR_MS, MINUTE_MS } from '@pos/domain/time/durations';
import { testService } from '../../../testing/testDevice';

let service, api, clock, skew, start;
beforeEach(() => {
  skew = { device: 0, server: 0 };
  service = testService({ now: () => (service?.clock.now() ?? 0) + skew.server });
  ({ api, clock } = service);
  start = () => service.start({ clock: { ...clock, now: () => clock.now() + skew.device } });
});

describe('clocks', () => {
  it.each([5, -5])("is not moved, even for a moment, when the device's clock is corrected by %i hours", async hours => {
    const device = await start();
    skew.device = hours * HOUR_MS;
    expect(device.now()).toBe(clock.now());
    await clock.advance(MINUTE_MS);
    expect([device.now(), device.view().link]).toEqual([clock.now(), 'live']);
  });

  it.each([5, -5])("follows by the next heartbeat when the server's clock is corrected by %i hours", async hours => {
    const device = await start();
    skew.server = hours * HOUR_MS;
    await clock.advance(5000);
    expect(device.now()).toBe(clock.now() + skew.server);
  });

  it('remembers a correction for a start with no network', async () => {
    const device = await start();
    await clock.advance(2000);
    skew.device = 5 * HOUR_MS;
    await clock.advance(10_000);
    await device.stop();
    await service.goOffline();
    expect((await start()).now()).toBe(clock.now());
  });

  it('counts a sleep with no network, and does not go back with the clock', async () => {
    const device = await start();
    await service.goOffline();
    skew.device = -5 * HOUR_MS;
    expect(device.now()).toBe(clock.now());
    skew.device = 0;
    clock.sleep(2 * HOUR_MS, { stopsMonotonic: true });
    expect(device.now()).toBe(clock.now());
  });

  it("forgets no ticket when the server's clock is a year ahead for a moment", async () => {
    const { id, totalMinor } = await api.openOrder([api.line(service.pie)]);
    await api.act('settleOrder', { id, payments: [{ id: api.newId(), method: 'card', amountMinor: totalMinor }] });
    const device = await start();
    await clock.advance(54_000);
    skew.server = 365 * 24 * HOUR_MS;
    await clock.advance(7000);
    skew.server = 0;
    await clock.advance(2 * MINUTE_MS);
    expect(Object.keys(device.view().tickets)).toHaveLength(1);
  });

  it('sends a change again on time when the clock is put back during the wait', async () => {
    const device = await start();
    api.refuseNext('server_error');
    await device.queue('createOrder', { id: api.newId(), type: 'takeaway', lines: [api.line(service.tea)] });
    await clock.advance();
    skew.device = -5 * HOUR_MS;
    await clock.advance(1000);
    expect(device.view().waitingCount).toBe(0);
  });
});

describe('versions', () => {
  it.each([
    ['app', RULES_VERSION + 1],
    ['server', undefined],
  ])('says that the %s is too old, and keeps its changes until the two agree', async (outdated, version) => {
    const device = await start();
    await service.goOffline();
    await device.queue('createOrder', { id: api.newId(), type: 'takeaway', lines: [api.line(service.tea)] });
    api.version = version;
    api.calls.length = 0;
    await service.goOnline();
    await clock.advance(MINUTE_MS);
    expect(device.view()).toMatchObject({ outdated, link: 'offline', waitingCount: 1 });
    expect([api.calls, service.outboxKeys().length]).toEqual([[], 1]);

    api.version = RULES_VERSION;
    await clock.advance(15_000);
    expect(device.view()).toMatchObject({ outdated: null, link: 'live', waitingCount: 0 });
  });
});

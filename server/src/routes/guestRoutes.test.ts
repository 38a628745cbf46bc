import { DAY_MS } from '@pos/domain/time/durations';
import { DELIVERY, openCounter } from '../../testing/orderSteps';
import { testServer } from '../../testing/testServer';
import { closeDeps, openDeps } from '../services/openDeps';
import { allowancesAt, DEFAULT_RATE_PER_MINUTE } from './limitRequests';
import { createHttpServer } from './createHttpServer';

const server = testServer();

/** The states that a page's stream carries, until it ends. */
async function* statesAt(url) {
  let pending = '';
  for await (const text of (await fetch(`${url}/live`)).body.pipeThrough(new TextDecoderStream())) {
    const events = (pending + text).split('\n\n');
    pending = events.pop();
    for (const event of events) yield JSON.parse(event.split('data: ')[1]);
  }
}

const until = async (states, test) => {
  for (;;) {
    const { value, done } = await states.next();
    if (done) throw new Error('The stream ended');
    if (test(value)) return value;
  }
};

const allOf = async states => {
  const all = [];
  for await (const state of states) all.push(state);
  return all;
};

const withSecondServer = async (options, work) => {
  const deps = await openDeps(server.deps.location, server.deps);
  const app = await createHttpServer(deps, options);
  try {
    return await work(await app.listen({ port: 0, host: '127.0.0.1' }), app);
  } finally {
    await app.close();
    await closeDeps(deps);
  }
};

it('streams a change that another server committed, with no more than the tracking call gives', async () => {
  const place = await openCounter(server);
  const order = await place.sent(DELIVERY);
  await withSecondServer({}, async url => {
    const states = statesAt(`${url}/t/${order.trackingToken}`);
    expect((await states.next()).value.stage).toBe('preparing');
    await place.bump(order, 'ready');
    expect(await until(states, state => state.stage === 'ready')).toEqual(
      await server.call('trackOrder', { trackingToken: order.trackingToken })
    );
  });
});

it('ends an open pickup screen when its link is revoked', async () => {
  const place = await openCounter(server);
  const states = statesAt(`${server.url}/p/${(await place.owner.call('createPickupLink')).pickupToken}`);
  await place.sent();
  await until(states, state => state.preparing.includes(1));
  await place.owner.call('revokePickupLink');
  expect((await allOf(states)).at(-1)).toBeNull();
});

it('gives the same answer for an expired link, an unknown one and a malformed one', async () => {
  const place = await openCounter(server);
  const order = await place.edit('cancelOrder', await place.sent(), { reason: 'Left' });
  server.advance(DAY_MS);
  for (const path of [`/t/${order.trackingToken}`, '/t/unknown', '/p/unknown', '/t/%00']) {
    expect(await allOf(statesAt(server.url + path))).toEqual([null]);
  }
});

it('lets 200 guests on one address follow their order at the default rate limit', async () => {
  const order = await (await openCounter(server)).sent();
  await withSecondServer({ ratePerMinute: DEFAULT_RATE_PER_MINUTE }, async url => {
    const firsts = await Promise.all(Array.from({ length: 200 }, () => statesAt(`${url}/t/${order.trackingToken}`).next()));
    expect(new Set(firsts.map(({ value }) => value.stage))).toEqual(new Set(['preparing']));
  });
});

it.each(['/track/guess', '/pickup/guess', '/t/guess/live', '/p/guess/live'])(
  'limits the rate of %s, and leaves staff their own allowance',
  async path => {
    const { owner } = await openCounter(server);
    await withSecondServer({ ratePerMinute: 20 }, async (_url, app) => {
      for (let count = 0; count < allowancesAt(20).guest; count += 1) expect((await app.inject(path)).statusCode).not.toBe(429);
      expect((await app.inject(path)).statusCode).toBe(429);
      expect((await app.inject({ url: '/orders', headers: { authorization: `Bearer ${owner.token}` } })).statusCode).toBe(200);
    });
  }
);

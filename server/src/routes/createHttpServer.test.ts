import { gunzipSync } from 'node:zlib';
import { ENDPOINTS } from '@pos/domain/api/endpoints';
import { sql } from 'kysely';
import { openSocket } from '../../testing/liveSocket';
import { line, newId, openRestaurant, PASSWORD, signUp } from '../../testing/restaurant';
import { testServer } from '../../testing/testServer';
import { createHttpServer } from './createHttpServer';
import { loggerFor } from './logger';

const log = [];
const server = testServer({ logger: loggerFor('info', { write: entry => log.push(entry) }) });

const others = [];
const configured = async options => others[others.push(await createHttpServer(server.deps, options)) - 1];
afterEach(() => Promise.all(others.splice(0).map(app => app.close())));

const as = ({ token }, more) => ({ authorization: `Bearer ${token}`, ...more });
const JSON_TYPE = { 'content-type': 'application/json' };

describe('requests', () => {
  it.each(['', ' \n', 'null', '{}'])('takes %j for an empty body', async payload => {
    const answer = await server.app.inject({ method: 'POST', url: '/auth/logout', payload, headers: as(await signUp(server), JSON_TYPE) });
    expect(answer.statusCode).toBe(200);
  });

  it.each(['text/plain', 'application/x-www-form-urlencoded'])('says that a body sent as %s must be JSON', async type => {
    const answer = await server.app.inject({ method: 'POST', url: '/auth/login', payload: '{}', headers: { 'content-type': type } });
    expect([answer.statusCode, answer.json().fields]).toEqual([400, { body: 'Send a JSON object, with Content-Type: application/json' }]);
  });

  it('refuses a body over 256 KB', async () => {
    expect(await server.attempt('signIn', { email: 'x'.repeat(256 * 1024) })).toMatchObject({ status: 413, body: { code: 'too_large' } });
  });

  it.each(['/orders?date&type&status&q&cursor', '/reports?from=&to=&format=', '/activity?userId&from&to&cursor'])(
    'takes the blank parameters of %s as absent',
    async url => {
      const headers = as((await openRestaurant(server)).owner);
      const [blank, bare] = [await server.app.inject({ url, headers }), await server.app.inject({ url: url.split('?')[0], headers })];
      expect([blank.statusCode, blank.json()]).toEqual([200, bare.json()]);
    }
  );

  it('takes a repeated parameter that agrees with itself, and names one that does not', async () => {
    const { id, owner } = await openRestaurant(server);
    const list = query => server.app.inject({ url: `/orders?restaurant=${id}&restaurant=${id}&${query}`, headers: as(owner) });
    expect((await list('type=takeaway&type=takeaway')).statusCode).toBe(200);
    expect((await list('type=takeaway&type=delivery')).json().fields).toEqual({ type: 'Each one may appear only once' });
  });

  it.each([
    ['/nowhere', 'not_found'],
    ['/orders/%E0%A4%A', 'invalid'],
    [`/orders/${'x'.repeat(300)}`, 'not_found'],
  ])('answers bad URL %# in the usual shape', async (url, code) => {
    expect((await server.app.inject({ url })).json()).toMatchObject({ code, message: expect.any(String) });
  });

  it('compresses a large answer and leaves a small one alone', async () => {
    const get = url => server.app.inject({ url, headers: { 'accept-encoding': 'gzip, br' } });
    expect(JSON.parse(gunzipSync((await get('/openapi.json')).rawPayload))).toMatchObject({ openapi: '3.1.0' });
    expect((await get('/health')).json()).toMatchObject({ status: 'ok' });
  });
});

it('describes every endpoint in the OpenAPI document', async () => {
  const { paths } = (await server.app.inject({ url: '/openapi.json' })).json();
  const operations = Object.values(paths).flatMap(Object.values);
  expect(operations.map(({ operationId }) => operationId).sort()).toEqual(Object.keys(ENDPOINTS).sort());
  expect(paths['/orders/{id}/lines/{lineId}/void'].post).toMatchObject({
    description: 'Needs orders.void.',
    parameters: [{ name: 'id', in: 'path' }, { name: 'lineId', in: 'path' }, {}, {}, {}, {}],
    requestBody: {
      content: { 'application/json': { schema: { required: ['version', 'reason'], properties: { qty: { maximum: 999 } } } } },
    },
  });
  expect(Object.keys(paths['/reports'].get.responses[200].content)).toEqual(['application/json', '*/*']);
});

describe('browsers', () => {
  it('allows only its own scripts, and does not force HTTPS on a LAN', async () => {
    const { headers } = await server.app.inject({ url: '/nowhere' });
    expect(headers).toMatchObject({ 'x-content-type-options': 'nosniff', 'referrer-policy': 'no-referrer' });
    expect(headers['content-security-policy']).toMatch(/^default-src 'self';/);
    expect(headers['content-security-policy']).not.toMatch(/script-src|unsafe-eval|upgrade-insecure-requests/);
  });

  it('lets in no other origin but those that are configured', async () => {
    const app = await configured({ corsOrigins: ['http://localhost:8081'] });
    const allowed = async (target, origin) =>
      (await target.inject({ method: 'OPTIONS', url: '/me', headers: { origin, 'access-control-request-method': 'PATCH' } })).headers[
        'access-control-allow-origin'
      ];
    expect(await allowed(server.app, 'http://localhost:8081')).toBeUndefined();
    expect(await allowed(app, 'http://localhost:8081')).toBe('http://localhost:8081');
    expect(await allowed(app, 'http://localhost:8082')).toBeUndefined();
  });
});

describe('the rate limit', () => {
  // A guest's allowance is a quarter of the rate.
  const ONE_FOR_GUESTS = 4;
  const track = (app, more) => app.inject({ url: '/track/unknown', ...more });
  const forwardedFor = address => ({ headers: { 'x-forwarded-for': address } });

  it("stops one address's guests, and neither its staff nor another address", async () => {
    const app = await configured({ ratePerMinute: ONE_FOR_GUESTS });
    expect((await track(app)).statusCode).toBe(404);
    const refused = await track(app);
    expect([refused.statusCode, refused.json().code]).toEqual([429, 'too_many_requests']);
    expect(Number(refused.headers['retry-after'])).toBeGreaterThan(0);
    expect((await app.inject({ url: '/me' })).statusCode).toBe(401);
    expect((await track(app, { remoteAddress: '192.0.2.7' })).statusCode).toBe(404);
  });

  it.each([
    [[], 429],
    [['192.0.2.1'], 429],
    [['127.0.0.0/8'], 404],
  ])('with %j as proxies, answers %i to a second forwarded address', async (trustedProxies, status) => {
    const app = await configured({ ratePerMinute: ONE_FOR_GUESTS, trustedProxies });
    await track(app, forwardedFor('192.0.2.7'));
    expect((await track(app, forwardedFor('192.0.2.8'))).statusCode).toBe(status);
  });

  it('limits the sockets of an address, and the size of a message', async () => {
    const { id, owner } = await openRestaurant(server);
    const url = await (await configured({ ratePerMinute: 6 })).listen({ port: 0, host: '127.0.0.1' });
    const first = await openSocket(url, id, owner.token);
    await first.first();
    expect(await (await openSocket(url, id, owner.token)).closed).toBe(1013);
    first.socket.send('x'.repeat(4097));
    expect(await first.closed).toBe(1009);
  });
});

it('logs routes and faults, and no token, password, join code or customer detail', async () => {
  const place = await openRestaurant(server);
  const { owner } = place;
  const customer = { customerName: 'Zanzibar', customerPhone: '5550100', deliveryAddress: 'Quayside' };
  const pie = await place.addItem('Pie', 100);
  const { trackingToken } = await place.openOrder([line(pie)], { type: 'delivery', ...customer });
  const { pickupToken } = await owner.call('createPickupLink', {});
  const email = `${newId()}@example.com`;
  const { joinCode } = await owner.call('inviteMember', { email, roleId: (await owner.call('listRoles', {})).at(-1).id });
  await signUp(server, { email, joinCode });
  await owner.call('listOrders', { q: 'Zanzibar' });
  await server.call('trackOrder', { trackingToken });
  await server.call('pickupBoard', { pickupToken });
  await server.app.inject({ url: `/app/join?code=${joinCode}` });
  await server.app.inject({ method: 'POST', url: '/auth/login', payload: `{"password":${PASSWORD}`, headers: JSON_TYPE });
  await (await openSocket(server.url, place.id, owner.token)).first();

  await sql`create unique index one_each on orders ("customerName")`.execute(server.deps.db);
  const fault = await owner.attempt('createOrder', { id: newId(), type: 'delivery', ...customer });
  expect([fault.status, fault.body]).toEqual([500, { code: 'server_error', message: 'Something went wrong on the server. Try again' }]);

  const logged = log.join('');
  expect(logged).toContain('"route":"/track/:trackingToken"');
  expect(logged).toMatch(/unique constraint/i);
  expect(
    [owner.token, PASSWORD, email, joinCode, trackingToken, pickupToken, 'Zanzibar', 'Quayside', '"5550100'].filter(secret =>
      logged.includes(secret)
    )
  ).toEqual([]);
});

import { hasBody } from '@pos/domain/api/endpoint';
import { ENDPOINTS } from '@pos/domain/api/endpoints';
import { requestOf } from '@pos/domain/api/request';
import fc from 'fast-check';
import { everythingStored } from '../../testing/everythingStored';
import { furnishedRestaurant, pathsIn, withValueAt } from '../../testing/furnished';
import { testServer } from '../../testing/testServer';

const server = testServer();

const SEED = Number(process.env.TEST_SEED ?? 8);
const VALUES_A_FIELD = Number(process.env.TEST_VALUES_A_FIELD ?? 5);
const NAMES = Object.keys(ENDPOINTS);

const AWKWARD = [
  ...[undefined, null, true, [], [null], [[]], {}, { toString: 1 }, { length: 1e9 }],
  ...[0, -1, 0.1, 1e-9, 999, 2 ** 31, 2 ** 53, 1e308, -1e308],
  ...['', ' ', '\ud800', '%', "'", '\\', '__proto__', 'constructor', '1e999', '9'.repeat(30), 'x'.repeat(5000), '🍕'.repeat(40)],
  ...['0000-01-01', '9999-12-31', '2027-02-30'],
];
const anyValue = fc.oneof({ arbitrary: fc.constantFrom(...AWKWARD), weight: 4 }, fc.jsonValue({ maxDepth: 2, stringUnit: 'binary' }));

const BAD_BODIES = [
  '{',
  '[]',
  '"text"',
  '7',
  '{"__proto__":{"a":1}}',
  '['.repeat(100_000) + ']'.repeat(100_000),
  Buffer.from([0xff, 0xfe, 0]),
];

/** The request for a sample with one value replaced, or nothing if no URL can carry it. */
const spoiled = (name, sample, path, value) => {
  const input = withValueAt(sample, path, value);
  try {
    return [{ ...requestOf(name, input), input, about: `${name} ${path.join('.')} = ${JSON.stringify(value)?.slice(0, 40)}` }];
  } catch {
    return [];
  }
};

const spoiledRequests = (name, sample) =>
  pathsIn(sample).flatMap((path, index) =>
    ['a\0b', ...fc.sample(anyValue, { seed: SEED * 10_000 + NAMES.indexOf(name) * 100 + index, numRuns: VALUES_A_FIELD })].flatMap(value =>
      spoiled(name, sample, path, value)
    )
  );

const send = async ({ owner, device }, { method, url, body, about }, headers) => {
  const answer = await server.app.inject({
    method,
    url,
    payload: body,
    headers: {
      authorization: `Bearer ${(url === ENDPOINTS.signInWithPin.path ? device : owner).token}`,
      'content-type': 'application/json',
      ...headers,
    },
  });
  return { about, status: answer.statusCode, code: answer.statusCode >= 400 && answer.json().code };
};

const isMalformed = (name, { input }) => hasBody(ENDPOINTS[name]) && !ENDPOINTS[name].input.safeParse(input).success;

it('refuses every malformed body on every route, and writes nothing', async () => {
  const place = await furnishedRestaurant(server);
  const before = await everythingStored(server);
  const answers = [];
  for (const name of NAMES.filter(name => hasBody(ENDPOINTS[name]))) {
    const sample = place.sampleFor(name);
    const raw = BAD_BODIES.map(body => ({ ...requestOf(name, sample), body, about: `${name} ${body.slice(0, 20)}` }));
    for (const request of [...raw, ...spoiledRequests(name, sample).filter(request => isMalformed(name, request))])
      answers.push(await send(place, request));
  }
  expect(answers.length).toBeGreaterThan(1000);
  expect(answers.filter(({ code }) => code !== 'invalid' && code !== 'not_found')).toEqual([]);
  expect(await everythingStored(server)).toEqual(before);
}, 240_000);

it('never fails on odd values that are well-formed, nor on any query', async () => {
  const answers = [];
  let place = await furnishedRestaurant(server);
  for (const name of NAMES) {
    const { method } = ENDPOINTS[name];
    let wrote = false;
    for (const request of spoiledRequests(name, place.sampleFor(name)).filter(request => !isMalformed(name, request))) {
      // An earlier request may have moved the version on, and a stale one would get no further than that check.
      if (request.body?.version === place.sampleFor(name).version && ENDPOINTS[name].record === 'orders' && request.body)
        request.body.version = (await place.owner.attempt('getOrder', { id: place.sampleFor(name).id })).body.version;
      answers.push(await send(place, request));
      wrote ||= method !== 'GET' && answers.at(-1).status < 300;
    }
    if (wrote) place = await furnishedRestaurant(server);
  }
  expect(answers.filter(({ status }) => status < 300).length).toBeGreaterThan(50);
  expect(answers.filter(({ status }) => status >= 500)).toEqual([]);
}, 240_000);

it('never fails on an odd restaurant, key or token', async () => {
  const place = await furnishedRestaurant(server);
  const request = requestOf('createCategory', { name: 'Sides' });
  const statuses = [];
  for (const query of ['%00', '%', 'x'.repeat(5000), 'a&restaurant=b'])
    statuses.push(await send(place, { ...request, url: `${request.url}?restaurant=${query}` }));
  for (const key of ['x'.repeat(201), 'ÿ\t%']) statuses.push(await send(place, request, { 'idempotency-key': key }));
  for (const authorization of ['Bearer', 'Basic eDp5', 'Bearer ÿ']) statuses.push(await send(place, request, { authorization }));
  expect(statuses.map(({ status }) => status)).toEqual([404, 404, 404, 400, 400, 201, 401, 401, 401]);
});

const nested = depth => '['.repeat(depth) + ']'.repeat(depth);
const zeros = count => JSON.stringify(Array(count).fill(0));

const createRoleWith = async fields => {
  const { owner } = await furnishedRestaurant(server);
  const headers = {
    authorization: `Bearer ${owner.token}`,
    'content-type': 'application/json',
    'idempotency-key': 'once',
  };
  return server.app.inject({ ...requestOf('createRole', {}), body: `{"name":"Porter",${fields}}`, headers });
};

it.each([
  ['15 nested lists', nested(15), 201, undefined],
  ['16 nested lists', nested(16), 400, { body: 'Nest lists and objects at most 16 deep' }],
  ['100,000 nested lists', nested(100_000), 400, { body: 'Nest lists and objects at most 16 deep' }],
  ['10,000 values', zeros(9997), 201, undefined],
  ['10,001 values', zeros(9998), 400, { body: 'Send at most 10000 values' }],
])('takes or refuses a keyed write with %s', async (_about, extra, status, fields) => {
  const answer = await createRoleWith(`"permissions":[],"extra":${extra}`);
  expect([answer.statusCode, answer.json().fields]).toEqual([status, fields]);
});

it('names only the first 1,000 problems', async () => {
  expect(Object.keys((await createRoleWith(`"permissions":${zeros(5000)}`)).json().fields)).toHaveLength(1000);
});

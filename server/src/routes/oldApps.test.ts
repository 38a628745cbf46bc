import { RULES_VERSION } from '@pos/domain/live/messages';
import { openSocket } from '../../testing/liveSocket';
import { openRestaurant } from '../../testing/restaurant';
import { testServer } from '../../testing/testServer';

const server = testServer();

const SAFARI = 'Mozilla/5.0 (iPad; CPU OS 17_0 like Mac OS X) AppleWebKit/605.1.15';
const IOS = 'RestaurantPOS/1 CFNetwork/1568.100.1 Darwin/24.0.0';

const greet = async (headers, version) => {
  const { id, owner } = await openRestaurant(server);
  return openSocket(server.url, id, owner.token, { headers, version });
};

it.each([SAFARI, 'okhttp/4.12.0'])("shuts out 0.1.0's app, which names no version, in %s", async agent => {
  const { closed, messages } = await greet({ origin: server.url, 'user-agent': agent });
  expect([await closed, messages]).toEqual([4426, []]);
});

it.each([
  ['a script', () => ({})],
  ['a Python script, which gives the server as its origin', () => ({ origin: server.url })],
  ["someone else's web page", () => ({ origin: 'https://screens.example.com', 'user-agent': SAFARI })],
  ["someone else's Android app", () => ({ 'user-agent': 'okhttp/4.12.0' })],
])('asks no version of %s, and sends it the documented messages', async (_who, headers) => {
  expect(await (await greet(headers())).first()).toEqual({ seq: expect.any(Number), events: [] });
});

it('tells an app that names its version the version and the time of the server', async () => {
  const socket = await greet({ origin: server.url, 'user-agent': SAFARI }, RULES_VERSION);
  expect(await socket.first()).toMatchObject({ events: [], version: RULES_VERSION, serverTime: '2027-01-15T18:00:00.000Z' });
});

it("refuses the requests of 0.1.0's app on iOS, and no other's", async () => {
  const statusFor = async headers => (await server.app.inject({ url: '/health', headers })).statusCode;
  expect(await statusFor({ 'user-agent': IOS })).toBe(426);
  expect(await statusFor({ 'user-agent': IOS, 'app-version': RULES_VERSION })).toBe(200);
  expect(await statusFor({ 'user-agent': IOS.replace('RestaurantPOS', 'Shortcuts') })).toBe(200);
});

import { requestOf } from '@pos/domain/api/request';
import { createHttpServer } from '../src/routes/createHttpServer';
import { realWorld } from '../src/services/core/realWorld';
import { closeDeps, openDeps } from '../src/services/openDeps';
import { emptyDatabase } from './database';

const START = '2027-01-15T18:00:00.000Z';

/**
 * One real server on loopback for a test file, on a clock that stands still until the test moves it.
 * Tests keep apart by each opening a restaurant of their own.
 */
export const testServer = (httpOptions = {}) => {
  let nowMs = Date.parse(START);
  let database;
  const server = {
    deps: undefined,
    app: undefined,
    url: undefined,
    setTime: iso => (nowMs = Date.parse(iso)),
    advance: ms => (nowMs += ms),

    /** Makes a call by its name, and gives `{ status, body, headers }` whatever the answer. */
    async attempt(name, input = {}, { token, restaurantId, key, headers: more } = {}) {
      const { method, url, body, file } = requestOf(name, input, restaurantId);
      const headers = {
        ...(token && { authorization: `Bearer ${token}` }),
        ...(key && { 'idempotency-key': key }),
        ...(file && { 'content-type': file.mediaType }),
        ...more,
      };
      const response = await server.app.inject({ method, url, payload: file ? Buffer.from(file.content) : body, headers });
      const isJson = response.headers['content-type']?.includes('json');
      return { status: response.statusCode, headers: response.headers, body: isJson ? response.json() : response.rawPayload };
    },

    /** Makes a call that must succeed, and gives its body. */
    async call(name, input, options) {
      const { status, body } = await server.attempt(name, input, options);
      if (status >= 300) throw new Error(`${name} answered ${status}: ${JSON.stringify(body)}`);
      return body;
    },
  };

  beforeAll(async () => {
    database = await emptyDatabase();
    server.deps = await openDeps(database.location, { ...realWorld, now: () => new Date(nowMs).toISOString() });
    server.app = await createHttpServer(server.deps, httpOptions);
    server.url = await server.app.listen({ port: 0, host: '127.0.0.1' });
  });
  beforeEach(() => void server.setTime(START));
  afterAll(async () => {
    await server.app.close();
    await closeDeps(server.deps);
    await database.remove();
  });
  return server;
};

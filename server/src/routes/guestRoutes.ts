import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { Readable } from 'node:stream';
import fastifyStatic from '@fastify/static';
import { GUEST_PAGE_PATHS, type GuestPage } from '@pos/domain/orders/guestLinks';
import type { FastifyInstance } from 'fastify';
import type { Deps } from '../services/core/deps';
import { createGuestFeeds } from '../services/guests/guestFeeds';

const RECONNECT_MS = 1000;
const PRIVATE = { 'cache-control': 'no-store', 'x-robots-tag': 'noindex' };

async function* asServerSentEvents(messages: AsyncIterable<string>): AsyncGenerator<string> {
  for await (const message of messages) yield `retry: ${RECONNECT_MS}\ndata: ${message}\n\n`;
}

/** The two public pages, which are the same files for every link, and the stream that each one fills itself from. */
export const guestRoutes = async (app: FastifyInstance, deps: Deps, guestDir?: string): Promise<void> => {
  const feed = createGuestFeeds(deps);
  const closing = new AbortController();
  app.addHook('preClose', async () => closing.abort());
  if (guestDir) await app.register(fastifyStatic, { root: guestDir, prefix: '/guest/', decorateReply: false, index: false });

  for (const [page, path] of Object.entries(GUEST_PAGE_PATHS) as [GuestPage, string][]) {
    app.get<{ Params: { token: string } }>(`${path}:token/live`, { config: { rate: 'guest' }, exposeHeadRoute: false }, (request, reply) =>
      reply
        // A kept connection would hold up a shutdown, and a buffering proxy would hold the events back.
        .headers({ ...PRIVATE, 'content-type': 'text/event-stream', connection: 'close', 'x-accel-buffering': 'no' })
        .send(Readable.from(asServerSentEvents(feed(page, request.params.token, closing.signal))))
    );
    if (!guestDir) continue;
    // Mail and chat programs add a slash to a link, and the page finds its stream from its own address.
    app.get<{ Params: { token: string } }>(`${path}:token/`, (request, reply) =>
      reply.headers(PRIVATE).redirect(`${path}${encodeURIComponent(request.params.token)}`)
    );
    app.get(`${path}:token`, async (_request, reply) =>
      reply
        .headers(PRIVATE)
        .type('text/html; charset=utf-8')
        .send(await readFile(join(guestDir, `${page}.html`)))
    );
  }
};

import { normalizeIP } from '@fastify/rate-limit';
import websocket from '@fastify/websocket';
import { HEARTBEAT_MS, SIGNED_OUT_CLOSE_CODE } from '@pos/domain/live/messages';
import type { FastifyInstance } from 'fastify';
import { TRY_AGAIN_CLOSE_CODE } from '../live/hub';
import type { Deps } from '../services/core/deps';
import { openLive } from '../services/openLive';
import type { Allowances } from './limitRequests';
import { guardSocket, type GuardedSocket } from './guardSocket';
import { isOurAppsSocket } from './oldApps';

const GREETING_TIMEOUT_MS = 5000;
const SESSION_CHECK_MS = 15_000;
const RESTARTING_CLOSE_CODE = 1012;
/** The timeout is for answering a close: a tablet that is asleep must not hold up a restart. */
const SOCKET_OPTIONS = { maxPayload: 4096, closeTimeout: 2000 };

const parsed = (text: string): unknown => {
  try {
    return JSON.parse(text);
  } catch {
    return null;
  }
};

export const liveRoute = async (app: FastifyInstance, deps: Deps, allowances: Allowances): Promise<void> => {
  const byAddress = new Map<string, Set<GuardedSocket>>();

  const sessionCheck = setInterval(
    () => void deps.hub.dropEndedSessions().catch((err: unknown) => app.log.warn({ err }, 'Could not check the sockets')),
    SESSION_CHECK_MS
  );

  await app.register(websocket, {
    options: SOCKET_OPTIONS,
    // A broken or oversized frame is the device's fault, and the library has already begun to close its socket.
    errorHandler: (err, _socket, request) => request.log.info({ err }, 'A socket failed'),
    async preClose() {
      clearInterval(sessionCheck);
      for (const sockets of byAddress.values()) for (const socket of sockets) socket.close(RESTARTING_CLOSE_CODE);
    },
  });

  app.get<{ Querystring: { restaurant?: unknown } }>('/live', { websocket: true, config: { rate: 'staff' } }, (socket, request) => {
    const address = normalizeIP(request.ip ?? '');
    const fromThisAddress = byAddress.get(address) ?? new Set();
    if (fromThisAddress.size >= allowances.sockets) return socket.close(TRY_AGAIN_CLOSE_CODE);

    const deadline = setTimeout(() => socket.close(SIGNED_OUT_CLOSE_CODE), GREETING_TIMEOUT_MS);
    const guarded = guardSocket(socket, allowances.socketMessages, text => {
      clearTimeout(deadline);
      void connection.receive(parsed(text));
    });
    const connection = openLive(deps, request.query.restaurant, guarded, isOurAppsSocket(request));
    // Each socket has its own timer, since thousands of heartbeats at one moment would hold up every write.
    const beat = setInterval(() => {
      connection.heartbeat();
      guarded.tick();
    }, HEARTBEAT_MS);
    byAddress.set(address, fromThisAddress.add(guarded));
    socket.on('close', () => {
      clearTimeout(deadline);
      clearInterval(beat);
      fromThisAddress.delete(guarded);
      if (fromThisAddress.size === 0) byAddress.delete(address);
      connection.closed();
    });
  });
};

import compress from '@fastify/compress';
import Fastify, { type FastifyInstance, type FastifyServerOptions } from 'fastify';
import { LIMITS } from '@pos/domain/limits';
import { Refusal } from '@pos/domain/refusal';
import type { Deps } from '../services/core/deps';
import { apiRoutes } from './apiRoutes';
import { guestRoutes } from './guestRoutes';
import { acceptJson } from './jsonBody';
import { allowancesAt, limitRequests } from './limitRequests';
import { liveRoute } from './liveRoute';
import { refuseOldIosApp } from './oldApps';
import { printAgentRoutes } from './printAgentRoutes';
import { securityHeaders } from './securityHeaders';
import { sendError } from './sendAnswer';
import { webAppRoutes } from './webAppRoutes';

const REQUEST_TIMEOUT_MS = 30_000;
/** Below this, compressing takes longer than it saves on a restaurant's Wi-Fi. */
const COMPRESS_FROM_BYTES = 8192;

export interface HttpOptions {
  /** The web build. Without it only the API is served. */
  webDir?: string;
  /** The build of the tracking page and the pickup screen. */
  guestDir?: string;
  logger?: FastifyServerOptions['logger'];
  ratePerMinute?: number;
  /** The only peers whose `X-Forwarded-For` is believed. */
  trustedProxies?: string[];
  corsOrigins?: string[];
}

export const createHttpServer = async (deps: Deps, options: HttpOptions = {}): Promise<FastifyInstance> => {
  const { webDir, guestDir, logger = false, ratePerMinute = 0, trustedProxies = [], corsOrigins = [] } = options;
  const allowances = allowancesAt(ratePerMinute);
  const app = Fastify({
    logger,
    bodyLimit: LIMITS.bodyBytes,
    requestTimeout: REQUEST_TIMEOUT_MS,
    trustProxy: trustedProxies.length > 0 && trustedProxies,
    frameworkErrors: (error, request, reply) => void sendError(error, request, reply),
  });
  app.setErrorHandler(sendError);
  app.setNotFoundHandler(async () => Promise.reject(new Refusal('not_found')));
  acceptJson(app);
  securityHeaders(app);
  refuseOldIosApp(app);
  if (corsOrigins.length > 0) {
    await app.register((await import('@fastify/cors')).default, {
      origin: corsOrigins,
      methods: ['GET', 'POST', 'PUT', 'PATCH', 'DELETE'],
      exposedHeaders: ['Commit-Seq', 'Retry-After', 'Content-Disposition', 'File-Length'],
    });
  }
  await app.register(compress, { threshold: COMPRESS_FROM_BYTES, encodings: ['gzip'], globalDecompression: false });
  await liveRoute(app, deps, allowances);
  await limitRequests(app, allowances);
  apiRoutes(app, deps);
  printAgentRoutes(app, deps);
  await guestRoutes(app, deps, guestDir);
  if (webDir) await webAppRoutes(app, webDir);
  return app;
};

import rateLimit from '@fastify/rate-limit';
import type { RateClass } from '@pos/domain/api/endpoint';
import { Refusal } from '@pos/domain/refusal';
import { HOUR_MS, MINUTE_MS } from '@pos/domain/time/durations';
import type { FastifyInstance } from 'fastify';
import type { Allowances } from './allowances';

declare module 'fastify' {
  interface FastifyContextConfig {
    /** The allowance that a route draws on. By default it is `pages`. */
    rate?: RateClass;
  }
}

/** Counts each address's requests in this process. */
export const limitRequests = async (app: FastifyInstance, allowances: Allowances): Promise<void> => {
  if (allowances.staff === Infinity) return;
  await app.register(rateLimit, { global: false });
  const counters: Partial<Record<RateClass, ReturnType<typeof app.createRateLimit>>> = {};
  app.addHook('onRequest', async request => {
    const { rate = 'pages' } = request.routeOptions.config;
    counters[rate] ??= app.createRateLimit({ max: allowances[rate], timeWindow: rate === 'signUp' ? HOUR_MS : MINUTE_MS });
    const count = await counters[rate](request);
    if (!count.isAllowed && count.isExceeded) throw new Refusal('too_many_requests', { retryAfterSeconds: count.ttlInSeconds });
  });
};

import rateLimit from '@fastify/rate-limit';
import type { RateClass } from '@pos/domain/api/endpoint';
import { Refusal } from '@pos/domain/refusal';
import { HOUR_MS, MINUTE_MS } from '@pos/domain/time/durations';
import type { FastifyInstance } from 'fastify';

export const DEFAULT_RATE_PER_MINUTE = 6000;

/** What each limit is at the default rate. `sockets` counts those that are open, `signUp` an hour, and the others a minute. */
const AT_DEFAULT_RATE = {
  staff: 6000,
  pages: 6000,
  guest: 1500,
  costly: 300,
  signUp: 100,
  sockets: 1000,
  socketMessages: 300,
};

export type Allowances = typeof AT_DEFAULT_RATE;

/** One setting scales every limit, and 0 lifts them. */
export const allowancesAt = (ratePerMinute: number): Allowances => {
  const scaled = (usual: number): number => (ratePerMinute === 0 ? Infinity : Math.ceil((usual * ratePerMinute) / DEFAULT_RATE_PER_MINUTE));
  return Object.fromEntries(Object.entries(AT_DEFAULT_RATE).map(([name, usual]) => [name, scaled(usual)])) as Allowances;
};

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

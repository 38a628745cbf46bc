import type { Endpoint } from '@pos/domain/api/endpoint';
import { ENDPOINTS, type EndpointName } from '@pos/domain/api/endpoints';
import { MINUTE_MS } from '@pos/domain/time/durations';
import { isOutcomeUnknown } from '../outbox/sender';

/** After this long, the same request is taken for a new act and not for a retry. */
export const RETRY_WINDOW_MS = 10 * MINUTE_MS;

type WithRetryKey = <T>(name: EndpointName, request: unknown, send: (idempotencyKey: string | undefined) => Promise<T>) => Promise<T>;

/** Gives each write an idempotency key, and the same one again when a person repeats a write whose answer was lost. */
export const createRetryKeys = (now: () => number, newId: () => string): WithRetryKey => {
  const unanswered = new Map<string, { key: string; at: number }>();

  return async (name, request, send) => {
    const { method, access, upload }: Endpoint = ENDPOINTS[name];
    // An import that is repeated changes nothing, and its file is too large to keep as a key.
    if (method === 'GET' || access === 'public' || upload) return send(undefined);
    for (const [text, { at }] of unanswered) if (now() - at > RETRY_WINDOW_MS) unanswered.delete(text);
    const text = JSON.stringify([name, request]);
    const key = unanswered.get(text)?.key ?? newId();
    unanswered.delete(text);
    try {
      return await send(key);
    } catch (error) {
      if (isOutcomeUnknown(error)) unanswered.set(text, { key, at: now() });
      throw error;
    }
  };
};

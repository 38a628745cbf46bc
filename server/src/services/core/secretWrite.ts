import { createHmac } from 'node:crypto';
import { digestOf } from './authenticate';
import type { UseCase } from './call';

const NONCE_BYTES = 16;

/**
 * A write that answers with a secret under `field`, which the stored outcome must not hold. The secret is derived from the caller's
 * token, which is never stored, and the idempotency key, so a repeat gets the same one. Under another token the key is refused.
 */
export const secretWrite =
  (field: string, encode: (bytes: Buffer) => string, writeWith: (secret: string) => UseCase): UseCase =>
  async (deps, call, endpoint) => {
    const token = call.token ?? '';
    const occasion = JSON.stringify([call.idempotencyKey || deps.newToken(NONCE_BYTES), call.restaurantId]);
    const secret = encode(createHmac('sha256', token).update(occasion).digest());
    const input = { ...(call.input as object), derivedFrom: digestOf(token + secret) };
    const answer = await writeWith(secret)(deps, { ...call, input }, endpoint);
    return answer.status < 300 ? { ...answer, body: { ...(answer.body as object), [field]: secret } } : answer;
  };

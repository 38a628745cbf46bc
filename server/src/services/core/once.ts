import { invalidField, Refusal } from '@pos/domain/refusal';
import { sql } from 'kysely';
import type { Db } from '../../db/database';
import { findOutcome } from '../../repositories/outcomes';
import { answerToRefusal, type Answer, type Call } from './call';
import { fingerprintOf } from './fingerprint';
import { storeAnswer, storedAnswer } from './storedAnswers';

const MAX_KEY_LENGTH = 200;

interface Attempt {
  tx: Db;
  call: Call;
  scope: string;
  userId: string;
  now: string;
}

/**
 * Gives one idempotency key one outcome. The caller holds a lock that covers the scope.
 * A refusal is stored too, so that a delayed copy cannot succeed after the user was told no.
 */
export const once = async ({ tx, call, scope, userId, now }: Attempt, apply: () => Promise<Answer>): Promise<Answer> => {
  const key = call.idempotencyKey;
  if (!key) return apply();
  if (key.length > MAX_KEY_LENGTH) throw invalidField('Idempotency-Key', { code: 'too_long', params: { max: MAX_KEY_LENGTH } });

  const fingerprint = fingerprintOf([call.name, call.input]);
  const earlier = await findOutcome(tx, { scope, userId, key });
  if (earlier) {
    const body = earlier.fingerprint === fingerprint ? await storedAnswer(tx, earlier) : undefined;
    if (body === undefined) throw new Refusal('key_reused');
    return { status: earlier.status, body, seq: earlier.seq ?? undefined };
  }

  await sql`savepoint attempt`.execute(tx);
  const answer = await apply().catch(async (error: unknown) => {
    const refused = answerToRefusal(error);
    await sql`rollback to savepoint attempt`.execute(tx);
    return refused;
  });
  const { status, body, seq = null } = answer;
  await storeAnswer(tx, { scope, userId, key, fingerprint, status, seq, createdAt: now }, body);
  return answer;
};

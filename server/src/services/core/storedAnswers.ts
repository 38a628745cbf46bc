import { deflateRawSync, inflateRawSync } from 'node:zlib';
import { DAY_MS, HOUR_MS } from '@pos/domain/time/durations';
import { create, type Delta } from 'jsondiffpatch';
import { LRUCache } from 'lru-cache';
import type { Db } from '../../db/database';
import { findOutcome, insertOutcome, insertOutcomeOnBase, type Outcome } from '../../repositories/outcomes';

// Each tap is answered with the whole order, which differs little from the answer before. So an answer is stored as its
// difference from the last one that its user got about the same record. A repeat follows that chain back, and gets the same answer.

const KEY_PROMISE_MS = 30 * DAY_MS;
const LONGEST_CHAIN_MS = 6 * HOUR_MS;
/** The first answer of a chain must outlast the promise made for the last. */
export const OUTCOMES_KEPT_MS = KEY_PROMISE_MS + LONGEST_CHAIN_MS;

/** A repeat reads its whole chain. */
const LONGEST_CHAIN = 40;
const PACKED_FROM_CHARACTERS = 400;

/** The newest answer of a chain. */
interface ChainEnd {
  key: string;
  body: string;
  text: string;
  length: number;
  startedAt: string;
}

/** Only a hint: without it an answer is stored whole, and a difference is stored only if the database holds its base. */
const chainEnds = new LRUCache<string, ChainEnd>({
  maxSize: 4_000_000,
  sizeCalculation: ({ text, body }) => text.length + body.length,
});

const differences = create({ objectHash: (entry: { id?: string }, index) => entry.id ?? `#${index}`, omitRemovedValues: true });

const pack = (json: string): string => deflateRawSync(json, { level: 1 }).toString('base64');
const unpack = (body: string): unknown => JSON.parse(inflateRawSync(Buffer.from(body, 'base64')).toString());

const mayGrow = ({ length, startedAt }: ChainEnd, now: string): boolean =>
  length < LONGEST_CHAIN && Math.abs(Date.parse(now) - Date.parse(startedAt)) < LONGEST_CHAIN_MS;

export const storeAnswer = async (tx: Db, outcome: Omit<Outcome, 'body' | 'packed' | 'baseKey'>, answer: unknown): Promise<void> => {
  const text = JSON.stringify(answer);
  // A refusal may hold the order that it is about.
  const { id, order, email } = (answer ?? {}) as { id?: string; order?: { id: string }; email?: string };
  // Erasing an account searches the stored answers for its email.
  if (email || text.length < PACKED_FROM_CHARACTERS) return insertOutcome(tx, { ...outcome, body: text, packed: false, baseKey: null });

  const { scope, userId, key, createdAt } = outcome;
  const chain = `${scope} ${userId} ${id ?? order?.id}`;
  const end = chainEnds.get(chain);
  if (end && mayGrow(end, createdAt)) {
    const body = pack(JSON.stringify(differences.diff(JSON.parse(end.text), JSON.parse(text)) ?? null));
    if (await insertOutcomeOnBase(tx, { ...outcome, body, packed: true, baseKey: end.key }, end.body)) {
      chainEnds.set(chain, { ...end, key, body, text, length: end.length + 1 });
      return;
    }
  }
  const body = pack(text);
  await insertOutcome(tx, { ...outcome, body, packed: true, baseKey: null });
  chainEnds.set(chain, { key, body, text, length: 1, startedAt: createdAt });
};

/** The answer as it was first given. Undefined once the start of its chain has expired, which is after the key's 30 days. */
export const storedAnswer = async (tx: Db, outcome: Outcome): Promise<unknown> => {
  if (!outcome.packed) return JSON.parse(outcome.body);
  if (outcome.baseKey === null) return unpack(outcome.body);
  const base = await findOutcome(tx, { ...outcome, key: outcome.baseKey });
  // A base that is much newer is another outcome, made with the same key after that had expired.
  if (!base || Date.parse(base.createdAt) - Date.parse(outcome.createdAt) > DAY_MS) return undefined;
  const earlier = await storedAnswer(tx, base);
  const difference = unpack(outcome.body) as Delta | null;
  return earlier && difference ? differences.patch(earlier, difference) : earlier;
};

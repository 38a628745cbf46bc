import { Refusal } from '@pos/domain/refusal';
import { DAY_MS, HOUR_MS } from '@pos/domain/time/durations';
import { hash } from 'node:crypto';
import { findSession, touchSession } from '../../repositories/sessions';
import { steadyNow } from '../upkeep/trustedTime';
import type { Deps } from './deps';

export const SESSION_IDLE_MS = 30 * DAY_MS;

export interface Session {
  userId: string;
  tokenHash: string;
}

export const digestOf = (secret: string): string => hash('sha256', secret, 'base64url');

export const authenticate = async (deps: Deps, token: string | undefined): Promise<Session> => {
  const { db } = deps;
  const time = steadyNow(deps);
  const tokenHash = digestOf(token ?? '');
  const session = await findSession(db, tokenHash);
  const idleMs = session ? Date.parse(time) - Date.parse(session.lastUsedAt) : Infinity;
  if (!session || idleMs > SESSION_IDLE_MS) throw new Refusal('signed_out');
  // Reading must go on when the disk is full.
  if (idleMs > HOUR_MS) await touchSession(db, tokenHash, time).catch(() => {});
  return { userId: session.userId, tokenHash };
};

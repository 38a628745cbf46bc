// The one place that tells the kinds of token apart: an account's, a PIN sign-in's, and a device's own.
import type { Endpoint } from '@pos/domain/api/endpoint';
import { Refusal } from '@pos/domain/refusal';
import { DAY_MS, HOUR_MS } from '@pos/domain/time/durations';
import { hash } from 'node:crypto';
import { findDeviceByToken, updateDeviceRow, type DeviceRow } from '../../repositories/devices';
import { findSession, touchSession } from '../../repositories/sessions';
import { steadyNow } from '../upkeep/trustedTime';
import type { Deps } from './deps';

export const SESSION_IDLE_MS = 30 * DAY_MS;

export interface Session {
  userId: string;
  tokenHash: string;
  /** For a sign-in by PIN: the device that it was made on, and the only restaurant that it opens. */
  deviceId: string | null;
  restaurantId: string | null;
}

export const digestOf = (secret: string): string => hash('sha256', secret, 'base64url');

/** A person's token. */
export const authenticate = async (
  deps: Deps,
  token: string | undefined,
  { access, byPin = access !== 'user' }: Pick<Endpoint, 'access' | 'byPin'>
): Promise<Session> => {
  const { db } = deps;
  const time = steadyNow(deps);
  const tokenHash = digestOf(token ?? '');
  const session = await findSession(db, tokenHash);
  const idleMs = session ? Date.parse(time) - Date.parse(session.lastUsedAt) : Infinity;
  if (!session || idleMs > SESSION_IDLE_MS) throw new Refusal('signed_out');
  const { userId, deviceId, restaurantId } = session;
  if (deviceId && !byPin) throw new Refusal('forbidden');
  // Reading must go on when the disk is full.
  if (idleMs > HOUR_MS) await touchSession(db, tokenHash, time).catch(() => {});
  return { userId, tokenHash, deviceId, restaurantId };
};

/** A device's own token, of the kind that the endpoint takes. It lasts until it is revoked. */
export const authenticateDevice = async (
  deps: Deps,
  token: string | undefined,
  { access }: Pick<Endpoint, 'access'>
): Promise<DeviceRow> => {
  const device = await findDeviceByToken(deps.db, digestOf(token ?? ''));
  if (device?.kind !== access) throw new Refusal('signed_out');
  const lastUsedAt = deps.now();
  if (Date.parse(lastUsedAt) - Date.parse(device.lastUsedAt) > HOUR_MS)
    await updateDeviceRow(deps.db, device.id, { lastUsedAt }).catch(() => {});
  return device;
};

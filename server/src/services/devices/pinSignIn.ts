import { Refusal } from '@pos/domain/refusal';
import { insertActivity } from '../../repositories/activity';
import { findDeviceByToken } from '../../repositories/devices';
import { findPinHolder } from '../../repositories/pins';
import { insertSession, setSessionLock, touchSession } from '../../repositories/sessions';
import { TOKEN_BYTES } from '../accounts/startSession';
import { deviceCall, userCall } from '../core/accountCalls';
import { digestOf } from '../core/authenticate';
import { underRestaurantLock } from '../core/restaurantWrite';
import { checkPin } from './checkPin';

export const signInWithPin = deviceCall<'signInWithPin'>(async context => {
  const { device, input } = context;
  const { id: deviceId, restaurantId } = device;
  const holder = await findPinHolder(context.db, restaurantId, input.membershipId);
  if (!holder) throw new Refusal('wrong_pin');
  await checkPin(context, holder, input.pin, deviceId);
  const { userId, email, displayName } = holder;

  return underRestaurantLock(context, restaurantId, async ({ tx, now, newId, newToken }) => {
    // The PIN was checked outside the lock. It may have been changed since, or the device revoked.
    if (!(await findDeviceByToken(tx, device.tokenHash))) throw new Refusal('signed_out');
    if ((await findPinHolder(tx, restaurantId, input.membershipId))?.pinHash !== holder.pinHash) throw new Refusal('wrong_pin');
    const { unlock = '' } = input;
    const isUnlocked = await setSessionLock(tx, { tokenHash: digestOf(unlock), userId, deviceId }, false);
    const token = isUnlocked ? unlock : newToken(TOKEN_BYTES);
    const tokenHash = digestOf(token);
    await (isUnlocked
      ? touchSession(tx, tokenHash, now)
      : insertSession(tx, { tokenHash, userId, deviceId, restaurantId, lastUsedAt: now }));
    // No live record changed, so this is logged without a commit that every device would hear.
    const about = { action: 'user.unlocked', targetType: 'device', targetId: deviceId, detail: { name: device.name } };
    await insertActivity(tx, { ...about, id: newId(), restaurantId, userId, deviceId, createdAt: now });
    return { token, user: { id: userId, email, displayName } };
  });
});

export const lock = userCall<'lock'>(async ({ db, tokenHash, userId, deviceId }) => {
  if (deviceId) await setSessionLock(db, { tokenHash, userId, deviceId }, true);
  return {};
});

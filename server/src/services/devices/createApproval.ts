import { APPROVABLE, type Approvable } from '@pos/domain/access/permissions';
import { APPROVAL_SECONDS } from '@pos/domain/api/devices';
import { Refusal } from '@pos/domain/refusal';
import { isoAfter } from '@pos/domain/time/durations';
import { findPinHolder, insertApproval } from '../../repositories/pins';
import { TOKEN_BYTES } from '../accounts/startSession';
import { requestHashOf } from '../core/approval';
import { digestOf } from '../core/authenticate';
import { restaurantRead } from '../core/restaurantRead';
import { checkPin } from './checkPin';

/** It changes nothing that the restaurant's lock covers, and hashing must not hold that. The write that uses it is what gets logged. */
export const createApproval = restaurantRead<'createApproval'>(async context => {
  const { db, restaurant, session, input } = context;
  const { membershipId, permission, request } = input;
  const approver = await findPinHolder(db, restaurant.id, membershipId);
  if (!approver) throw new Refusal('wrong_pin');
  await checkPin(context, approver, input.pin, session.deviceId ?? session.userId);
  if (!APPROVABLE.includes(permission as Approvable) || !approver.permissions.includes(permission)) throw new Refusal('forbidden');
  const token = context.newToken(TOKEN_BYTES);
  await insertApproval(db, {
    tokenHash: digestOf(token),
    restaurantId: restaurant.id,
    userId: session.userId,
    approverMembershipId: membershipId,
    permission,
    requestHash: request ? requestHashOf(request.path, request.body) : null,
    expiresAt: isoAfter(context.now(), APPROVAL_SECONDS * 1000),
  });
  return { token };
});

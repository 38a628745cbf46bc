import type { Endpoint } from '@pos/domain/api/endpoint';
import { requestOf } from '@pos/domain/api/request';
import { Refusal } from '@pos/domain/refusal';
import type { Db } from '../../db/database';
import type { Member } from '../../repositories/access';
import { findPinHolder, takeApproval } from '../../repositories/pins';
import { digestOf } from './authenticate';
import type { Call } from './call';
import { fingerprintOf } from './fingerprint';

export const requestHashOf = (url: string, body: object = {}): string => fingerprintOf([url.split('?')[0], body]);

/** Uses up the call's approval, if it has one, and gives the member its permission for this write. */
export const withApproval = async (
  { tx, restaurant, now }: { tx: Db; restaurant: { id: string }; now: string },
  call: Call,
  { access }: Endpoint,
  member: Member
): Promise<{ member: Member; approvedBy: string | null }> => {
  if (!call.approval) return { member, approvedBy: null };
  const approval = await takeApproval(tx, digestOf(call.approval));
  if (approval?.userId !== member.userId || approval.expiresAt < now) throw new Refusal('approval_ended');
  const { permission, requestHash } = approval;
  const { url, body } = requestOf(call.name, call.input as never);
  const isForThis = Array.isArray(access) && access.includes(permission) && (!requestHash || requestHash === requestHashOf(url, body));
  const approver = await findPinHolder(tx, restaurant.id, approval.approverMembershipId);
  if (!isForThis || !approver?.permissions.includes(permission)) throw new Refusal('approval_ended');
  return { member: { ...member, permissions: [...member.permissions, permission] }, approvedBy: approver.userId };
};

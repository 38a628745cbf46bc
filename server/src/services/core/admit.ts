import { allows, unverifiedGrants, type Need } from '@pos/domain/access/permissions';
import type { Endpoint } from '@pos/domain/api/endpoint';
import { recordId } from '@pos/domain/input/fields';
import { found, invalidField, Refusal } from '@pos/domain/refusal';
import type { Db } from '../../db/database';
import { findMember, restaurantsOfUser, type Member } from '../../repositories/access';
import { restaurantOfPayment } from '../../repositories/ledger';
import { ownerOfRecord } from '../../repositories/restaurants';
import type { Session } from './authenticate';
import type { Call } from './call';

const wellFormed = (id: unknown): string => found(recordId.safeParse(id).data);

const ownerOfNamedRecord = async (db: Db, call: Call, { record }: Endpoint, userId: string): Promise<string | undefined> => {
  const id = wellFormed((call.input as { id?: unknown }).id);
  return record === 'ledger' ? restaurantOfPayment(db, id, userId, call.restaurantId) : record && ownerOfRecord(db, record, id);
};

export const onlyRestaurantOf = async (db: Db, { userId, restaurantId }: Session): Promise<string> => {
  if (restaurantId) return restaurantId;
  const memberships = await restaurantsOfUser(db, userId);
  const active = memberships.filter(({ status }) => status === 'active');
  if (active.length > 1) throw invalidField('restaurant', { code: 'required' });
  return found(active[0] ?? memberships[0]).restaurantId;
};

/** The restaurant that a call is for: the one it names, the one its record belongs to, or the caller's only one. */
export const restaurantIdOf = async (db: Db, call: Call, endpoint: Endpoint, session: Session): Promise<string> => {
  if (call.restaurantId) return wellFormed(call.restaurantId);
  if (endpoint.record) return found(await ownerOfNamedRecord(db, call, endpoint, session.userId));
  return onlyRestaurantOf(db, session);
};

export const activeMember = async (db: Db, { tokenHash }: Session, restaurantId: string): Promise<Member> => {
  const member = await findMember(db, tokenHash, restaurantId);
  if (member === null) throw new Refusal('not_found');
  if (member?.status !== 'active') throw new Refusal('signed_out');
  return member;
};

/** The member as this call finds them. Behind a locked or an unverified call there is no checked PIN, so it may do less. */
export const memberFor = (call: Call, endpoint: Endpoint, member: Member): Member => {
  if (!member.isLocked && !call.unverified) return member;
  if (endpoint.access === 'member' && endpoint.method !== 'GET') throw new Refusal('forbidden');
  return { ...member, ...unverifiedGrants(member) };
};

/** Refuses a member who lacks the permission, and a record of another restaurant than the one that the call names. */
export const authorise = async (db: Db, call: Call, endpoint: Endpoint, member: Member): Promise<void> => {
  if (!allows(member, endpoint.access as Need)) throw new Refusal('forbidden');
  if (call.restaurantId && endpoint.record && (await ownerOfNamedRecord(db, call, endpoint, member.userId)) !== call.restaurantId)
    throw new Refusal('not_found');
};

import { JOIN_CODE_DAYS } from '@pos/domain/api/staff';
import { DAY_MS, isoAfter } from '@pos/domain/time/durations';
import type { StaffMember } from '@pos/domain/records/people';
import { updateMembership, type MembershipRow } from '../../repositories/memberships';
import { digestOf } from '../core/authenticate';
import type { WriteScope } from '../core/restaurantWrite';

// Crockford's base 32, which has no letter that can be mistaken for a digit. Twelve of them are 60 bits.
const ALPHABET = '0123456789ABCDEFGHJKMNPQRSTVWXYZ';
const LENGTH = 12;

/** Such as `7K2M-9QXD-4HBT`. */
export const joinCodeOf = (bytes: Buffer): string =>
  Array.from(bytes.subarray(0, LENGTH), byte => ALPHABET[byte % ALPHABET.length])
    .join('')
    .replace(/.{4}(?!$)/g, '$&-');

/** The same for a code however it is typed, and different for each address. */
export const joinCodeHashOf = (email: string, typed: string): string =>
  digestOf(
    `${email} ${typed
      .toUpperCase()
      .replace(/O/g, '0')
      .replace(/[IL]/g, '1')
      .replace(/[\s\p{Pd}]/gu, '')}`
  );

export const isOpenInvitation = ({ status, joinCodeExpiresAt }: MembershipRow, now: string): boolean =>
  status === 'invited' && joinCodeExpiresAt !== null && joinCodeExpiresAt > now;

/** Opens the invitation to this code alone. */
export const issueJoinCode = async ({ tx, now }: WriteScope, invitation: StaffMember, joinCode: string): Promise<StaffMember> => {
  const issued = { email: invitation.email, status: 'invited', joinCodeExpiresAt: isoAfter(now, JOIN_CODE_DAYS * DAY_MS) } as const;
  await updateMembership(tx, invitation.id, { ...issued, joinCodeHash: joinCodeHashOf(invitation.email ?? '', joinCode) });
  return { ...invitation, ...issued };
};

import { z } from 'zod';
import { APPROVABLE, PERMISSIONS } from '../access/permissions';
import { id, maybeId, maybeText, maybeTime, time } from './columns';

export const permissionList = z.array(z.enum(PERMISSIONS));

/** Someone who was added with a name and a PIN has no email, and no password. */
export const userRecord = z.object({ id, email: maybeText, displayName: z.string() });

export const roleRecord = z.object({ id, restaurantId: id, name: z.string(), isOwner: z.boolean(), permissions: permissionList });

export const membershipRecord = z.object({
  id,
  restaurantId: id,
  userId: maybeId,
  email: maybeText,
  roleId: id,
  status: z.enum(['invited', 'active', 'deactivated']),
  createdAt: time,
});

/** A membership as those who manage staff see it. An invitation has no name yet, and a member no code. */
export const staffMemberRecord = membershipRecord.extend({ displayName: maybeText, joinCodeExpiresAt: maybeTime, hasPin: z.boolean() });

export const nameOfMember = ({ displayName, email }: Pick<StaffMember, 'displayName' | 'email'>): string => displayName ?? email ?? '';

/** The name that an erased account leaves in history. */
export const FORMER_STAFF = 'Former staff';

/** What any member may know of another. `id` is the user's. */
export const colleagueRecord = z.object({
  id,
  displayName: z.string(),
  takesOrders: z.boolean(),
  /** Set for someone who has a PIN. */
  pinHolder: z
    .object({
      membershipId: id,
      /** What anyone may ask them to allow. */
      approves: z.array(z.enum(APPROVABLE)),
      /** Their whole role. Only a shared device is told it, to show them no more than it allows. */
      grants: z.object({ permissions: permissionList, isOwner: z.boolean() }).optional(),
    })
    .optional(),
});

export type User = z.infer<typeof userRecord>;
export type Role = z.infer<typeof roleRecord>;
export type Membership = z.infer<typeof membershipRecord>;
export type StaffMember = z.infer<typeof staffMemberRecord>;
export type Colleague = z.infer<typeof colleagueRecord>;

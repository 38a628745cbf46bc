import { z } from 'zod';
import { PERMISSIONS } from '../access/permissions';
import { date, email, idOnly, name, pin, recordId } from '../input/fields';
import { reporting } from '../input/problems';
import { activityEntryRecord } from '../records/activity';
import { permissionList, roleRecord, staffMemberRecord } from '../records/people';
import { seenIn } from './edits';
import type { Endpoint } from './endpoint';

export const JOIN_CODE_DAYS = 7;

const access = ['staff.manage'] as const;
const invitation = staffMemberRecord.extend({ joinCode: z.string() });

export const roleInput = z.object({
  name,
  permissions: permissionList.overwrite(chosen => PERMISSIONS.filter(permission => chosen.includes(permission))),
});

export const inviteeInput = z.object({ email, roleId: recordId });
export const pinStaffInput = z.object({ displayName: name, roleId: recordId, pin });

const newMemberInput = z
  .object({ email: email.optional(), roleId: recordId, displayName: name.optional(), pin: pin.optional() })
  .refine(given => given.email || given.displayName || given.pin, { ...reporting('required'), path: ['email'] })
  .refine(given => given.email || given.displayName || !given.pin, { ...reporting('required'), path: ['displayName'] })
  .refine(given => given.email || given.pin || !given.displayName, { ...reporting('required'), path: ['pin'] });

export const staffEndpoints = {
  listRoles: {
    summary: 'The roles, with the Owner first',
    method: 'GET',
    path: '/roles',
    access,
    input: z.object({}),
    output: z.array(roleRecord),
  },
  createRole: { summary: 'Add a role', method: 'POST', path: '/roles', access, creates: true, input: roleInput, output: roleRecord },
  updateRole: {
    summary: 'Rename a role or change its permissions. `permissions` replaces them all; `grant` and `revoke` leave the others as they are',
    method: 'PATCH',
    path: '/roles/:id',
    access,
    record: 'roles',
    input: roleInput
      .partial()
      .extend({ id: recordId, grant: permissionList.optional(), revoke: permissionList.optional(), seen: seenIn(roleRecord) }),
    output: roleRecord,
  },
  deleteRole: {
    summary: 'Delete a role that nobody holds',
    method: 'DELETE',
    path: '/roles/:id',
    access,
    record: 'roles',
    input: idOnly,
    output: z.object({}),
  },
  listMembers: {
    summary: 'The members and the open invitations',
    method: 'GET',
    path: '/memberships',
    access,
    input: z.object({}),
    output: z.array(staffMemberRecord),
  },
  inviteMember: {
    summary: 'Invite someone by email, or add someone with a name and a PIN. Only this answer holds the join code',
    method: 'POST',
    path: '/memberships',
    access,
    creates: true,
    input: newMemberInput,
    output: invitation.partial({ joinCode: true }),
  },
  reissueInvitation: {
    summary: "Replace an invitation's join code, and its email if one is given",
    method: 'POST',
    path: '/memberships/:id/join-code',
    access,
    record: 'memberships',
    input: idOnly.extend({ email: email.optional(), seen: seenIn(staffMemberRecord) }),
    output: invitation,
  },
  withdrawInvitation: {
    summary: 'Withdraw an invitation',
    method: 'DELETE',
    path: '/memberships/:id',
    access,
    record: 'memberships',
    input: idOnly,
    output: z.object({}),
  },
  updateMember: {
    summary: "Change a member's role, deactivate or reactivate them, or rename one who has no email",
    method: 'PATCH',
    path: '/memberships/:id',
    access,
    record: 'memberships',
    input: idOnly.extend({
      roleId: recordId.optional(),
      displayName: name.optional(),
      status: z.enum(['active', 'deactivated']).optional(),
      seen: seenIn(staffMemberRecord),
    }),
    output: staffMemberRecord,
  },
  listActivity: {
    summary: 'The activity log, newest first. `from` and `to` are business days, both included',
    method: 'GET',
    path: '/activity',
    access: ['log.view'],
    input: z.object({
      userId: recordId.optional(),
      from: date.optional(),
      to: date.optional(),
      automatic: z.enum(['show', 'hide']).default('show'),
      cursor: z
        .string()
        .regex(/^[\d:.TZ-]{24}_\d{1,15}$/)
        .optional(),
    }),
    output: z.object({ entries: z.array(activityEntryRecord), nextCursor: z.string().nullable() }),
  },
} as const satisfies Record<string, Endpoint>;

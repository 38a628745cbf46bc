import { z } from 'zod';
import { PERMISSIONS } from '../access/permissions';
import { idOnly, name, pin, recordId, text } from '../input/fields';
import { LIMITS } from '../limits';
import { deviceRecord, lockScreenRecord } from '../records/device';
import { signedIn } from './accounts';
import { seenIn } from './edits';
import type { Endpoint } from './endpoint';

export const APPROVAL_SECONDS = 60;
export const DEFAULT_LOCK_SECONDS = 120;

const access = ['staff.manage'] as const;
const nothing = z.object({});
/** A PIN that is being checked, not chosen: one of another form is wrong, not invalid. */
const typedPin = z.string().trim().normalize('NFKC').min(1).max(64);

export const deviceInput = z.object({
  name,
  lockAfterSeconds: z.int().min(5).max(LIMITS.lockAfterSeconds).nullable().optional(),
  locksAfterEach: z.boolean().optional(),
});

export const deviceEndpoints = {
  listDevices: { summary: 'The shared devices', method: 'GET', path: '/devices', access, input: nothing, output: z.array(deviceRecord) },
  createDevice: {
    summary: "Make a device shared. Only this answer holds the device's token",
    method: 'POST',
    path: '/devices',
    access,
    byPin: false,
    creates: true,
    input: deviceInput,
    output: deviceRecord.extend({ token: z.string() }),
  },
  updateDevice: {
    summary: 'Rename a shared device, or change when it locks',
    method: 'PATCH',
    path: '/devices/:id',
    access,
    record: 'devices',
    input: deviceInput.partial().extend({ id: recordId, seen: seenIn(deviceRecord) }),
    output: deviceRecord,
  },
  revokeDevice: {
    summary: "End a device's token, and every sign-in made on it",
    method: 'DELETE',
    path: '/devices/:id',
    access,
    record: 'devices',
    input: idOnly,
    output: nothing,
  },
  lockScreen: {
    summary: 'The names that can open this device, and whose food is up',
    method: 'GET',
    path: '/device',
    access: 'device',
    input: nothing,
    output: lockScreenRecord,
  },
  signInWithPin: {
    summary: "Sign in on a shared device. Given this person's locked token as `unlock`, it opens that one again and makes no other",
    method: 'POST',
    path: '/auth/pin',
    rate: 'costly',
    access: 'device',
    input: z.object({ membershipId: recordId, pin: typedPin, unlock: text(200).optional() }),
    output: signedIn,
  },
  lock: {
    summary: 'Leave a PIN sign-in only what waiting changes need: taking orders, taking payment and working the kitchen',
    method: 'POST',
    path: '/auth/lock',
    access: 'user',
    byPin: true,
    input: nothing,
    output: nothing,
  },
  setPin: {
    summary: "Set one's own PIN, or with staff.manage that of someone one manages. Null removes it. Their other PIN sign-ins end",
    method: 'PUT',
    path: '/memberships/:id/pin',
    rate: 'costly',
    access: 'member',
    record: 'memberships',
    input: idOnly.extend({ pin: pin.nullable() }),
    output: nothing,
  },
  createApproval: {
    summary: `Have someone allow a void, a discount or a refund. Send the token as an Approval header, on one write within ${APPROVAL_SECONDS} s`,
    method: 'POST',
    path: '/approvals',
    rate: 'costly',
    access: 'member',
    creates: true,
    input: z.object({
      membershipId: recordId,
      pin: typedPin,
      permission: z.enum(PERMISSIONS),
      request: z
        .object({ path: text(1000, 1), body: z.record(z.string(), z.unknown()).optional() })
        .optional()
        .describe('The token then covers this path and body alone'),
    }),
    output: z.object({ token: z.string() }),
  },
} as const satisfies Record<string, Endpoint>;

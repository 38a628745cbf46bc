import { z } from 'zod';
import { email, name, password, text } from '../input/fields';
import { maybeTime } from '../records/columns';
import { membershipRecord, userRecord } from '../records/people';
import type { Endpoint } from './endpoint';

export const DELETION_WAIT_DAYS = 30;

/** A password that is being checked, not chosen: a short one is wrong, not invalid. */
const typedPassword = z.string().normalize().min(1).max(128);
const joinCode = text(64, 1);
const nothing = z.object({});
const deletion = z.object({ deletionDueAt: maybeTime });
export const signedIn = z.object({ token: z.string(), user: userRecord });

export const accountEndpoints = {
  signUp: {
    summary: 'Create an account, and join a restaurant if a join code is given',
    method: 'POST',
    path: '/auth/signup',
    rate: 'signUp',
    access: 'public',
    creates: true,
    input: z.object({ email, password, displayName: name.optional(), joinCode: text(64).optional() }),
    output: signedIn,
  },
  signIn: {
    summary: 'Sign in',
    method: 'POST',
    path: '/auth/login',
    rate: 'costly',
    access: 'public',
    input: z.object({ email, password: typedPassword }),
    output: signedIn,
  },
  signOut: {
    summary: 'End this token',
    method: 'POST',
    path: '/auth/logout',
    access: 'user',
    byPin: true,
    input: nothing,
    output: nothing,
  },
  me: {
    summary: 'The signed-in user and their active memberships',
    method: 'GET',
    path: '/me',
    access: 'user',
    byPin: true,
    input: nothing,
    output: z.object({
      user: userRecord,
      memberships: z.array(membershipRecord.extend({ restaurantName: z.string(), roleName: z.string(), isOwner: z.boolean() })),
      /** Anyone can sign up with any address, so which restaurant sent it stays unsaid. */
      invitationWaiting: z.boolean(),
      /** The names of the restaurants that have deactivated this user. */
      deactivatedBy: z.array(z.string()),
      ...deletion.shape,
    }),
  },
  joinRestaurant: {
    summary: "Accept an invitation that was made out to the caller's email",
    method: 'POST',
    path: '/me/join',
    access: 'user',
    input: z.object({ joinCode }),
    output: membershipRecord,
  },
  changePassword: {
    summary: 'Change the password, and end every other token',
    method: 'POST',
    path: '/me/password',
    rate: 'costly',
    access: 'user',
    input: z.object({ password: typedPassword, newPassword: password }),
    output: nothing,
  },
  requestDeletion: {
    summary: `Have the account, and the restaurants that it owns, erased in ${DELETION_WAIT_DAYS} days`,
    method: 'POST',
    path: '/me/deletion',
    rate: 'costly',
    access: 'user',
    input: z.object({ password: typedPassword }),
    output: deletion,
  },
  withdrawDeletion: {
    summary: 'Keep the account after all',
    method: 'DELETE',
    path: '/me/deletion',
    access: 'user',
    input: nothing,
    output: deletion,
  },
} as const satisfies Record<string, Endpoint>;

import { allows } from '@pos/domain/access/permissions';
import { pin as pinField } from '@pos/domain/input/fields';
import { found, Refusal } from '@pos/domain/refusal';
import { deleteGuesses } from '../../repositories/guesses';
import { staffOf, updateMembership, type MembershipRow } from '../../repositories/memberships';
import { deletePinSessionsOf } from '../../repositories/sessions';
import { secretOf } from '../accounts/guessing';
import { authenticate } from '../core/authenticate';
import type { UseCase } from '../core/call';
import { restaurantWrite } from '../core/restaurantWrite';
import { manageableRole, memberChange } from './staffRules';

export type StoredPin = Pick<MembershipRow, 'pinHash'>;

/** Hashes the input's PIN before the restaurant is locked. One that is not well formed is left for the write to refuse. */
export const withHashedPin =
  (writeWith: (pin: StoredPin, input: Record<string, unknown>) => UseCase): UseCase =>
  async (deps, call, endpoint) => {
    const input = call.input as Record<string, unknown>;
    const pin = pinField.safeParse(input.pin).data;
    if (!pin) return writeWith({ pinHash: null }, input)(deps, call, endpoint);
    await authenticate(deps, call.token, endpoint);
    return writeWith({ pinHash: await deps.hashPassword(pin) }, input)(deps, call, endpoint);
  };

export const setPin = withHashedPin(pin =>
  restaurantWrite<'setPin'>(async context => {
    const { tx, restaurant, member, session, input } = context;
    const person = found((await staffOf(tx, restaurant.id)).find(({ id }) => id === input.id));
    if (person.userId !== member.userId) {
      if (!allows(member, ['staff.manage'])) throw new Refusal('forbidden');
      await manageableRole(context, person.roleId);
    }
    if (!pin.pinHash && !person.hasPin) return { result: {} };
    await updateMembership(tx, person.id, pin);
    await deleteGuesses(tx, secretOf('pin', person.id));
    if (person.userId) await deletePinSessionsOf(tx, restaurant.id, person.userId, session.tokenHash);
    return { result: {}, ...memberChange(pin.pinHash ? 'member.pin_set' : 'member.pin_removed', person) };
  })
);

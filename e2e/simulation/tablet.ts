import assert from 'node:assert/strict';
import { Refusal } from '@pos/domain/refusal';
import { NoAnswer } from '../../app/src/services/api/apiClient';
import { simulatedDevice } from './device';
import { COOK, MANAGER, WAITER } from './restaurant';

const PIN = '4071';

/** A shared device with a manager, two waiters and a cook. */
export const simulatedTablet = async run => {
  const { office, restaurantId } = run;
  const people = [];
  for (const permissions of [MANAGER, WAITER, WAITER, COOK]) people.push(await run.hire(permissions));
  for (const { membershipId } of people) await office('setPin', { id: membershipId, pin: PIN });
  const { id, token } = await office('createDevice', { name: 'Tablet', lockAfterSeconds: null });
  const tablet = simulatedDevice(run, people[0], new Map(), { deviceId: id, deviceToken: token, restaurantId });
  return Object.assign(tablet, { people });
};

export const actingOn = ({ shared }) => shared?.crew.getState().acting;

/** Locks the tablet, and the next person opens it: by PIN, or offline by their name. */
export const switchPerson = ({ chance, witness }, { shared, people }, { membershipId, user } = chance.pick(people)) => {
  if (!shared) return;
  shared.lock();
  if (shared.store.getState().isOffline) return shared.openUnverified(user.id);
  shared
    .unlock({ membershipId, userId: user.id }, PIN)
    .catch(error => error instanceof Refusal || error instanceof NoAnswer || witness.fail(error));
};

/** The log holds each of the tablet's writes under the person whose token made it, marked as they were. */
export const checkTabletLog = async ({ server, witness }) => {
  const entries = server.deps.db.selectFrom('activity_entries').select(['userId', 'unverified']).where('deviceId', 'is not', null);
  const logged = await entries.where('action', '!=', 'user.unlocked').orderBy('position').execute();
  assert.deepEqual(JSON.stringify(logged), JSON.stringify(witness.tabletWrites), '16: the log names other people than those who wrote');
};

import { FORMER_STAFF } from '@pos/domain/records/people';
import type { Db } from '../../db/database';
import { updateAccount, type Account } from '../../repositories/accounts';
import { rewriteDetail } from '../../repositories/activity';
import {
  accountsDueAt,
  deleteOutcomesOf,
  deleteRestaurant,
  outcomesMentioning,
  rewriteOutcome,
  staffEntriesMentioning,
} from '../../repositories/erasure';
import { activeMembershipsOf, ERASED, membershipsByEmail, staffOf, updateMembership } from '../../repositories/memberships';
import { distinct } from '../../repositories/rows';
import { deleteSessionsOf } from '../../repositories/sessions';
import type { Deps } from '../core/deps';
import { underRestaurantLock } from '../core/restaurantWrite';
import { memberChange } from '../staff/staffRules';

/** A log entry's detail or a stored answer, without the person. A name is replaced only in a record that also holds their email. */
const withoutPerson = <R extends Record<string, unknown>>(record: R, email: string): R => {
  const isTheirs = ([field, value]: [string, unknown]): boolean =>
    value === email || (record.email === email && (field === 'member' || field === 'displayName'));
  return Object.fromEntries(Object.entries(record).map(entry => (isTheirs(entry) ? [entry[0], FORMER_STAFF] : entry))) as R;
};

const eraseMentions = async (tx: Db, email: string): Promise<void> => {
  const entries = await staffEntriesMentioning(tx, email);
  for (const { position, detail } of entries) await rewriteDetail(tx, position, withoutPerson(detail, email));
  // Only a write that logged this person can have stored an answer that names them.
  for (const restaurantId of distinct(entries.map(entry => entry.restaurantId)))
    for (const outcome of await outcomesMentioning(tx, restaurantId, email))
      await rewriteOutcome(tx, { ...outcome, body: JSON.stringify(withoutPerson(JSON.parse(outcome.body), email)) });
};

const eraseRestaurant = async ({ db, bus }: Deps, restaurantId: string): Promise<void> => {
  const staff = await staffOf(db, restaurantId);
  await db.transaction().execute(tx => deleteRestaurant(tx, restaurantId));
  for (const userId of distinct(staff.map(member => member.userId))) bus.pass({ recheckUserId: userId });
};

const leaveRestaurant = (deps: Deps, restaurantId: string, { id, email }: Account): Promise<void> =>
  underRestaurantLock(deps, restaurantId, async ({ tx }, record) => {
    const membership = (await staffOf(tx, restaurantId)).find(member => member.email === email);
    if (!membership) return;
    await updateMembership(tx, membership.id, {
      email: ERASED + id,
      userId: id,
      status: 'deactivated',
      joinCodeHash: null,
      joinCodeExpiresAt: null,
      pinHash: null,
    });
    await deleteOutcomesOf(tx, restaurantId, id);
    await record({ userId: id }, memberChange('member.erased', { id: membership.id, email: FORMER_STAFF, displayName: null }));
  });

// The account's email and due date go last, so that the next run finishes an erasure that was cut short.
const eraseAccount = async (deps: Deps, account: Account): Promise<void> => {
  const { db } = deps;
  const { id, email } = account;
  await deleteSessionsOf(db, id);
  await updateAccount(db, id, { displayName: FORMER_STAFF });
  for (const { restaurantId, isOwner } of await activeMembershipsOf(db, id)) if (isOwner) await eraseRestaurant(deps, restaurantId);
  for (const { restaurantId } of await membershipsByEmail(db, email)) await leaveRestaurant(deps, restaurantId, account);
  await db.transaction().execute(async tx => {
    await eraseMentions(tx, email);
    await deleteOutcomesOf(tx, '', id);
    await updateAccount(tx, id, { email: ERASED + id, passwordHash: '', deletionDueAt: null });
  });
};

/** Carries out every deletion whose wait was over at `time`, and gives how many there were. */
export const eraseDueAccounts = async (deps: Deps, time: string): Promise<number> => {
  const due = await accountsDueAt(deps.db, time);
  for (const account of due) await eraseAccount(deps, account);
  return due.length;
};

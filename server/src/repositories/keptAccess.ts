// What a restore takes over from the database that it replaces, so that it lets nobody back in.
import type { Db } from '../db/database';
import { ERASED } from './memberships';

/** Also who has asked for deletion, or taken that back. An account that was erased since is due for erasure again. */
const keepPasswords = async (tx: Db, replaced: Db): Promise<void> => {
  for (const { id, email, passwordHash, deletionDueAt, createdAt } of await replaced.selectFrom('users').selectAll().execute()) {
    if (email === null) continue;
    await tx
      .updateTable('users')
      .set({ passwordHash, deletionDueAt: email.startsWith(ERASED) ? createdAt : deletionDueAt })
      .where('id', '=', id)
      .where('email', '!=', ERASED + id)
      .execute();
  }
};

const keepDeactivations = async (tx: Db, replaced: Db): Promise<void> => {
  for (const { id } of await replaced.selectFrom('memberships').select('id').where('status', '=', 'deactivated').execute()) {
    await tx.updateTable('memberships').set({ status: 'deactivated' }).where('id', '=', id).where('status', '=', 'active').execute();
    await tx.updateTable('memberships').set({ joinCodeHash: null }).where('id', '=', id).execute();
  }
};

const keepPins = async (tx: Db, replaced: Db): Promise<void> => {
  for (const { id, ...pin } of await replaced.selectFrom('memberships').select(['id', 'pinHash']).execute())
    await tx.updateTable('memberships').set(pin).where('id', '=', id).execute();
};

/** A device that was revoked stays revoked, and one that was added since stays shared. */
const keepDevices = async (tx: Db, replaced: Db): Promise<void> => {
  const restaurants = new Set((await tx.selectFrom('restaurants').select('id').execute()).map(({ id }) => id));
  const devices = await replaced.selectFrom('devices').selectAll().execute();
  await tx.deleteFrom('devices').execute();
  for (const device of devices.filter(({ restaurantId }) => restaurants.has(restaurantId)))
    await tx.insertInto('devices').values(device).execute();
};

/** Tokens that ended stay ended. Devices that signed in since stay signed in, and so can send their waiting changes. */
const keepSignIns = async (tx: Db, replaced: Db): Promise<void> => {
  const users = new Set((await tx.selectFrom('users').select('id').execute()).map(({ id }) => id));
  const sessions = await replaced.selectFrom('sessions').selectAll().execute();
  await tx.deleteFrom('sessions').execute();
  for (const session of sessions.filter(({ userId }) => users.has(userId))) await tx.insertInto('sessions').values(session).execute();
};

/** A print agent that was unpaired stays so, and one that was paired since goes on printing. What waited may have printed since. */
const keepPrintAgents = async (tx: Db, replaced: Db): Promise<void> => {
  await tx.updateTable('print_jobs').set({ doubts: 1 }).execute();
  if (!(await replaced.introspection.getTables()).some(({ name }) => name === 'print_agents')) return;
  const restaurants = new Set((await tx.selectFrom('restaurants').select('id').execute()).map(({ id }) => id));
  const agents = await replaced.selectFrom('print_agents').selectAll().execute();
  await tx.deleteFrom('print_agents').execute();
  for (const agent of agents) if (restaurants.has(agent.restaurantId)) await tx.insertInto('print_agents').values(agent).execute();
};

/** Says whether all of it could be read. A damaged page in one table does not stop the others. */
export const keepAccess = async (tx: Db, replaced: Db): Promise<boolean> => {
  const outcomes = await Promise.allSettled(
    [keepPasswords, keepDeactivations, keepPrintAgents, keepPins, keepDevices, keepSignIns].map(keep => keep(tx, replaced))
  );
  return outcomes.every(({ status }) => status === 'fulfilled');
};

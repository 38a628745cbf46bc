import { allows, unverifiedGrants, type Grants, type Need } from '@pos/domain/access/permissions';
import { LIVE_LISTS } from '@pos/domain/live/lists';
import { createStore, type StoreApi } from 'zustand/vanilla';
import type { Confirmed } from './replica/confirmed';

export interface Actor {
  userId: string;
  /** False for someone who chose their name while offline, with no PIN. */
  isVerified: boolean;
}

/** The people that one engine works for. */
export interface Crew {
  /** Who is at the screen. Null while a shared device is locked. */
  acting: Actor | null;
  /** By user id. On a shared device, the engine takes out one that has ended. */
  tokens: Readonly<Record<string, string>>;
}

export interface CrewOptions {
  /** Whose cache and outbox these are: a user's, or a shared device's. */
  ownerId: string;
  crew: StoreApi<Crew>;
}

/** A personal device. */
export const crewOfOne = (userId: string, token: string): CrewOptions => ({
  ownerId: userId,
  crew: createStore<Crew>(() => ({ acting: { userId, isVerified: true }, tokens: { [userId]: token } })),
});

export const without = ({ acting, tokens }: Crew, userId: string): Crew => ({
  acting: acting?.userId === userId ? null : acting,
  tokens: Object.fromEntries(Object.entries(tokens).filter(([id]) => id !== userId)),
});

const NO_GRANTS: Grants = { permissions: [], isOwner: false };

type Known = Pick<Confirmed, 'colleagues' | 'grants'>;

/** The records were read under one person's token, and name what each person with a PIN may do. */
export const grantsOf = ({ colleagues, grants }: Known, ownerId: string, userId: string): Grants =>
  userId === ownerId ? grants : (colleagues[userId]?.pinHolder?.grants ?? NO_GRANTS);

export const actingGrants = (known: Known, ownerId: string, acting: Actor | null): Grants => {
  if (!acting) return NO_GRANTS;
  const grants = grantsOf(known, ownerId, acting.userId);
  return acting.isVerified ? grants : unverifiedGrants(grants);
};

/** What decides which records and events a socket is sent. */
const NEEDS: readonly Need[] = [...Object.values(LIVE_LISTS).map(list => list.need), ['reports.view']];

export const seesAllOf = (reader: Grants, other: Grants): boolean => NEEDS.every(need => allows(reader, need) || !allows(other, need));

/**
 * Whose token reads the live copy. The present reader stays while they see all that the acting person does, so a switch loads nothing.
 * Otherwise it is the one who sees most, of those who see enough.
 */
export const chooseReader = ({ acting, tokens }: Crew, ownerId: string, known: Known | null, readerId?: string): string | undefined => {
  const ids = Object.keys(tokens);
  if (!known || ids.length < 2) return ids.find(id => id === readerId) ?? acting?.userId ?? ids[0];
  const wanted = actingGrants(known, ownerId, acting);
  const breadthOf = (id: string): number => NEEDS.filter(need => allows(grantsOf(known, ownerId, id), need)).length;
  const able = ids.filter(id => seesAllOf(grantsOf(known, ownerId, id), wanted)).sort((a, b) => breadthOf(b) - breadthOf(a));
  return able.find(id => id === readerId) ?? able[0];
};

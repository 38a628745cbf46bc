import type { EndpointName, InputOf, OutputOf } from '@pos/domain/api/endpoints';
import type { Commit, LiveEvent } from '@pos/domain/live/messages';
import type { Acting, Activity } from '@pos/domain/records/activity';
import type { Restaurant } from '@pos/domain/records/restaurant';
import { found } from '@pos/domain/refusal';
import type { Db } from '../../db/database';
import type { Member } from '../../repositories/access';
import { insertActivity } from '../../repositories/activity';
import { moveSeq } from '../../repositories/restaurants';
import { activeMember, authorise, memberFor, restaurantIdOf } from './admit';
import { withApproval } from './approval';
import { authenticate, type Session } from './authenticate';
import { checkedInput, success, type UseCase } from './call';
import type { Deps, World } from './deps';
import { once } from './once';

/** What a write works with. It has the transaction and not the pool, so every query runs under its lock. */
export interface WriteScope extends Pick<World, 'newId' | 'newToken'> {
  tx: Db;
  restaurant: Restaurant;
  now: string;
}

export interface WriteContext<N extends EndpointName> extends WriteScope {
  session: Session;
  /** With the permissions that hold for this write. */
  member: Member;
  acting: Acting;
  input: InputOf<N>;
}

export interface Effect {
  activity: Activity;
  events: LiveEvent[];
}

/** A repeat that changed nothing has no effect: no activity entry, no events and no `seq`. */
export type Written<N extends EndpointName> = { result: OutputOf<N> } & (Effect | { activity?: undefined });

/** Records a change and gives the `seq` at which it takes effect. With no change, that is the present one. */
type Recorder = (acting: Pick<Acting, 'userId'> & Partial<Acting>, effect: Effect | { activity?: undefined }) => Promise<number>;

/** Runs one transaction under the restaurant's lock, and pushes what it recorded once that has committed. */
export const underRestaurantLock = async <T>(
  deps: Deps,
  restaurantId: string,
  work: (scope: WriteScope, record: Recorder) => Promise<T>
): Promise<T> => {
  const { db, bus, newId, newToken } = deps;
  let commit: Commit | undefined;
  const lockAndWork = async (tx: Db): Promise<T> => {
    const { restaurant, seq } = found(await moveSeq(tx, restaurantId, 1));
    const now = deps.now();
    const done = await work({ tx, restaurant, now, newId, newToken }, async (acting, effect) => {
      if (!effect.activity) return seq - 1;
      await insertActivity(tx, { ...effect.activity, ...acting, id: newId(), restaurantId, createdAt: now });
      commit = { seq, events: effect.events };
      return seq;
    });
    // One statement took the lock and raised `seq`. The rare write that changed nothing lowers it again.
    await (commit ? bus.stage(tx, restaurantId, commit, now) : moveSeq(tx, restaurantId, -1));
    return done;
  };
  const endTurn = await deps.takeTurn(restaurantId, 'write');
  // The turn ends before the commit, so that the next write can share its sync to disk.
  const result = await db
    .transaction()
    .execute(tx => lockAndWork(tx).finally(endTurn))
    .finally(endTurn);
  if (commit) bus.publish(restaurantId, commit);
  return result;
};

/** The one path of a member's write: lock, membership, replay check, approval, permission, input, the use case's own step, activity, events, commit, push. */
export const restaurantWrite =
  <N extends EndpointName>(apply: (context: WriteContext<N>) => Promise<Written<N>>): UseCase =>
  async (deps, call, endpoint) => {
    const session = await authenticate(deps, call.token, endpoint);
    const restaurantId = await restaurantIdOf(deps.db, call, endpoint, session);
    return underRestaurantLock(deps, restaurantId, async (scope, record) => {
      const { userId, deviceId } = session;
      const signedIn = await activeMember(scope.tx, session, restaurantId);
      return once({ tx: scope.tx, call, scope: restaurantId, userId, now: scope.now }, async () => {
        const { member, approvedBy } = await withApproval(scope, call, endpoint, memberFor(call, endpoint, signedIn));
        const acting = { userId, deviceId, approvedBy, unverified: call.unverified ?? false };
        await authorise(scope.tx, call, endpoint, member);
        const written = await apply({ ...scope, session, member, acting, input: checkedInput(call, endpoint) });
        return { ...success(endpoint, written.result), seq: await record(acting, written) };
      });
    });
  };

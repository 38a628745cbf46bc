import type { Snapshot } from '@pos/domain/records/snapshot';
import { found } from '@pos/domain/refusal';
import { businessDateOf } from '@pos/domain/time/businessDay';
import { readConsistently, type Db } from '../../db/database';
import { changesBetween } from '../../live/changes';
import { findRestaurant } from '../../repositories/restaurants';
import { isLongToLoad } from '../../repositories/snapshotSize';
import { activeMember } from '../core/admit';
import { ZippedJson } from '../core/call';
import { restaurantRead, type ReadContext } from '../core/restaurantRead';
import { sharedSnapshot } from './sharedSnapshot';
import { changedLists, wholeLists, type Head } from './snapshotLists';

type Context = ReadContext<'snapshot'>;

const headOf = async (tx: Db, { session, restaurant: { id }, now, publicUrl }: Context): Promise<Head> => {
  // The member is read again, so that the permissions are those that held at this `seq`.
  const member = await activeMember(tx, session, id);
  const { restaurant, seq } = found(await findRestaurant(tx, id));
  const serverTime = now();
  return {
    seq,
    serverTime,
    publicUrl,
    businessDate: businessDateOf(serverTime, restaurant),
    restaurant,
    permissions: [...member.permissions],
    isOwner: member.isOwner,
    ...(session.deviceId && { byPin: true }),
  };
};

/** What changed after `since` where that can be told, and otherwise everything. Null when it is too much for the main thread. */
const quickSnapshot = async (tx: Db, { bus, location, input: { since } }: Context, head: Head): Promise<Snapshot | null> => {
  const { restaurant, seq, serverTime } = head;
  const changes = since === undefined ? null : changesBetween(await bus.known(tx, restaurant.id, since), since, seq);
  const workerCanRead = location.engine !== 'sqlite' || location.file !== ':memory:';
  if (workerCanRead && (await isLongToLoad(tx, restaurant.id, serverTime, changes?.ids))) return null;
  return { ...head, ...(changes ? { since, ...(await changedLists(tx, head, changes.ids, changes.from)) } : await wholeLists(tx, head)) };
};

const takeSnapshot = async (context: Context): Promise<Snapshot | ZippedJson> => {
  const { head, quick } = await readConsistently(context.db, async tx => {
    const head = await headOf(tx, context);
    return { head, quick: await quickSnapshot(tx, context, head) };
  });
  if (quick) return quick;
  const { gzip } = await sharedSnapshot(context, head);
  // The worker read at a later `seq`, by which the member's permissions may have changed.
  const member = await activeMember(context.db, context.session, head.restaurant.id);
  const isSame = member.isOwner === head.isOwner && member.permissions.join() === head.permissions.join();
  return isSame ? new ZippedJson(gzip) : takeSnapshot(context);
};

export const snapshot = restaurantRead<'snapshot'>(takeSnapshot);

import { inWorker, screensOf } from '../../workers/inWorker';
import type { Deps } from '../core/deps';
import type { Head, ZippedSnapshot } from './snapshotLists';

const SHARED_FOR_MS = 5000;

/** The latest one under way or just made, by all that it depends on but the moment. */
const builds = new Map<string, Promise<ZippedSnapshot>>();

const build = ({ location, now }: Deps, key: string, head: Head): Promise<ZippedSnapshot> => {
  const building = inWorker(screensOf(head.restaurant.id), 'zippedSnapshot', location, { ...head, serverTime: now() });
  const forget = (): void => {
    if (builds.get(key) === building) builds.delete(key);
  };
  builds.set(key, building);
  building.then(() => setTimeout(forget, SHARED_FOR_MS).unref(), forget);
  return building;
};

/** A large snapshot, made in a worker and no older than `head.seq`. Devices that return together with the same permissions share one. */
export const sharedSnapshot = async (deps: Deps, head: Head): Promise<ZippedSnapshot> => {
  const { seq, serverTime, ...lasting } = head;
  const key = JSON.stringify(lasting);
  const isRecent = (built: ZippedSnapshot): boolean =>
    built.seq >= seq && Math.abs(Date.parse(serverTime) - Date.parse(built.serverTime)) < SHARED_FOR_MS;

  const earlier = builds.get(key);
  const built = earlier && (await earlier);
  if (built && isRecent(built)) return built;
  // One that another device started while this one waited is recent enough.
  const latest = builds.get(key);
  return latest && latest !== earlier ? latest : build(deps, key, head);
};

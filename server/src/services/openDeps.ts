import type { DatabaseLocation } from '../db/database';
import { isDiskLow, spareBytesOnDisk } from '../db/disk';
import { openUpToDate } from '../db/openUpToDate';
import { localBus, type Bus } from '../live/bus';
import { createHub, type Hub } from '../live/hub';
import { closeWorkers } from '../workers/inWorker';
import type { Deps, World } from './core/deps';
import { createTurns } from './core/turns';
import { notePostgresRestore } from './upkeep/noteRestore';

const openBus = async (location: DatabaseLocation, hub: Hub, world: World): Promise<Bus> => {
  if (location.engine === 'sqlite') return localBus(hub);
  const { postgresBus } = await import('../live/postgresBus');
  return postgresBus({ ...location, listener: hub, processId: world.newId() });
};

/** Opens the database, brings it up to date, and wires up all that the use cases need. */
export const openDeps = async (
  location: DatabaseLocation,
  world: World,
  publicUrl: string | null = null,
  signUp: Deps['signUp'] = 'open'
): Promise<Deps> => {
  const db = await openUpToDate(location, world.now());
  if (location.engine === 'postgres') await notePostgresRestore(db, world);
  const upkeep = { spareBytes: spareBytesOnDisk, copyFailure: null, secondCopyFailure: null };
  const hub = createHub(db);
  const bus = await openBus(location, hub, world);
  return {
    ...world,
    db,
    location,
    hub,
    bus,
    upkeep,
    isDiskLow: () => location.engine === 'sqlite' && isDiskLow(location.file, upkeep.spareBytes),
    takeTurn: createTurns(location),
    publicUrl,
    signUp,
  };
};

export const closeDeps = async ({ bus, db }: Deps): Promise<void> => {
  await closeWorkers();
  await bus.close();
  await db.destroy();
};

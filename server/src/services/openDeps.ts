import type { DatabaseLocation } from '../db/database';
import { isDiskLow, spareBytesOnDisk } from '../db/disk';
import { openUpToDate } from '../db/openUpToDate';
import { localBus, type Bus, type BusListener } from '../live/bus';
import { createHub } from '../live/hub';
import { closeWorkers } from '../workers/inWorker';
import type { Deps, World } from './core/deps';
import { createTurns } from './core/turns';
import { createBell, hearingBell, ringingBell } from './printing/bell';
import { notePostgresRestore } from './upkeep/noteRestore';

const openBus = async (location: DatabaseLocation, listener: BusListener, world: World): Promise<Bus> => {
  if (location.engine === 'sqlite') return localBus(listener);
  const { postgresBus } = await import('../live/postgresBus');
  return postgresBus({ ...location, listener, processId: world.newId() });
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
  const bell = createBell();
  const bus = ringingBell(await openBus(location, hearingBell(hub, bell), world));
  return {
    ...world,
    db,
    location,
    hub,
    bus,
    upkeep,
    printing: { bell },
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

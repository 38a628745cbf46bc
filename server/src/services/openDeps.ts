import type { DatabaseLocation } from '../db/database';
import { openUpToDate } from '../db/openUpToDate';
import { localBus } from '../live/bus';
import { createHub } from '../live/hub';
import { closeWorkers } from '../workers/inWorker';
import type { Deps, World } from './core/deps';
import { createTurns } from './core/turns';

/** Opens the database, brings it up to date, and wires up all that the use cases need. */
export const openDeps = async (location: DatabaseLocation, world: World, publicUrl: string | null = null): Promise<Deps> => {
  const db = await openUpToDate(location, world.now());
  const hub = createHub(db);
  const bus =
    location.engine === 'sqlite'
      ? localBus(hub)
      : await (await import('../live/postgresBus')).postgresBus({ url: location.url, listener: hub, processId: world.newId() });
  return { ...world, db, location, hub, bus, takeTurn: createTurns(location), publicUrl };
};

export const closeDeps = async ({ bus, db }: Deps): Promise<void> => {
  await closeWorkers();
  await bus.close();
  await db.destroy();
};

import type { AddressInfo } from 'node:net';
import type { DemoPrinters } from '../demo/printers';
import { withinNetworks } from '../printing/allowedAddresses';
import { createHttpServer, type HttpOptions } from '../routes/createHttpServer';
import { loggerFor } from '../routes/logger';
import type { Deps } from '../services/core/deps';
import { realWorld } from '../services/core/realWorld';
import { startHousekeeping } from '../services/housekeeping';
import { closeDeps, openDeps } from '../services/openDeps';
import { startServerPrinting } from '../services/printing/serverPrinting';
import { localUrl } from './announce';
import { locationOf, type Settings } from './settings';

const DRAIN_MS = 8000;

interface RunningServer {
  /** The address at which this machine reaches it. */
  url: string;
  deps: Deps;
  /** Takes no new requests, answers those under way, and closes the database. */
  stop(): Promise<void>;
}

/** Starts the whole product, and resolves once it listens. */
export const serve = async (
  settings: Settings & Pick<HttpOptions, 'webDir' | 'guestDir'>,
  world = realWorld,
  demo?: Pick<DemoPrinters, 'mayDial' | 'routes'>
): Promise<RunningServer> => {
  const undo: (() => unknown)[] = [];
  const stop = async (): Promise<void> => {
    for (const step of undo.splice(0).reverse()) await step();
  };
  try {
    const location = locationOf(settings);
    if (location.engine === 'sqlite') {
      const { claimDataFolder, refuseStaleFile } = await import('../db/dataFolder');
      undo.push(claimDataFolder(location.file));
      refuseStaleFile(location.file, settings.backupDir);
    }
    const deps = await openDeps(location, world, settings.publicUrl, settings.signUp);
    undo.push(() => closeDeps(deps));
    deps.upkeep.secondFolder = settings.backupDir;
    if (settings.printerNetworks.length > 0) deps.printing.mayDial = withinNetworks(settings.printerNetworks);
    if (demo) deps.printing.mayDial = demo.mayDial;
    const app = await createHttpServer(deps, { ...settings, logger: loggerFor(settings.logLevel, process.stderr) });
    demo?.routes(app);
    undo.push(startHousekeeping(deps, error => app.log.error({ err: error }, 'Housekeeping found a problem')));
    undo.push(await startServerPrinting(deps, error => app.log.error({ err: error }, 'Printing met a problem')));
    undo.push(() => {
      // Browsers open spare connections that never carry a request, and those would hold the server up for good.
      setTimeout(() => app.server.closeAllConnections(), DRAIN_MS).unref();
      return app.close();
    });
    await app.listen({ port: settings.port, host: settings.host });
    return { url: localUrl(app.server.address() as AddressInfo), deps, stop };
  } catch (error) {
    await stop();
    throw error;
  }
};

import { randomUUID } from 'node:crypto';
import { existsSync, mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { hostname } from 'node:os';
import { dirname, join } from 'node:path';
import { LIMITS } from '@pos/domain/limits';
import { printing } from '@pos/domain/locales/en/printing';
import { SetupError } from '../db/setupError';
import { isPrivatePrinter, withinNetworks } from '../printing/allowedAddresses';
import { NotPaired, pairWith, remoteDesk, type Pairing } from '../printing/remoteDesk';
import { startPrinting } from '../printing/startPrinting';
import type { Settings } from './settings';
import { say, stopOnSignal } from './terminal';

const HOW_TO_PAIR = 'In the app, open Kitchen setup, Printers, Pair a computer, and run the command that it shows.';
const NOT_ALLOWED = 'Skipped: not a private address with a port from 9100 to 9109, or outside PRINTER_NETWORKS where that is set';
const COMPLAIN_EVERY_MS = 60_000;

const pair = async (typedServer: string, code: string | undefined, file: string): Promise<void> => {
  const address = typedServer.includes('://') ? typedServer : `https://${typedServer}`;
  if (!code || !URL.canParse(address)) throw new SetupError(`Give the server's address and a pairing code. ${HOW_TO_PAIR}`);
  // Before the code is used up.
  mkdirSync(dirname(file), { recursive: true });
  const { origin } = new URL(address);
  const pairing = await pairWith(origin, code, hostname().slice(0, LIMITS.nameLength)).catch((error: Error) => {
    if (!(error instanceof NotPaired)) throw new SetupError(`Cannot pair with ${origin} (${error.message}). Check the address.`);
    throw new SetupError(`This code is wrong, used or out of date. If this computer is paired already, run print with no code.`);
  });
  writeFileSync(file, JSON.stringify(pairing), { mode: 0o600 });
};

/** Runs the print agent until it is stopped or unpaired. With a server and a code, it pairs first. */
export const runPrintAgent = async ({ sqliteFile, printerNetworks }: Settings, server?: string, code?: string): Promise<void> => {
  const file = join(dirname(sqliteFile), 'print-agent.json');
  if (server) await pair(server, code, file);
  if (!existsSync(file)) throw new SetupError(`This computer is not paired yet. ${HOW_TO_PAIR}`);
  const pairing = JSON.parse(readFileSync(file, 'utf8')) as Pairing;
  say(`Printing for ${pairing.restaurantName}, from ${pairing.serverUrl}. Leave this running. Next time, run print with no code.`);

  let complainedAt = -Infinity;
  await new Promise<void>(unpaired => {
    const stop = startPrinting({
      desk: remoteDesk(pairing),
      mayDial: printerNetworks.length > 0 ? withinNetworks(printerNetworks) : isPrivatePrinter,
      holderId: randomUUID(),
      onState: ({ name, host, port }, state) =>
        say(`${name} (${host}:${port}): ${state === 'not_allowed' ? NOT_ALLOWED : printing.states[state]}`),
      onError(error) {
        if (error instanceof NotPaired) return void stop().then(unpaired);
        if (performance.now() - complainedAt < COMPLAIN_EVERY_MS) return;
        complainedAt = performance.now();
        say(`Cannot get jobs from the server (${(error as Error).message}). Still trying.`);
      },
    });
    stopOnSignal(stop);
  });
  throw new SetupError(`This computer has been unpaired. ${HOW_TO_PAIR}`);
};

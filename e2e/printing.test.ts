import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { startBuiltServer } from '../scripts/builtServer';
import { signUp } from '../server/src/demo/caller';
import { textOf } from '../server/src/demo/standIn/mechanism';
import { startStandInPrinter } from '../server/src/demo/standIn/standInPrinter';
import { until } from '../server/testing/printing';
import { line, PASSWORD, restaurantOf } from '../server/testing/restaurant';

const TICKETS = 500;
const WAIT_MS = 40_000;

const undo = [];
afterAll(async () => {
  for (const step of undo.reverse()) await step();
});

it('prints 500 tickets in order through paper-outs, cut connections and kills, with none missing and every repeat marked', async () => {
  const folder = mkdtempSync(join(tmpdir(), 'pos-printing-'));
  const printer = await startStandInPrinter();
  let server, agent;
  undo.push(
    () => rmSync(folder, { recursive: true, force: true }),
    printer.close,
    () => server.stop(),
    () => agent?.kill('SIGKILL')
  );

  const startServer = async PRINTER_NETWORKS => {
    server = await startBuiltServer({ DATA_DIR: join(folder, 'server'), PORT: server ? new URL(server.url).port : '0', PRINTER_NETWORKS });
  };
  const startAgent = (...args) => {
    const env = { DATA_DIR: join(folder, 'agent'), PRINTER_NETWORKS: printer.host };
    agent = spawn(process.execPath, ['dist/cli.js', 'print', ...args], { env, stdio: ['ignore', 'ignore', 'inherit'] });
  };
  /** The kill lands as a ticket reaches the printer, when nobody can know yet that it has printed. */
  const killMidJob = pid => new Promise(killed => printer.events.once('job', () => killed(process.kill(pid, 'SIGKILL'))));
  const killServer = async networks => {
    await killMidJob(server.pid);
    await server.stop();
    await startServer(networks);
  };
  const killAgent = async () => {
    await Promise.all([killMidJob(agent.pid), once(agent, 'exit')]);
    startAgent();
  };

  await startServer(printer.host);
  const place = await restaurantOf(await signUp(server.url, { email: 'owner@example.com', password: PASSWORD }));
  const pie = await place.addItem('Pie', 1000);
  printer.set({ coverOpen: true });
  await place.owner.call('createPrinter', { name: 'Kitchen', host: printer.host, port: printer.port });
  const { code } = await place.owner.call('createPairingCode', {});
  for (let number = 0; number < TICKETS; number += 1) await place.openOrder([line(pie)], { customerName: `Guest ${number}`, send: true });

  const runOutOfPaper = async linesLeft => {
    printer.set({ linesLeft });
    await until(async () => (await place.snapshot()).printers[0].state === 'paper_out', WAIT_MS);
    printer.uncut.length = 0;
    printer.set({ linesLeft: Infinity });
  };
  const handToAgent = async () => {
    await killServer('');
    startAgent(server.url, code);
  };
  const everyFault = (kill, round) => [() => runOutOfPaper(1 + 4 * round), () => printer.set({ bytesLeft: 30 + 130 * round }), kill];
  const faults = [
    ...[0, 1, 2].flatMap(round => everyFault(round < 2 ? () => killServer(printer.host) : handToAgent, round)),
    ...[0, 1, 2].flatMap(round => everyFault(round === 1 ? () => killServer('') : killAgent, round)),
  ];
  printer.set({ coverOpen: false });
  for (const fault of faults) {
    const next = printer.sheets.length + 10;
    await until(() => printer.sheets.length >= next, WAIT_MS);
    await fault();
  }
  await until(() => printer.sheets.length >= TICKETS, 2 * WAIT_MS);
  await until(async () => (await place.snapshot()).printJobs.length === 0, WAIT_MS);

  // A sheet can start with the stub of a ticket that was cut off. The whole ticket is the last on it.
  const copies = printer.sheets.map(sheet => {
    const rows = textOf(sheet);
    const at = rows.findLastIndex(row => /^Guest \d+$/.test(row));
    expect(rows.at(-1)).toBe('1 x Pie');
    return { number: Number(rows[at].slice('Guest '.length)), isMarked: Boolean(rows[at - 1]?.endsWith('POSSIBLE REPEAT')) };
  });
  const repeats = copies.filter(({ number }, index) => copies[index - 1]?.number === number);
  expect(copies.filter(copy => !repeats.includes(copy)).map(({ number }) => number)).toEqual([...Array(TICKETS).keys()]);
  expect(repeats.filter(({ isMarked }) => !isMarked)).toEqual([]);
  expect(repeats.length).toBeGreaterThan(0);
  expect(copies.filter(({ isMarked }) => isMarked).length).toBeLessThanOrEqual(faults.length + 2);
  expect((await place.snapshot()).tickets.filter(({ shownAt }) => shownAt)).toHaveLength(TICKETS);
}, 300_000);

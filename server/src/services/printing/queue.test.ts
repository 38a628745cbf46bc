import { ENDPOINTS } from '@pos/domain/api/endpoints';
import { ASKS_AFTER_MS } from '@pos/domain/printing/queue';
import { DAY_MS, isoAfter, MINUTE_MS } from '@pos/domain/time/durations';
import { printingRestaurants, QUICK, until } from '../../../testing/printing';
import { line, newId } from '../../../testing/restaurant';
import { testServer } from '../../../testing/testServer';
import { LEASE_MS } from '../../printing/desk';
import { NotPaired, pairWith, remoteDesk } from '../../printing/remoteDesk';
import { closeDeps, openDeps } from '../openDeps';
import { eraseOldJobs, localDesk, markUnattended } from './serverPrinting';

const server = testServer();
const openPrinting = printingRestaurants(server);

const open = async options => {
  const place = await openPrinting(options);
  const pie = await place.addItem('Pie', 1000);
  return { ...place, send: async customerName => place.edit('sendOrder', await place.openOrder([line(pie)], { customerName })) };
};

const ticketFor = (name, ...flags) => expect.stringMatching(new RegExp(`^${flags.map(flag => `${flag} \\| `).join('')}${name}.* 1 x Pie$`));

it.each([
  ['paper_out', { linesLeft: 0 }],
  ['cover_open', { coverOpen: true }],
])('says %s, sends nothing meanwhile, and then prints in order with no repeat', async (state, trouble) => {
  const place = await open();
  const printer = await place.addPrinter('Kitchen');
  await printer.becomes('ready');
  printer.set(trouble);
  for (const name of ['Ana', 'Ben']) await place.send(name);
  await printer.becomes(state);
  expect((await place.snapshot()).tickets.map(({ shownAt }) => shownAt)).toEqual([null, null]);
  printer.set({ linesLeft: Infinity, coverOpen: false });
  await place.emptied();
  expect(printer.take()).toEqual([ticketFor('Ana'), ticketFor('Ben')]);
});

it('hands a ticket that ran out of paper to the backup as a possible repeat, and goes back afterwards', async () => {
  const place = await open();
  const spare = await place.addPrinter('Spare', { kitchen: false });
  const grill = await place.addPrinter('Grill', { backupId: spare.id }, { linesLeft: 1 });
  for (const name of ['Ana', 'Ben']) await place.send(name);
  await place.emptied();
  expect(spare.take()).toEqual([ticketFor('Ana', 'POSSIBLE REPEAT', 'FOR GRILL'), ticketFor('Ben', 'FOR GRILL')]);
  grill.set({ linesLeft: Infinity });
  grill.uncut.length = 0;
  await grill.becomes('ready');
  await place.send('Cy');
  await place.emptied();
  expect([grill.take(), spare.take()]).toEqual([[ticketFor('Cy')], []]);
});

it.each([
  ['none', 'silent'],
  ['prompt', 'ready'],
])('prints once to a printer whose answers are %s', async (answers, state) => {
  const place = await open({ printsItself: false });
  place.startProcess({ timings: { ...QUICK, answerMs: 400 } });
  const printer = await place.addPrinter('Kitchen', {}, { answers });
  await place.send('Ana');
  await place.emptied();
  await printer.becomes(state);
  expect(printer.take()).toEqual([ticketFor('Ana')]);
});

it('takes silence from a printer that used to answer for trouble, also after a restart', async () => {
  const place = await open({ printsItself: false });
  const printer = await place.addPrinter('Kitchen');
  const stop = place.startProcess();
  await printer.becomes('ready');
  await stop();
  printer.set({ answers: 'none' });
  await place.send('Ana');
  place.startProcess({ timings: { ...QUICK, answerMs: 100 } });
  await printer.becomes('unreachable');
  expect([printer.take(), (await place.queue()).length]).toEqual([[], 1]);
});

it("leaves a dead process's printer alone until its lease ends, says so, and marks its job", async () => {
  const place = await open({ printsItself: false });
  const printer = await place.addPrinter('Kitchen');
  await place.send('Ana');
  const turn = holderId =>
    localDesk(server.deps).turn(place.id, {
      printer: { id: printer.id, host: printer.host, port: printer.port },
      holderId,
      wants: 'job',
      state: 'ready',
    });
  expect(await turn('dies')).toMatchObject({ held: true, job: { columns: 48 } });
  expect(await turn('other')).toEqual({ held: false });
  server.advance(LEASE_MS);
  await markUnattended(server.deps);
  await printer.becomes('unattended');
  place.startProcess();
  await place.emptied();
  expect(printer.take()).toEqual([ticketFor('Ana', 'POSSIBLE REPEAT')]);
});

it('prints in order and once with several processes at work, also when one hands over to another', async () => {
  const place = await open({ printsItself: false });
  const printer = await place.addPrinter('Kitchen');
  // SQLite has one server process, where agents can still compete.
  const other = server.deps.location.engine === 'postgres' ? await openDeps(server.deps.location, server.deps) : server.deps;
  const desk = { ...localDesk(other), printers: async () => (await place.snapshot()).printers };
  const stopFirst = place.startProcess();
  await printer.becomes('ready');
  const stopOthers = [place.startProcess({ desk }), place.startProcess({ desk })];
  const names = Array.from({ length: 20 }, (_, number) => `Guest ${number} x`);
  for (const name of names) {
    await place.send(name);
    if (name === names[9]) await stopFirst();
  }
  await place.emptied();
  await Promise.all(stopOthers.map(stop => stop()));
  if (other !== server.deps) await closeDeps(other);
  expect([printer.take(), place.errors]).toEqual([names.map(name => ticketFor(name)), []]);
});

it('asks before it prints old jobs, lets new ones pass, never opens a drawer late, and forgets after two days', async () => {
  const place = await open({ printsItself: false });
  const printer = await place.addPrinter('Kitchen', { receipts: true });
  for (const name of ['Ana', 'Ben', 'Cy']) await place.send(name);
  await place.owner.call('popDrawer', { id: printer.id });
  server.advance(ASKS_AFTER_MS);
  await place.send('Di');
  place.startProcess();
  await until(async () => (await place.queue()).length === 3);
  const [ana, ben] = await place.queue();
  await place.owner.call('answerPrintJobs', { jobIds: [ben.id], print: false });
  await place.owner.call('answerPrintJobs', { jobIds: [ana.id, ben.id], print: true });
  await until(async () => (await place.queue()).length === 1);
  expect([printer.take(), printer.drawerPulses()]).toEqual([[ticketFor('Di'), ticketFor('Ana')], 0]);
  await eraseOldJobs(server.deps, isoAfter(server.deps.now(), 2 * DAY_MS));
  expect(await place.queue()).toEqual([]);
});

describe('a print agent', () => {
  const pair = async place => {
    const { id, code } = await place.owner.call('createPairingCode', {});
    return { id, code, pairing: await pairWith(server.url, code.toLowerCase(), 'Office') };
  };

  it('pairs once, prints, and stops when it is unpaired', async () => {
    const place = await open({ printsItself: false });
    const printer = await place.addPrinter('Kitchen');
    const { id, code, pairing } = await pair(place);
    await expect(pairWith(server.url, code, 'Again')).rejects.toThrow(NotPaired);
    expect(await place.owner.call('printingSetup', {})).toMatchObject({ agents: [{ id, name: 'Office' }], serverPrints: false });
    place.startProcess({ desk: remoteDesk(pairing) });
    await place.send('Ana');
    await place.emptied();
    expect(printer.take()).toEqual([ticketFor('Ana')]);
    await place.owner.call('deletePrintAgent', { id });
    await expect(remoteDesk(pairing).printers()).rejects.toThrow(NotPaired);
  });

  it('is not paired by a code that is old or was replaced', async () => {
    const { owner } = await open({ printsItself: false });
    const [replaced, old] = [await owner.call('createPairingCode', {}), await owner.call('createPairingCode', {})];
    await expect(pairWith(server.url, replaced.code, 'Office')).rejects.toThrow(NotPaired);
    server.advance(15 * MINUTE_MS);
    await expect(pairWith(server.url, old.code, 'Office')).rejects.toThrow(NotPaired);
  });

  it("can call nothing of the API, and touch no other restaurant's printer or job", async () => {
    const [place, other] = [await open({ printsItself: false }), await open({ printsItself: false })];
    const { id, host, port } = await other.addPrinter('Theirs');
    await other.send('Ana');
    const { pairing } = await pair(place);
    const statuses = new Set();
    for (const [name, { access, upload }] of Object.entries(ENDPOINTS))
      if (access !== 'public')
        statuses.add(
          (await server.attempt(name, upload ? { content: 'Name', mediaType: 'text/csv' } : {}, { token: pairing.token })).status
        );
    expect([...statuses]).toEqual([401]);

    const result = { jobId: (await other.queue())[0].id, attemptId: newId(), outcome: 'printed' };
    const request = { printer: { id, host, port }, holderId: newId(), wants: 'job', state: 'ready', result };
    expect([await remoteDesk(pairing).printers(), await remoteDesk(pairing).turn(other.id, request)]).toEqual([[], { held: false }]);
    expect(await other.queue()).toHaveLength(1);
    await expect(remoteDesk({ ...pairing, token: place.owner.token }).printers()).rejects.toThrow(NotPaired);
  });
});

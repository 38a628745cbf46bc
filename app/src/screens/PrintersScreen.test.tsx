import { screen } from '@testing-library/react-native';
import { testApp } from '../../testing/renderApp';

const NO_WAY = { agents: [], serverPrints: false, serverPrinterIds: [] };

const restaurant = () => {
  const app = testApp();
  const { api } = app;
  const put = (type, record) => {
    api.emit({ type, record });
    return record;
  };
  const usual = { host: '192.168.1.50', port: 9100, kitchen: true, stationIds: null, receipts: false, columns: 48, backupId: null };
  const putPrinter = fields =>
    put('printer.changed', { id: fields.name, ...usual, state: 'ready', position: 1, deletedAt: null, ...fields });
  const putJob = fields => {
    const asksAt = new Date(Date.parse(api.records.restaurant.createdAt) + 1e11).toISOString();
    const job = { printerId: 'Grill', kind: 'ticket', position: 1, ticketId: null, lineIds: [], userId: api.user.id, asksAt };
    return put('printJob.changed', { id: fields.label, ...job, createdAt: '2027-01-15T18:00:00.000Z', deletedAt: null, ...fields });
  };
  api.answer('printingSetup', () => NO_WAY);
  return { ...app, putPrinter, putJob };
};

it('adds a printer for one station by the address on its test page, and says how to reach it', async () => {
  const app = restaurant();
  const grill = app.api.addStation('Grill');
  app.api.answer('createPrinter', app.putPrinter);
  app.api.answer('createPairingCode', () => ({ id: 'agent', code: 'ABCD-EFGH-JKMN' }));
  await app.open('printers');
  await app.press('Add printer');
  await app.type('Name', 'Hot line');
  await app.type('IP address', '192.168.007.050');
  await app.press('Grill', 'checkbox');
  await app.press('Save');
  expect(app.api.records.printers['Hot line']).toMatchObject({ host: '192.168.7.50', port: 9100, stationIds: [grill.id] });
  expect(await screen.findByText(/PRINTER_NETWORKS=192.168.7.0\/24/)).toBeOnTheScreen();
  await app.press('Pair a computer');
  expect(screen.getByText(/^restaurant-cloud-pos print http\S+ ABCD-EFGH-JKMN$/)).toBeOnTheScreen();
});

it('tells whoever sent a ticket at once that its printer is out of paper, unless a backup takes it', async () => {
  const app = restaurant();
  app.putPrinter({ name: 'Grill' });
  app.putJob({ label: 'T1' });
  app.putJob({ label: 'T2', userId: app.api.colleague.id });
  await app.open('more');
  await app.meanwhile(() => app.putPrinter({ name: 'Grill', state: 'paper_out' }));
  await app.pass(1000);
  expect(screen.getByText('Grill: Out of paper. Not printed: T1.')).toBeOnTheScreen();
  await app.meanwhile(() => app.putPrinter({ name: 'Grill', state: 'paper_out', backupId: app.putPrinter({ name: 'Bar' }).id }));
  await app.pass(1000);
  expect(screen.queryByText(/Not printed/)).toBeNull();
});

it('asks about an old job, and prints it when told to', async () => {
  const app = restaurant();
  const answers = [];
  app.putPrinter({ name: 'Grill' });
  app.putJob({ label: 'T1', asksAt: '2027-01-15T17:00:00.000Z' });
  app.api.answer('answerPrintJobs', answer => answers.push(answer));
  await app.open('more');
  await app.press('Review');
  await app.press('Print: T1');
  expect(answers).toEqual([{ jobIds: ['T1'], print: true }]);
});

it('sends Print bill to the receipt printer: by marking the bill the first time, and as a copy after that', async () => {
  const app = restaurant();
  const copies = [];
  app.putPrinter({ name: 'Till', receipts: true });
  app.api.answer('printOrder', copy => copies.push(copy));
  const { id } = await app.api.openOrder([app.api.line(app.api.addItem('Pie', 900))]);
  await app.open(`orders/${id}/bill`);
  await app.press('Print or share the bill');
  expect([Boolean(app.api.records.orders[id].billPrintedAt), copies]).toEqual([true, []]);
  expect(screen.getByText('Sent to Till')).toBeOnTheScreen();
  await app.pass(1000);
  await app.press('Print or share the bill');
  expect(copies).toEqual([{ id }]);
});

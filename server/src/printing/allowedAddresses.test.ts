import { printerHost } from '@pos/domain/printing/addresses';
import { until } from '../../testing/printing';
import { readSettings } from '../cli/settings';
import { isPrivatePrinter, withinNetworks } from './allowedAddresses';
import { startPrinting } from './startPrinting';

// Nothing here opens a connection.

const allowedOf = (mayDial, hosts, port = 9100) => hosts.filter(host => mayDial({ host, port }));

it('allows the server no address by default, and then only those in its ranges', () => {
  const hosts = ['192.168.1.50', '192.168.2.50', '10.0.0.7', '10.0.0.8', '127.0.0.1', 'localhost', '::ffff:192.168.1.50'];
  const allowedWith = PRINTER_NETWORKS => allowedOf(withinNetworks(readSettings({ PRINTER_NETWORKS }).printerNetworks), hosts);
  expect(allowedWith(undefined)).toEqual([]);
  expect(allowedWith('192.168.1.0/24, 10.0.0.7')).toEqual(['192.168.1.50', '10.0.0.7']);
  expect(() => allowedWith('printers.local')).toThrow('PRINTER_NETWORKS must be');
});

it("allows an agent only printers' ports at private addresses", () => {
  const own = ['10.1.2.3', '172.16.0.1', '172.31.255.254', '192.168.0.9'];
  expect(allowedOf(isPrivatePrinter, [...own, '172.32.0.1', '127.0.0.1', '0.0.0.0', '169.254.1.1', '203.0.113.5'])).toEqual(own);
  expect(allowedOf(isPrivatePrinter, own, 6379)).toEqual([]);
});

it('reads an address as a test page or a keypad gives it, and takes no name', () => {
  const read = typed => printerHost.safeParse(typed).data;
  expect([' 192.168.001.050 ', '192,168,1,50', '１９２.168.1.50'].map(read)).toEqual(Array(3).fill('192.168.1.50'));
  expect(read('010.000.000.100')).toBe('10.0.0.100');
  expect(['printer.local', '192.168.1.50:9100', '0x7f.0.0.1', '2130706433', '192.168.1.256'].map(read).filter(Boolean)).toEqual([]);
});

it('neither dials nor takes the jobs of a printer that is not allowed', async () => {
  const [dial, turn, onState] = [jest.fn(), jest.fn(), jest.fn()];
  const printer = { id: 'p', restaurantId: 'r', name: 'Far', host: '203.0.113.5', port: 9100 };
  const stop = startPrinting({ desk: { printers: async () => [printer], turn }, mayDial: isPrivatePrinter, holderId: 'h', dial, onState });
  await until(() => onState.mock.calls.length > 0);
  await stop();
  expect([onState.mock.calls, dial.mock.calls, turn.mock.calls]).toEqual([[[printer, 'not_allowed']], [], []]);
});

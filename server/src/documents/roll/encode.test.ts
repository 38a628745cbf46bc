import { CODE_PAGES } from '@pos/domain/records/printer';
import { createMechanism, textOf } from '../../demo/standIn/mechanism';
import { closeWorkers } from '../../workers/inWorker';
import { encodeRows, withoutCommands } from './encode';

afterAll(closeWorkers);

const print = async (rows, roll = {}) => {
  const { columns = 32, codePage = 'cp858' } = roll;
  const mechanism = createMechanism(columns);
  let bytes = Buffer.from(await encodeRows([...rows, { action: 'cut' }], { columns, codePage }, 'test'));
  for (let used = 1; used > 0 && bytes.length > 0; bytes = bytes.subarray(used)) used = mechanism.obey(bytes, () => {});
  const { sheets, drawerPulses, unknown } = mechanism;
  expect({ sheets: sheets.length, drawerPulses, unknown }).toEqual({ sheets: 1, drawerPulses: 0, unknown: [] });
  return sheets[0];
};

it('sends what the code page has as text, and any other line as a picture', async () => {
  const rows = ['Crème brûlée 4\u202f€', 'Chef’s “special”', 'Cre\u0300me', 'Борщ', 'شاورما', 'ต้มยำ', '饺子'].map(text => ({ text }));
  expect(textOf(await print(rows))).toEqual(['Crème brûlée 4 €', `Chef's "special"`, 'Crème', ...Array(4).fill('[picture]')]);
  expect(textOf(await print(rows.slice(2, 4), { codePage: 'cp866' }))).toEqual(['[picture]', 'Борщ']);
});

it('wraps a long name under itself, beside its amount', async () => {
  const sheet = await print([{ lead: '2 x ', text: 'Slow-roasted shoulder of lamb for two', right: '$48.00' }]);
  expect(sheet.slice(0, 2).map(({ letters }) => letters.map(({ letter }) => letter).join(''))).toEqual([
    '2 x Slow-roasted shoulder $48.00',
    '    of lamb for two',
  ]);
});

it.each(CODE_PAGES)('lets no letter of a note act as a command, in %s', async codePage => {
  const controls = String.fromCharCode(...Array(32).keys(), 0x7f, 0x9b);
  // The last has the arrows that some code pages keep on ESC, GS and DLE.
  const rows = ['\x1bp\x00\x19\x19 \x1dV\x01', controls, '←p☺☺☺ ↔V☺ ►¶☺'].map(text => ({ text: `a${text}`, lead: text, right: text }));
  expect(textOf(await print(rows, { codePage, columns: 48 })).at(-1)).toBe('[picture]');
});

it('lets no dots of a picture spell a real-time command', () => {
  const dotsOf = bytes => Uint8Array.from(bytes.flatMap(byte => [...byte.toString(2).padStart(8, '0')]));
  const { black } = withoutCommands({ width: 32, height: 2, black: dotsOf([0x10, 0x14, 1, 0x10, 0x04, 0x10, 0x10, 0x05]) });
  expect(black).toEqual(dotsOf([0x18, 0x14, 1, 0x18, 0x04, 0x10, 0x18, 0x05]));
});

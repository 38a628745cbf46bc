import { TABLE_TYPES } from '@pos/domain/api/importing';
import { Refusal } from '@pos/domain/refusal';
import { screen } from '@testing-library/react-native';
import { File } from 'expo-file-system';
import { testApp } from '../../testing/renderApp';

jest.mock('expo-file-system', () => ({ File: { pickFileAsync: jest.fn() } }));

const WORKBOOK = new Uint8Array([0x50, 0x4b, 3, 4]);
const CHANGES = [{ row: 2, name: 'Tea', isNew: true, detail: 'Drinks' }];
const REPORT = { created: 1, updated: 0, unchanged: 0, problems: [], notes: [], changes: CHANGES, columns: [], sheets: [], sheet: '' };

const choose = async (app, size) => {
  File.pickFileAsync.mockResolvedValue({ result: { name: 'document:31', size, bytes: async () => WORKBOOK } });
  await app.open('menu/import');
  await app.press('Choose a file');
};

it("previews a phone's file before saving it, and shows a problem that has come up since", async () => {
  const app = testApp();
  const sent = [];
  app.api.answer('importMenu', ({ mediaType, dryRun }) => {
    sent.push([mediaType, String(dryRun)]);
    if (sent.length > 1) throw new Refusal('bad_rows', { ...REPORT, problems: [{ row: 2, message: 'Add this tax class first' }] });
    return REPORT;
  });
  await choose(app, WORKBOOK.length);
  expect(await screen.findByText('Tea')).toBeOnTheScreen();
  await app.press('Import 1 item');
  expect(await screen.findByText('Row 2: Add this tax class first')).toBeOnTheScreen();
  expect(sent).toEqual(['true', 'false'].map(dryRun => [TABLE_TYPES.xlsx, dryRun]));
});

it('refuses a file that is too large without sending it', async () => {
  await choose(testApp(), 5 * 2 ** 20);
  expect(await screen.findByText('A file can be at most 4 MB')).toBeOnTheScreen();
});

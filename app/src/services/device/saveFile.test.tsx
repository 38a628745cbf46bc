import { shareAsync } from 'expo-sharing';
import { saveFile } from './saveFile';

const mockWrite = jest.fn();
jest.mock('expo-file-system', () => ({ Paths: {}, File: jest.fn(() => ({ uri: 'file:///report.pdf', create() {}, write: mockWrite })) }));

it('shares a file only once it is written', async () => {
  const file = { fileName: 'report.pdf', mediaType: 'application/pdf', bytes: new Uint8Array(3) };
  mockWrite.mockRejectedValueOnce(new Error('No space left'));
  await expect(saveFile(file)).rejects.toThrow('No space left');
  expect(shareAsync).not.toHaveBeenCalled();
  await saveFile(file);
  expect(shareAsync).toHaveBeenCalledWith('file:///report.pdf', { mimeType: 'application/pdf' });
});

import type { FileAnswer } from '@pos/domain/api/file';
import { File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';

/** Hands a file to the user: a phone saves it and opens the share sheet. */
export const saveFile = async ({ fileName, mediaType, bytes }: FileAnswer): Promise<void> => {
  const file = new File(Paths.cache, fileName);
  file.create({ overwrite: true });
  // Awaited, so that no release of the library can share the file before it is written.
  await file.write(bytes);
  await shareAsync(file.uri, { mimeType: mediaType });
};

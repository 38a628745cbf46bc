import { File } from 'expo-file-system';

export interface PickedFile {
  name: string;
  size: number;
  read(): Promise<Uint8Array>;
}

/** Asks the user for a spreadsheet, and gives null if they choose none. Phones disagree on a CSV file's type, so any file can be chosen. */
export const pickFile = async (): Promise<PickedFile | null> => {
  const { result: file } = await File.pickFileAsync({ multipleFiles: false });
  return file && { name: file.name, size: file.size, read: () => file.bytes() };
};

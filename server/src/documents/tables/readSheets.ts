import { TABLE_TYPES } from '@pos/domain/api/importing';
import type { Cell, Sheet } from '@pos/domain/importing/table';
import { LIMITS } from '@pos/domain/limits';
import { Refusal } from '@pos/domain/refusal';
import { strFromU8, Unzip, UnzipInflate } from 'fflate';
import iconv from 'iconv-lite';
import { detect } from 'jschardet';
import Papa from 'papaparse';
import readXlsxFile from 'read-excel-file/node';

export interface TableFile {
  mediaType: string;
  content: Uint8Array;
}

/** Why no row of a file can be used. */
export class BadFile extends Error {
  constructor(
    readonly problem: 'notText' | 'notWorkbook' | 'quotes' | 'tooManyRows' | 'tooManyColumns' | 'unpacksTooLarge',
    readonly max?: number,
    readonly row: number | null = null
  ) {
    super(problem);
  }
}

/** What spreadsheets write in our four languages. With more to choose from, a short menu is often taken for the wrong one. */
const ENCODINGS = ['utf-8', 'utf-8-sig', 'utf-16', 'utf-16-le', 'utf-16-be', 'windows-1252'];

const addRow = (rows: Sheet['rows'], row: number, cells: Cell[]): void => {
  const width = cells.findLastIndex(cell => String(cell).trim() !== '') + 1;
  if (width > LIMITS.tableColumns) throw new BadFile('tooManyColumns', LIMITS.tableColumns, row);
  if (width > 0) rows.push({ row, cells: cells.slice(0, width) });
  if (rows.length > LIMITS.tableRows) throw new BadFile('tooManyRows', LIMITS.tableRows);
};

const csvSheet = (bytes: Buffer): Sheet => {
  const { encoding } = detect(bytes, { detectEncodings: ENCODINGS });
  if (!encoding) throw new BadFile('notText');
  const text = iconv.decode(bytes, encoding.replace(/-sig$/i, '')).replace(/\r\n?/g, '\n');
  const rows: Sheet['rows'] = [];
  let [row, end] = [0, 0];
  Papa.parse<string[]>(text, {
    // Empty lines would spoil the choice of the separator. They still count as rows.
    skipEmptyLines: true,
    step({ data, errors, meta }) {
      row += 1 + text.slice(end, meta.cursor).search(/[^\n]|$/);
      end = meta.cursor;
      if (errors.some(({ type }) => type === 'Quotes')) throw new BadFile('quotes', undefined, row);
      addRow(rows, row, data);
    },
  });
  return { name: '', rows };
};

/** A filled cell past column ZZ or row 99,999. The library would pad the whole grid up to it. */
const FAR_CELL = /<c r="(?:[A-Z]{3}\d+|[A-Z]+\d{6,})"[^<>/]*><[fvi]/;

/** Unpacks a little at a time and keeps nothing, since an archive's own word on its size cannot be trusted. */
const refuseIfHuge = (bytes: Buffer): void => {
  const STEP_BYTES = 4096;
  let unpacked = 0;
  let hasFarCell = false;
  const archive = new Unzip(file => {
    file.ondata = (error, chunk) => {
      if (error) throw error;
      unpacked += chunk.length;
      hasFarCell ||= FAR_CELL.test(strFromU8(chunk));
    };
    file.start();
  });
  archive.register(UnzipInflate);
  for (let at = 0; at < bytes.length; at += STEP_BYTES) {
    archive.push(bytes.subarray(at, at + STEP_BYTES), at + STEP_BYTES >= bytes.length);
    if (unpacked > LIMITS.unpackedMb * 2 ** 20) throw new BadFile('unpacksTooLarge', LIMITS.unpackedMb);
    if (hasFarCell) throw new Refusal('sheet_too_large');
  }
};

const cellOf = (value: unknown): Cell => {
  if (value instanceof Date) return value.toJSON()?.slice(0, 10) ?? '';
  return typeof value === 'number' ? value : String(value ?? '');
};

const workbookSheets = async (bytes: Buffer): Promise<Sheet[]> => {
  try {
    refuseIfHuge(bytes);
    return (await readXlsxFile(bytes)).map(({ sheet, data }) => {
      const rows: Sheet['rows'] = [];
      for (const [index, cells] of data.entries()) addRow(rows, index + 1, cells.map(cellOf));
      return { name: sheet, rows };
    });
  } catch (error) {
    throw error instanceof BadFile || error instanceof Refusal ? error : new BadFile('notWorkbook');
  }
};

export const readSheets = async ({ mediaType, content }: TableFile): Promise<Sheet[]> => {
  const bytes = Buffer.from(content.buffer, content.byteOffset, content.length);
  return mediaType === TABLE_TYPES.xlsx ? workbookSheets(bytes) : [csvSheet(bytes)];
};

import type { FileAnswer } from '@pos/domain/api/file';
import { TABLE_TYPES, type TableFormat } from '@pos/domain/api/importing';
import type { Cell } from '@pos/domain/importing/table';
import { toTypedText } from '@pos/domain/stock/typedStock';
import Papa from 'papaparse';
import writeXlsxFile from 'write-excel-file/node';

/** What a spreadsheet would take for a formula, and what an import would take for such text behind its apostrophe. */
const LIKE_A_FORMULA = /^(?!-[\d.,]+$)'*[=+\-@\t\r]/;

/** In a workbook `_x0041_` stands for A, unless its underscore is itself written that way. */
const LIKE_AN_ESCAPE = /_(?=x[\da-fA-F]{4}_)/g;

/** Excel takes a file for UTF-8 only after a byte order mark, and where the decimal mark is a comma it expects semicolons. */
const csvOf = (rows: Cell[][], lang: string): Uint8Array => {
  const mark = (0.5).toLocaleString(lang).charAt(1);
  const texts = rows.map(cells => cells.map(cell => (typeof cell === 'number' ? toTypedText(cell, mark) : cell)));
  return Buffer.from(`\uFEFF${Papa.unparse(texts, { delimiter: mark === ',' ? ';' : ',', escapeFormulae: LIKE_A_FORMULA })}\r\n`);
};

const workbookOf = (rows: Cell[][], sheet: string): Promise<Uint8Array> => {
  const cells = rows.map((row, index) =>
    row.map(value => {
      if (typeof value === 'number') return { type: Number, value };
      const text = /^'+[=+\-@]/.test(value) ? `'${value}` : value;
      return { type: String, value: text.replace(LIKE_AN_ESCAPE, '_x005F_'), ...(index === 0 && { fontWeight: 'bold' as const }) };
    })
  );
  const widthOf = (column: number): number => Math.min(50, Math.max(...rows.map(row => String(row[column]).length)) + 2);
  const columns = rows[0]?.map((_, column) => ({ width: widthOf(column) }));
  return writeXlsxFile(cells, { sheet, columns, stickyRowsCount: 1 }, { fontFamily: 'Calibri', fontSize: 11 }).toBuffer();
};

/** The first row is the headers. */
export const writeSheet = async (rows: Cell[][], name: string, format: TableFormat, lang: string): Promise<FileAnswer> => ({
  fileName: `${name}.${format}`,
  mediaType: format === 'csv' ? `${TABLE_TYPES.csv}; charset=utf-8` : TABLE_TYPES.xlsx,
  bytes: format === 'csv' ? csvOf(rows, lang) : await workbookOf(rows, name),
});

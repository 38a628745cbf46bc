import type { TFunction } from 'i18next';
import type { ImportReport, RowMessage, TableField } from '../api/importing';
import type { DocumentLanguage } from '../api/reports';
import { translator } from '../locales/translator';
import { moneyFormatter, type Currency } from '../money/currency';

/** A number is a workbook's own, so it has no separators to misread. */
export type Cell = string | number;

export interface Sheet {
  name: string;
  /** Those that are not empty, each with its number in the file. */
  rows: { row: number; cells: Cell[] }[];
}

/** One row under the headers. A field that has no column is absent, and an empty cell is ''. */
export interface TableRow {
  row: number;
  cells: Partial<Record<TableField, string>>;
  /** Where each size has a column of its own. */
  sizePrices: { size: string; price: string }[];
}

/** The words and the currency in which a table is read or written. */
export interface Wording {
  t: TFunction;
  currency: Currency;
  money(minor: number): string;
}

export const wordingOf = (language: DocumentLanguage, currency: Currency): Wording => ({
  t: translator(language),
  currency,
  money: moneyFormatter(currency, language),
});

/** What is wrong with a row, in the reader's language. */
export class RowProblem extends Error {}

/** Reads each row that can be read, and names the others. */
export const eachRow = <R extends { row: number }>(rows: readonly R[], read: (row: R) => void): RowMessage[] =>
  rows.flatMap(row => {
    try {
      read(row);
      return [];
    } catch (error) {
      if (error instanceof RowProblem) return { row: row.row, message: error.message };
      throw error;
    }
  });

/** A table's rows as entries, each checked by itself and not yet against what is stored. */
export interface Entries<E> {
  entries: E[];
  problems: RowMessage[];
  notes: RowMessage[];
}

/** What an import would do to the stored records. */
export type Outcome = Pick<ImportReport, 'created' | 'updated' | 'changes' | 'unchanged' | 'problems'>;

import type { TFunction } from 'i18next';
import type { ImportReport, RowMessage, TableField } from '../api/importing';
import { toTypedText } from '../stock/typedStock';
import { headerMatcher } from './headers';
import type { Cell, Sheet, TableRow } from './table';

/** How far down a title and its notes may push the headers. */
const HEADER_WITHIN_ROWS = 20;
const SHOWN_LENGTH = 60;

export interface Layout {
  fields: readonly TableField[];
  /** Each of these lists needs a column for one of its fields. */
  needs: readonly (readonly [TableField, ...TableField[]])[];
}

export interface ColumnChoice {
  sheet?: string;
  /** The field of each column, with commas between them. */
  columns?: string;
}

export interface Table extends Pick<ImportReport, 'columns' | 'sheet' | 'sheets' | 'problems' | 'notes'> {
  rows: TableRow[];
}

/** A workbook keeps 4.2 × 3 as 12.600000000000001. An apostrophe keeps a spreadsheet from taking text for a formula. */
const textOf = (cell: Cell = ''): string =>
  typeof cell === 'number'
    ? toTypedText(Number(cell.toPrecision(15)), '.')
    : cell
        .replace(/[\u200B\uFEFF]/g, '')
        .replace(/\s+/g, ' ')
        .trim()
        .replace(/^'(?='*[=+\-@])/, '');

type Matcher = ReturnType<typeof headerMatcher>;

/** The place of the row that has the most known headers, or -1. One is not enough, since a title or a dish may be called "Item". */
const knownHeaderIn = ({ rows }: Sheet, matchOf: Matcher): number => {
  const counts = rows.slice(0, HEADER_WITHIN_ROWS).map(({ cells }) => {
    const fields = cells.flatMap(cell => matchOf(textOf(cell))?.field ?? []);
    return new Set(fields).size;
  });
  return Math.max(0, ...counts) > 1 ? counts.indexOf(Math.max(...counts)) : -1;
};

/** Headers that we do not know are the first row of several cells, unless it has a figure. Then there are none. */
const splitAtHeaders = (sheet: Sheet, matchOf: Matcher): { headers: string[]; body: Sheet['rows'] } => {
  const known = knownHeaderIn(sheet, matchOf);
  const firstWide = sheet.rows.findIndex(({ cells }) => cells.filter(textOf).length > 1);
  const at = known >= 0 ? known : Math.max(0, firstWide);
  const headers = sheet.rows[at]?.cells.map(textOf) ?? [];
  if (known < 0 && headers.some(header => /^\P{L}*\d\P{L}*$/u.test(header))) return { headers: [], body: sheet.rows };
  const isHeaderAgain = (cells: Cell[]): boolean => headers.every((header, index) => header === textOf(cells[index]));
  return { headers, body: sheet.rows.slice(at + 1).filter(({ cells }) => !isHeaderAgain(cells)) };
};

/** The surest header takes its field. Columns with equal claims both keep it, unless they hold the same. */
const fieldsByHeader = (headers: string[], body: Sheet['rows'], matchOf: Matcher): (TableField | null)[] => {
  const matches = headers.map(matchOf);
  const holdSame = (one: number, other: number): boolean => body.every(({ cells }) => cells[one] === cells[other]);
  return matches.map((match, index) => {
    if (!match || match.field === 'sizePrice') return match?.field ?? null;
    const best = Math.min(...matches.flatMap(other => (other?.field === match.field ? other.rank : [])));
    const first = matches.findIndex(other => other?.field === match.field && other.rank === best);
    return match.rank === best && (index === first || !holdSame(first, index)) ? match.field : null;
  });
};

const columnProblems = (fields: (TableField | null)[], { needs }: Layout, t: TFunction): RowMessage[] => {
  const missing = needs.filter(need => !need.some(field => fields.includes(field))).map(([field]) => field);
  const repeated = new Set(fields.filter((field, index) => field !== 'sizePrice' && fields.indexOf(field) < index));
  const about = (problem: 'noColumn' | 'columnTwice', field: TableField | null): RowMessage[] =>
    field ? [{ row: null, message: t(`importing.problems.${problem}`, { field: t(`importing.fields.${field}`) }) }] : [];
  return [...missing.flatMap(field => about('noColumn', field)), ...[...repeated].flatMap(field => about('columnTwice', field))];
};

const rowOf = ({ row, cells }: Sheet['rows'][number], fields: (TableField | null)[], headers: string[]): TableRow => {
  const named: TableRow = { row, cells: {}, sizePrices: [] };
  for (const [index, field] of fields.entries()) {
    const text = field ? textOf(cells[index]) : '';
    if (field === 'sizePrice' && text) named.sizePrices.push({ size: headers[index] ?? '', price: text });
    if (field) named.cells[field] = text;
  }
  return named;
};

/** Finds the sheet, its headers and the field of each column. */
export const tableOf = (sheets: readonly Sheet[], layout: Layout, choice: ColumnChoice, t: TFunction): Table => {
  const matchOf = headerMatcher(layout.fields);
  const filled = sheets.filter(({ rows }) => rows.length > 0);
  const usable = filled.filter(each => knownHeaderIn(each, matchOf) >= 0);
  const sheet = choice.sheet ? filled.find(({ name }) => name === choice.sheet) : (usable[0] ?? filled[0]);
  const { headers, body } = sheet ? splitAtHeaders(sheet, matchOf) : { headers: [], body: [] };
  const width = headers.length || Math.max(0, ...body.map(({ cells }) => cells.length));

  const given =
    choice.columns?.split(',').map(name => layout.fields.find(field => field === name)) ?? fieldsByHeader(headers, body, matchOf);
  const fields = Array.from({ length: width }, (_, index) => given[index] ?? null);
  const columns = fields.map((field, index) => ({
    field,
    header: (headers[index] ?? '').slice(0, SHOWN_LENGTH),
    sample: textOf(body.find(({ cells }) => cells[index])?.cells[index]).slice(0, SHOWN_LENGTH),
  }));
  const notes = usable
    .filter(other => other !== sheet)
    .map(({ name }) => ({ row: null, message: t('importing.notes.otherSheet', { name }) }));
  const found = { columns, notes, sheet: sheet?.name ?? '', sheets: filled.map(({ name }) => name) };

  const problems = body.length > 0 ? columnProblems(fields, layout, t) : [{ row: null, message: t('importing.problems.noRows') }];
  if (problems.length > 0) return { ...found, problems, rows: [] };
  // A price of 6,50 without quotes is two cells, and would be read as 6.
  const spills = ({ cells }: Sheet['rows'][number]): boolean => cells.slice(width).some(textOf);
  return {
    ...found,
    problems: body.filter(spills).map(({ row }) => ({ row, message: t('importing.problems.extraCells') })),
    rows: body.filter(row => !spills(row)).map(row => rowOf(row, fields, headers)),
  };
};

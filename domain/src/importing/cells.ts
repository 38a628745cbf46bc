import type { z } from 'zod';
import type { TableField } from '../api/importing';
import { priceMinor } from '../input/fields';
import { check } from '../input/problems';
import { foldForSearch } from '../input/search';
import { typedMinor } from '../input/typedNumbers';
import type { Currency } from '../money/currency';
import { toTypedText } from '../stock/typedStock';
import { RowProblem, type TableRow, type Wording } from './table';

const QUOTED_LENGTH = 40;

/** A test for one of some words, in any case and with or without accents. */
export const isOneOf = (words: string): ((text: string) => boolean) => {
  const known = new Set(words.split(', '));
  return text => known.has(foldForSearch(text));
};

const isYes = isOneOf('y, yes, true, 1, x, s, si, verdadero, o, oui, vrai, j, ja, wahr');
const isNo = isOneOf('n, no, false, 0, falso, non, faux, nein, falsch');
const isTotal = isOneOf('total, total:, totals, grand total, subtotal, sum, totaux, summe, gesamt');

/** The sum that people put under a column. */
export const isTotalRow = ({ cells }: TableRow): boolean =>
  cells.name ? isTotal(cells.name) && !cells.category && !cells.unit : Object.values(cells).some(isTotal);

export const cellProblem = (field: TableField, text: string, cause: string, { t }: Wording): RowProblem => {
  const value = text.length > QUOTED_LENGTH ? `${text.slice(0, QUOTED_LENGTH)}…` : text;
  const name = t(`importing.fields.${field}`);
  return new RowProblem(
    text ? t('importing.problems.cell', { field: name, value, cause }) : t('importing.problems.empty', { field: name })
  );
};

/** A cell's value by the rule that its form follows. */
export const readCell = <S extends z.ZodType>(field: TableField, text: string, schema: S, wording: Wording): z.output<S> => {
  const { value, problems } = check(schema, text);
  const [problem] = Object.values(problems ?? {});
  if (problem) throw cellProblem(field, text, wording.t(`problems.${problem.code}`, { replace: problem.params }), wording);
  return value as z.output<S>;
};

/** Undefined for an empty cell. */
export const readFlag = (field: TableField, { cells }: TableRow, wording: Wording): boolean | undefined => {
  const text = cells[field];
  if (!text) return undefined;
  if (isYes(text) || isNo(text)) return isYes(text);
  throw cellProblem(field, text, wording.t('importing.problems.yesOrNo'), wording);
};

/** A spreadsheet may write 650 as "6.50E+02". */
export const withoutExponent = (text: string): string =>
  /^-?\d([.,]\d+)?e[+-]\d\d?$/i.test(text) ? toTypedText(Number(text.replace(',', '.')), '.') : text;

/** "CHF 12.–" is 12. */
export const bareAmount = (text: string, { currency }: Currency): string =>
  withoutExponent(text)
    .replace(currency, '')
    .replace(/(\d)[.,][-–]+/, '$1');

export const priceReader = (wording: Wording): ((field: TableField, text: string) => number) => {
  const schema = typedMinor(wording.currency.currencyDecimals).pipe(priceMinor);
  return (field, text) => readCell(field, bareAmount(text, wording.currency), schema, wording);
};

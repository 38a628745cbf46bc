import { MENU_FIELDS, type RowMessage } from '../api/importing';
import { course, name } from '../input/fields';
import { comparableName, isSameName } from '../input/names';
import { typedNumber } from '../input/typedNumbers';
import { LIMITS } from '../limits';
import { cellProblem, isOneOf, isTotalRow, priceReader, readCell, readFlag } from './cells';
import type { Layout } from './columns';
import { readOptions, type ImportedGroup } from './optionsText';
import { eachRow, RowProblem, type Entries, type TableRow, type Wording } from './table';

export const MENU_LAYOUT: Layout = { fields: MENU_FIELDS, needs: [['name'], ['price', 'sizePrice']] };

/** One item as a file has it. What is undefined has no column, and so stays as it is. Null is an empty cell. */
export interface ImportedItem {
  row: number;
  id?: string;
  name: string;
  category?: string;
  /** With sizes, that of the cheapest. */
  priceMinor?: number;
  openPrice?: boolean;
  available?: boolean;
  taxInclusive?: boolean;
  course?: number | null;
  station?: string | null;
  noPrep?: boolean;
  taxClass?: string | null;
  options?: ImportedGroup[];
  /** Each with its whole price. */
  sizes?: { title: string; choices: ImportedGroup['choices'] };
}

const isOpenPrice = isOneOf('variable, open, abierto, libre, variabel, offen');
export const isNoPrep = isOneOf('no preparation, sin preparacion, sans preparation, keine zubereitung');
const COURSES = [
  'starter, starters, entrante, entrantes, entree, entrees, vorspeise, vorspeisen',
  'main, mains, principal, principales, plat, plats, hauptgang, hauptgericht, hauptgerichte',
  'dessert, desserts, postre, postres, nachspeise, nachspeisen',
].map(isOneOf);
const typedCourse = typedNumber(0).pipe(course);

const joined = (...parts: (string | undefined)[]): string => parts.filter(Boolean).join(' / ');

const sizeOf = ({ cells }: TableRow): string => cells.size || joined(cells.optionValue1, cells.optionValue2, cells.optionValue3);

const unlessEmpty = <T>(text: string | undefined, read: (text: string) => T): T | null | undefined =>
  text === undefined ? undefined : text ? read(text) : null;

/** Reads a row as an item, with the row's own sizes. */
const rowReader = (wording: Wording): ((row: TableRow) => ImportedItem) => {
  const readPrice = priceReader(wording);

  const priceOn = (row: TableRow): Pick<ImportedItem, 'priceMinor' | 'openPrice' | 'sizes'> => {
    const { price = '', optionName1, optionName2, optionName3 } = row.cells;
    const openPrice = readFlag('openPrice', row, wording);
    if (isOpenPrice(price) || (openPrice && !price)) return { openPrice: true };
    const sized = row.sizePrices.length > 0 ? row.sizePrices : [{ size: sizeOf(row), price }].filter(({ size }) => size);
    if (sized.length === 0) return { priceMinor: readPrice('price', price), openPrice };
    const available = readFlag('available', row, wording);
    const choices = sized.map(each => ({
      name: readCell('size', each.size, name, wording),
      priceMinor: readPrice('price', each.price),
      soldOut: available === undefined ? undefined : !available,
    }));
    return { openPrice, sizes: { title: joined(optionName1, optionName2, optionName3).slice(0, LIMITS.nameLength), choices } };
  };

  return row => {
    const { cells } = row;
    const noPrep = isNoPrep(cells.station ?? '');
    return {
      row: row.row,
      id: cells.id || undefined,
      name: readCell('name', cells.name ?? '', name, wording),
      category: cells.category ? readCell('category', cells.category, name, wording) : undefined,
      ...priceOn(row),
      available: readFlag('available', row, wording),
      taxInclusive: readFlag('taxInclusive', row, wording),
      course: unlessEmpty(cells.course, text => COURSES.findIndex(is => is(text)) + 1 || readCell('course', text, typedCourse, wording)),
      station: noPrep ? null : unlessEmpty(cells.station, text => readCell('station', text, name, wording)),
      noPrep,
      taxClass: unlessEmpty(cells.taxClass, text => readCell('taxClass', text, name, wording)),
      options: cells.options === undefined ? undefined : readOptions(cells.options, text => readPrice('options', text), wording),
    };
  };
};

/** Within one file, "Drinks." is a slip for "Drinks", and so is the same word in full-width letters. */
const looseKey = (text = ''): string => comparableName(text.normalize('NFKC')).replace(/[.:]$/, '');

/** Fills in what people leave to be understood: a category under its heading, and the item of a row that only adds a size. */
const filledDown = (rows: readonly TableRow[]): TableRow[] => {
  const namedByHandle = new Map<string, TableRow>();
  const spellings = new Map<string, string>();
  let above: TableRow | undefined;
  let heading = '';
  return rows.flatMap(row => {
    const { category: typed, handle: typedHandle, ...others } = row.cells;
    const handle = looseKey(typedHandle);
    // A row from an export means exactly the category that it names.
    const category = (!others.id && spellings.get(looseKey(typed))) || typed;
    if (category) spellings.set(looseKey(category), category);
    if (!handle && row.sizePrices.length === 0 && !Object.values(others).some(Boolean)) {
      heading = category || heading;
      return [];
    }
    const owner = sizeOf(row) ? (handle ? namedByHandle.get(handle) : above) : undefined;
    const isMoreOfIt = owner && (!others.name || isSameName(others.name, owner.cells.name ?? ''));
    const inherited = isMoreOfIt ? owner.cells : { name: '', category: heading };
    above = { ...row, cells: { ...row.cells, name: others.name || inherited.name, category: category || inherited.category } };
    if (handle) namedByHandle.set(handle, above);
    return above;
  });
};

const addSizes = (item: ImportedItem, more: ImportedItem, wording: Wording): void => {
  const { t } = wording;
  if (!item.sizes || !more.sizes) throw new RowProblem(t('importing.problems.sizeOrNone', { name: item.name, row: item.row }));
  for (const choice of more.sizes.choices) {
    if (item.sizes.choices.some(other => isSameName(other.name, choice.name)))
      throw new RowProblem(t('importing.problems.twice', { name: `${item.name} (${choice.name})`, row: item.row }));
    if (item.sizes.choices.length === LIMITS.choicesPerGroup)
      throw cellProblem('size', choice.name, t('problems.too_many', { max: LIMITS.choicesPerGroup }), wording);
    item.sizes.choices.push(choice);
  }
  item.available ||= more.available ?? item.available;
};

/** An item for each row, except that the rows of one item's sizes become one. */
export const menuEntriesOf = (rows: readonly TableRow[], wording: Wording): Entries<ImportedItem> => {
  const read = rowReader(wording);
  const entries: ImportedItem[] = [];
  const notes: RowMessage[] = [];
  const firstOfName = new Map<string, ImportedItem>();
  const leaveOut = (why: 'archived' | 'total', { row, cells }: TableRow): void =>
    void notes.push({ row, message: wording.t(`importing.notes.${why}`, { name: cells.name?.slice(0, LIMITS.nameLength) }) });

  for (const row of rows.filter(isTotalRow)) leaveOut('total', row);
  const problems = eachRow(filledDown(rows.filter(row => !isTotalRow(row))), row => {
    if (readFlag('archived', row, wording)) return leaveOut('archived', row);
    const entry = read(row);
    const key = `${comparableName(entry.category ?? '')}\n${comparableName(entry.name)}`;
    const first = firstOfName.get(key);
    if (first && (first.sizes || entry.sizes)) return addSizes(first, entry, wording);
    firstOfName.set(key, entry);
    entries.push(entry);
  });
  for (const entry of entries) if (entry.sizes) entry.priceMinor = Math.min(...entry.sizes.choices.map(size => size.priceMinor));
  return { entries, problems, notes };
};

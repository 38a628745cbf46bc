import { dequal } from 'dequal';
import { z } from 'zod';
import { STOCK_FIELDS, type RowMessage, type StockField } from '../api/importing';
import { stockItemInput } from '../api/stock';
import { name } from '../input/fields';
import { orIssue } from '../input/typedNumbers';
import { LIMITS } from '../limits';
import { toMajor } from '../money/currency';
import { patched } from '../records/byId';
import type { StockItem, StockUnit } from '../records/stock';
import { byNameIn } from '../sorting';
import { readUnambiguous, typedQty, type TypedQty } from '../stock/typedStock';
import { sizeIn, type Measure } from '../stock/units';
import { bareAmount, cellProblem, isOneOf, isTotalRow, readCell, withoutExponent } from './cells';
import type { Layout } from './columns';
import { recordMatcher } from './matching';
import { keptName } from './planGroups';
import { eachRow, RowProblem, type Cell, type Entries, type Outcome, type TableRow, type Wording } from './table';

export const STOCK_LAYOUT: Layout = { fields: STOCK_FIELDS, needs: [['name'], ['unit']] };

/** A gram of flour costs a small part of a cent. */
const COST_PLACES = 6;

const MEASURES: [Measure, StockUnit, (text: string) => boolean][] = [
  ['g', 'g', isOneOf('g, gr, gram, grams, gramo, gramos, gramme, grammes, gramm')],
  ['kg', 'kg', isOneOf('kg, kgs, kilo, kilos, kilogram, kilograms, kilogramo, kilogramos, kilogramme, kilogrammes, kilogramm')],
  ['ml', 'ml', isOneOf('ml, millilitre, millilitres, milliliter, milliliters, mililitro, mililitros')],
  ['l', 'l', isOneOf('l, lt, ltr, litre, litres, liter, liters, litro, litros')],
  [
    'pcs',
    'pcs',
    isOneOf('pcs, pc, piece, pieces, each, ea, unit, units, u, ud, uds, unidad, unidades, pieza, piezas, pce, pces, unite, stk, stuck'),
  ],
  ['lb', 'kg', isOneOf('lb, lbs, pound, pounds, libra, libras')],
  ['oz', 'g', isOneOf('oz, ounce, ounces, onza, onzas')],
];

/** One stock item as a file has it. Its figures are still text, since their rounding depends on the stored item's unit. */
export interface ImportedStockItem extends Pick<TableRow, 'row' | 'cells'> {
  id?: string;
  name: string;
  measure: Measure;
  /** The unit that a new item gets. */
  unit: StockUnit;
}

export const stockEntriesOf = (rows: readonly TableRow[], wording: Wording): Entries<ImportedStockItem> => {
  const entries: ImportedStockItem[] = [];
  const notes: RowMessage[] = rows.filter(isTotalRow).map(({ row }) => ({ row, message: wording.t('importing.notes.total') }));
  const problems = eachRow(
    rows.filter(row => !isTotalRow(row)),
    ({ row, cells }) => {
      const itemName = readCell('name', cells.name ?? '', name, wording);
      const [measure, unit] = MEASURES.find(([, , is]) => is(cells.unit?.replace(/\.$/, '') ?? '')) ?? [];
      if (!measure || !unit) throw cellProblem('unit', cells.unit ?? '', wording.t('importing.problems.unit'), wording);
      if (entries.length === LIMITS.stockItems)
        throw new RowProblem(wording.t('refusals.too_many_stock_items', { max: LIMITS.stockItems }));
      entries.push({ row, cells, id: cells.id || undefined, name: itemName, measure, unit });
    }
  );
  if (entries.some(({ id, cells }) => id && cells.qty)) notes.push({ row: null, message: wording.t('importing.notes.exportedQty') });
  return { entries, problems, notes };
};

const roundedCost = (minor: number): number => Number(minor.toFixed(COST_PLACES));

/** Reads a row's figures into the item's own unit. An empty cell leaves its figure as it is, except that it takes a pack away. */
const figuresReader = (wording: Wording): ((entry: ImportedStockItem, item: StockItem) => Partial<StockItem>) => {
  const { shape } = stockItemInput;
  const cost = z
    .string()
    .transform(
      (text, context) => orIssue(readUnambiguous(text, wording.currency.currencyDecimals, COST_PLACES), context) / 10 ** COST_PLACES
    )
    .pipe(shape.costPerUnitMinor);
  const schemas = new Map<string, z.ZodType<number, string>>();

  return ({ cells, measure }, item) => {
    const size = sizeIn(item.unit, measure);
    if (!size) throw cellProblem('unit', cells.unit ?? '', wording.t('importing.problems.otherUnit', { unit: item.unit }), wording);
    const qtyOf = (field: StockField, range: z.ZodType<number, number>): number | undefined => {
      const key = `${field} ${measure} ${item.unit}`;
      const typed = (): z.ZodType<number, string> =>
        z
          .string()
          .transform((text): TypedQty => ({ text: withoutExponent(text), unit: measure }))
          .pipe(typedQty(item.unit))
          .pipe(range);
      const schema = schemas.get(key) ?? typed();
      schemas.set(key, schema);
      return cells[field] ? readCell(field, cells[field], schema, wording) : undefined;
    };
    const costMinor = cells.cost ? readCell('cost', bareAmount(cells.cost, wording.currency), cost, wording) / size : item.costPerUnitMinor;
    const packQty = qtyOf('packQty', shape.packQty.unwrap().unwrap());
    if (cells.packName && !packQty) throw cellProblem('packQty', '', '', wording);
    const packName = cells.packName ? readCell('packName', cells.packName, name, wording) : cells.packName === undefined ? undefined : null;
    return {
      qty: qtyOf('qty', shape.qty),
      lowThreshold: qtyOf('lowThreshold', shape.lowThreshold),
      costPerUnitMinor: roundedCost(costMinor) === roundedCost(item.costPerUnitMinor) ? undefined : costMinor,
      ...(cells.packQty !== undefined && { packQty: packQty ?? null, packName: packQty ? packName : null }),
    };
  };
};

export interface StockPlan extends Outcome {
  edits: { before?: StockItem; after: StockItem }[];
}

const SHOWN_AS = { lowThreshold: 'lowThreshold', costPerUnitMinor: 'cost', packName: 'packName', packQty: 'packQty' } as const;

const describe = (after: StockItem, before: StockItem | undefined, { t }: Wording): string => {
  const shown = ({ name: itemName, qty, unit }: StockItem): string[] => [itemName, t('stock.qty', { qty, unit: t(`stock.unit.${unit}`) })];
  if (!before) return shown(after).slice(1).join();
  const was = shown(before);
  const keys = (Object.keys(SHOWN_AS) as (keyof typeof SHOWN_AS)[]).filter(key => before[key] !== after[key]);
  const labels = keys.map(key => t(`importing.fields.${SHOWN_AS[key]}`));
  return [...shown(after).flatMap((value, at) => (value === was[at] ? [] : `${was[at]} → ${value}`)), ...labels].join(' · ');
};

export const planStock = (
  entries: readonly ImportedStockItem[],
  stored: StockItem[],
  blank: (unit: StockUnit) => StockItem,
  wording: Wording
): StockPlan => {
  const { t } = wording;
  // Of an item and an archived one with its name, the one in use is meant.
  const matchOf = recordMatcher(
    [...stored].sort((a, b) => Number(Boolean(a.archivedAt)) - Number(Boolean(b.archivedAt))),
    entries,
    t
  );
  const figuresOf = figuresReader(wording);
  const edits: (StockPlan['edits'][number] & { row: number })[] = [];
  const problems = eachRow(entries, entry => {
    const before = matchOf(entry);
    if (before?.archivedAt) throw new RowProblem(t('refusals.stock_archived', { name: before.name }));
    const item = before ?? blank(entry.unit);
    // An export's quantity is how things stood then. Writing it back would undo the sales since.
    const isExported = before !== undefined && entry.id === before.id;
    const after = patched(item, {
      name: keptName(entry.name, item.name),
      ...figuresOf(entry, item),
      ...(isExported && { qty: before.qty }),
    });
    if (!dequal(before, after)) edits.push({ row: entry.row, before, after });
  });
  const created = edits.filter(({ before }) => !before).length;
  const isOver = created > 0 && stored.length + created > LIMITS.stockItems;
  return {
    edits,
    created,
    updated: edits.length - created,
    unchanged: entries.length - problems.length - edits.length,
    problems: isOver ? [{ row: null, message: t('refusals.too_many_stock_items', { max: LIMITS.stockItems }) }, ...problems] : problems,
    changes: edits
      .slice(0, LIMITS.importRowsShown)
      .map(({ row, before, after }) => ({ row, name: after.name, isNew: !before, detail: describe(after, before, wording) })),
  };
};

/** The headers, and a row for each item that is in use. */
export const stockSheet = (items: readonly StockItem[], language: string, { t, currency }: Wording): Cell[][] => [
  STOCK_FIELDS.map(field => t(`importing.fields.${field}`)),
  ...items
    .filter(item => !item.archivedAt)
    .sort(byNameIn(language))
    .map(item => {
      const cost = toMajor(roundedCost(item.costPerUnitMinor), currency.currencyDecimals);
      const cells = { ...item, cost: Number(cost.toPrecision(15)) };
      return STOCK_FIELDS.map(field => cells[field] ?? '');
    }),
];

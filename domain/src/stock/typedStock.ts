import { z } from 'zod';
import type { Problem } from '../input/problems';
import { orIssue, readTypedNumber } from '../input/typedNumbers';
import { fromMilli } from '../money/arithmetic';
import type { StockUnit } from '../records/stock';
import { EXTRA_COST_PLACES, perBulkUnit, sizeIn, UNITS, type Measure } from './units';

export type TypedUnit = Measure | 'pack';

/** A quantity as it stands in a form. It carries its own unit, so 25 kg stays 25 kg if the item's unit changes. */
export interface TypedQty {
  text: string;
  unit: TypedUnit | null;
}

export const NO_QTY: TypedQty = { text: '', unit: null };

/** The units in which an item's quantity can be typed, its own first. */
export const unitsFor = (unit: StockUnit, packQty?: number | null): TypedUnit[] => [
  unit,
  ...([UNITS[unit].sister, 'lb', 'oz'] as const).filter((other): other is Measure => other !== null && Boolean(sizeIn(unit, other))),
  ...(packQty ? (['pack'] as const) : []),
];

/** The unit in which a typed quantity is read: its own if that measures the same thing as the item's, and otherwise the item's. */
export const unitTypedIn = ({ unit }: TypedQty, itemUnit: StockUnit, packQty?: number | null): TypedUnit =>
  unitsFor(itemUnit, packQty).find(known => known === unit) ?? itemUnit;

/** The problem with text such as "25.000", which could be thousands or a fraction. */
const ambiguityOf = (text: string): Problem | null => {
  const read = readTypedNumber(text, 2);
  return typeof read === 'object' && read.code === 'ambiguous_number' ? read : null;
};

/** Reads a number that usually has few decimals, into a count of 10^-(decimals + extraPlaces). */
export const readUnambiguous = (text: string, decimals: number, extraPlaces: number): number | Problem =>
  (decimals < 3 && ambiguityOf(text)) || readTypedNumber(text, decimals + extraPlaces);

/** In thousandths of the item's unit. "1.250" is plain in kg and l, but ambiguous in the other units. */
const readQty = (typed: TypedQty, unit: StockUnit, packQty?: number | null): number | Problem => {
  const typedIn = unitTypedIn(typed, unit, packQty);
  if (typedIn === 'lb' || typedIn === 'oz' || typedIn === 'pack') {
    const milli = readUnambiguous(typed.text, 0, 3);
    return typeof milli === 'number' ? Math.round(milli * ((typedIn === 'pack' ? packQty : sizeIn(unit, typedIn)) ?? 1)) : milli;
  }
  const { power } = UNITS[typedIn];
  return readUnambiguous(typed.text, power, 3 - UNITS[unit].power);
};

/** Gives the quantity in the item's own unit. Pounds, ounces and packs are rounded to a thousandth of it. */
export const typedQty = (unit: StockUnit, packQty?: number | null): z.ZodType<number, TypedQty> =>
  z
    .custom<TypedQty>()
    .transform((typed, context) => orIssue(readQty(typed, unit, packQty), context))
    .transform(fromMilli);

/** Takes a price per kilo, litre or piece, and gives minor units for one of the item's own unit. */
export const typedUnitCost = (unit: StockUnit, decimals: number): z.ZodType<number, string> =>
  z
    .string()
    .transform((text, context) => orIssue(readUnambiguous(text, decimals, EXTRA_COST_PLACES), context))
    .transform(scaled => scaled / (10 ** EXTRA_COST_PLACES * perBulkUnit(unit)));

/** A number as text that these fields read back unchanged. */
export const toTypedText = (value: number, decimalMark: string): string => {
  const isTiny = value !== 0 && Math.abs(value) < 1e-6;
  const text = (isTiny ? value.toFixed(12) : String(value)).replace('.', decimalMark);
  return ambiguityOf(text) ? `${text}0` : text;
};

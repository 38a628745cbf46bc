import { z } from 'zod';
import type { Problem } from '../input/problems';
import { orIssue, readTypedNumber } from '../input/typedNumbers';
import { fromMilli } from '../money/arithmetic';
import type { StockUnit } from '../records/stock';
import { EXTRA_COST_PLACES, perBulkUnit, UNITS } from './units';

/** A quantity as it stands in a form. It carries its own unit, so 25 kg stays 25 kg if the item's unit changes. */
export interface TypedQty {
  text: string;
  unit: StockUnit | null;
}

export const NO_QTY: TypedQty = { text: '', unit: null };

/** The unit in which a typed quantity is read: its own if that measures the same thing as the item's, and otherwise the item's. */
export const unitTypedIn = ({ unit }: TypedQty, itemUnit: StockUnit): StockUnit =>
  unit && unit === UNITS[itemUnit].sister ? unit : itemUnit;

/** The problem with text such as "25.000", which could be thousands or a fraction. */
const ambiguityOf = (text: string): Problem | null => {
  const read = readTypedNumber(text, 2);
  return typeof read === 'object' && read.code === 'ambiguous_number' ? read : null;
};

/** Gives the quantity in the item's own unit. "1.250" is plain in kg and l, but ambiguous in g, ml and pieces. */
export const typedQty = (unit: StockUnit): z.ZodType<number, TypedQty> =>
  z
    .custom<TypedQty>()
    .transform((typed, context) => {
      const { text } = typed;
      const { power } = UNITS[unitTypedIn(typed, unit)];
      return orIssue((power === 0 && ambiguityOf(text)) || readTypedNumber(text, 3 + power - UNITS[unit].power), context);
    })
    .transform(fromMilli);

/** Takes a price per kilo, litre or piece, and gives minor units for one of the item's own unit. */
export const typedUnitCost = (unit: StockUnit, decimals: number): z.ZodType<number, string> =>
  z
    .string()
    .transform((text, context) =>
      orIssue((decimals < 3 && ambiguityOf(text)) || readTypedNumber(text, decimals + EXTRA_COST_PLACES), context)
    )
    .transform(scaled => scaled / (10 ** EXTRA_COST_PLACES * perBulkUnit(unit)));

/** A number as text that these fields read back unchanged. */
export const toTypedText = (value: number, decimalMark: string): string => {
  const text = String(value).replace('.', decimalMark);
  return ambiguityOf(text) ? `${text}0` : text;
};

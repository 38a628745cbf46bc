import { editOf } from '@pos/domain/api/edits';
import { purchaseInput, stockItemInput } from '@pos/domain/api/stock';
import { text } from '@pos/domain/input/fields';
import { unusedName } from '@pos/domain/input/names';
import { LIMITS } from '@pos/domain/limits';
import type { StockItem, StockUnit } from '@pos/domain/records/stock';
import { NO_QTY, typedQty, typedUnitCost, type TypedQty } from '@pos/domain/stock/typedStock';
import { z } from 'zod';
import { useEngine } from '../useEngine';
import { useForm, type Form } from '../useForm';
import { useFormat } from '../useFormat';
import { useReadView } from '../useView';
import { useStockFormat } from './useStockFormat';

type Typed = {
  name: string;
  unit: StockUnit;
  qty: TypedQty;
  lowThreshold: TypedQty;
  costPerUnitMinor: string;
  packQty: TypedQty;
  packName: string;
};
type Clean = Pick<StockItem, keyof Typed>;

export interface StockItemFormOptions {
  /** The item to edit. Without one, the form adds an item. */
  item?: StockItem;
  /** A name to start a new item with. */
  name?: string;
  onSaved(item: StockItem): void;
}

const { shape } = stockItemInput;

export const useStockItemForm = ({ item, name = '', onSaved }: StockItemFormOptions): Form<Typed, Clean> => {
  const engine = useEngine();
  const readView = useReadView();
  const { decimals } = useFormat();
  const format = useStockFormat();
  const typedOf = (stored: StockItem): Typed => ({
    name: stored.name,
    unit: stored.unit,
    qty: format.typedQty(stored.qty, stored.unit),
    lowThreshold: format.typedQty(stored.lowThreshold, stored.unit),
    costPerUnitMinor: format.typedCost(stored),
    packQty: stored.packQty ? format.typedQty(stored.packQty, stored.unit) : NO_QTY,
    packName: stored.packName ?? '',
  });

  return useForm<Typed, Clean>({
    schema: ({ unit, packQty }) =>
      z.object({
        name: unusedName(Object.values(readView().stockItems), item),
        unit: shape.unit,
        qty: typedQty(unit).pipe(shape.qty),
        lowThreshold: typedQty(unit).pipe(shape.lowThreshold),
        costPerUnitMinor: typedUnitCost(unit, decimals).pipe(shape.costPerUnitMinor),
        packQty: packQty.text.trim() ? typedQty(unit).pipe(purchaseInput.shape.qty) : z.custom<TypedQty>().transform(() => null),
        packName: text(LIMITS.nameLength).transform(typed => typed || null),
      }),
    initial: item
      ? typedOf(item)
      : { name, unit: 'g', qty: NO_QTY, lowThreshold: NO_QTY, costPerUnitMinor: '', packQty: NO_QTY, packName: '' },
    live: Boolean(item),
    refusalFields: { stock_unit_in_use: 'unit' },
    async onSubmit(value, changes) {
      if (!item) return onSaved(await engine.call('createStockItem', value));
      // Every figure is in the item's unit, so a new unit sends them all. The unit that they were read in is sent with them.
      const edit = editOf(item, changes.unit ? { ...value, name: changes.name } : changes);
      onSaved(await engine.call('updateStockItem', { ...edit, seen: { ...edit.seen, unit: item.unit } }));
    },
  });
};

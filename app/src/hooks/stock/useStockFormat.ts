import { toMajor } from '@pos/domain/money/currency';
import type { StockItem, StockUnit } from '@pos/domain/records/stock';
import { toTypedText, type TypedQty, type TypedUnit } from '@pos/domain/stock/typedStock';
import { EXTRA_COST_PLACES, perBulkUnit, UNITS } from '@pos/domain/stock/units';
import { useTranslation } from 'react-i18next';
import { useFormat } from '../useFormat';

interface StockFormat {
  /** "250 g". */
  qty(qty: number, unit: StockUnit): string;
  /** "$0.80 / kg", also for an item that is held in g. */
  cost(item: StockItem): string;
  /** A pack goes by its own name, if it has one. */
  unit(unit: TypedUnit, item?: Pick<StockItem, 'packName'>): string;
  typedQty(qty: number, unit: StockUnit): TypedQty;
  typedCost(item: StockItem): string;
}

/** Above this, a fraction of a minor unit is too small a part of a price to show. */
const FINE_BELOW_MINOR = 20;

const bulkCostMinor = ({ costPerUnitMinor, unit }: StockItem): number => costPerUnitMinor * perBulkUnit(unit);

export const useStockFormat = (): StockFormat => {
  const { t } = useTranslation();
  const { number, decimals, money, fineMoney } = useFormat();
  const typed = (value: number): string => toTypedText(value, number(0.5).charAt(1));
  const price = (minor: number): string => (minor < FINE_BELOW_MINOR ? fineMoney(minor) : money(minor));
  return {
    qty: (qty, unit) => t('stock.qty', { qty: number(qty), unit: t(`stock.unit.${unit}`) }),
    cost: item => t('stock.costPer', { cost: price(bulkCostMinor(item)), unit: t(`stock.per.${UNITS[item.unit].bulk}`) }),
    unit: (unit, item) => (unit === 'pack' && item?.packName) || t(`stock.unit.${unit}`),
    typedQty: (qty, unit) => ({ text: typed(qty), unit }),
    typedCost: item => typed(Number(toMajor(bulkCostMinor(item), decimals).toFixed(decimals + EXTRA_COST_PLACES))),
  };
};

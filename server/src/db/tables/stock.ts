import type { Alert, RecipeLine, StockItem, StockMovement } from '@pos/domain/records/stock';
import type { Generated } from 'kysely';

/** The digits of a `UnitCost` or a `Cost`, which outgrow any integer column. */
type Digits = string;

export interface StockTables {
  stock_items: Omit<StockItem, 'qty' | 'lowThreshold' | 'costPerUnitMinor'> & {
    qtyMilli: number;
    lowThresholdMilli: number;
    unitCost: Digits;
  };
  stock_movements: Omit<StockMovement, 'qtyDelta' | 'qtyAfter' | 'costMinor' | 'orderNumber'> & {
    position: Generated<number>;
    restaurantId: string;
    qtyDeltaMilli: number;
    qtyAfterMilli: number;
    cost: Digits;
  };
  recipe_lines: Omit<RecipeLine, 'qtyPerPortion'> & { restaurantId: string; position: number; qtyPerPortionMilli: number };
  alerts: Alert;
}

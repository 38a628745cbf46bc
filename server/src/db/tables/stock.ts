import type { Alert, RecipeLine, StockItem, StockMovement } from '@pos/domain/records/stock';
import type { Generated } from 'kysely';
import type { Json } from './row';

/** The digits of a `UnitCost` or a `Cost`, which outgrow any integer column. */
type Digits = string;

export interface StockTables {
  stock_items: Omit<StockItem, 'qty' | 'lowThreshold' | 'costPerUnitMinor' | 'packQty'> & {
    packQtyMilli: number | null;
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
    /** The day whose costs it counts towards. Null in movements from 0.1.0. */
    businessDate: string | null;
    /** The item's unit cost on each side of a purchase. Null in other movements, and in those from 0.1.0. */
    unitCostBefore: Digits | null;
    unitCostAfter: Digits | null;
  };
  recipe_lines: Omit<RecipeLine, 'qtyPerPortion'> & {
    restaurantId: string;
    choiceId: string | null;
    position: number;
    qtyPerPortionMilli: number;
  };
  /** Counts and deliveries, each with the answer that a repeat of its id gets. */
  stock_sheets: { restaurantId: string; kind: 'count' | 'delivery'; id: string; answer: Json<object> };
  alerts: Alert;
}

import type { LedgerRow } from '@pos/domain/records/ledger';
import type { Figure } from '@pos/domain/reports/figures';
import type { WithJson } from './row';

export interface BookTables {
  ledger: WithJson<LedgerRow, 'lines' | 'division' | 'former' | 'parts'> & { restaurantId: string };
  /** Running totals for each business day, written with the sale or the money that they count. Reports read only these. */
  daily_figures: Figure & { restaurantId: string };
  /** Likewise for stock that was used. `cost` holds digits, since a `Cost` outgrows any integer column. */
  daily_costs: { restaurantId: string; date: string; kind: 'consumption' | 'wastage'; cost: string };
  /** Likewise for each dish, by day and also by month, since a large menu makes many rows. */
  item_sales: { restaurantId: string; period: string; menuItemId: string; qty: number; salesMinor: number };
}

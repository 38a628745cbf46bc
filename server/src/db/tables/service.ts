import type { KitchenScreen } from '@pos/domain/records/kitchenScreen';
import type { Balance } from '@pos/domain/records/ledger';
import type { MenuCategory, MenuItem, Station } from '@pos/domain/records/menu';
import type { Order, OrderLine } from '@pos/domain/records/order';
import type { PlanBlock, Table } from '@pos/domain/records/table';
import type { Charge, TaxClass } from '@pos/domain/records/tax';
import type { Ticket } from '@pos/domain/records/ticket';
import type { WithJson } from './row';

/** Stands for "no end yet" in `liveUntil`, so that one index range finds everything live. */
export const NO_END = '9999';

export interface ServiceTables {
  stations: Station;
  kitchen_screens: KitchenScreen;
  menu_categories: MenuCategory;
  menu_items: WithJson<MenuItem, 'optionGroups' | 'timedPrices'>;
  tax_classes: WithJson<TaxClass, 'taxes'>;
  charges: WithJson<Charge, 'orderTypes'>;
  dining_tables: Table;
  plan_blocks: PlanBlock;
  orders: WithJson<Omit<Order, 'lines' | 'ledger' | keyof Balance>, 'charges' | 'taxes'> & {
    liveUntil: string;
    searchText: string;
    /** Spares an order with no payments a query. */
    ledgerLength: number;
  };
  /** A sent line is also its ticket's line. A removed line keeps its row, so that its id is never taken for new. */
  order_lines: WithJson<OrderLine, 'joinedIds' | 'options' | 'taxes' | 'voidSeenBy' | 'changeSeenBy'> & {
    restaurantId: string;
    removed: boolean;
  };
  tickets: WithJson<Omit<Ticket, 'lines'>, 'toCome'> & { liveUntil: string };
}

export interface GuestTables {
  /** The token is kept as it is, because staff must be able to show the link again. It opens nothing but order numbers. */
  pickup_links: { restaurantId: string; token: string };
}

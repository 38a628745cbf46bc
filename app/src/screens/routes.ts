import { PRINT_BILLS, SEE_CLOSING, SEE_ORDERS, SEE_STOCK, SEE_TICKETS, type Need } from '@pos/domain/access/permissions';
import type { NavigatorScreenParams, RouteProp } from '@react-navigation/native';
import type { OrderParams } from '../hooks/editor/useDraft';

export type TabParams = { Home: undefined; Tables: undefined; Orders: { show?: 'pass' } | undefined; Kitchen: undefined; More: undefined };

export type WelcomeParams = { SignIn: undefined; SignUp: undefined; Join: undefined; CreateRestaurant: undefined };

export type StackParams = {
  NewOrder: undefined;
  Order: OrderParams;
  Bill: { orderId: string };
  Split: { orderId: string };
  OrderDetail: { orderId: string };
  Menu: undefined;
  MenuItem: { itemId?: string; categoryId?: string } | undefined;
  MenuImport: undefined;
  KitchenSetup: undefined;
  Printers: undefined;
  Inventory: { show?: 'low' } | undefined;
  StockItem: { stockItemId: string };
  StockCount: undefined;
  StockDelivery: undefined;
  StockImport: undefined;
  Reorder: undefined;
  Alerts: undefined;
  Reports: undefined;
  Drawers: undefined;
  CloseDay: undefined;
  MyDay: undefined;
  Staff: undefined;
  Role: { roleId?: string } | undefined;
  Activity: undefined;
  Settings: undefined;
  Pricing: undefined;
  ReceiptSetup: undefined;
  Sync: undefined;
};

export type RootParams = WelcomeParams & StackParams & { Tabs: NavigatorScreenParams<TabParams> | undefined };

/** A screen's props: `({ route }: ScreenProps<'Bill'>)`. */
export type ScreenProps<N extends keyof RootParams> = { route: RouteProp<RootParams, N> };

declare global {
  // eslint-disable-next-line @typescript-eslint/no-namespace -- React Navigation reads the routes' types from here.
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type -- Only an interface can merge with the library's.
    interface RootParamList extends RootParams {}
  }
}

interface Route {
  /** Its URL, under `/app/`. */
  path: string;
  /** Without this the screen does not exist for a user. */
  need: Need;
}

export const TAB_ROUTES = {
  Home: { path: 'home', need: 'member' },
  Tables: { path: 'tables', need: [...SEE_ORDERS, 'tables.manage'] },
  Orders: { path: 'orders', need: SEE_ORDERS },
  Kitchen: { path: 'kitchen', need: ['kitchen.update'] },
  More: { path: 'more', need: 'member' },
} as const satisfies Record<keyof TabParams, Route>;

export const STACK_ROUTES = {
  NewOrder: { path: 'new-order', need: ['orders.create'] },
  Order: { path: 'orders/:orderId', need: SEE_ORDERS },
  Bill: { path: 'orders/:orderId/bill', need: PRINT_BILLS },
  Split: { path: 'orders/:orderId/split', need: ['orders.create'] },
  OrderDetail: { path: 'orders/:orderId/details', need: SEE_ORDERS },
  Menu: { path: 'menu', need: ['menu.manage'] },
  MenuItem: { path: 'menu/item/:itemId?', need: ['menu.manage'] },
  MenuImport: { path: 'menu/import', need: ['menu.manage'] },
  KitchenSetup: { path: 'kitchen-setup', need: ['menu.manage'] },
  Printers: { path: 'printers', need: ['menu.manage', ...SEE_TICKETS] },
  Inventory: { path: 'inventory', need: SEE_STOCK },
  StockItem: { path: 'inventory/:stockItemId', need: SEE_STOCK },
  StockCount: { path: 'inventory/count', need: ['stock.manage'] },
  StockDelivery: { path: 'inventory/delivery', need: ['stock.manage'] },
  StockImport: { path: 'inventory/import', need: ['stock.manage'] },
  Reorder: { path: 'inventory/reorder', need: ['stock.manage'] },
  Alerts: { path: 'alerts', need: SEE_STOCK },
  Reports: { path: 'reports', need: ['reports.view'] },
  Drawers: { path: 'drawers', need: SEE_CLOSING },
  CloseDay: { path: 'close-day', need: SEE_CLOSING },
  MyDay: { path: 'my-day', need: ['orders.create', 'bill.settle'] },
  Staff: { path: 'staff', need: ['staff.manage'] },
  Role: { path: 'staff/role/:roleId?', need: ['staff.manage'] },
  Activity: { path: 'activity', need: ['log.view'] },
  Settings: { path: 'settings', need: 'member' },
  Pricing: { path: 'settings/taxes', need: ['menu.manage'] },
  ReceiptSetup: { path: 'settings/receipt', need: 'owner' },
  Sync: { path: 'waiting', need: 'member' },
} as const satisfies Record<keyof StackParams, Route>;

export const WELCOME_PATHS: Record<keyof WelcomeParams, string> = {
  SignIn: 'sign-in',
  SignUp: 'sign-up',
  Join: 'join',
  CreateRestaurant: 'new-restaurant',
};

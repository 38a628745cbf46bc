import { useEffect } from 'react';
import { useStores } from '../hooks/useStores';
import type { StackParams, TabParams, WelcomeParams } from '../screens/routes';
import { lazyScreen, type LazyScreen } from './lazyScreen';

/** Every screen but Sign in, which comes with the app, in the order in which they are preloaded. */
export const SCREENS: Record<Exclude<keyof (WelcomeParams & TabParams & StackParams), 'SignIn'>, LazyScreen> = {
  Home: lazyScreen(async () => (await import('../screens/HomeScreen')).HomeScreen),
  Tables: lazyScreen(async () => (await import('../screens/TablesScreen')).TablesScreen),
  Order: lazyScreen(async () => (await import('../screens/OrderScreen')).OrderScreen),
  Bill: lazyScreen(async () => (await import('../screens/BillScreen')).BillScreen),
  Orders: lazyScreen(async () => (await import('../screens/OrdersScreen')).OrdersScreen),
  Kitchen: lazyScreen(async () => (await import('../screens/KitchenScreen')).KitchenScreen),
  NewOrder: lazyScreen(async () => (await import('../screens/NewOrderScreen')).NewOrderScreen),
  OrderDetail: lazyScreen(async () => (await import('../screens/OrderDetailScreen')).OrderDetailScreen),
  Split: lazyScreen(async () => (await import('../screens/SplitScreen')).SplitScreen),
  Sync: lazyScreen(async () => (await import('../screens/SyncScreen')).SyncScreen),
  More: lazyScreen(async () => (await import('../screens/MoreScreen')).MoreScreen),
  Menu: lazyScreen(async () => (await import('../screens/MenuScreen')).MenuScreen),
  MenuItem: lazyScreen(async () => (await import('../screens/MenuItemScreen')).MenuItemScreen),
  Printers: lazyScreen(async () => (await import('../screens/PrintersScreen')).PrintersScreen),
  KitchenSetup: lazyScreen(async () => (await import('../screens/KitchenSetupScreen')).KitchenSetupScreen),
  Inventory: lazyScreen(async () => (await import('../screens/InventoryScreen')).InventoryScreen),
  StockItem: lazyScreen(async () => (await import('../screens/StockItemScreen')).StockItemScreen),
  StockCount: lazyScreen(async () => (await import('../screens/StockCountScreen')).StockCountScreen),
  StockDelivery: lazyScreen(async () => (await import('../screens/StockDeliveryScreen')).StockDeliveryScreen),
  Reorder: lazyScreen(async () => (await import('../screens/ReorderScreen')).ReorderScreen),
  MenuImport: lazyScreen(async () => (await import('../screens/ImportScreen')).MenuImportScreen),
  StockImport: lazyScreen(async () => (await import('../screens/ImportScreen')).StockImportScreen),
  Alerts: lazyScreen(async () => (await import('../screens/AlertsScreen')).AlertsScreen),
  Reports: lazyScreen(async () => (await import('../screens/ReportsScreen')).ReportsScreen),
  Drawers: lazyScreen(async () => (await import('../screens/DrawersScreen')).DrawersScreen),
  CloseDay: lazyScreen(async () => (await import('../screens/CloseDayScreen')).CloseDayScreen),
  MyDay: lazyScreen(async () => (await import('../screens/MyDayScreen')).MyDayScreen),
  Staff: lazyScreen(async () => (await import('../screens/StaffScreen')).StaffScreen),
  Role: lazyScreen(async () => (await import('../screens/RoleScreen')).RoleScreen),
  Activity: lazyScreen(async () => (await import('../screens/ActivityScreen')).ActivityScreen),
  Settings: lazyScreen(async () => (await import('../screens/SettingsScreen')).SettingsScreen),
  Pricing: lazyScreen(async () => (await import('../screens/PricingScreen')).PricingScreen),
  ReceiptSetup: lazyScreen(async () => (await import('../screens/ReceiptSetupScreen')).ReceiptSetupScreen),
  SignUp: lazyScreen(async () => (await import('../screens/SignUpScreen')).SignUpScreen),
  Join: lazyScreen(async () => (await import('../screens/JoinScreen')).JoinScreen),
  CreateRestaurant: lazyScreen(async () => (await import('../screens/CreateRestaurantScreen')).CreateRestaurantScreen),
};

const AFTER_FIRST_SCREEN_MS = 1000;

/** Fetches every screen in the background, so that each opens with the Wi-Fi down. A failed one is fetched again when it is opened. */
export const usePreload = (first?: LazyScreen): void => {
  const { clock } = useStores().platform;
  useEffect(() => {
    const preloadAll = async (): Promise<void> => {
      for (const screen of [first, ...Object.values(SCREENS)]) await screen?.preload().catch(() => {});
    };
    return clock.after(AFTER_FIRST_SCREEN_MS, () => void preloadAll());
  }, [clock, first]);
};

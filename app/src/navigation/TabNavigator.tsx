import { allows, SEE_ORDERS } from '@pos/domain/access/permissions';
import { createBottomTabNavigator, type BottomTabBarButtonProps } from '@react-navigation/bottom-tabs';
import { memo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Icon, type IconName } from '../components/Icon';
import { Touch } from '../components/Touch';
import { useFullScreenSetting } from '../hooks/kitchen/useScreenSettings';
import { useReadyCount } from '../hooks/orders/useReadyCount';
import { useReadView, useView } from '../hooks/useView';
import { TAB_ROUTES, type TabParams } from '../screens/routes';
import type { View } from '../services/sync/replica/view';
import { fontSize, size } from '../theme/tokens';
import { useLayout } from '../theme/useLayout';
import { usePalette } from '../theme/useTheme';
import { liveLayout } from './layouts';
import { SCREENS } from './screens';

const Tab = createBottomTabNavigator<TabParams>();

const ICONS: Record<keyof TabParams, IconName> = {
  Home: 'home',
  Tables: 'table-restaurant',
  Orders: 'receipt-long',
  Kitchen: 'soup-kitchen',
  More: 'more-horiz',
};

/** A sheet's main button lies over the tabs, so a tab must ignore the second tap of a double tap on that button. */
const tabButton = (tab: BottomTabBarButtonProps): ReactElement => (
  <Touch role={tab.role} aria-label={tab['aria-label']} aria-selected={tab['aria-selected']} onPress={tab.onPress} style={tab.style}>
    {tab.children}
  </Touch>
);

const Tabs = memo(({ readyCount }: { readyCount: number }): ReactElement => {
  const { t } = useTranslation();
  const palette = usePalette();
  const { isTablet } = useLayout();
  const { bottom } = useSafeAreaInsets();
  const [kitchenIsFull] = useFullScreenSetting();
  const readView = useReadView();
  const [landing] = useState(() => landingTab(readView()));
  const names = useView(({ grants }) =>
    (Object.keys(TAB_ROUTES) as (keyof TabParams)[]).filter(name => allows(grants, TAB_ROUTES[name].need))
  );
  return (
    <Tab.Navigator
      initialRouteName={names.includes(landing) ? landing : 'Home'}
      backBehavior="history"
      screenLayout={liveLayout}
      screenOptions={{
        headerShown: false,
        tabBarButton: tabButton,
        tabBarInactiveTintColor: palette.quiet,
        tabBarLabelPosition: isTablet ? 'beside-icon' : 'below-icon',
        // Five labels share a phone's width, so there is no room for larger ones.
        tabBarAllowFontScaling: false,
        tabBarLabelStyle: { fontSize: isTablet ? fontSize.sm : fontSize.xs },
        tabBarStyle: { height: size.tabBar + bottom },
        tabBarBadgeStyle: { top: -8, end: isTablet ? -4 : -9, backgroundColor: palette.green.solid, color: palette.green.onSolid },
      }}
    >
      {names.map(name => (
        <Tab.Screen
          key={name}
          name={name}
          component={SCREENS[name]}
          options={{
            title: t(`screens.${name}`),
            tabBarIcon: ({ color }) => <Icon name={ICONS[name]} color={color as string} />,
            tabBarBadge: name === 'Orders' && readyCount > 0 ? readyCount : undefined,
            ...(name === 'Kitchen' && kitchenIsFull && { tabBarStyle: { display: 'none' } }),
          }}
        />
      ))}
    </Tab.Navigator>
  );
});

/** Repainting the tabs is slow, so only a change of their count does it. */
export const TabNavigator = (): ReactElement => <Tabs readyCount={useReadyCount()} />;

/** Where a user starts: Home until there is a menu, and otherwise where their work is. */
export const landingTab = ({ grants, menuItems, tables, restaurant }: View): keyof TabParams => {
  const isEmpty = (records: object): boolean => Object.keys(records).length === 0;
  if (isEmpty(menuItems) && allows(grants, ['menu.manage'])) return 'Home';
  if (!allows(grants, SEE_ORDERS)) return allows(grants, ['kitchen.update']) ? 'Kitchen' : 'Home';
  if (!isEmpty(tables) || restaurant.usesTabs) return 'Tables';
  return restaurant.outletType === 'dine_in' && allows(grants, ['tables.manage']) ? 'Home' : 'Orders';
};

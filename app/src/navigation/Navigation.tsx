import { DarkTheme, DefaultTheme, NavigationContainer, type LinkingOptions, type Theme } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useMemo, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { SheetHost } from '../components/sheet/SheetHost';
import { WELCOME_PATHS, STACK_ROUTES, TAB_ROUTES, type RootParams } from '../screens/routes';
import { usePalette } from '../theme/useTheme';
import { plainLayout } from './layouts';

export const Stack = createNativeStackNavigator<RootParams>();

const pathsOf = (routes: Record<string, { path: string }>): Record<string, string> =>
  Object.fromEntries(Object.entries(routes).map(([name, { path }]) => [name, path]));

const linkingFrom = (initialRouteName: keyof RootParams): LinkingOptions<RootParams> => ({
  prefixes: ['restaurant-pos://'],
  config: {
    path: 'app',
    initialRouteName,
    screens: { ...WELCOME_PATHS, ...pathsOf(STACK_ROUTES), Tabs: { screens: pathsOf(TAB_ROUTES) } },
  },
});

// Otherwise a browser's stack hides covered screens in its own way, and not in `Coverable`'s.
const presentation = Platform.select({ web: 'transparentModal' } as const);

interface Props {
  /** The screen at the bottom of the stack, also when another is opened by its URL. */
  first: keyof RootParams;
  /** `Stack.Screen`s. */
  children: ReactNode;
  /** What runs beside whichever screen is open. */
  alongside?: ReactNode;
}

export const Navigation = ({ first, children, alongside }: Props): ReactElement => {
  const { t } = useTranslation();
  const palette = usePalette();
  const linking = useMemo(() => linkingFrom(first), [first]);
  const theme = useMemo(
    (): Theme => ({
      ...(palette.isDark ? DarkTheme : DefaultTheme),
      colors: {
        primary: palette.blue.text,
        background: palette.page,
        card: palette.card,
        text: palette.text,
        border: palette.border,
        notification: palette.red.solid,
      },
    }),
    [palette]
  );
  // The title comes from the screen's options: when the browser's history moves, the route is known only after the title is set.
  const formatter = (options?: { title?: string }): string => [options?.title, t('common.appName')].filter(Boolean).join(' · ');
  return (
    <NavigationContainer theme={theme} linking={linking} documentTitle={{ formatter }}>
      <SheetHost>
        <Stack.Navigator
          initialRouteName={first}
          screenOptions={({ route: { name } }) => ({
            headerShown: false,
            presentation,
            title: name === 'Tabs' ? undefined : t(`screens.${name}`),
          })}
          screenLayout={plainLayout}
        >
          {children}
        </Stack.Navigator>
        {alongside}
      </SheetHost>
    </NavigationContainer>
  );
};

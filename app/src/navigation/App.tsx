import { StatusBar } from 'expo-status-bar';
import { useEffect, type ReactElement } from 'react';
import { I18nextProvider } from 'react-i18next';
import { StyleSheet, useColorScheme, View } from 'react-native';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import { useSession } from '../hooks/useSession';
import { useSpokenLanguage } from '../hooks/useLanguage';
import { StoresContext } from '../hooks/useStores';
import { useThemeChoice } from '../hooks/usePreference';
import { Toasts } from '../screens/frame/Toasts';
import type { Stores } from '../stores/createStores';
import { darkPalette, lightPalette } from '../theme/palettes';
import { PaletteContext } from '../theme/useTheme';
import { RootNavigator } from './RootNavigator';

const ThemedApp = (): ReactElement => {
  const [choice] = useThemeChoice();
  const system = useColorScheme();
  const palette = (choice === 'system' ? system : choice) === 'dark' ? darkPalette : lightPalette;
  const hasWords = useSpokenLanguage();
  const hasHeader = useSession().engine !== null;
  return (
    <PaletteContext value={palette}>
      <StatusBar style={hasHeader || palette.isDark ? 'light' : 'dark'} />
      <View style={[styles.app, { backgroundColor: palette.page }]}>
        {hasWords && <RootNavigator />}
        <Toasts />
      </View>
    </PaletteContext>
  );
};

export const App = ({ stores }: { stores: Stores }): ReactElement => {
  useEffect(() => void stores.session.restore(), [stores]);
  return (
    <StoresContext value={stores}>
      <I18nextProvider i18n={stores.i18n}>
        <SafeAreaProvider initialMetrics={initialWindowMetrics}>
          <ThemedApp />
        </SafeAreaProvider>
      </I18nextProvider>
    </StoresContext>
  );
};

const styles = StyleSheet.create({ app: { flex: 1 } });

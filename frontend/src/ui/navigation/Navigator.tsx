import { DefaultTheme, NavigationContainer, type LinkingOptions } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { getLinkingURL } from 'expo-linking';
import * as SplashScreen from 'expo-splash-screen';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useTheme } from '../theme/index.ts';
import { navigationRef, PATHS, TAB_PATHS, type Routes } from './routes.ts';

// The library's own choice for the web is another typeface than the rest of the app's text.
const FONTS = { ...DefaultTheme.fonts, medium: { fontFamily: 'System', fontWeight: '600' } } as const;

const linking: LinkingOptions<Routes> = {
  prefixes: ['sharedbabylog://'],
  // React Native's own misses the link that opens an iPhone app whose JavaScript a push had started.
  getInitialURL: getLinkingURL,
  config: { initialRouteName: 'Tabs', screens: { Tabs: { screens: TAB_PATHS }, ...PATHS } },
};

export const Stack = createNativeStackNavigator<Routes>();

/** A stack of the given `Stack.Screen`s. The first of them opens; each screen draws its own title. */
export function Navigator({ children }: { children: ReactNode }): ReactElement {
  const { t } = useTranslation();
  const { dark, colors } = useTheme();
  const { brand: primary, page: background, card, text, border, error: notification } = colors;
  const theme = { fonts: FONTS, dark, colors: { primary, background, card, text, border, notification } };
  return (
    <NavigationContainer
      ref={navigationRef}
      theme={theme}
      linking={linking}
      documentTitle={{ formatter: () => t('appName') }}
      onReady={SplashScreen.hide}
    >
      <Stack.Navigator screenOptions={{ headerShown: false }}>{children}</Stack.Navigator>
    </NavigationContainer>
  );
}

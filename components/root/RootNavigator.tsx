import { DarkTheme, Redirect, Stack, ThemeProvider, type Theme } from 'expo-router';
import { hide as hideSplashScreen } from 'expo-splash-screen';
import { useEffect, type ReactElement } from 'react';

import { colors } from '../../constants/theme';
import { useSettings } from '../../hooks/useSettings';

const navigationTheme: Theme = {
  ...DarkTheme,
  colors: { ...DarkTheme.colors, primary: colors.primary, background: colors.background },
};

export function RootNavigator(): ReactElement {
  const { isOnboarded } = useSettings();
  useEffect(() => hideSplashScreen(), []);
  return (
    <ThemeProvider value={navigationTheme}>
      <Stack
        screenOptions={{ headerShown: false }}
        // Before onboarding, a screen that a deep link opens would have no route to go back to.
        screenLayout={({ route, children }) =>
          isOnboarded || route.name === 'onboarding' ? children : <Redirect href="/onboarding" />
        }
      >
        <Stack.Protected guard={isOnboarded}>
          <Stack.Screen name="(tabs)" />
        </Stack.Protected>
        <Stack.Protected guard={!isOnboarded}>
          <Stack.Screen name="onboarding" />
        </Stack.Protected>
      </Stack>
    </ThemeProvider>
  );
}

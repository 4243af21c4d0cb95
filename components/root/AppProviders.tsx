import MaterialCommunityIcons from '@expo/vector-icons/MaterialCommunityIcons';
import { useFonts } from 'expo-font';
import { useState, type ReactElement, type ReactNode } from 'react';
import { I18nextProvider } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';

import { colors } from '../../constants/theme';
import { createI18n } from '../../locales/i18n';
import { ToastProvider } from './ToastProvider';

/** Provides what any screen needs to render, the crash screen included. It reads no storage. */
export function AppProviders({ children }: { children: ReactNode }): ReactElement {
  const [i18n] = useState(createI18n);
  // Inter is embedded in the build. The icon font loads while the session is read.
  useFonts(MaterialCommunityIcons.font);
  return (
    <GestureHandlerRootView style={styles.root}>
      <I18nextProvider i18n={i18n}>
        <ToastProvider>{children}</ToastProvider>
      </I18nextProvider>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  root: { flex: 1, backgroundColor: colors.background },
});

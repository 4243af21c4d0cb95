import type { ErrorBoundaryProps } from 'expo-router';
import { preventAutoHideAsync } from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import type { ReactElement } from 'react';

import { AppProviders } from '../components/root/AppProviders';
import { BackgroundTasks } from '../components/root/BackgroundTasks';
import { CrashScreen } from '../components/root/CrashScreen';
import { RootNavigator } from '../components/root/RootNavigator';
import { SessionProvider } from '../components/root/SessionProvider';
import { SheetProvider } from '../components/ui/SheetPortal';

// Nothing renders until the session has loaded. RootNavigator then hides the splash screen,
// and Expo Router hides it before it shows ErrorBoundary.
void preventAutoHideAsync();

export default function RootLayout(): ReactElement {
  return (
    <AppProviders>
      <StatusBar style="light" />
      <SessionProvider>
        <SheetProvider>
          <RootNavigator />
          <BackgroundTasks />
        </SheetProvider>
      </SessionProvider>
    </AppProviders>
  );
}

export function ErrorBoundary({ retry }: ErrorBoundaryProps): ReactElement {
  return (
    <AppProviders>
      <CrashScreen onRetry={retry} />
    </AppProviders>
  );
}

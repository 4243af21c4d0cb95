import { ExpoRoot } from 'expo-router';
import type { ComponentType, ReactElement } from 'react';
import { initialWindowMetrics, SafeAreaInsetsContext } from 'react-native-safe-area-context';

import { ServicesContext } from './hooks/useServices';
import type { Services } from './services/types';

const routeContext = require.context('./app');

export function createRoot(services: Services): ComponentType {
  return function Root(): ReactElement {
    return (
      <ServicesContext value={services}>
        {/* Without initial insets, ExpoRoot renders nothing until the first native layout. */}
        <SafeAreaInsetsContext value={initialWindowMetrics?.insets ?? null}>
          <ExpoRoot context={routeContext} />
        </SafeAreaInsetsContext>
      </ServicesContext>
    );
  };
}

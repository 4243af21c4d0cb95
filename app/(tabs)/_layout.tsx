import { Tabs } from 'expo-router/js-tabs';
import { useEffect, type ReactElement } from 'react';
import { useStore } from 'zustand';

import { TabBar } from '../../components/root/TabBar';
import { useHasPainted } from '../../hooks/useHasPainted';
import { useStores } from '../../hooks/useStores';
import { reportError } from '../../services/reportError';

/** Reads the catches after the first frame, and tells when they have been read. */
function useCatchPreload(): boolean {
  const { catches } = useStores();
  const hasPainted = useHasPainted();
  useEffect(() => {
    if (hasPainted) catches.load().catch(reportError);
  }, [catches, hasPainted]);
  return useStore(catches, ({ status }) => status === 'ready');
}

export default function TabLayout(): ReactElement {
  // The log is rendered ahead of Today's off-screen sections, so that it opens at once.
  const isLogPreloaded = useCatchPreload();
  return (
    <Tabs
      screenOptions={({ route }) => ({
        headerShown: false,
        lazy: route.name !== 'log' || !isLogPreloaded,
      })}
      tabBar={(props) => <TabBar {...props} />}
    />
  );
}

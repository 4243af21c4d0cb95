import {
  createContext,
  useEffect,
  useId,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { StyleSheet, View } from 'react-native';
import { createStore, useStore, type StoreApi } from 'zustand';

import { useRequiredContext } from '../../hooks/useRequiredContext';

/** The ids of the open sheets, the topmost last. */
type OpenSheetStore = StoreApi<string[]>;

const OpenSheetContext = createContext<OpenSheetStore | null>(null);

export function OpenSheetProvider({ children }: { children: ReactNode }): ReactElement {
  const [store] = useState(() => createStore<string[]>(() => []));
  return <OpenSheetContext value={store}>{children}</OpenSheetContext>;
}

/** Registers the calling sheet while isOpen is true, and returns whether it is the topmost. */
export function useIsTopSheet(isOpen: boolean): boolean {
  const store = useRequiredContext(OpenSheetContext, 'OpenSheetContext');
  const id = useId();

  useEffect(() => {
    if (!isOpen) return;
    store.setState((ids) => [...ids, id], true);
    return () => store.setState((ids) => ids.filter((otherId) => otherId !== id), true);
  }, [store, id, isOpen]);
  return useStore(store, (ids) => ids.at(-1) === id);
}

/** Hides children from screen readers while a sheet is open. TalkBack ignores aria-modal. */
export function SheetUnderlay({ children }: { children: ReactNode }): ReactElement {
  const store = useRequiredContext(OpenSheetContext, 'OpenSheetContext');
  const hasOpenSheet = useStore(store, (ids) => ids.length > 0);
  return (
    // aria-hidden would otherwise unflatten this view, which reparents the native screens.
    <View collapsable={false} aria-hidden={hasOpenSheet} style={styles.underlay}>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({ underlay: { flex: 1 } });

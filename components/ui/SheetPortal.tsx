import { BottomSheetModalProvider } from '@gorhom/bottom-sheet';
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

import { useHasElapsed } from '../../hooks/useHasElapsed';
import { useRequiredContext } from '../../hooks/useRequiredContext';

type SheetStore = StoreApi<{
  /** The sheets that have been opened, by the id of their SheetPortal. */
  sheetsById: Record<string, ReactNode>;
  /** The ids of the open sheets, the topmost last. */
  openIds: string[];
}>;

const PRELOAD_DELAY_MS = 400;

const SheetStoreContext = createContext<SheetStore | null>(null);

export const IsTopSheetContext = createContext(false);

/**
 * Shows the sheets of children above them. The sheet library's provider is a sibling of children,
 * so that the first screen does not wait for that library and Reanimated to load.
 */
export function SheetProvider({ children }: { children: ReactNode }): ReactElement {
  const [store] = useState<SheetStore>(() => createStore(() => ({ sheetsById: {}, openIds: [] })));
  const hasOpenSheet = useStore(store, ({ openIds }) => openIds.length > 0);
  return (
    <SheetStoreContext value={store}>
      {/* TalkBack ignores aria-modal. Unflattening this view would reparent the native screens. */}
      <View collapsable={false} aria-hidden={hasOpenSheet} style={styles.underlay}>
        {children}
      </View>
      <SheetHost store={store} />
    </SheetStoreContext>
  );
}

function SheetHost({ store }: { store: SheetStore }): ReactElement | null {
  const { sheetsById, openIds } = useStore(store);
  const sheetEntries = Object.entries(sheetsById);
  const isPreloaded = useHasElapsed(PRELOAD_DELAY_MS);
  if (!isPreloaded && sheetEntries.length === 0) return null;
  return (
    <BottomSheetModalProvider>
      {sheetEntries.map(([id, sheet]) => (
        <IsTopSheetContext key={id} value={id === openIds.at(-1)}>
          {sheet}
        </IsTopSheetContext>
      ))}
    </BottomSheetModalProvider>
  );
}

/** Mounts children in the SheetProvider once isOpen is true. They then stay, to animate closing. */
export function SheetPortal({ isOpen, children }: { isOpen: boolean; children: ReactNode }): null {
  const store = useRequiredContext(SheetStoreContext, 'SheetStoreContext');
  const id = useId();

  useEffect(() => {
    const { sheetsById } = store.getState();
    if (isOpen || id in sheetsById)
      store.setState({ sheetsById: { ...sheetsById, [id]: children } });
  }, [store, id, isOpen, children]);
  useEffect(
    () => () => {
      const { [id]: _removedSheet, ...sheetsById } = store.getState().sheetsById;
      store.setState({ sheetsById });
    },
    [store, id],
  );
  useEffect(() => {
    if (!isOpen) return;
    store.setState(({ openIds }) => ({ openIds: [...openIds, id] }));
    return () =>
      store.setState(({ openIds }) => ({ openIds: openIds.filter((openId) => openId !== id) }));
  }, [store, id, isOpen]);
  return null;
}

const styles = StyleSheet.create({ underlay: { flex: 1 } });

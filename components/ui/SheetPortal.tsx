import { BottomSheetModalProvider } from '@gorhom/bottom-sheet';
import {
  createContext,
  Fragment,
  useEffect,
  useId,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { createStore, useStore, type StoreApi } from 'zustand';

import { useHasElapsed } from '../../hooks/useHasElapsed';
import { useRequiredContext } from '../../hooks/useRequiredContext';

/** The sheets that have been opened, by the id of their SheetPortal. */
type SheetStore = StoreApi<Record<string, ReactNode>>;

const PRELOAD_DELAY_MS = 400;

const SheetStoreContext = createContext<SheetStore | null>(null);

/**
 * Shows the sheets of children above them. The sheet library's provider is a sibling of children,
 * so that the first screen does not wait for that library and Reanimated to load.
 */
export function SheetProvider({ children }: { children: ReactNode }): ReactElement {
  const [store] = useState<SheetStore>(() => createStore(() => ({})));
  return (
    <SheetStoreContext value={store}>
      {children}
      <SheetHost store={store} />
    </SheetStoreContext>
  );
}

function SheetHost({ store }: { store: SheetStore }): ReactElement | null {
  const sheetEntries = Object.entries(useStore(store));
  const isPreloaded = useHasElapsed(PRELOAD_DELAY_MS);
  if (!isPreloaded && sheetEntries.length === 0) return null;
  return (
    <BottomSheetModalProvider>
      {sheetEntries.map(([id, sheet]) => (
        <Fragment key={id}>{sheet}</Fragment>
      ))}
    </BottomSheetModalProvider>
  );
}

/** Mounts children in the SheetProvider once isOpen is true. They then stay, to animate closing. */
export function SheetPortal({ isOpen, children }: { isOpen: boolean; children: ReactNode }): null {
  const store = useRequiredContext(SheetStoreContext, 'SheetStoreContext');
  const id = useId();

  useEffect(() => {
    if (isOpen || id in store.getState()) store.setState({ [id]: children });
  }, [store, id, isOpen, children]);
  useEffect(
    () => () => store.setState(({ [id]: _removedSheet, ...otherSheets }) => otherSheets, true),
    [store, id],
  );
  return null;
}

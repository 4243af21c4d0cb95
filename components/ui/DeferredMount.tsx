import { useDeferredValue, type ReactNode } from 'react';

/** Mounts children in a low-priority render, which input and other updates interrupt. */
export function DeferredMount({ children }: { children: ReactNode }): ReactNode {
  const isMounted = useDeferredValue(true, false);
  return isMounted ? children : null;
}

import { createContext, useDeferredValue, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

/** True inside a Prerender until just after the frame that shows it. */
export const IsHiddenContext = createContext(false);

interface PrerenderProps {
  isHidden: boolean;
  children: ReactNode;
}

/**
 * Fills its parent with children, which stay mounted and laid out while hidden, so that showing
 * them needs no render. Until then, a later sibling must cover them to take the touches.
 */
export function Prerender({ isHidden, children }: PrerenderProps): ReactElement {
  const wasHidden = useDeferredValue(isHidden);
  return (
    <View
      aria-hidden={isHidden}
      collapsable={false}
      style={[StyleSheet.absoluteFill, isHidden && styles.hidden]}
    >
      <IsHiddenContext value={wasHidden}>{children}</IsHiddenContext>
    </View>
  );
}

const styles = StyleSheet.create({
  hidden: { opacity: 0 },
});
